import assert from 'node:assert/strict';
import { after, afterEach, beforeEach, it, mock } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { hasUnsent, syncRecords } from '../../services/sync/sync.js';
import { addExpense, expenseLines } from '../../testing/expenseExamples.js';
import { nodeApi } from '../../testing/nodeApi.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { saveRow } from '../database/save.js';
import { readRunningRepeats, readUpcomingBills } from './bills.js';
import { deleteExpense, saveExpense } from './expenses.js';
import { changeRepeat, resumeRepeat, stopRepeat } from './repeats.js';
import { enterDueExpenses } from './settle.js';

process.env.TZ = 'Australia/Sydney';
const server = await startTestServer();
after(server.stop);

const morningOf = (day) => Date.parse(`${day}T08:00:00+11:00`);
const linesOf = (cents, ...days) => days.map((day) => `2027-${day} ${cents}`);
const idOn = async (device, day) =>
  (await device.read((db) => db.first('SELECT id FROM expenses WHERE date = ?', [day]))).id;
const nextDueOn = async (device) => (await device.read(readRunningRepeats))[0].next_due;

let [a, b, id, api] = [];

/** Opens the app, with the device's clock at `day`. */
async function open(device, day) {
  device.clock.now = morningOf(day);
  await device.write(enterDueExpenses);
}

/** The same, and the server's clock agrees. */
function openOn(day, device) {
  mock.timers.setTime(morningOf(day));
  return open(device, day);
}

async function sync(...devices) {
  for (const device of devices) await syncRecords(device, api);
}

async function assertBothHave(lines) {
  await sync(a, b, a);
  assert.deepEqual([await expenseLines(a), await expenseLines(b)], [lines, lines]);
}

beforeEach(async () => {
  mock.timers.enable({ apis: ['Date'], now: morningOf('2027-01-06') });
  api = nodeApi(server.address, await server.addAccount());
  [a, b] = [await openNodeDevice(), await openNodeDevice()];
  await addExpense(a, '2027-01-06', { amount_cents: 1500, recurrence: 'weekly' });
  [{ id }] = await a.read(readRunningRepeats);
  await sync(a, b);
});
afterEach(() => mock.timers.reset());

for (const [name, isOpened] of Object.entries({ 'that A has made': true, 'that only B has made': false })) {
  it(`keeps $18 in entries ${name} when B opens after three weeks`, async () => {
    await openOn('2027-01-14', a);
    await a.write(changeRepeat, id, { amount_cents: 1800 });
    if (isOpened) await openOn('2027-01-27', a);
    await sync(a);
    await openOn('2027-01-28', b);
    await assertBothHave([...linesOf(1500, '01-06', '01-13'), ...linesOf(1800, '01-20', '01-27')]);
  });
}

it('adds nothing to a stopped bill, even if B stops it too, and Undo brings back what was due', async () => {
  await a.write(stopRepeat, id);
  await sync(a);
  await openOn('2027-01-28', b);
  await b.write(stopRepeat, id);
  await assertBothHave(linesOf(1500, '01-06'));
  await assert.rejects(a.write(changeRepeat, id, { amount_cents: 1800 }), { code: 'repeatStopped' });
  await b.write(resumeRepeat, id);
  await assertBothHave(linesOf(1500, '01-06', '01-13', '01-20', '01-27'));
});

it('keeps what the user edited or deleted on the stale device', async () => {
  await a.write(changeRepeat, id, { amount_cents: 1800 });
  await openOn('2027-01-21', a);
  await a.write(stopRepeat, id);
  await sync(a);
  await openOn('2027-02-04', b);
  await b.write(saveExpense, await idOn(b, '2027-01-13'), { amount_cents: 1600 });
  await b.write(deleteExpense, await idOn(b, '2027-01-20'));
  await b.write(saveExpense, await idOn(b, '2027-01-27'), { deductible: true });
  await assertBothHave(['2027-01-06 1500', '2027-01-13 1600', '2027-01-27 1800']);
});

it('takes a new interval from A and a later price from B', async () => {
  await a.write(changeRepeat, id, { recurrence: 'fortnightly', next_due: '2027-01-15' });
  await openOn('2027-01-21', b);
  await b.write(changeRepeat, id, { amount_cents: 2000 });
  await openOn('2027-01-30', b);
  await assertBothHave(['2027-01-06 1500', '2027-01-15 1500', '2027-01-29 2000']);
  assert.equal(await nextDueOn(a), '2027-02-12');
});

it('keeps the amounts around a change that has no date, as format 1 made them', async () => {
  await openOn('2027-01-14', a);
  await a.write(saveRow, 'expense_repeats', { id, amount_cents: 1800 });
  await openOn('2027-01-27', a);
  await sync(a);
  await openOn('2027-01-28', b);
  await assertBothHave([...linesOf(1500, '01-06', '01-13'), ...linesOf(1800, '01-20', '01-27')]);
});

it('takes back a year of entries once the clock is right, and still makes the real ones offline', async () => {
  await open(a, '2028-01-06');
  assert.equal((await expenseLines(a)).length, 53);
  await sync(a);
  await open(a, '2027-01-06');
  await assertBothHave(linesOf(1500, '01-06'));
  assert.equal((await b.read(readUpcomingBills, '2027-01-07', '2027-01-31')).length, 3);
  await openOn('2027-01-20', a);
  assert.deepEqual(await expenseLines(a), linesOf(1500, '01-06', '01-13', '01-20'));
  assert.equal(await nextDueOn(a), '2027-01-27');
});

it('comes to rest while one clock stays a year ahead', async () => {
  await open(a, '2028-01-06');
  await sync(a, b, a);
  await open(a, '2028-01-06');
  await open(b, '2027-01-06');
  assert.deepEqual([await a.read(hasUnsent), await b.read(hasUnsent)], [undefined, undefined]);
  await assertBothHave(linesOf(1500, '01-06'));
});

it('takes back nothing for a clock that is a year behind, and reprices nothing past', async () => {
  await openOn('2027-01-21', a);
  await sync(a, b);
  await open(b, '2026-01-21');
  await b.write(changeRepeat, id, { amount_cents: 1800 });
  await openOn('2027-01-27', a);
  await assertBothHave([...linesOf(1500, '01-06', '01-13', '01-20'), '2027-01-27 1800']);
});

it('applies a price that was set while the clock was a year ahead', async () => {
  await open(a, '2028-01-06');
  await a.write(changeRepeat, id, { amount_cents: 1800 });
  await open(a, '2027-01-06');
  await sync(a);
  await openOn('2027-01-13', a);
  await assertBothHave(['2027-01-06 1500', '2027-01-13 1800']);
});

it('settles on one schedule when two fast clocks each changed it', async () => {
  await open(a, '2027-01-12');
  await a.write(changeRepeat, id, { next_due: '2027-01-15' });
  await open(b, '2027-01-10');
  await b.write(changeRepeat, id, { next_due: '2027-01-14' });
  await sync(a);
  mock.timers.tick(1);
  await sync(b, a);
  for (const device of [a, b]) await open(device, '2027-01-06');
  await sync(a, b, a);
  const [{ anchor_date, changes }] = await b.read(readRunningRepeats);
  assert.deepEqual([anchor_date, changes.at(-1).is.anchor_date], ['2027-01-15', '2027-01-15']);
});

it('says so when saving brings back an expense that was deleted elsewhere', async () => {
  const entryId = await idOn(a, '2027-01-06');
  await b.write(deleteExpense, entryId);
  await sync(b, a);
  assert.equal((await a.write(saveExpense, entryId, { amount_cents: 1700 })).wasDeleted, true);
  await assertBothHave(['2027-01-06 1700']);
});

it('keeps an expense that is saved before the news of its deletion comes', async () => {
  const entryId = await idOn(a, '2027-01-06');
  await b.write(deleteExpense, entryId);
  a.clock.now += 60_000;
  await a.write(saveExpense, entryId, { amount_cents: 1700 });
  await assertBothHave(['2027-01-06 1700']);
});
