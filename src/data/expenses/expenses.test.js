import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { suggestionsFor } from '../../domain/expenses/charges.js';
import { repeatForm } from '../../domain/forms/expense.js';
import { readForm } from '../../domain/forms/typedFields.js';
import { syncRecords } from '../../services/sync/sync.js';
import { addExpense, expenseLines } from '../../testing/expenseExamples.js';
import { nodeApi } from '../../testing/nodeApi.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readRunningRepeats, readUpcomingBills } from './bills.js';
import { deleteExpense, readUsualCharges, saveExpense } from './expenses.js';
import { readExpenseList } from './list.js';
import { changeRepeat, readRepeat, stopRepeat } from './repeats.js';
import { enterDueExpenses } from './settle.js';

process.env.TZ = 'Australia/Sydney';
const MONTHLY = { recurrence: 'monthly' };

const deviceOn = (day) => openNodeDevice({ at: `${day}T08:00:00+11:00` });
const onlyRepeat = async (device) => (await device.read(readRunningRepeats))[0];
const idOn = async (device, day) =>
  (await device.read((db) => db.first('SELECT id FROM expenses WHERE date = ?', [day]))).id;

async function comeBack(device, day) {
  device.clock.now = Date.parse(`${day}T08:00:00+11:00`);
  await device.write(enterDueExpenses);
}

it('enters each missed due date once, and moves the next one on', async () => {
  const device = await deviceOn('2027-01-31');
  await addExpense(device, '2027-01-31', MONTHLY);
  await comeBack(device, '2027-03-31');
  await comeBack(device, '2027-03-31');
  assert.deepEqual(await expenseLines(device), ['2027-01-31 4500', '2027-02-28 4500', '2027-03-31 4500']);
  assert.equal((await onlyRepeat(device)).next_due, '2027-04-30');
});

it('goes on unchanged when its first entry is corrected or deleted', async () => {
  const device = await deviceOn('2027-01-10');
  const first = await addExpense(device, '2027-01-10', MONTHLY);
  await device.write(saveExpense, first, { amount_cents: 9900, date: '2027-01-03' });
  await comeBack(device, '2027-02-10');
  await device.write(deleteExpense, first);
  await comeBack(device, '2027-03-10');
  assert.deepEqual(await expenseLines(device), ['2027-02-10 4500', '2027-03-10 4500']);
});

it('leaves past entries alone when the repeat is changed or stopped', async () => {
  const device = await deviceOn('2027-02-10');
  await addExpense(device, '2027-01-10', MONTHLY);
  const { id } = await onlyRepeat(device);
  await device.write(changeRepeat, id, { amount_cents: 2000, recurrence: 'fortnightly' });
  await comeBack(device, '2027-03-25');
  await device.write(stopRepeat, id);
  await comeBack(device, '2027-06-01');
  const lines = ['2027-01-10 4500', '2027-02-10 4500', '2027-03-10 2000', '2027-03-24 2000'];
  assert.deepEqual(await expenseLines(device), lines);
});

it('starts an old charge after its latest entry, however that was spelled', async () => {
  const device = await deviceOn('2027-01-06');
  const old = await addExpense(device, '2026-10-20');
  await addExpense(device, '2026-11-21', { description: 'TELSTRA ' });
  await addExpense(device, '2026-12-20', { description: 'tel stra' });
  await device.write(saveExpense, old, MONTHLY);
  assert.equal((await expenseLines(device)).length, 3);
  assert.equal((await onlyRepeat(device)).next_due, '2027-01-20');
});

it('counts a bill first due on 31 January only from that day, and Change and Stop reach it', async () => {
  const device = await deviceOn('2027-01-06');
  await addExpense(device, '2027-01-31', { ...MONTHLY, deductible: true });
  await addExpense(device, '2027-01-31', { ...MONTHLY, description: 'Optus' });
  assert.deepEqual(await expenseLines(device), []);
  const [optus, telstra] = await device.read(readRunningRepeats);
  await device.write(changeRepeat, telstra.id, { amount_cents: 5000 });
  await device.write(stopRepeat, optus.id);
  await comeBack(device, '2027-03-31');
  assert.deepEqual(await expenseLines(device), ['2027-01-31 5000', '2027-02-28 5000', '2027-03-31 5000']);
});

it('takes its dates only from later payments of the same charge', async () => {
  const device = await deviceOn('2027-01-06');
  await addExpense(device, '2026-12-20', { category: 'tools' });
  await addExpense(device, '2027-01-02', { amount_cents: 29900 });
  await addExpense(device, '2026-12-13');
  await addExpense(device, '2026-12-10', MONTHLY);
  assert.equal((await onlyRepeat(device)).next_due, '2027-01-10');
});

it('changes a bill’s amount when one payment was dated after the next is due', async () => {
  const device = await deviceOn('2027-01-06');
  await device.write(saveExpense, await addExpense(device, '2027-01-06', MONTHLY), { date: '2027-02-10' });
  const repeat = await device.read(readRepeat, (await onlyRepeat(device)).id);
  const read = (next_due) =>
    readForm(repeatForm('2027-01-06', repeat), {
      ...repeat,
      use: 'work',
      work_percent: '',
      amount_cents: '50',
      next_due,
    });
  assert.deepEqual([read('6 Feb').amount_cents, read('7 Feb').amount_cents, read('10 Feb')], [5000, 5000, null]);
});

it('starts a stopped charge again without the old repeat’s changes', async () => {
  const device = await deviceOn('2027-01-06');
  const first = await addExpense(device, '2027-01-06', MONTHLY);
  const { id } = await onlyRepeat(device);
  await device.write(changeRepeat, id, { amount_cents: 9900 });
  await device.write(stopRepeat, id);
  await device.write(saveExpense, first, { recurrence: 'weekly' });
  await comeBack(device, '2027-01-13');
  assert.deepEqual(await expenseLines(device), ['2027-01-06 4500', '2027-01-13 4500']);
});

it('makes one entry on two devices, and a late one does not undo a correction or a deletion', async (t) => {
  const server = await startTestServer();
  t.after(() => server.stop());
  const data = { email: 'worker@example.com', password: 'correct horse' };
  const session = await nodeApi(server.address, {}).open({ method: 'post', url: '/auth/register', data });
  const [phone, laptop] = [await deviceOn('2026-01-10'), await deviceOn('2026-01-10')];
  async function syncBoth() {
    for (const device of [phone, laptop, phone]) await syncRecords(device, nodeApi(server.address, session));
  }
  await addExpense(phone, '2026-01-10', MONTHLY);
  await syncBoth();
  await comeBack(phone, '2026-03-10');
  await phone.write(deleteExpense, await idOn(phone, '2026-02-10'));
  await phone.write(saveExpense, await idOn(phone, '2026-03-10'), { amount_cents: 5000 });
  await comeBack(laptop, '2026-04-11');
  await syncBoth();
  for (const device of [phone, laptop]) {
    assert.deepEqual(await expenseLines(device), ['2026-01-10 4500', '2026-03-10 5000', '2026-04-10 4500']);
  }
});

it("lists a bill with the same id before and after today's entry is made", async () => {
  const device = await deviceOn('2027-01-04');
  await addExpense(device, '2027-01-04', { recurrence: 'weekly', remind: false });
  const bills = () => device.read(readUpcomingBills, '2027-01-11', '2027-01-18');
  const before = await bills();
  await comeBack(device, '2027-01-11');
  assert.deepEqual(await bills(), before);
  assert.deepEqual(
    before.map(({ date, cents, remind }) => `${date} ${cents} ${remind}`),
    ['2027-01-11 4500 false', '2027-01-18 4500 false'],
  );
});

it('queues a receipt for upload, but not one that was taken off again', async () => {
  const device = await deviceOn('2027-01-06');
  const [wrong, right] = [`${randomUUID()}.jpg`, `${randomUUID()}.jpg`];
  const id = await addExpense(device, '2027-01-06', { receipt_path: wrong });
  await device.write(saveExpense, id, { receipt_path: right });
  assert.deepEqual(await device.read((db) => db.all('SELECT name FROM receipt_uploads')), [{ name: right }]);
});

it('gives up a removed receipt only when no other entry has it', async () => {
  const device = await deviceOn('2027-01-06');
  const receipt_path = `${randomUUID()}.jpg`;
  const first = await addExpense(device, '2027-01-05', { receipt_path });
  const second = await addExpense(device, '2027-01-06', { receipt_path });
  const unusedAfter = async (id, fields) => (await device.write(saveExpense, id, fields)).unusedReceipt;
  assert.equal(await unusedAfter(first, { receipt_path: null }), null);
  assert.equal(await unusedAfter(second, { amount_cents: 100 }), null);
  assert.deepEqual(await device.read((db) => db.all('SELECT name FROM receipt_uploads')), [{ name: receipt_path }]);
  assert.equal(await unusedAfter(second, { receipt_path: null }), receipt_path);
});

it('totals a month, and searches every month for words, a category or an amount', async () => {
  const device = await deviceOn('2027-01-06');
  await addExpense(device, '2026-12-31', { description: 'Xăng 100% Đầu', category: 'fuel', amount_cents: 6250 });
  await addExpense(device, '2027-01-01', { deductible: true });
  await addExpense(device, '2027-01-31', { amount_cents: 500 });
  await device.write(deleteExpense, await addExpense(device, '2027-01-02'));
  const list = (filter) => device.read(readExpenseList, { month: '2027-01-01', limit: 1, ...filter });
  const { cents, deductibleCents, count, entries } = await list();
  assert.deepEqual([cents, deductibleCents, count, entries.length], [5000, 4500, 2, 1]);
  assert.equal((await list({ deductible: false })).cents, 500);
  assert.equal((await list({ category: 'fuel' })).count, 0);
  for (const search of ['XĂNG', 'xang100', 'dau', '%', 'Fuel', '$62.50'])
    assert.equal((await list({ search })).cents, 6250, search);
});

it('suggests each description once, with its latest amount', async () => {
  const device = await deviceOn('2027-01-06');
  await addExpense(device, '2027-01-05', { description: 'Hotel' });
  await addExpense(device, '2026-12-20', { description: 'TELSTRA', amount_cents: 5500 });
  await addExpense(device, '2026-11-20');
  const suggestions = suggestionsFor(' Tel', await device.read(readUsualCharges));
  assert.deepEqual(
    suggestions.map(({ description, amount_cents }) => `${description} ${amount_cents}`),
    ['TELSTRA 5500', 'Hotel 4500'],
  );
});
