// The same shifts are timed, typed, confirmed, undone and deleted on any device. Times that were measured or typed
// stand, or are offered to the user, until someone who has seen them replaces them.
import assert from 'node:assert/strict';
import { rowById } from '../../../data/database/rows.js';
import { confirmWork, unconfirmWork } from '../../../data/schedule/confirming.js';
import { chooseTimes, readDisputes } from '../../../data/schedule/recordedTimes.js';
import { deleteShifts, markScheduled, saveShift } from '../../../data/schedule/shifts.js';
import { saveShifts } from '../../../data/schedule/shiftWrites.js';
import { stopShiftAs } from '../../../data/schedule/timer.js';
import { addDays } from '../../../domain/days.js';
import { otherTimesOf } from '../../../domain/schedule/recordedTimes.js';
import { started } from '../../../domain/schedule/timer.js';
import { addCompany, addShift, shiftDraft } from '../../examples.js';

const nameOf = (times) => `${times.actual_start} ${times.actual_end}`;
const ownTimes = (shift) => (shift.actual_start && !shift.deleted_at ? [nameOf(shift)] : []);
const allTimes = (shift) => [...ownTimes(shift), ...otherTimesOf(shift).map(nameOf)];

export function story({ random, firstDay }) {
  const ids = [];
  /** The recorded times that nobody has knowingly replaced. */
  const standing = new Set();
  // No two recordings are alike.
  let minutes = 0;
  const nextTime = (hour) => `${hour + Math.floor((minutes += 1) / 60)}:${String(minutes % 60).padStart(2, '0')}`;

  const onShift =
    (statuses, write, { records, replaces = ownTimes } = {}) =>
    async (device) => {
      const read = (id) => device.read(rowById, 'shifts', id);
      const before = await read(random.oneOf(ids));
      if (!statuses.includes(before.deleted_at ? 'deleted' : before.status)) return;
      await write(device, before);
      const kept = ownTimes(await read(before.id));
      for (const times of replaces(before).filter((each) => !kept.includes(each))) standing.delete(times);
      for (const times of records ? kept : []) standing.add(times);
    };

  const start = (device, shift) =>
    device.write(saveShifts, [started(shift, Date.parse(`${shift.date}T${nextTime(10)}+11:00`))]);
  const stop = (device, { id, company_id, date }) =>
    device.write(stopShiftAs, id, shiftDraft(company_id, date, { endTime: nextTime(18) }));
  const type = (device, { id }) => device.write(saveShift, id, { worked: true, endTime: nextTime(18) });
  async function choose(device, { id }) {
    const dispute = (await device.read(readDisputes)).find(({ entry }) => entry.id === id);
    if (dispute) await device.write(chooseTimes, dispute, random.oneOf([dispute, ...dispute.others]).timesId);
  }

  return {
    async setUp(device) {
      const companyId = await addCompany(device);
      for (const days of [-1, -2]) ids.push(await addShift(device, companyId, addDays(firstDay, days)));
    },
    actions: [
      onShift(['scheduled'], start, { records: true }),
      onShift(['active'], stop, { records: true }),
      onShift(['scheduled', 'completed'], type, { records: true }),
      onShift(['scheduled'], (device, { id }) => device.write(confirmWork, [{ kind: 'shift', id }])),
      onShift(['completed', 'active'], (device, { id }) => device.write(unconfirmWork, [{ kind: 'shift', id }]), {
        replaces: () => [],
      }),
      onShift(['completed'], (device, { id }) => device.write(markScheduled, [id])),
      onShift(['scheduled', 'completed'], (device, { id }) => device.write(deleteShifts, [id])),
      onShift(['deleted'], (device, { id }) => device.write(saveShift, id, { notes: 'Back' })),
      onShift(['scheduled', 'active', 'completed', 'deleted'], choose, { replaces: allTimes }),
    ],
    async check({ shifts }, device) {
      const offered = shifts.flatMap(allTimes);
      for (const times of standing) assert.ok(offered.includes(times), `${times} was lost`);
      const asked = (await device.read(readDisputes)).map(({ entry }) => entry.id);
      const disputed = shifts.filter((shift) => otherTimesOf(shift).length > 0).map(({ id }) => id);
      assert.deepEqual(asked.sort(), disputed);
    },
  };
}
