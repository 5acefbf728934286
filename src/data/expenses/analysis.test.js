import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { addDays } from '../../domain/days.js';
import { addDriverLife } from '../../testing/driverLife.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { addExpense, expenseLines } from '../../testing/expenseExamples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readExpensesRequest } from '../coach/requests.js';
import { saveRow } from '../database/save.js';
import { readOutlook, readSpending } from './analysis.js';
import { readRunningRepeats } from './bills.js';
import { readExpense, saveExpense } from './expenses.js';
import { dismissFinding, markRecurring, removeDuplicate, setRepeatPrice, undoAction } from './findingActions.js';
import { readAnalysis } from './findings.js';
import { stopRepeat } from './repeats.js';

process.env.TZ = 'Australia/Sydney';
const TODAY = '2027-01-06';

const openDevice = () => openNodeDevice({ at: `${TODAY}T20:00:00+11:00` });

async function cardOf(device, kind, today = TODAY) {
  const { cards, bills } = await device.read(readAnalysis, today);
  return [...cards, ...bills.cards].find(({ finding }) => finding.kind === kind);
}

it('puts what is most worth doing first, lists bills apart, and tells the coach no name', async () => {
  const device = await openDevice();
  await addDriverLife(device, TODAY);
  const { cards, bills, hourlyCents } = await device.read(readAnalysis, TODAY);
  assert.deepEqual(
    cards.map(({ finding }) => finding.kind),
    ['habit', 'travel_cost', 'duplicate', 'low_pay', 'avoidable_fee'],
  );
  assert.deepEqual([cards[2].finding.isCharged, cards[3].payer.name], [true, 'City Couriers']);
  assert.deepEqual(
    [bills.cards.map(({ expenses }) => expenses[0].description), bills.cents],
    [['NRMA', 'Optus'], 186_000],
  );
  const { body, names } = await device.read(
    readExpensesRequest,
    cards.map(({ finding }) => finding),
  );
  assert.deepEqual([body.hourCents, names[3].name], [hourlyCents, 'City Couriers']);
  assert.doesNotMatch(JSON.stringify(body), /kfc|pho ha|donald|uber|linkt|repco|city|[0-9a-f]{8}-/i);
});

it('drops a price rise once its repeat is stopped, and sees a yearly bill’s rise', async () => {
  const device = await openDevice();
  await addExpense(device, '2025-11-20', { recurrence: 'yearly' });
  const { id } = await device.read((db) => db.first("SELECT id FROM expenses WHERE date = '2026-11-20'"));
  await device.write(saveExpense, id, { amount_cents: 5500 });
  const { finding, repeat } = await cardOf(device, 'price_rise');
  assert.equal(finding.cents, 1000);
  await device.write(stopRepeat, repeat.id);
  assert.equal(await cardOf(device, 'price_rise'), undefined);
});

it('prices a finding in hours of timed work only', async () => {
  const device = await openDevice();
  await addExpense(device, '2027-01-04');
  assert.equal((await cardOf(device, 'maybe_deductible')).workMinutes, null);
  await addShift(device, await addCompany(device), '2027-01-05', { worked: true });
  const job = { id: randomUUID(), client_id: randomUUID(), title: 'Fence', price_cents: 90_000, date: '2027-01-04' };
  await device.write(saveRow, 'jobs', { ...job, status: 'done' });
  assert.equal((await cardOf(device, 'maybe_deductible')).workMinutes, 90);
});

it('removes a duplicate without losing its receipt or its mark, and can undo that', async () => {
  const device = await openDevice();
  const receipt_path = `${randomUUID()}.jpg`;
  const kept = await addExpense(device, '2027-01-04', { recurrence: 'monthly' });
  await addExpense(device, '2027-01-04', { receipt_path, deductible: true });
  const { finding } = await cardOf(device, 'duplicate');
  const { undo } = await device.write(removeDuplicate, finding);
  const { expense } = await device.read(readExpense, kept);
  assert.deepEqual([expense.receipt_path, expense.deductible], [receipt_path, true]);
  assert.deepEqual(await expenseLines(device), ['2027-01-04 4500']);
  await assert.rejects(device.write(removeDuplicate, finding), { code: 'gone' });
  await device.write(undoAction, undo);
  assert.deepEqual((await cardOf(device, 'duplicate')).finding, finding);
});

it('marks a repeat, adding only the payment due since, and does the same after an undo', async () => {
  const device = await openDevice();
  for (const date of ['2026-10-02', '2026-11-03', '2026-12-02']) await addExpense(device, date);
  const before = await expenseLines(device);
  const mark = async () => device.write(markRecurring, (await cardOf(device, 'unmarked_repeat')).finding);

  await device.write(undoAction, (await mark()).undo);
  assert.deepEqual([await expenseLines(device), await device.read(readRunningRepeats)], [before, []]);
  await mark();
  assert.deepEqual(await expenseLines(device), [...before, '2027-01-02 4500']);
  assert.equal(await cardOf(device, 'unmarked_repeat'), undefined);
});

it('carries a corrected price into the bills to come', async () => {
  const device = await openDevice();
  await addExpense(device, '2026-08-20', { recurrence: 'monthly' });
  const { id } = await device.read((db) => db.first("SELECT id FROM expenses WHERE date = '2026-12-20'"));
  await device.write(saveExpense, id, { amount_cents: 5500 });
  const { finding, repeat } = await cardOf(device, 'price_rise');
  await device.write(setRepeatPrice, repeat, finding.priceCents);
  await addShift(device, await addCompany(device), '2027-01-12');
  const { billCents, projectedCents, leftCents, yearlyCents } = await device.read(readOutlook, TODAY);
  assert.deepEqual([billCents, projectedCents, leftCents, yearlyCents], [5500, 24_000, 18_500, 66_000]);
});

it('keeps a finding dismissed as its history grows, and into a new quarter', async () => {
  const device = await openDevice();
  for (let week = 0; week < 40; week += 1) {
    const amount_cents = (week < 9 ? 9000 : 5500) + ((week * 137) % 600);
    await addExpense(device, addDays('2027-01-04', -7 * week), { category: 'fuel', description: 'BP', amount_cents });
  }
  await addExpense(device, '2026-12-01');
  for (const kind of ['category_rise', 'maybe_deductible']) {
    await device.write(dismissFinding, (await cardOf(device, kind, '2026-12-31')).finding);
  }
  await addExpense(device, TODAY);
  const { cards, dismissed } = await device.read(readAnalysis, TODAY);
  assert.deepEqual([cards, dismissed.length], [[], 2]);
});

it('compares a period with the one before, and says when that one is not all there', async () => {
  const device = await openDevice();
  await addExpense(device, '2026-12-10', { amount_cents: 1000 });
  await addExpense(device, '2026-12-09', { amount_cents: 300 });
  await addExpense(device, '2027-01-07');
  assert.equal((await device.read(readSpending, TODAY, 4)).firstDay, '2026-12-09');
  await addExpense(device, '2026-11-11');
  const { categories, changeCents, firstDay, hourlyCostCents } = await device.read(readSpending, TODAY, 4);
  assert.deepEqual(categories, [{ category: 'phone', cents: 1000, previousCents: 300 }]);
  assert.deepEqual([changeCents, firstDay, hourlyCostCents], [700, null, null]);
});
