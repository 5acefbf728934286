import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import fc from 'fast-check';
import { sumOf } from '../../domain/collections.js';
import { csvRows } from '../../domain/csv.js';
import { addDays, timeOfMinutes } from '../../domain/days.js';
import { GROUPINGS, centsPerHour, countOf } from '../../domain/history/summary.js';
import { CYCLE_INTERVALS } from '../../domain/payslips/cycle.js';
import { ALL_TIME } from '../../domain/periods.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { deleteRows, restoreRows, saveRow } from '../database/save.js';
import { readMoneyOverview } from '../money/overview.js';
import { readCalendar } from '../schedule/calendar.js';
import { saveShift } from '../schedule/shifts.js';
import { readHistory, readWorkDetail, readWorkList } from './history.js';
import { entriesCsv, groupsCsv } from './historyCsv.js';

process.env.TZ = 'Australia/Sydney';

async function setUp() {
  const device = await openNodeDevice({ at: '2027-03-01T12:00:00+11:00' });
  const [companyId, clientId] = [await addCompany(device), randomUUID()];
  await device.write(saveRow, 'clients', { id: clientId, name: '王先生' });
  async function addJob(date, fields) {
    const job = { id: randomUUID(), client_id: clientId, title: 'Windows', price_cents: 25_000, status: 'done', date };
    await device.write(saveRow, 'jobs', { ...job, ...fields });
    return job.id;
  }
  const work = (date, fields, payerId = companyId) => addShift(device, payerId, date, { worked: true, ...fields });
  const history = (view, limit) => device.read(readHistory, { by: 'week', period: ALL_TIME, ...view }, limit);
  return { device, companyId, clientId, addJob, work, history };
}

const someDay = fc.integer({ min: 0, max: 70 }).map((offset) => addDays('2026-12-01', offset));
const someCycle = fc.record(
  { interval: fc.constantFrom(...CYCLE_INTERVALS), last_day: someDay },
  { noNullPrototype: true },
);
const someWork = fc.record({
  date: someDay,
  payer: fc.constantFrom('first', 'second', 'client'),
  start: fc.integer({ min: 0, max: 1439 }),
  length: fc.integer({ min: 31, max: 960 }),
  price: fc.integer({ min: 0, max: 99_999 }),
  isWorked: fc.constantFrom(true, true, true, false),
  then: fc.constantFrom('kept', 'kept', 'moved', 'deleted', 'restored', 'cancelled'),
  movedTo: someDay,
});

async function addWork(
  { device, work, addJob },
  payerIds,
  { date, payer, start, length, price, isWorked, then, movedTo },
) {
  const [startTime, endTime] = [start, start + length].map(timeOfMinutes);
  const table = payer === 'client' ? 'jobs' : 'shifts';
  const id = await (table === 'jobs'
    ? addJob(date, {
        start: startTime,
        end: price % 2 ? endTime : null,
        price_cents: price,
        status: isWorked ? 'done' : 'scheduled',
      })
    : work(date, { startTime, endTime, breakMinutes: price % 31, worked: isWorked }, payerIds[payer]));
  if (then === 'moved' && table === 'shifts') await device.write(saveShift, id, { date: movedTo });
  if (then === 'moved' && table === 'jobs') await device.write(saveRow, table, { id, date: movedTo });
  if (then === 'cancelled') await device.write(saveRow, table, { id, status: 'cancelled' });
  if (then === 'deleted' || then === 'restored') await device.write(deleteRows, table, [id]);
  if (then === 'restored') await device.write(restoreRows, table, [id]);
}

it('gives the same totals by week, month, company and pay period as the Calendar and Money, for any history', async () => {
  const histories = fc.array(someWork, { maxLength: 25, size: 'max' });
  const property = fc.asyncProperty(histories, someCycle, someDay, someDay, async (items, cycle, ...ends) => {
    const parts = await setUp();
    const { device, history } = parts;
    const rates = [{ from: '2026-01-01', weekday: 3133, saturday: 4177, sunday: null, holiday: 7001 }];
    const payerIds = {
      first: parts.companyId,
      second: await addCompany(device, { name: 'Odd', rates, pay_cycle: cycle }),
    };
    for (const item of items) await addWork(parts, payerIds, item);
    const [from, to] = ends.sort();

    const calendar = await device.read(readCalendar, from, to);
    const worked = calendar.entries.filter((entry) => entry.state === 'worked' && entry.date >= from);
    const cents = sumOf(worked, (entry) => entry.cents);
    assert.equal(calendar.totals.earnedCents, cents);
    assert.equal((await device.read(readMoneyOverview, { from, to }, to)).incomeCents, cents);
    for (const by of GROUPINGS) {
      const { summary, groups } = await history({ by, period: { from, to } });
      assert.deepEqual([summary.cents, countOf(summary)], [cents, worked.length]);
      for (const sum of Object.keys(summary))
        assert.equal(
          sumOf(groups, (group) => group[sum]),
          summary[sum],
        );
      for (const limit of [1, 2, 5])
        assert.deepEqual((await history({ by, period: { from, to } }, limit)).groups, groups.slice(0, limit));
      for (const group of groups) {
        const { entries } = await device.read(readWorkList, group.filter);
        assert.equal(
          sumOf(entries, (entry) => entry.cents),
          group.cents,
        );
        for (const sum of ['cents', 'minutes'])
          assert.equal(
            sumOf(group.split, (part) => part[sum]),
            group[sum],
          );
      }
    }
    await device.close();
  });
  await fc.assert(property, { seed: 3, numRuns: 40 });
});

it('counts an overnight shift once, on the day it began, split by its rates', async () => {
  const { work, history } = await setUp();
  await work('2027-01-31', { startTime: '22:00', endTime: '06:00' });
  for (const [by, key] of Object.entries({ week: '2027-01-25', month: '2027-01-01' })) {
    const { groups } = await history({ by });
    assert.deepEqual(
      groups.map((group) => [group.key, group.cents, group.shiftCount]),
      [[key, 28_000, 1]],
    );
    assert.deepEqual(groups[0].split, [
      { kind: 'weekday', cents: 18_000, minutes: 360 },
      { kind: 'sunday', cents: 10_000, minutes: 120 },
    ]);
  }
});

it('lists clients beside companies, and keeps a job with no times out of the average', async () => {
  const { work, addJob, history, clientId } = await setUp();
  await work('2027-01-04');
  await addJob('2027-01-05', { invoice_id: randomUUID() });
  await addJob('2027-01-06', { start: '23:00', end: '01:00', price_cents: 16_000 });
  const { summary, groups } = await history({ by: 'payer' });
  assert.deepEqual(
    groups.map((group) => [group.payer.name, centsPerHour(group)]),
    [
      ['王先生', 8000],
      ['Acme Cleaning', 3000],
    ],
  );
  assert.deepEqual([summary.cents, summary.invoicedCents, centsPerHour(summary)], [65_000, 25_000, 4000]);
  assert.equal((await history({ payerId: clientId })).summary.cents, 41_000);
});

it('searches notes and job names in any case and script, and takes marks as plain text', async () => {
  const { work, addJob, history } = await setUp();
  const notes = ['Dọn nhà ở Đà Nẵng', 'СКЛАД у реки', '仓库 50% [night]', 'Tom’s keys\nback door'];
  for (const [place, note] of notes.entries()) await work(addDays('2027-01-04', place), { notes: note });
  await addJob('2027-01-09');
  const found = { 'da NANG': 1, NHÀ: 1, склад: 1, 仓库: 1, '%': 1, '[night]': 1, "door tom's": 1, window: 1, '  ': 5 };
  const missed = { '*': 0, '?': 0, _: 0, '[a-z]': 0, '^': 0, 'nha door': 0, ['a'.repeat(5000)]: 0 };
  for (const [search, count] of Object.entries({ ...found, ...missed })) {
    assert.equal(countOf((await history({ search })).summary), count, search);
  }
});

it('gives long lists a page at a time, with totals for the whole', async () => {
  const { device, work, history } = await setUp();
  for (const date of ['2027-01-10', '2027-01-11', '2027-01-18']) await work(date);
  const { groups, summary, mostCents, hasMore } = await history({}, 2);
  assert.deepEqual([groups.map(({ key }) => key), mostCents], [['2027-01-18', '2027-01-11'], 24_000]);
  assert.deepEqual([summary.cents, hasMore], [88_000, true]);
  const list = await device.read(readWorkList, { period: ALL_TIME }, 2);
  assert.deepEqual([list.entries.map(({ date }) => date), list.hasMore], [['2027-01-18', '2027-01-11'], true]);
});

it('sets the worked times beside the plan, with pauses in the break', async () => {
  const { device, work } = await setUp();
  const id = await work('2027-01-04', { breakMinutes: 30 });
  const pauses = [{ start: '2027-01-04T10:00:00+11:00', end: '2027-01-04T10:10:00+11:00' }];
  await device.write(saveRow, 'shifts', { id, pauses });
  await device.write(saveShift, id, { endTime: '18:00' });
  const { planned, actual } = (await device.read(readWorkDetail, id)).times;
  assert.deepEqual([planned.end, planned.unpaidMinutes, planned.paidMinutes], ['2027-01-04T17:00:00+11:00', 30, 450]);
  assert.deepEqual([actual.end, actual.unpaidMinutes, actual.paidMinutes], ['2027-01-04T18:00:00+11:00', 40, 500]);
  assert.equal(await device.read(readWorkDetail, 'nothing'), null);
});

it('exports what the filter shows, marked as UTF-8, with no cell that a spreadsheet would run', async () => {
  const { device, work, addJob } = await setUp();
  await work('2027-01-08', { startTime: '22:00', endTime: '06:00', notes: '=1+1\nsecond line' });
  await addJob('2027-01-09', { title: '@home', notes: 'Nói "cảm ơn", rồi về' });
  await work('2027-02-01');
  const period = { from: '2027-01-01', to: '2027-01-31' };
  const rowsOf = ({ content }) => csvRows(content, { header: true });

  const file = await device.read(entriesCsv, { period });
  assert.deepEqual([file.name, file.content[0]], ['work-2027-01-01-to-2027-01-31.csv', '\uFEFF']);
  assert.deepEqual(
    rowsOf(file).map((row) => [row['Company or client'], row.Work, row.Hours, row.Pay, row['Saturday pay'], row.Notes]),
    [
      ['Acme Cleaning', 'Shift', '8.00', '300.00', '240.00', "'=1+1\nsecond line"],
      ['王先生', "'@home", '0.00', '250.00', '0.00', 'Nói "cảm ơn", rồi về'],
    ],
  );
  const [month, ...rest] = rowsOf(await device.read(groupsCsv, { by: 'month', period }));
  assert.deepEqual(
    [month.From, month.Pay, month['Jobs pay'], month['Pay per hour'], rest],
    ['2027-01-01', '550.00', '250.00', '37.50', []],
  );
});
