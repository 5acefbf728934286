import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { csvRows } from '../../domain/csv.js';
import { ALL_TIME } from '../../domain/periods.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { deleteRows, saveRow } from '../database/save.js';
import { deductionsCsv } from '../expenses/deductionsCsv.js';
import { readMoneyOverview } from './overview.js';
import { readTaxYear, saveTaxTable } from './tax.js';

process.env.TZ = 'Australia/Sydney';

const TODAY = '2027-01-06';

async function setUp() {
  const device = await openNodeDevice({ at: `${TODAY}T12:00:00+11:00` });
  const companyId = await addCompany(device);
  async function spend(date, cents, fields) {
    const id = randomUUID();
    await device.write(saveRow, 'expenses', {
      id,
      date,
      amount_cents: cents,
      category: 'tools',
      deductible: true,
      ...fields,
    });
    return id;
  }
  return { device, spend, work: (date, worked = true) => addShift(device, companyId, date, { worked }) };
}

it('runs the balance from the first day to today, below zero too', async () => {
  const { device, spend, work } = await setUp();
  await spend('2027-01-02', 30_000);
  await device.write(deleteRows, 'expenses', [await spend('2027-01-03', 999)]);
  await Promise.all([work('2026-10-19'), work('2027-01-04'), work('2027-01-05', false)]);

  const month = await device.read(readMoneyOverview, { from: '2027-01-01', to: '2027-01-31' }, TODAY);
  assert.deepEqual([month.incomeCents, month.expensesCents, month.balanceCents], [24_000, 30_000, -6000]);
  assert.deepEqual(
    month.balance.map(({ cents }) => cents / 100),
    [0, -300, -300, -60, -60, -60],
  );
  assert.deepEqual(
    month.weeks.map(({ cents }) => cents / 100),
    [240, ...Array(10).fill(0), 240],
  );

  const { balance } = await device.read(readMoneyOverview, ALL_TIME, TODAY);
  assert.deepEqual(
    [balance[0], balance.at(-1)],
    [
      { day: '2026-10-25', cents: 24_000 },
      { day: '2027-01-04', cents: 18_000 },
    ],
  );
});

it('has nothing to chart for a new account', async () => {
  const { device } = await setUp();
  const { balanceCents, balance, byPayer } = await device.read(readMoneyOverview, ALL_TIME, TODAY);
  assert.deepEqual([balanceCents, balance, byPayer], [0, [], []]);
});

it("deducts and exports only the year's deductible expenses, with totals by category", async () => {
  const { device, spend } = await setUp();
  await Promise.all([spend('2026-06-30', 1), spend('2027-07-01', 2), spend('2027-01-01', 4, { deductible: false })]);
  await spend('2026-07-01', 12_000, { description: '=Drill' });
  await spend('2026-08-01', 550);
  await spend('2027-06-30', 4500, { category: 'fuel' });
  assert.equal((await device.read(readTaxYear, '2026-27')).deductionsCents, 17_050);
  assert.deepEqual(csvRows((await device.read(deductionsCsv, '2026-27')).content).slice(1), [
    ['2026-07-01', 'Tools', "'=Drill", 'No', '120.00', ''],
    ['2026-08-01', 'Tools', '', 'No', '5.50', ''],
    ['2027-06-30', 'Fuel', '', 'No', '45.00', ''],
    ['', 'Tools', '', '', '', '125.50'],
    ['', 'Fuel', '', '', '', '45.00'],
    ['', 'All categories', '', '', '', '170.50'],
  ]);
});

it('keeps a table for its own year, refuses a bad one, and resets', async () => {
  const { device, work } = await setUp();
  await work('2027-01-04');
  const read = (year = '2026-27') => device.read(readTaxYear, year);
  const save = (table) => device.write(saveTaxTable, '2026-27', table);

  await save({ preset: 'workingHoliday' });
  assert.deepEqual([(await read()).estimate.totalCents, (await read()).likely.cents], [3600 + 480, 3600]);
  await save({ preset: 'resident', brackets: [{ fromCents: 0, percent: 10 }] });
  assert.equal((await read()).estimate.bracketTaxCents, 2400);
  assert.equal((await read('2027-28')).table.isEdited, false);
  await assert.rejects(save({ preset: 'resident', brackets: [{ fromCents: 5, percent: 10 }] }), /bracketOutOfOrder/);
  await save({ preset: 'resident' });
  assert.deepEqual([(await read()).estimate.totalCents, (await read()).likely.cents], [480, 0]);
});
