import assert from 'node:assert/strict';
import { after, before, it, mock } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { readTotals } from '../../data/database/totals.js';
import { saveJobSeries } from '../../data/jobs/jobs.js';
import { removeCompany } from '../../data/schedule/companies.js';
import { saveDaysOff } from '../../data/schedule/daysOff.js';
import { shownJobs } from '../../data/schedule/entries.js';
import { endSeries, undoEndSeries } from '../../data/schedule/series.js';
import { rollSeriesForward } from '../../data/schedule/settle.js';
import { saveShift } from '../../data/schedule/shifts.js';
import { START, TODAY, allShifts, changeSeries, jobSeriesDraft, withSeries } from '../../testing/seriesExamples.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { hasUnsent } from './sync.js';

process.env.TZ = 'Australia/Sydney';
const DAY = 86_400_000;

const server = await startTestServer();
before(() => mock.timers.enable({ apis: ['Date'], now: Date.parse(TODAY) }));
after(server.stop);

/** Two devices that both have Mondays at 9 to 5 from 11 January. */
async function withMondays(fields) {
  const { phone: a, web: b, sync } = await twoDevices(server);
  [a.clock.now, b.clock.now] = [Date.now(), Date.now()];
  const series = await withSeries({ weekdays: [1], ...fields }, a);
  await sync(a, b);
  return { ...series, a, b, sync };
}

const describe = (shift) =>
  [shift.date.slice(5), shift.planned_start.slice(11, 16), shift.series_notes ?? []].flat().join(' ');

/** Whichever device's clock is later, and whichever syncs first, both end with `expected`. */
function itMerges(name, act, expected, fields) {
  it(name, async () => {
    for (const [later, first] of ['aa', 'ab', 'ba', 'bb']) {
      const story = await withMondays({ until: '2027-03-08', ...fields });
      story[later].clock.now += 1000;
      await act(story);
      await story.sync(story[first], story.a, story.b, story.a, story.b);
      for (const device of [story.a, story.b]) assert.deepEqual((await allShifts(device)).map(describe), expected);
    }
  });
}

const mondays = (days, rest) => days.split(' ').map((day) => `${day} ${rest}`);
const FEBRUARY = '02-01 02-08 02-15 02-22';

itMerges(
  'keeps 7 am from 18 January and an end from 1 March',
  async ({ a, b, id }) => {
    await changeSeries(a, id, '2027-01-18', { startTime: '07:00' });
    await b.write(endSeries, id, '2027-03-01');
  },
  ['01-11 09:00', ...mondays(`01-18 01-25 ${FEBRUARY}`, '07:00')],
  { until: null },
);

itMerges(
  'lets no note revive shifts that the other device ended',
  async ({ a, b, id, on }) => {
    await b.write(endSeries, id, '2027-01-25');
    await a.write(saveShift, (await on('2027-02-01')).id, { notes: 'Keys' });
    await changeSeries(a, id, '2027-02-08', { notes: 'Gate C' });
    await changeSeries(a, id, '2027-01-18', { notes: 'Gate B' });
  },
  ['01-11 09:00', '01-18 09:00 Gate B'],
);

itMerges(
  'keeps a time from 18 January under a note from 1 February',
  async ({ a, b, id }) => {
    await changeSeries(a, id, '2027-01-18', { startTime: '07:00' });
    await changeSeries(b, id, '2027-02-01', { notes: 'Gate B' });
  },
  ['01-11 09:00', ...mondays('01-18 01-25', '07:00'), ...mondays(`${FEBRUARY} 03-01 03-08`, '07:00 Gate B')],
);

itMerges(
  'keeps an end against a later last date, and against the Undo of another end',
  async ({ a, b, id }) => {
    await b.write(endSeries, id, '2027-01-25');
    await a.write(undoEndSeries, await a.write(endSeries, id, '2027-01-18'));
    await changeSeries(a, id, '2027-02-08', { until: null });
  },
  mondays('01-11 01-18', '09:00'),
);

async function openAfter(days, device) {
  device.clock.now = Date.now() + days * DAY;
  await device.write(rollSeriesForward);
}

const countsOn = (...devices) => Promise.all(devices.map(async (device) => (await allShifts(device)).length));

it('drops the shifts that a device made before it heard that the company was archived', async () => {
  const { a, b, sync, companyId } = await withMondays();
  await a.write(removeCompany, companyId, { keepFuture: true });
  await openAfter(21, b);
  await sync(a, b, a);
  assert.deepEqual(await countsOn(a, b), [12, 12]);
});

it('takes back a year of shifts once the clock is right, keeps a touched one, and makes them again in time', async () => {
  const { a, b, sync, on } = await withMondays();
  await openAfter(365, a);
  await a.write(saveShift, (await on('2027-12-06')).id, { notes: 'Keys' });
  assert.deepEqual(await countsOn(a), [64]);
  await openAfter(0, a);
  assert.deepEqual(await countsOn(a), [14]);
  await sync(a, b);
  assert.deepEqual(await countsOn(a, b), [14, 14]);
  await openAfter(70, b);
  assert.equal((await allShifts(b)).at(-2).date, '2027-06-07');
  assert.deepEqual(await countsOn(b), [23]);
});

it('takes back a year of jobs and of earned leave too', async () => {
  const { a, b, sync, companyId } = await withMondays();
  const june = { first_day: '2027-06-01', last_day: '2027-06-30', reason: 'holiday', paid_by: [companyId] };
  await a.write(saveDaysOff, { id: a.newId(), ...june });
  await a.write(saveJobSeries, a.newId(), jobSeriesDraft(START));
  const totalsOn = (device) => device.read(readTotals, { from: '2027-01-01', to: '2028-12-31' });
  await openAfter(365, a);
  assert.equal((await totalsOn(a)).earnedCents, 4 * 24_000);
  await sync(a, b);
  await openAfter(0, a);
  await sync(a, b, a);
  // 13 weeks of a shift and a job, with double pay on Easter Monday.
  const plannedCents = 13 * (24_000 + 10_000) + 24_000;
  const right = { earnedCents: 0, projectedCents: plannedCents, totalCents: plannedCents };
  assert.deepEqual([await totalsOn(a), await totalsOn(b)], [right, right]);
  await openAfter(70, b);
  assert.equal((await b.read(shownJobs, 'true', [])).at(-1).date, '2027-05-31');
});

it('comes to rest while one clock stays a year ahead', async () => {
  const { a, b, sync } = await withMondays();
  await openAfter(365, a);
  await sync(a, b, a);
  await openAfter(365, a);
  assert.equal(await a.read(hasUnsent), undefined);
  assert.deepEqual(await countsOn(a, b), [13, 13]);
});

it('takes nothing back for a clock that is a year behind', async () => {
  const { phone, sync } = await twoDevices(server);
  phone.clock.now = Date.now();
  const { save } = await withSeries({ date: '2026-06-01', weekdays: [1] }, phone);
  await sync(phone);
  await openAfter(-365, phone);
  await save('2027-01-11', { weekdays: [1], endTime: '15:00' });
  const shifts = await allShifts(phone);
  assert.deepEqual([shifts.length, shifts.at(-1).paid_min], [13, 360]);
});
