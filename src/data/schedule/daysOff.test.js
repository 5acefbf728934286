import assert from 'node:assert/strict';
import { it } from 'node:test';
import { ALL_TIME } from '../../domain/periods.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { START, changeSeries, jobSeriesDraft, withSeries } from '../../testing/seriesExamples.js';
import { readSummary, readTotals } from '../database/totals.js';
import { entriesCsv } from '../history/historyCsv.js';
import { saveJob, saveJobSeries } from '../jobs/jobs.js';
import { readUnconfirmed, readUnconfirmedHolidays } from './confirming.js';
import {
  previewDaysOff,
  readDayOff,
  removeDaysOff,
  restoreDaysOff,
  saveDaysOff,
  saveLeave,
  workAnyway,
} from './daysOff.js';
import { readPayChanges } from './payChanges.js';
import { rollSeriesForward, settleSchedule } from './settle.js';
import { deleteShifts, markWorked } from './shifts.js';
import { saveTermsChange, workedShiftsChangedBy } from './termsChanges.js';

process.env.TZ = 'Australia/Sydney';

/** Mondays and Wednesdays for two weeks, unless `fields` say otherwise. `takeOff` takes the first week off. */
async function setUp(fields) {
  const series = await withSeries({ until: '2027-01-24', ...fields });
  const { device, companyId } = series;
  const daysOff = {
    id: device.newId(),
    first_day: START,
    last_day: '2027-01-17',
    payer_ids: null,
    reason: 'holiday',
    paid_by: [companyId],
  };
  return {
    ...series,
    daysOff,
    takeOff: (changes) => device.write(saveDaysOff, { ...daysOff, ...changes }),
    shown: async () =>
      (await series.shifts()).map(({ date, status, pay_cents }) => `${date.slice(8)} ${status} ${pay_cents / 100}`),
    async openOn(day) {
      device.clock.now = Date.parse(`${day}T12:00:00+11:00`);
      await device.write(rollSeriesForward);
    },
  };
}

const SECOND_WEEK = ['18 scheduled 240', '20 scheduled 240'];

it('stands down planned shifts of the chosen companies, and brings them back', async () => {
  const { device, companyId, daysOff, takeOff, shown, on } = await setUp();
  await device.write(markWorked, [(await on(START)).id]);
  await addShift(device, companyId, '2027-01-16');
  await addShift(device, await addCompany(device, { name: 'Other' }), '2027-01-15');
  const before = await shown();
  await takeOff({ reason: 'unpaid', payer_ids: [companyId] });
  assert.deepEqual(await shown(), ['11 completed 240', '15 scheduled 240', ...SECOND_WEEK]);
  await device.write(removeDaysOff, daysOff.id);
  assert.deepEqual(await shown(), before);
});

it('leaves alone a shift that is added on a day off, also through an edit and an Undo', async () => {
  const { device, companyId, daysOff, takeOff, shown } = await setUp();
  await addShift(device, companyId, '2027-01-12');
  await takeOff({ paid_by: [] });
  await addShift(device, companyId, '2027-01-14');
  await takeOff({ paid_by: [], last_day: '2027-01-18' });
  await device.write(restoreDaysOff, await device.write(removeDaysOff, daysOff.id));
  assert.deepEqual(await shown(), ['14 scheduled 240', '20 scheduled 240']);
});

it('says how many jobs will stay, which are those that don’t repeat', async () => {
  const { device, daysOff } = await setUp();
  await device.write(saveJobSeries, device.newId(), jobSeriesDraft(START));
  await device.write(saveJob, device.newId(), jobSeriesDraft('2027-01-12', { repeat: 'none' }));
  assert.equal((await device.read(previewDaysOff, daysOff)).jobCount, 1);
});

it('pays ordinary hours at the weekday rate, as the preview said', async () => {
  const { device, companyId, daysOff, takeOff, shown } = await setUp({
    weekdays: [1, 2, 3, 4, 5, 6, 7],
    endTime: '19:00',
    until: '2027-01-17',
  });
  const overtime = { dayMinutes: 480, weekMinutes: 2280, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 };
  const card = { ...RATES, overtime, allowances: [{ name: 'Travel', cents: 2000, per: 'day' }] };
  await device.write(saveTermsChange, { company: { id: companyId, rates: [card] } });
  assert.deepEqual(await device.read(previewDaysOff, daysOff), { shiftCount: 7, leaveCents: 38 * 3000, jobCount: 0 });
  await takeOff();
  assert.deepEqual(await shown(), ['11 leave 240', '12 leave 240', '13 leave 240', '14 leave 240', '15 leave 180']);
});

it('leaves a day off only the ordinary hours that its pay week’s earlier work has left', async () => {
  const { device, companyId, daysOff, takeOff, on, openOn } = await setUp({
    weekdays: [1, 2, 3, 4, 5],
    endTime: '19:00',
  });
  const overtime = { dayMinutes: 480, weekMinutes: 2280, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 };
  await device.write(saveTermsChange, { company: { id: companyId, rates: [{ ...RATES, overtime }] } });
  const friday = { first_day: '2027-01-15', last_day: '2027-01-15' };
  await takeOff({ id: device.newId(), first_day: '2027-01-14', last_day: '2027-01-14' });
  assert.equal((await device.read(previewDaysOff, { ...daysOff, ...friday })).leaveCents, 6 * 3000);
  await takeOff(friday);
  await addShift(device, companyId, '2027-01-16');
  assert.equal((await on('2027-01-15')).pay_cents, 6 * 3000);
  await openOn('2027-01-16');
  await device.write(deleteShifts, [(await on(START)).id]);
  assert.equal((await on('2027-01-15')).pay_cents, 8 * 3000);
  assert.deepEqual(
    (await device.read(readPayChanges))
      .filter(({ date }) => date === '2027-01-15')
      .map(({ wasCents, cents }) => [wasCents, cents]),
    [[18000, 24000]],
  );
});

it('makes one day of leave from a split Sunday, which follows the series and the rate', async () => {
  const { device, id, companyId, takeOff, shown } = await setUp({
    weekdays: [7],
    endTime: '12:00',
    splitStart: '15:00',
    splitEnd: '17:00',
    until: '2027-01-17',
  });
  await takeOff();
  assert.deepEqual(await shown(), ['17 leave 150']);
  await changeSeries(device, id, START, { endTime: '13:00' });
  await device.write(saveTermsChange, { company: { id: companyId, rates: [{ ...RATES, weekday: 3500 }] } });
  assert.deepEqual(await shown(), ['17 leave 210']);
});

const amountsOf = (changes) => changes.map(({ shift, repriced }) => [shift.date, shift.pay_cents, repriced.pay_cents]);

for (const [repriceWorked, earned] of [
  [false, '11 leave 240'],
  [true, '11 leave 280'],
]) {
  it(`asks before a new rate changes earned leave, and then has ${earned}`, async () => {
    const { device, companyId, takeOff, shown, openOn } = await setUp();
    await takeOff();
    await openOn('2027-01-13');
    const change = { company: { id: companyId, rates: [{ ...RATES, weekday: 3500 }] } };
    assert.deepEqual(amountsOf(await device.read(workedShiftsChangedBy, change)), [[START, 24000, 28000]]);
    await device.write(saveTermsChange, change, { repriceWorked });
    await device.write(settleSchedule);
    assert.deepEqual((await shown()).slice(0, 2), [earned, '13 leave 280']);
    assert.deepEqual(await device.read(readPayChanges), []);
  });
}

it('keeps earned leave that a new weekly limit would leave no hours for', async () => {
  const { device, companyId, takeOff, shown, openOn } = await setUp();
  await takeOff();
  await openOn('2027-01-14');
  const overtime = { dayMinutes: null, weekMinutes: 480, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 };
  const change = { company: { id: companyId, rates: [{ ...RATES, overtime }] } };
  assert.deepEqual(amountsOf(await device.read(workedShiftsChangedBy, change)), [['2027-01-13', 24000, 0]]);
  await device.write(saveTermsChange, change);
  assert.deepEqual((await shown()).slice(0, 2), ['11 leave 240', '13 leave 240']);
});

it('says what a change to the series did to earned leave', async () => {
  const { device, id, takeOff, openOn } = await setUp();
  await takeOff();
  await openOn('2027-01-13');
  await changeSeries(device, id, START, { endTime: '15:00' });
  assert.deepEqual(
    (await device.read(readPayChanges)).map(({ date, wasCents, cents }) => [date, wasCents, cents]),
    [[START, 24000, 18000]],
  );
});

it('keeps typed hours and pay until they are given up', async () => {
  const { device, id, takeOff, shown, on } = await setUp();
  await takeOff();
  const leave = await on(START);
  await device.write(saveLeave, leave.id, { minutes: 456, cents: 26790 });
  await changeSeries(device, id, START, { endTime: '15:00' });
  assert.deepEqual((await shown()).slice(0, 2), ['11 leave 267.9', '13 leave 180']);
  assert.equal((await on(START)).pay_lines[0].rateCents, 3525);
  await device.write(saveLeave, leave.id, null);
  assert.equal((await on(START)).pay_cents, 18000);
});

it('sets typed leave aside while its whole day is worked', async () => {
  const { device, companyId, takeOff, shown, on } = await setUp();
  await takeOff();
  await device.write(saveLeave, (await on(START)).id, { minutes: 456, cents: 26790 });
  const shiftId = await addShift(device, companyId, START);
  assert.deepEqual((await shown()).slice(0, 2), ['11 scheduled 240', '13 leave 240']);
  await device.write(deleteShifts, [shiftId]);
  assert.equal((await shown())[0], '11 leave 267.9');
});

it('counts leave as earned once past, as its own part and with no hours', async () => {
  const { device, takeOff, openOn } = await setUp();
  const earned = async () => (await device.read(readTotals, ALL_TIME)).earnedCents;
  await openOn('2027-01-13');
  await takeOff();
  assert.equal(await earned(), 24000);
  await openOn('2027-01-14');
  const { minutes, shiftCount, leaveCount, split } = await device.read(readSummary, ALL_TIME);
  assert.deepEqual([minutes, shiftCount, leaveCount, split], [0, 0, 2, [{ kind: 'leave', cents: 48000, minutes: 0 }]]);
  assert.equal((await device.read(readUnconfirmed, { limit: 9, timeZone: 'Australia/Sydney' })).count, 0);
  assert.match((await device.read(entriesCsv, { period: ALL_TIME })).content, /2027-01-11,Acme Cleaning,Paid leave,/);
  await openOn('2027-01-06');
  assert.equal(await earned(), 0);
});

it('pays no leave for a shift that is worked anyway', async () => {
  const { device, takeOff, shown } = await setUp();
  await takeOff();
  await device.write(workAnyway, (await device.read(readDayOff, START)).stoodDown[0].id);
  await takeOff({ reason: 'sick' });
  assert.deepEqual(await shown(), ['11 scheduled 240', '13 leave 240', ...SECOND_WEEK]);
});

it('pays no leave for hours that the same company’s shifts take up, until they are deleted', async () => {
  const { device, companyId, daysOff, takeOff, shown } = await setUp();
  await takeOff();
  const wholeDay = await addShift(device, companyId, START);
  await addShift(device, companyId, '2027-01-13', { startTime: '07:00', endTime: '12:00' });
  await addShift(device, await addCompany(device, { name: 'Other' }), '2027-01-13', { startTime: '13:00' });
  const others = ['13 leave 150', '13 scheduled 120', '13 scheduled 150', ...SECOND_WEEK];
  assert.deepEqual((await shown()).sort(), ['11 scheduled 240', ...others]);
  assert.equal((await device.read(previewDaysOff, daysOff)).leaveCents, 15000);
  await device.write(deleteShifts, [wholeDay]);
  assert.deepEqual((await shown()).sort(), ['11 leave 240', ...others]);
});

it('holds days off that lie beyond the window', async () => {
  const { takeOff, openOn, on } = await setUp({ until: null });
  await takeOff({ first_day: '2027-07-05', last_day: '2027-07-05' });
  await openOn('2027-06-01');
  assert.deepEqual([(await on('2027-07-05')).status, (await on('2027-07-07')).status], ['leave', 'scheduled']);
});

it('works a public holiday and points it out, unless the series takes it off', async () => {
  const { device, id, on, openOn } = await setUp({ weekdays: [2], until: '2027-02-02' });
  const australiaDay = () => on('2027-01-26');
  await openOn('2027-01-27');
  assert.deepEqual(
    (await device.read(readUnconfirmedHolidays)).map(({ holiday, cents }) => [holiday, cents]),
    [['Australia Day', 48000]],
  );
  await changeSeries(device, id, START, { onHolidays: 'unpaid' });
  assert.equal(await australiaDay(), undefined);
  await changeSeries(device, id, START, { onHolidays: 'paid' });
  assert.deepEqual([(await australiaDay()).status, (await australiaDay()).pay_cents], ['leave', 24000]);
  await device.write(saveTermsChange, {
    holiday: { state: 'NSW', date: '2027-01-26', name: 'Australia Day', off: true },
  });
  assert.deepEqual([(await australiaDay()).status, (await australiaDay()).pay_cents], ['scheduled', 24000]);
});
