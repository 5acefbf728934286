import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { csvRows } from '../../domain/csv.js';
import { derivedId } from '../../domain/ids.js';
import { bankFileOf, importFile, planImport } from '../../testing/bankFiles.js';
import { addExpense, expenseLines } from '../../testing/expenseExamples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { selectRows } from '../database/rows.js';
import { readMoneyOverview } from '../money/overview.js';
import { readLastImport, undoLastImport } from './bankImport.js';
import { deductionsCsv } from './deductionsCsv.js';
import { deleteExpense, saveExpense } from './expenses.js';
import { readImportedTwin } from './importedTwins.js';
import { enterDueExpenses } from './settle.js';
import { changeShop, readShopFellows } from './shops.js';
import { readDeductions, readSpentBy } from './spending.js';
import { saveTrip } from './trips.js';

const server = await startTestServer();
after(() => server.stop());

const YEAR = { from: '2026-07-01', to: '2027-06-30' };
const COMMBANK = readFileSync(new URL('../../domain/cases/banks/commbank.csv', import.meta.url), 'utf8');
const TOLL = 'LINKT SYDNEY SYDNEY';
const [RECEIPT, OTHER_RECEIPT] = [1, 2].map((number) => `${derivedId('receipt', number)}.jpg`);

const openDevice = () => openNodeDevice({ at: '2027-01-06T12:00:00' });
const expensesOf = (device) =>
  device.read(selectRows, 'expenses', 'WHERE deleted_at IS NULL ORDER BY date, amount_cents');

it('counts work in the balance and tax, keeps personal spending apart, and stores nothing else', async () => {
  const device = await openDevice();
  await importFile(device, COMMBANK, { Coles: 'personal', 'Little Wren Cafe': 'skip' });
  assert.deepEqual(
    (await expensesOf(device)).map(
      (row) => `${row.description} ${row.amount_cents} ${row.category} ${row.work_percent}`,
    ),
    [
      'BP 7005 fuel 100',
      'Bunnings 20718 tools 100',
      'Optus 6900 phone 100',
      'Linkt 793 travel 100',
      'Linkt 793 travel 100',
      'Coles 4116 food 0',
      'Bunnings -4002 tools 100',
    ],
  );
  assert.equal((await device.read(readMoneyOverview, YEAR, '2027-01-06')).expensesCents, 32_207);
  assert.equal((await device.read(readDeductions, '2026-27')).cents, 32_207);
  const [food] = await device.read(readSpentBy, 'category', YEAR);
  assert.deepEqual(food, { key: 'food', cents: 0, paidCents: 4116, deductibleCents: 0 });

  const tables = await device.read((db) => db.all("SELECT name FROM sqlite_schema WHERE type = 'table'"));
  const stored = await device.read((db) => Promise.all(tables.map(({ name }) => db.all(`SELECT * FROM ${name}`))));
  assert.doesNotMatch(JSON.stringify(stored), /wren|acme|transfer|xx1234/i);
});

it('remembers each answer, and adds only what an overlapping file has that is new', async () => {
  const device = await openDevice();
  const rows = [
    ['2026-12-01', 900, 'KFC 123'],
    ['2026-12-02', 400, 'SQ *WREN CAFE Newtown'],
    ['2026-12-03', 856, TOLL],
  ];
  await importFile(device, bankFileOf(rows), { KFC: 'personal', 'Wren Cafe': 'skip' });
  const later = bankFileOf(
    [
      ...rows,
      ['2026-12-03', 856, TOLL],
      ['2026-12-04', 1100, 'KFC 456'],
      ['2026-12-04', 400, 'WREN CAFE, Auburn'],
    ].reverse(),
  );
  const { shops, counts } = await planImport(device, later);
  assert.deepEqual([counts.known, shops.filter((shop) => !shop.choice)], [2, []]);
  await importFile(device, later);
  assert.deepEqual(
    (await expensesOf(device)).map((row) => `${row.description} ${row.work_percent}`),
    ['KFC 0', 'Linkt 100', 'Linkt 100', 'KFC 0'],
  );
});

it('asks about a toll that two accounts paid on one day, but not about either account’s overlap', async () => {
  const device = await openDevice();
  const exportOf = (shop, days) =>
    bankFileOf([...days.map((day) => [`2026-12-0${day}`, 1000 + day, shop]), ['2026-12-03', 856, TOLL]]);
  const askedOf = async (file) => (await planImport(device, file)).lookalikes.map(({ date, cents }) => [date, cents]);
  await importFile(device, exportOf('KFC 123', [1, 2, 3]));
  assert.deepEqual(await askedOf(exportOf('KFC 123', [3, 4, 5])), []);

  const card = exportOf('BP CONNECT 4471', [1, 2, 4]);
  assert.deepEqual(await askedOf(card), [['2026-12-03', 856]]);
  await importFile(device, card, {}, { wasTwice: true });
  await device.write(undoLastImport);
  assert.equal((await importFile(device, card, {}, { wasTwice: true })).addedCount, 4);

  for (const file of [card, exportOf('KFC 123', [2, 3, 4, 5]), exportOf('BP CONNECT 4471', [2, 4, 5, 6])]) {
    assert.deepEqual(await askedOf(file), []);
    await importFile(device, file);
  }
  assert.equal((await expensesOf(device)).filter((row) => row.description === 'Linkt').length, 2);
});

it('brings back neither a deleted row nor a moved one, but does what Undo took back', async () => {
  const device = await openDevice();
  await importFile(device, COMMBANK, { Coles: 'personal' });
  await device.write(undoLastImport);
  assert.deepEqual([await expenseLines(device), await device.read(readLastImport)], [[], null]);
  assert.ok((await planImport(device, COMMBANK)).shops.every((shop) => !shop.choice));

  assert.equal((await importFile(device, COMMBANK)).addedCount, 8);
  const [first, second] = await expensesOf(device);
  await device.write(deleteExpense, first.id);
  await device.write(saveExpense, second.id, { date: '2025-01-01', amount_cents: 1, description: 'Drill' });
  assert.equal((await importFile(device, COMMBANK)).addedCount, 0);
});

it('matches what was typed once only, takes the bank’s amount, and lets go on Undo', async () => {
  const device = await openDevice();
  await addExpense(device, '2026-12-01', { description: 'Toll', category: 'travel', amount_cents: 856 });
  await addExpense(device, '2026-12-01', { description: 'Gloves', category: 'uniform', amount_cents: 2345 });
  await addExpense(device, '2026-12-01', { description: 'BP fuel', category: 'fuel', amount_cents: 6000 });
  await addExpense(device, '2026-12-01', { description: 'Parking', category: 'travel', amount_cents: 2500 });
  const typed = await expenseLines(device);
  const file = bankFileOf([
    ['2026-12-02', 856, TOLL],
    ['2026-12-03', 2345, 'BUNNINGS 417000'],
    ['2026-12-03', 6045, 'BP CONNECT 4471'],
    ['2026-12-01', 2500, 'KFC 123'],
  ]);
  const { addedCount, matchedCount } = await importFile(device, file);
  assert.deepEqual([addedCount, matchedCount], [1, 3]);
  assert.ok((await expenseLines(device)).includes('2026-12-01 6045'));
  await device.write(undoLastImport);
  assert.deepEqual(await expenseLines(device), typed);

  await importFile(device, file);
  assert.equal((await importFile(device, bankFileOf([['2026-12-03', 856, TOLL]]))).addedCount, 1);
});

it('counts once a purchase that is typed after its import, and keeps it through Undo and another import', async () => {
  const device = await openDevice();
  const file = bankFileOf([['2026-12-03', 6045, 'BP CONNECT 4471']]);
  await importFile(device, file);
  const typed = { date: '2026-12-01', description: 'Petrol', category: 'fuel', amount_cents: 6045, work_percent: 100 };
  assert.equal(await device.read(readImportedTwin, { ...typed, amount_cents: 3000 }), undefined);
  await addExpense(device, typed.date, (await device.read(readImportedTwin, typed)).expense);
  assert.deepEqual(await expenseLines(device), ['2026-12-01 6045']);
  assert.equal((await device.read(readDeductions, '2026-27')).cents, 6045);
  assert.equal(await device.read(readImportedTwin, typed), undefined);
  await device.write(undoLastImport);
  await importFile(device, file);
  assert.deepEqual(await expenseLines(device), ['2026-12-01 6045']);
});

for (const [name, isSyncedFirst, ownReceipt, kept] of [
  ['counts once an import with a receipt that is typed again, and keeps the receipt', true, null, [RECEIPT]],
  ['does so when the receipt is added on another device meanwhile', false, null, [RECEIPT]],
  ['keeps both when each has a receipt of its own', false, OTHER_RECEIPT, [OTHER_RECEIPT, RECEIPT]],
]) {
  it(name, async () => {
    const { phone, web, sync } = await twoDevices(server);
    await importFile(phone, bankFileOf([['2025-12-03', 6045, 'BP CONNECT 4471']]));
    await sync(phone, web);
    await phone.write(saveExpense, (await expensesOf(phone))[0].id, { receipt_path: RECEIPT });
    if (isSyncedFirst) await sync(phone, web);
    const typed = { date: '2025-12-01', description: 'BP', amount_cents: 6045, receipt_path: ownReceipt };
    await addExpense(web, typed.date, (await web.read(readImportedTwin, typed)).expense);
    await sync(web, phone, web, phone);
    for (const device of [phone, web]) {
      assert.deepEqual(
        (await expensesOf(device)).map((row) => row.receipt_path),
        kept,
      );
    }
  });
}

it('matches a repeat’s entries, at a new price too, and a bill that the bank took early', async () => {
  const device = await openDevice();
  await addExpense(device, '2026-11-08', { description: 'Telstra bill', recurrence: 'monthly' });
  const file = bankFileOf([
    ['2026-11-09', 4500, 'Direct Debit TELSTRA 123456'],
    ['2026-12-07', 5000, 'Direct Debit TELSTRA 123457'],
    ['2027-01-06', 4500, 'Direct Debit TELSTRA 123458'],
  ]);
  assert.equal((await importFile(device, file)).addedCount, 0);
  device.clock.now = Date.parse('2027-01-09T12:00:00');
  await device.write(enterDueExpenses);
  assert.equal((await importFile(device, file)).addedCount, 0);
  assert.deepEqual(await expenseLines(device), ['2026-11-08 4500', '2026-12-08 5000', '2027-01-08 4500']);
});

it('counts once the imported payments of a repeat that is typed later, under another name', async () => {
  const device = await openDevice();
  const file = bankFileOf([
    ['2026-11-09', 4500, 'Direct Debit TELSTRA 123456'],
    ['2026-12-07', 5000, 'Direct Debit TELSTRA 123457'],
  ]);
  await importFile(device, file);
  await addExpense(device, '2026-09-08', { description: 'My Telstra bill', recurrence: 'monthly' });
  const payments = ['2026-09-08 4500', '2026-10-08 4500', '2026-11-08 4500', '2026-12-08 5000'];
  assert.deepEqual(await expenseLines(device), payments);
  await importFile(device, file);
  await device.write(enterDueExpenses);
  assert.deepEqual(await expenseLines(device), payments);
});

it('takes unnamed money in as a refund only where as much was paid, and leaves what is pending', async () => {
  const device = await openDevice();
  await importFile(device, bankFileOf([['2026-11-20', 5000, 'KMART 1147']]));
  const file = bankFileOf([
    ['2026-12-01', 2000, 'UBER *TRIP'],
    ['2026-12-01', 1000, 'COLES 0871'],
    ['2026-12-01', 1000, 'ALDI STORES'],
    ['2026-12-01', 1000, 'KFC 123'],
    ['2026-12-02', -61_000, 'UBER B.V.'],
    ['2026-12-03', -3000, 'KMART 1147'],
    ['2027-01-05', 700, 'PENDING - KFC 123'],
    ['2027-02-01', 700, 'KFC 123'],
  ]);
  const { payments, counts } = await planImport(device, file);
  assert.deepEqual(
    payments.filter(({ cents }) => cents < 0).map(({ merchant }) => merchant),
    ['Kmart'],
  );
  assert.deepEqual(counts, { known: 0, notSpending: 1, pending: 2 });
});

it('never marks a fine deductible', async () => {
  const device = await openDevice();
  const lines = ['REVENUE NSW', 'CITY OF SYDNEY PARKING FINE', 'SERVICE NSW INFRINGEMENT 123456'];
  await importFile(device, bankFileOf(lines.map((line) => ['2026-12-01', 12_000, line])));
  assert.deepEqual(
    (await expensesOf(device)).map((row) => [row.category, row.deductible]),
    Array(3).fill(['fees', false]),
  );
});

it('changes a whole shop afterwards, but for a row that was set apart, and remembers it', async () => {
  const device = await openDevice();
  await importFile(device, bankFileOf([1, 2, 3].map((day) => [`2026-12-0${day}`, 1000, 'COLES 0871'])));
  const [first, , third] = await expensesOf(device);
  await device.write(saveExpense, third.id, { category: 'tools' });
  const ids = [first.id, ...(await device.read(readShopFellows, first))];
  await device.write(changeShop, 'Coles', ids, { ...first, work_percent: 0 });
  await importFile(device, bankFileOf([['2026-12-09', 1000, 'COLES 0999']]));
  assert.deepEqual(
    (await expensesOf(device)).map((row) => row.work_percent),
    [0, 0, 100, 0],
  );
});

it('adds nothing twice from another device, and keeps the edits made on the first', async () => {
  const { phone, web, sync } = await twoDevices(server);
  const file = bankFileOf([
    ['2025-12-01', 856, TOLL],
    ['2025-12-01', 856, TOLL],
    ['2025-12-02', 900, 'KFC 123'],
    ['2025-12-03', 2345, 'BUNNINGS 417000'],
  ]);
  await addExpense(phone, '2025-12-03', { description: 'Gloves', amount_cents: 2345 });
  await importFile(phone, file);
  const [toll, , lunch] = await expensesOf(phone);
  await phone.write(saveExpense, toll.id, { amount_cents: 800 });
  await phone.write(deleteExpense, lunch.id);
  await importFile(web, file);
  await sync(phone, web, phone, web);
  for (const device of [phone, web]) {
    assert.deepEqual(await expenseLines(device), ['2025-12-01 800', '2025-12-01 856', '2025-12-03 2345']);
    assert.equal((await importFile(device, file)).addedCount, 0);
  }
});

it('exports work shares, refunds and trips as numbers that add up to the deduction', async () => {
  const device = await openDevice();
  await addExpense(device, '2026-08-01', { amount_cents: 4599, work_percent: 50, deductible: true });
  await addExpense(device, '2026-08-02', { amount_cents: -999, work_percent: 50, deductible: true });
  await addExpense(device, '2026-08-03', { category: 'fuel', description: 'BP', deductible: true });
  await device.write(saveTrip, device.newId(), { date: '2026-08-04', metres: 12_500, description: 'Depot' });
  assert.deepEqual(csvRows((await device.read(deductionsCsv, '2026-27')).content).slice(1), [
    ['2026-08-01', 'Phone', 'Telstra, 50% for work', 'No', '23.00', ''],
    ['2026-08-02', 'Phone', 'Telstra, 50% for work', 'No', '-5.00', ''],
    ['2026-08-04', 'Kilometres', 'Depot, 12.5 km', '', '', ''],
    ['', 'Kilometres', '12.5 km × 91c', '', '11.38', ''],
    ['', 'Phone', '', '', '', '18.00'],
    ['', 'Kilometres', '', '', '', '11.38'],
    ['', 'All categories', '', '', '', '29.38'],
  ]);
  assert.equal((await device.read(readMoneyOverview, YEAR, '2027-01-06')).expensesCents, 6300);
});
