import { readFileSync } from 'node:fs';
import { addExpenseFromList } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';
import { addWorkedShift } from './support/history.js';

async function openTax(worker) {
  await worker.openTab('Money');
  await worker.tap('Tax estimator');
}

test("check 9: a deductible expense with a receipt raises the estimator's deductions", async ({ worker, page }) => {
  await openTax(worker);
  await expect(worker.group('Deductible expenses')).toContainText('$0.00');
  await worker.tap('Back');
  const drill = { receipt: true, deductible: true, category: 'Tools' };
  await addExpenseFromList(worker, { Description: 'Drill', Amount: '120' }, drill);
  await worker.tap('Tax estimator');
  await expect(worker.group('Deductible expenses')).toContainText('$120.00');
  const [download] = await Promise.all([page.waitForEvent('download'), worker.tap('Export for Excel (CSV)')]);
  expect(readFileSync(await download.path(), 'utf8')).toContain(
    '2027-01-06,Tools,Drill,Yes,120.00,\r\n,Tools,,,,120.00',
  );
});

test('an expense added at 07:00 on 1 July in Sydney falls in the new financial year', async ({ worker }) => {
  await worker.comeBackAt('2027-07-01T07:00:00+10:00');
  await worker.openTab('Money');
  await addExpenseFromList(worker, { Description: 'Boots', Amount: '90' }, { deductible: true, category: 'Uniform' });
  await worker.tap('Tax estimator');
  await expect(worker.text('Financial year 2027-28')).toBeVisible();
  await expect(worker.group('Deductible expenses')).toContainText('$90.00');
  await worker.tap('Year before');
  await expect(worker.text('Financial year 2026-27')).toBeVisible();
  await expect(worker.group('Deductible expenses')).toContainText('$0.00');
});

test('Money starts empty, follows each change, and charts a negative balance', async ({ worker }) => {
  await worker.openTab('Money');
  await expect(worker.group('Balance over time')).toContainText('No work or expenses in these days.');
  await worker.addCompany();
  await addWorkedShift(worker, { Date: '4/1' });
  await worker.openTab('Money');
  await addExpenseFromList(worker, { Description: 'Ladder', Amount: '300' }, { category: 'Tools' });
  await expect(worker.group('Income')).toContainText('$240.00');
  await expect(worker.group('Balance')).toContainText('−$60.00');
  await expect(worker.find('img', /^Balance over time. Ends at −\$60.00/)).toBeVisible();
  await expect(worker.group('Companies and clients')).toContainText('Acme Cleaning$240.00');
  await worker.tap('Show numbers: Last 12 weeks');
  await expect(worker.group('Last 12 weeks')).toContainText('28 Dec 2026 – 3 Jan 2027$0.004 – 10 Jan 2027$240.00');
  await worker.tap('Earlier');
  await expect(worker.group('Income')).toContainText('$0.00');
  for (const link of ['Expenses', 'Invoices']) {
    await worker.tap(link);
    await expect(worker.find('heading', link)).toBeVisible();
    await worker.tap('Back');
  }
});

test('the tax table can be swapped, edited, checked and reset, and follows the account', async ({
  worker,
  openOtherDevice,
}) => {
  await worker.addCompany('Acme Cleaning', ['3750']);
  await addWorkedShift(worker, { Date: '4/1' });
  await openTax(worker);
  const estimate = worker.group('Estimated tax');
  await expect(estimate).toContainText('$2,370.00');
  await expect(worker.group('Likely tax')).toContainText('$1,268.90');
  await expect(worker.group('How we worked it out')).toContainText('$18,200 to $45,00015% of $11,800.00$1,770.00');
  await expect(worker.text(/not tax advice.*employer already took/)).toBeVisible();

  await worker.tap('Edit table');
  const second = (label) => worker.find('textbox', label, worker.group('Bracket 2'));
  await second('Income over').fill('50,000');
  await worker.tap('Save');
  await expect(worker.group('Bracket 3')).toContainText('This must be more than the bracket before it.');
  await second('Income over').fill('20 000');
  await second('Tax rate (%)').fill('10,5%');
  await worker.tap('Remove bracket 5');
  await worker.save();
  await expect(estimate).toContainText('$1,650.00');
  await expect(worker.group('Tax table')).toContainText('Over $135,00037%');
  await worker.tap('Reset table');
  await expect(estimate).toContainText('$2,370.00');

  await worker.choose('Working holiday');
  await expect(estimate).toContainText('$5,100.00');
  await expect(worker.group('Likely tax')).toContainText('$4,500.00');

  const other = await openOtherDevice();
  await other.signIn();
  await openTax(other);
  await expect(other.group('Estimated tax')).toContainText('$5,100.00');
});
