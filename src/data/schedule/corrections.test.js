import assert from 'node:assert/strict';
import { it } from 'node:test';
import { seriesFromDraft } from '../../domain/schedule/seriesDraft.js';
import { dayOfCorrection } from '../../domain/schedule/span.js';
import { addCompany, addShift, copiesOf, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { rowById } from '../database/rows.js';
import { previewJob, saveJob } from '../jobs/jobs.js';
import { findClashes } from './clashes.js';
import { saveCopies } from './copies.js';
import { saveSeries } from './series.js';
import { markScheduled, saveShift } from './shifts.js';
import { pauseShift, resumeShift, startShift, stopShift, stopShiftAs, undoStart } from './timer.js';

const [DAY, timeZone] = ['2027-01-06', 'Australia/Sydney'];
process.env.TZ = timeZone;

async function withPlan(fields, day = DAY) {
  const device = await openNodeDevice({ at: `${DAY}T06:00+11:00` });
  const companyId = await addCompany(device);
  const id = await addShift(device, companyId, day, fields);
  const shift = () => device.read(rowById, 'shifts', id);
  function at(time, action) {
    device.clock.now = Date.parse(`${DAY}T${time}+11:00`);
    return device.write(action, id);
  }
  async function time9To5(pauseEnd) {
    const steps = { '09:00': startShift, '12:00': pauseShift, [pauseEnd]: resumeShift, '17:00': stopShift };
    for (const [time, action] of Object.entries(steps)) await at(time, action);
  }
  const copyTo = async (date) => copiesOf(device, await shift(), [date]);
  const newId = () => device.read((db) => db.newId());
  return { device, companyId, id, shift, at, time9To5, copyTo, newId };
}

it('copies a worked shift at the times that it shows, once', async () => {
  const { device, id, copyTo } = await withPlan({ worked: true }, '2027-01-05');
  await device.write(saveShift, id, { startTime: '06:00', endTime: '12:00', breakMinutes: 30 });
  const copies = await copyTo('2027-01-12');
  assert.deepEqual([copies[0].planned_start, copies[0].pay_cents], ['2027-01-12T06:00:00+11:00', 16500]);
  await device.write(saveCopies, copies);
  assert.deepEqual([await copyTo('2027-01-12'), await copyTo('2027-01-05')], [[], []]);
});

it('keeps a corrected date through "Not worked yet"', async () => {
  const { device, id, shift } = await withPlan({ worked: true }, '2027-01-05');
  await device.write(saveShift, id, { date: '2027-01-02' });
  await device.write(markScheduled, [id]);
  const { date, status, pay_cents } = await shift();
  assert.deepEqual([date, status, pay_cents], ['2027-01-02', 'scheduled', 32000]);
});

it('puts a night shift that was started after midnight back on its own night', async () => {
  const { shift, at } = await withPlan({ startTime: '23:00', endTime: '07:00' }, '2027-01-05');
  for (const action of [startShift, stopShift, undoStart]) await at('00:20', action);
  assert.equal((await shift()).date, '2027-01-05');
});

it("takes a timed shift's pause along to another date, zone or copy", async () => {
  const { device, companyId, id, shift, time9To5, copyTo } = await withPlan();
  await time9To5('12:45');
  const cents = async () => (await shift()).pay_cents;
  assert.equal(await cents(), 21750);
  await device.write(saveShift, id, { date: '2027-01-05', endTime: '17:15' });
  assert.equal(await cents(), 22500);
  await device.write(stopShiftAs, id, shiftDraft(companyId, '2027-01-04', { endTime: '17:15', keepPauses: true }));
  assert.equal(await cents(), 22500);
  await device.write(saveShift, id, { companyId: await addCompany(device, { time_zone: 'Australia/Perth' }) });
  assert.deepEqual((await shift()).pauses, [{ start: '2027-01-04T12:00:00+08:00', end: '2027-01-04T12:45:00+08:00' }]);
  assert.equal((await copyTo('2027-01-12'))[0].pay_cents, 22500);
});

for (const [pauseEnd, breakMinutes, cents] of [
  ['12:00:20', 30, 22500],
  ['12:10', 20, 22500],
  ['12:45', 0, 21750],
]) {
  it(`proposes ${breakMinutes} minutes of a 30 minute break after a pause from noon to ${pauseEnd}`, async () => {
    const { shift, time9To5 } = await withPlan({ breakMinutes: 30 });
    await time9To5(pauseEnd);
    assert.deepEqual([(await shift()).break_min, (await shift()).pay_cents], [breakMinutes, cents]);
  });
}

for (const [start, end, startTime, endTime, day] of [
  ['11T00:20', '11T07:00', '23:00', '07:00', '10'],
  ['11T00:20', '11T00:20', '23:00', '07:00', '10'],
  ['10T23:50', '11T07:00', '00:10', '07:00', '11'],
  ['11T20:00', '11T20:01', '07:00', '15:00', '11'],
  ['11T09:00', '11T17:00', '22:00', '06:00', '11'],
]) {
  it(`dates ${start} to ${end}, corrected to ${startTime} to ${endTime}, on the ${day}th`, () => {
    const recorded = { start: `2027-01-${start}:00+11:00`, end: `2027-01-${end}:00+11:00` };
    assert.equal(dayOfCorrection(recorded, { startTime, endTime, timeZone }), `2027-01-${day}`);
  });
}

const clashDays = async (device, work, options) =>
  (await device.read(findClashes, work, { timeZone, ...options })).map(({ other }) => `${other.kind} ${other.date}`);

it('finds a clash between a series and a shift more than 12 weeks ahead, whichever is saved second', async () => {
  const { device, companyId, shift, copyTo, newId } = await withPlan({}, '2027-06-07');
  const draft = shiftDraft(companyId, '2027-01-11', { repeat: 'weekly', weekdays: [1] });
  const series = seriesFromDraft(await newId(), draft, await device.read(rowById, 'companies', companyId));
  assert.deepEqual(await clashDays(device, [], { series }), ['shift 2027-06-07']);
  await device.write(saveSeries, series.id, draft);
  assert.deepEqual(await clashDays(device, [await shift()]), ['shift 2027-06-07']);
  assert.deepEqual(await clashDays(device, [], { series }), []);
  assert.deepEqual(await copyTo('2027-06-14'), []);
});

it('finds a job that is doubled, or that overlaps a job or a shift', async () => {
  const { device, shift, newId } = await withPlan();
  const job = { clientName: 'Bea', title: 'Gate', price_cents: 9000, date: '2027-01-07', start: null, end: null };
  const clashesOf = async (fields) =>
    clashDays(device, [await device.read(previewJob, await newId(), { ...job, ...fields })]);
  await device.write(saveJob, await newId(), job);
  assert.deepEqual(await clashesOf({ title: 'gate' }), ['job 2027-01-07']);
  assert.deepEqual([await clashesOf({ title: 'Fence' }), await clashesOf({ clientName: 'Al' })], [[], []]);
  await device.write(saveJob, await newId(), { ...job, date: DAY, start: '16:00', end: '18:00' });
  assert.deepEqual(await clashesOf({ clientName: 'Al', date: DAY, start: '17:00', end: '19:00' }), [`job ${DAY}`]);
  assert.deepEqual(await clashesOf({ date: DAY, start: '08:00', end: '10:00' }), [`shift ${DAY}`]);
  assert.deepEqual(await clashDays(device, [await shift()]), [`job ${DAY}`]);
});
