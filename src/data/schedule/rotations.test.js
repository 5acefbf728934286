import assert from 'node:assert/strict';
import { it } from 'node:test';
import { addShift } from '../../testing/examples.js';
import { START, changeSeries, withSeries } from '../../testing/seriesExamples.js';
import { findClashes } from './clashes.js';
import { endSeries, undoEndSeries } from './series.js';
import { rollSeriesForward, settleSchedule } from './settle.js';
import { deleteShifts, saveShift } from './shifts.js';

process.env.TZ = 'Australia/Sydney';

const DAYS_AND_NIGHTS = {
  repeat: 'rotation',
  cycle: [
    { on: 2, off: 0 },
    { on: 2, off: 6 },
  ],
  startTime: '06:00',
  endTime: '18:00',
  blockTimes: [{ startTime: '18:00', endTime: '06:00' }],
};
const SPLIT = {
  startTime: '06:00',
  endTime: '09:00',
  breakMinutes: 15,
  splitStart: '15:00',
  splitEnd: '18:00',
  weekdays: [1],
  until: '2027-01-25',
};

const startsOf = (shifts) => shifts.map((shift) => shift.planned_start.slice(5, 13)).sort();

it('gives each block its own times, through a clock change and as the window rolls', async () => {
  const { device, shifts, on } = await withSeries(DAYS_AND_NIGHTS);
  assert.deepEqual(startsOf(await shifts()).slice(0, 5), ['01-11T06', '01-12T06', '01-13T18', '01-14T18', '01-21T06']);
  assert.equal((await on('2027-04-03')).paid_min, 13 * 60);
  device.clock.now = Date.parse('2027-03-01T12:00:00+11:00');
  await device.write(rollSeriesForward);
  assert.deepEqual(startsOf(await shifts()).slice(-3), ['05-21T06', '05-22T06', '05-23T18']);
});

it('keeps its rhythm through a change from the middle of a cycle, unless day 1 is moved', async () => {
  const { device, id, shifts } = await withSeries({ ...DAYS_AND_NIGHTS, until: '2027-02-01' });
  await changeSeries(device, id, '2027-01-14', { blockTimes: [{ startTime: '19:00', endTime: '07:00' }] });
  assert.deepEqual(startsOf(await shifts()).slice(2, 7), ['01-13T18', '01-14T19', '01-21T06', '01-22T06', '01-23T19']);
  await changeSeries(device, id, '2027-01-21', { cycleStart: '2027-01-29' });
  assert.deepEqual(startsOf(await shifts()).slice(4), [
    '01-21T19',
    '01-22T19',
    '01-29T06',
    '01-30T06',
    '01-31T19',
    '02-01T19',
  ]);
});

it('finds a clash with a night that it has yet to make', async () => {
  const { device, companyId, on } = await withSeries(DAYS_AND_NIGHTS);
  await addShift(device, companyId, '2027-06-13', { startTime: '02:00', endTime: '04:00' });
  const clashes = await device.read(findClashes, [await on('2027-06-13')]);
  assert.deepEqual(
    clashes.map(({ other }) => `${other.date} ${other.startTime}`),
    ['2027-06-12 18:00'],
  );
});

it('makes two shifts on a split day, each with a life of its own', async () => {
  const { device, id, shifts } = await withSeries(SPLIT);
  const at = async (start) => (await shifts()).find((shift) => shift.planned_start.includes(start));
  assert.deepEqual([(await at('01-11T06')).paid_min, (await at('01-11T15')).paid_min], [165, 180]);
  await device.write(deleteShifts, [(await at('01-11T15')).id]);
  await device.write(saveShift, (await at('01-18T15')).id, { startTime: '16:00' });
  await changeSeries(device, id, START, { splitStart: null, splitEnd: null });
  assert.deepEqual(startsOf(await shifts()), ['01-11T06', '01-18T06', '01-18T16', '01-25T06']);
  await changeSeries(device, id, START, { splitStart: '14:00', splitEnd: '17:00' });
  assert.deepEqual(startsOf(await shifts()), ['01-11T06', '01-18T06', '01-18T16', '01-25T06', '01-25T14']);
});

it('keeps the morning when a series is ended from an afternoon', async () => {
  const { device, id, shifts } = await withSeries(SPLIT);
  const before = startsOf(await shifts());
  const ending = await device.write(endSeries, id, '2027-01-18', [], { keepsFirst: true });
  await device.write(settleSchedule);
  assert.deepEqual(startsOf(await shifts()), ['01-11T06', '01-11T15', '01-18T06']);
  await device.write(undoEndSeries, ending);
  assert.deepEqual(startsOf(await shifts()), before);
});
