import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { addDays } from '../../domain/days.js';
import { goalOfWeek, goalProgress } from '../../domain/goals.js';
import { findSavings } from '../../domain/savings.js';
import { formatMoney } from '../../i18n/format.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { KINDS, expenseHistory } from '../../testing/expenseHistories.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { deleteRows, saveRow, saveRows } from '../database/save.js';
import { readTaxYear } from '../money/tax.js';
import { readGoals, saveGoal } from './goals.js';
import { readConversation, saveReply } from './messages.js';
import { readChatRequest, readExpensesRequest, readInsightsRequest } from './requests.js';

const server = await startTestServer();
after(server.stop);

const TODAY = '2027-02-17';
const noonOf = (day) => new Date(`${day}T12:00:00`).getTime();
const openDevice = (day = TODAY) => openNodeDevice({ at: noonOf(day) });

async function consult(device, read, subject, typed) {
  const request = await device.read(read, subject);
  const { accessToken: token } = await server.register();
  const { status, body } = await server.call('POST', `/coach/${request.route}`, { body: request.body, token });
  assert.equal(status, 200, JSON.stringify(body));
  return device.write(saveReply, request, body, typed);
}

async function addDoneJob(device, date, price_cents) {
  const client_id = randomUUID();
  await device.write(saveRow, 'clients', { id: client_id, name: 'Jo Bell' });
  await device.write(saveRow, 'jobs', {
    id: randomUUID(),
    client_id,
    title: 'Fence',
    price_cents,
    date,
    status: 'done',
  });
}

it('tells what to put aside for tax on ABN work', async () => {
  const device = await openDevice();
  await addDoneJob(device, '2026-07-01', 2_000_000);
  const { putAside } = await device.read(readTaxYear, '2026-27');
  assert.ok(putAside.cents > 0);
  const question = 'How much should I put aside?';
  await consult(device, readChatRequest, question, question);
  assert.ok(
    JSON.stringify(await device.read(readConversation, 10)).includes(`Put aside about ${formatMoney(putAside.cents)}`),
  );
});

it('carries a goal forward until it is changed, and leaves earlier weeks alone', async () => {
  const device = await openDevice();
  for (const [day, cents] of [
    ['2027-02-17', 90000],
    ['2027-02-21', 100000],
    ['2027-03-02', 120000],
    ['2027-03-15', 0],
  ]) {
    device.clock.now = noonOf(day);
    await device.write(saveGoal, cents);
  }
  const goals = await device.read(readGoals);
  assert.deepEqual(
    ['02-08', '02-15', '02-22', '03-01', '03-08', '03-22'].map((monday) => goalOfWeek(goals, `2027-${monday}`)),
    [null, 100000, 100000, 120000, 120000, null],
  );
  assert.deepEqual(
    [50000, 99999, 250000].map((cents) => goalProgress(cents, 100000).percent),
    [50, 99, 100],
  );
});

it('gives insights that match the work, with the payers’ names back', async () => {
  const device = await openDevice();
  const acme = await addCompany(device);
  const bolt = await addCompany(device, { name: 'Bolt Freight', rates: [{ ...RATES, weekday: 4500 }] });
  for (let back = 1; back <= 8; back += 1) {
    await addShift(device, back === 2 ? bolt : acme, addDays(TODAY, -back), { worked: true });
  }
  await addDoneJob(device, '2027-02-03', 10000);
  await device.write(saveGoal, 100000);
  const { text, sent } = await consult(device, readInsightsRequest);
  assert.deepEqual(text.split('\n'), [
    '- You earned $2,380.00 in the last 12 weeks. An average full week paid $890.00. An hour of work paid $35.63 on average.',
    '- Sunday pays you best: $400.00 a day on average, over 1 day worked. Wednesday pays least, at $170.00. When you can choose, work on the day that pays most.',
    '- Bolt Freight paid you most for your time: $45.00 an hour on average. Acme Cleaning paid $34.29. That is $10.71 less each hour. For extra work, first ask the one that pays most.',
    '- You have now worked 8 days in a row. Plan a day off.',
    '- This week you have earned $600.00, 60% of your $1,000.00 goal. There is $400.00 to go. That is about 11 hours of extra work. Ask for extra work early in the week.',
  ]);
  assert.doesNotMatch(sent, /Acme|Bolt|Bell|Fence/);
});

it('keeps saved descriptions, titles and notes out of a question, and leaves its topic', async () => {
  const device = await openDevice();
  const roles = [{ id: randomUUID(), name: 'Carer for Zofia' }];
  await addDoneJob(device, '2027-02-03', 10000);
  await addShift(device, await addCompany(device, { roles }), '2027-02-15', { notes: 'Gate code is 4417' });
  const expense = (description) => ({
    id: randomUUID(),
    description,
    amount_cents: 900,
    date: TODAY,
    category: 'other',
  });
  const descriptions = ['Psychologist visit', 'Fuel', 'Phone bill', 'Fuel for the new van', 'Cordless drill'];
  await device.write(saveRows, 'expenses', descriptions.map(expense));
  const trip = { id: randomUUID(), date: TODAY, metres: 9000, description: 'Dialysis run to Kowalski' };
  await device.write(saveRows, 'trips', [trip]);
  const cases = {
    'Was my psychologist visit too much? And the drills?': 'Was my [expense] too much? And the [expense]?',
    'Did the fence pay well? gate code is 4417': 'Did the [job] pay well? [note]',
    'Can I claim fuel for the new van?': 'Can I claim [expense]?',
    'Is the dialysis run worth it? And Zofia?': 'Is the [trip] run worth it? And [job]?',
    'How can I save on Fuel and my phone bill?': 'How can I save on Fuel and my phone bill?',
  };
  for (const [typed, sent] of Object.entries(cases)) {
    assert.equal((await device.read(readChatRequest, typed)).body.question, sent);
  }
});

it('keeps chat with no private number, and reminds the model only of what it saw', async () => {
  const device = await openDevice();
  const company = await addCompany(device, { contact_name: 'Priya Shah' });
  await addShift(device, company, '2027-02-15', { worked: true });
  const typed = 'Priya at acme wants my TFN 123 456 782';
  await consult(device, readChatRequest, typed, typed);
  const { messages } = await device.read(readConversation, 5);
  assert.deepEqual(
    messages.map(({ question }) => question.text),
    ['Priya at acme wants my TFN [number]'],
  );
  assert.match(messages[0].text, /^Acme Cleaning paid you \$240\.00 .* \$30\.00 an hour/);

  await device.write(saveRow, 'companies', { id: company, name: 'Zenith' });
  const { body } = await device.read(readChatRequest, 'And zenith?');
  assert.deepEqual(
    [body.earlier[0].question, body.question],
    ['[name] at Company 1 wants my TFN [number]', 'And Company 1?'],
  );
  assert.doesNotMatch(JSON.stringify(body), /acme|zenith/i);
});

async function deviceWith({ expenses, today }) {
  const device = await openDevice(today);
  const named = expenses.map((expense) => ({ ...expense, id: randomUUID() }));
  const rows = named.map(({ id, date, category, description, cents }) => ({
    id,
    date,
    category,
    description,
    amount_cents: cents,
  }));
  await device.write(saveRows, 'expenses', rows);
  return { device, expenses: named };
}

for (const kind of KINDS) {
  it(`makes a step of a ${kind}, and sends no description`, async () => {
    const history = expenseHistory(3, kind);
    const { device, expenses } = await deviceWith(history);
    const findings = findSavings({ ...history, expenses });
    const finding = findings.find((each) => each.kind === kind);
    const { text, sent } = await consult(device, readExpensesRequest, [finding]);
    assert.match(text, /^1\. \*\*\w/);
    assert.doesNotMatch(text, /Item \d|undefined|null|NaN|false/);
    assert.doesNotMatch(sent, /key|expenseIds|description|[0-9a-f]{8}-/);
  });
}

it('puts leaking money before tax records, names the expense, and knows unchanged facts', async () => {
  const expense = {
    date: TODAY,
    category: 'tools',
    description: 'Drill',
    cents: 15000,
    deductible: true,
    hasReceipt: false,
  };
  const { device, expenses } = await deviceWith({ expenses: [expense, expense], today: TODAY });
  const findings = findSavings({ expenses, today: TODAY });
  const { id, text } = await consult(device, readExpensesRequest, findings);
  assert.match(text, /^1\. \*\*Check your bank for Drill\.\*\*\n.*\n2\. \*\*Add your missing receipts/);

  device.clock.now = noonOf(addDays(TODAY, 1));
  assert.equal((await device.read(readExpensesRequest, findings)).id, id);
  await device.write(deleteRows, 'expenses', [expenses[0].id]);
  assert.notEqual((await device.read(readExpensesRequest, findings)).id, id);
});
