import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import fc from 'fast-check';
import { startTestServer } from '../../../server/testing.js';
import { pausedMinutes } from '../../domain/schedule/shift.js';
import { termsOf } from '../../domain/schedule/terms.js';
import { isPaused, likelyEnd, paySoFar, secondsWorked } from '../../domain/schedule/timer.js';
import { syncRecords } from '../../services/sync/sync.js';
import { addCompany, addShift, shiftDraft } from '../../testing/examples.js';
import { nodeApi } from '../../testing/nodeApi.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { rowById } from '../database/rows.js';
import { readEntries } from './entries.js';
import * as timer from './timer.js';

process.env.TZ = 'Australia/Sydney';
const server = await startTestServer();
after(server.stop);

const DAY = '2026-01-07';
const instant = (time, day = DAY) => Date.parse(`${day}T${time}+11:00`);

/** A device on a Wednesday. `at(time, action, ...args)` acts at that time. */
async function openDevice() {
  const device = await openNodeDevice({ at: instant('06:00') });
  function at(time, action, ...args) {
    device.clock.now = typeof time === 'string' ? instant(time) : time;
    return device.write(action, ...args);
  }
  const running = async () => (await device.read(timer.readRunning)).entries;
  return { ...device, at, running, shift: (id) => device.read(rowById, 'shifts', id) };
}

async function withPlan(fields, day = DAY) {
  const device = await openDevice();
  const companyId = await addCompany(device);
  return { device, companyId, id: await addShift(device, companyId, day, { breakMinutes: 30, ...fields }) };
}

for (const [end, breakMinutes, cents] of [
  ['09:00:40', 0, 0],
  ['09:20', 0, 1000],
  ['13:00', 0, 12000],
  ['13:01', 30, 10550],
  ['18:00', 30, 25500],
]) {
  it(`proposes a break of ${breakMinutes} when a 9 to 5 shift stops at ${end}`, async () => {
    const { device, id } = await withPlan();
    await device.at('09:00', timer.startShift, id);
    await device.at(end, timer.stopShift, id);
    const { status, break_min, pay_cents } = await device.shift(id);
    assert.deepEqual([status, break_min, pay_cents], ['completed', breakMinutes, cents]);
  });
}

for (const [time, takesOver] of [
  ['06:59', false],
  ['07:00', true],
  ['16:59', true],
  ['17:00', false],
]) {
  it(`a quick start at ${time} ${takesOver ? 'takes over' : 'leaves'} the company's 9 to 5 shift`, async () => {
    const { device, companyId, id } = await withPlan();
    await device.at(time, timer.quickStart, companyId);
    assert.equal((await device.running())[0].id === id, takesOver);
  });
}

it("leaves another company's shift alone, and runs only one at a time", async () => {
  const { device, id } = await withPlan();
  await device.at('09:00', timer.quickStart, await addCompany(device, { name: 'Brick Bros' }));
  await assert.rejects(device.at('09:01', timer.startShift, id), { code: 'anotherRunning' });
  assert.equal((await device.shift(id)).status, 'scheduled');
});

it("starts last night's shift until its planned end, and counts it on the day it began", async () => {
  const { device, id } = await withPlan({ startTime: '22:00', endTime: '06:00' }, '2026-01-06');
  assert.equal((await device.read(timer.readToday, instant('00:30'))).next.id, id);
  await assert.rejects(device.at('06:00', timer.startShift, id), { code: 'notStartable' });
  await device.at('00:30', timer.startShift, id);
  assert.equal((await device.shift(id)).date, DAY);
});

it('shows no planned end for a shift started after it', async () => {
  const { device, id } = await withPlan();
  await device.at('18:00', timer.startShift, id);
  assert.equal((await device.running())[0].endTime, null);
});

it('waits for the real end after 16 hours, and ends an open pause there', async () => {
  const { device, companyId, id } = await withPlan();
  await device.at('09:00', timer.startShift, id);
  await device.at('16:00', timer.pauseShift, id);
  await device.at(instant('01:01', '2026-01-08'), timer.stopShift, id);
  assert.equal(likelyEnd(await device.shift(id), [], device.clock.now), `${DAY}T17:00:00+11:00`);
  const shift = await device.write(timer.stopShiftAs, id, { ...shiftDraft(companyId, DAY), keepPauses: true });
  assert.deepEqual([shift.pay_cents, pausedMinutes(shift), isPaused(shift)], [21000, 60, false]);
});

it('takes back a Stop, still paused, and then the Start', async () => {
  const { device, id } = await withPlan();
  const planned = await device.shift(id);
  await device.at('09:10', timer.startShift, id);
  await device.at('10:00', timer.pauseShift, id);
  await device.at('10:30', timer.stopShift, id);
  await device.at('10:31', timer.undoStop, id);
  assert.ok(isPaused((await device.running())[0].record));
  await device.write(timer.undoStart, id);
  assert.deepEqual(
    { ...(await device.shift(id)), stamps: null, updated_at: null },
    { ...planned, stamps: null, updated_at: null },
  );
});

it('pays at Stop what the timer showed, whatever the pauses and however the clock is moved', async () => {
  const secondsApart = fc.array(fc.integer({ min: -600, max: 5000 }), { minLength: 1, maxLength: 9 });
  const property = fc.asyncProperty(secondsApart, async ([last, ...steps]) => {
    const device = await openDevice();
    const companyId = await addCompany(device);
    await device.at(instant('21:00:17', '2026-01-09'), timer.quickStart, companyId);
    const [{ id, payer }] = await device.running();
    for (const [place, seconds] of steps.entries()) {
      await device.at(device.clock.now + seconds * 1000, place % 2 ? timer.resumeShift : timer.pauseShift, id);
    }
    const [shift, now] = [await device.shift(id), device.clock.now + last * 1000];
    await device.at(now, timer.stopShift, id);
    assert.ok(secondsWorked(shift, now) >= 0);
    assert.equal(
      (await device.shift(id)).pay_cents,
      paySoFar(shift, { terms: termsOf(payer, []), around: [] }, now).cents,
    );
    await device.close();
  });
  await fc.assert(property, { seed: 3, numRuns: 60 });
});

async function twoDevices() {
  const api = nodeApi(server.address, await server.register());
  const { device: phone, companyId, id } = await withPlan();
  const web = await openDevice();
  async function sync() {
    for (const device of [phone, web, phone]) await syncRecords(device, api);
  }
  await sync();
  return { phone, web, sync, companyId, id };
}

it('keeps both shifts when two devices each start one offline', async () => {
  const { phone, web, sync, companyId, id } = await twoDevices();
  await phone.at('09:00', timer.startShift, id);
  await web.at('11:00', timer.quickStart, await addCompany(web, { name: 'Brick Bros' }));
  await sync();
  const { shift, others } = await web.read(timer.readStopForm, id);
  assert.equal(likelyEnd(shift, others, instant('12:00')), `${DAY}T11:00:00+11:00`);

  await web.at('12:00', timer.stopShiftAs, id, shiftDraft(companyId, DAY, { endTime: '11:00' }));
  await sync();
  const entries = await phone.read(readEntries, { from: DAY, to: DAY });
  assert.deepEqual(
    entries.map(({ payer, state, cents }) => `${payer.name} ${state} ${cents}`),
    ['Acme Cleaning worked 6000', 'Brick Bros active 0'],
  );
});
