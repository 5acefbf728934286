// A rotation and a weekly client, under days off that come and go on any device. What was worked always stands.
import assert from 'node:assert/strict';
import { selectRows } from '../../../data/database/rows.js';
import { saveJobSeries, setJobsStatus } from '../../../data/jobs/jobs.js';
import { removeDaysOff, saveDaysOff } from '../../../data/schedule/daysOff.js';
import { saveSeries } from '../../../data/schedule/series.js';
import { markWorked } from '../../../data/schedule/shifts.js';
import { addDays, weekdayOf } from '../../../domain/days.js';
import { includesDay } from '../../../domain/schedule/daysOff.js';
import { addCompany, shiftDraft } from '../../examples.js';
import { changeSeries, jobSeriesDraft } from '../../seriesExamples.js';

const DAYS = 24;

export function story({ random, firstDay }) {
  const days = Array.from({ length: DAYS }, (_, place) => addDays(firstDay, place));
  const until = days.at(-1);
  /** The prices that each job had on the devices where it was done. */
  const [worked, donePrices] = [new Set(), new Map()];
  let companyId, rotationId, jobsId;

  async function someRow(device, table, condition) {
    const rows = await device.read(selectRows, table, `WHERE deleted_at IS NULL AND ${condition} ORDER BY id`);
    return rows.length > 0 ? random.oneOf(rows) : null;
  }

  function someDaysOff() {
    const [first_day, paid_by] = [random.oneOf(days), random.chance(0.6) ? [companyId] : []];
    return { first_day, last_day: addDays(first_day, random.between(0, 6)), reason: 'holiday', paid_by };
  }

  const withDaysOff = (change) => async (device) => {
    const row = await someRow(device, 'days_off', 'true');
    if (row) await change(device, row.id);
  };

  async function work(device) {
    const shift = await someRow(device, 'shifts', "status = 'scheduled' AND NOT off_rule");
    if (!shift) return;
    await device.write(markWorked, [shift.id]);
    worked.add(shift.date);
  }

  async function doJob(device) {
    const job = await someRow(device, 'jobs', "status = 'scheduled'");
    if (!job) return;
    await device.write(setJobsStatus, [job.id], 'done');
    donePrices.set(job.date, [...(donePrices.get(job.date) ?? []), job.price_cents]);
  }

  return {
    async setUp(device) {
      [companyId, rotationId, jobsId] = [await addCompany(device), device.newId(), device.newId()];
      const rotation = { repeat: 'rotation', cycle: [{ on: 2, off: 1 }], until };
      await device.write(saveSeries, rotationId, shiftDraft(companyId, firstDay, rotation));
      await device.write(saveJobSeries, jobsId, jobSeriesDraft(firstDay, { until }));
    },
    actions: [
      (device) => device.write(saveDaysOff, { id: device.newId(), ...someDaysOff() }),
      withDaysOff((device, id) => device.write(saveDaysOff, { id, ...someDaysOff() })),
      withDaysOff((device, id) => device.write(removeDaysOff, id)),
      (device) => changeSeries(device, rotationId, random.oneOf(days), { endTime: `1${random.between(0, 9)}:00` }),
      (device) => changeSeries(device, jobsId, random.oneOf(days), { price_cents: random.between(1, 999) * 100 }),
      work,
      doJob,
    ],
    check({ shifts, jobs, days_off }) {
      const offOn = (day) => days_off.filter((row) => !row.deleted_at && includesDay(row, day));
      const datesOf = (rows) => rows.map(({ date }) => date).sort();
      const shown = (isWanted) => datesOf(shifts.filter((shift) => !shift.off_rule && isWanted(shift.status)));
      const usual = days.filter((_, place) => place % 3 < 2);
      assert.deepEqual(
        shown((status) => status !== 'leave'),
        usual.filter((day) => worked.has(day) || offOn(day).length === 0),
      );
      assert.deepEqual(
        shown((status) => status === 'leave'),
        usual.filter((day) => !worked.has(day) && offOn(day).some((row) => row.paid_by.length > 0)),
      );
      const jobDays = days.filter((day) => weekdayOf(day) === weekdayOf(firstDay));
      assert.deepEqual(
        datesOf(jobs.filter((job) => !job.deleted_at)),
        jobDays.filter((day) => donePrices.has(day) || offOn(day).length === 0),
      );
      for (const job of jobs.filter(({ date }) => donePrices.has(date))) {
        assert.ok(
          job.status === 'done' && donePrices.get(job.date).includes(job.price_cents),
          `the job on ${job.date}`,
        );
      }
    },
  };
}
