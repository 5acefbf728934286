import { randomBytes } from 'node:crypto';
import { readFile, writeFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { addExpense, addExpenseFromList, choosePhoto, openExpenses } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';

const row = (worker, pattern) => worker.button(pattern);

test('a receipt is scaled down, outlasts a restart, and opens full size, until it is removed', async ({
  worker,
  page,
}) => {
  await addExpense(
    worker,
    { Description: 'Drill', Amount: '$120' },
    { category: 'Tools', receipt: true, deductible: true },
  );
  await page.goto('/expenses');
  await expect(worker.group('Deductible')).toContainText('$120.00');
  await row(worker, /^Drill/).click();
  await worker.tap('Open receipt');
  await worker.tap('Full size');
  const photo = worker.find('img', 'Photo of the receipt');
  await expect(photo).toHaveJSProperty('naturalWidth', 1225);
  await expect(photo).toHaveJSProperty('clientWidth', 1225);

  const address = page.url();
  await worker.tap('Back');
  await worker.tap('Remove receipt');
  await worker.save();
  await page.route('**/sync/receipts/**', (route) => route.abort());
  await page.goto(address);
  await expect(worker.text(/^The receipt is not on this device/)).toBeVisible();
});

test('a file that is no photo, or too big, is refused, and the expense still saves', async ({ worker }, testInfo) => {
  // By path, since a buffer this big is slow to hand to the browser.
  const big = testInfo.outputPath('big.jpg');
  await writeFile(big, Buffer.alloc(26 * 1024 * 1024));
  await openExpenses(worker);
  await worker.tap('Add your first expense');
  await worker.fill({ Amount: '15' });
  const refusals = [
    [{ name: 'bill.pdf', mimeType: 'application/pdf', buffer: Buffer.from('%PDF-1.4') }, /not a photo/],
    [big, /The most is 25 MB/],
    [{ name: 'broken.jpg', mimeType: 'image/jpeg', buffer: randomBytes(500) }, /not a photo/],
  ];
  for (const [file, reason] of refusals) {
    await choosePhoto(worker, file);
    await expect(worker.text(reason)).toBeVisible();
  }
  await worker.save();
  await expect(worker.group('Spent')).toContainText('$15.00');
});

test('earlier expenses are suggested, searched, filtered, deleted and brought back', async ({ worker }) => {
  await openExpenses(worker);
  await addExpenseFromList(worker, { Description: 'Xăng BP', Amount: '62,50', Date: '20/12' }, { category: 'Fuel' });
  await addExpenseFromList(worker, { Description: 'Gloves', Amount: '18' }, { category: 'Uniform', deductible: true });

  await worker.tap('Add expense');
  await worker.fill({ Description: 'xang' });
  await worker.tap('Xăng BP · $62.50');
  await expect(worker.field('Amount')).toHaveValue('62.50');
  await expect(worker.find('radio', 'Fuel')).toBeChecked();
  await worker.save();
  await expect(worker.group('Spent')).toContainText('$80.50');

  await worker.tap('Filter');
  await worker.choose('Deductible');
  await expect(worker.group('Spent')).toContainText('$18.00');
  await worker.choose('Fuel');
  await expect(worker.text('Nothing found')).toBeVisible();
  await worker.choose('Both');
  await worker.tap('Filter');
  await worker.tap('Remove filter: Fuel');

  await worker.find('searchbox', 'Search').fill('XĂNG  bp');
  await expect(worker.text('2 expenses in all months')).toBeVisible();
  await expect(worker.group('Spent')).toContainText('$125.00');
  await worker.tap('Clear search');

  await row(worker, /^Gloves/).click();
  await worker.fill({ Amount: '19' });
  await worker.tap('Delete expense');
  await expect(worker.group('Spent')).toContainText('$62.50');
  await worker.tap('Undo');
  await expect(worker.group('Spent')).toContainText('$80.50');
  await worker.tap('Month before');
  await expect(row(worker, /^Xăng BP/)).toContainText('Sun 20 Dec 2026');
});

test('a monthly bill enters itself while the app is closed, until it is stopped', async ({ worker }) => {
  await openExpenses(worker);
  await addExpenseFromList(worker, { Description: 'Telstra', Amount: '45', Date: '31/12' }, { repeat: 'Monthly' });
  await worker.comeBackAt('2027-03-05T08:00:00+11:00');
  await worker.tap('Month before');
  await row(worker, /^Telstra.*28 Feb 2027/).click();
  await expect(worker.text(/^Next: \$45.00 on Wed 31 Mar 2027/)).toBeVisible();
  await worker.tap('Delete expense');

  await worker.openTab('Repeating');
  await row(worker, /^Telstra/).click();
  await worker.fill({ Amount: '50' });
  await worker.save();
  await expect(worker.group('Cost in a year')).toContainText('$600.00');

  await worker.comeBackAt('2027-04-02T08:00:00+11:00');
  await row(worker, /^Telstra.*Due Fri 30 Apr/).click();
  await worker.tap('Stop repeating');
  await expect(worker.text('No repeating expenses')).toBeVisible();
  await worker.openTab('By month');
  await worker.find('searchbox', 'Search').fill('telstra');
  await expect(worker.text('3 expenses in all months')).toBeVisible();
  await expect(worker.group('Spent')).toContainText('$140.00');
});

test('nothing in the future is spent unless the user says so', async ({ worker }) => {
  await openExpenses(worker);
  await addExpenseFromList(worker, { Description: 'Gloves', Amount: '18' });
  await addExpenseFromList(worker, { Description: 'Telstra', Amount: '45', Date: '31 Jan' }, { repeat: 'Monthly' });
  await expect(worker.text('Saved in Repeating. First payment: Sun 31 Jan 2027')).toBeVisible();
  await expect(worker.group('Spent')).toContainText('$18.00');

  await worker.tap('Add expense');
  await worker.fill({ Date: '3/7', Description: 'Boots', Amount: '100' });
  await expect(worker.field('Date')).toHaveValue('Fri 3 Jul 2026');
  await worker.fill({ Date: '6/1/2072', Amount: '120' });
  await expect(worker.text('This is more than a year from now. Check the year.')).toBeVisible();
  await worker.fill({ Date: '2 Feb', Amount: '100' });
  await worker.tap('Save');
  await worker.tap('I paid it today');
  await expect(row(worker, /^Boots/)).toContainText('Wed 6 Jan 2027');

  await worker.comeBackAt('2027-01-31T08:00:00+11:00');
  await expect(worker.group('Spent')).toContainText('$163.00');
});

test('a PDF and an iPhone’s photo are receipts, and the photo’s decoder loads only for it', async ({
  worker,
  page,
  openOtherDevice,
}) => {
  const decoders = [];
  page.context().on('request', (request) => request.url().includes('heic-to') && decoders.push(request.url()));
  const buffer = Buffer.from('%PDF-1.4 a bill');
  await openExpenses(worker);
  await worker.tap('Add your first expense');
  await worker.fill({ Description: 'Bill', Amount: '15' });
  await worker.chooseFile('Choose PDF', { name: 'bill.pdf', mimeType: 'application/pdf', buffer: randomBytes(50) });
  await expect(worker.text(/^This file is not a PDF/)).toBeVisible();
  await worker.chooseFile('Choose PDF', { name: 'bill.pdf', mimeType: 'application/pdf', buffer });
  await expect(worker.button('Open PDF')).toBeVisible();
  const uploaded = page.context().waitForEvent('response', (response) => /sync\/receipts.*pdf/.test(response.url()));
  await worker.save();
  await uploaded;
  expect(decoders).toEqual([]);

  await worker.tap('Add expense');
  await choosePhoto(worker, fileURLToPath(new URL('files/receipt.heic', import.meta.url)));
  await expect(worker.find('img', 'Photo of the receipt')).toHaveJSProperty('naturalWidth', 480);

  const other = await openOtherDevice();
  await other.signIn();
  await openExpenses(other);
  await row(other, /^Bill/).click();
  const [download] = await Promise.all([other.page.waitForEvent('download'), other.tap('Open PDF')]);
  expect(await readFile(await download.path())).toEqual(buffer);
});

test('a refund lowers what was spent, and kilometres stand in for the car’s fuel', async ({ worker, page }) => {
  await openExpenses(worker);
  await addExpenseFromList(worker, { Description: 'BP', Amount: '80' }, { category: 'Fuel', deductible: true });
  await addExpenseFromList(worker, { Description: 'Saw', Amount: '100' }, { category: 'Tools', deductible: true });
  await addExpenseFromList(worker, { Description: 'Saw', Amount: '-30' }, { category: 'Tools', deductible: true });
  await row(worker, /^Saw.*Refund/).click();
  await expect(worker.find('switch', 'This is a refund')).toBeChecked();
  await worker.fill({ Amount: '40' });
  await worker.save();

  await worker.openTab('Kilometres');
  await worker.tap('Add trip');
  await worker.fill({ Kilometres: '100 km', 'Where and why': 'Depot' });
  await worker.save();
  await expect(worker.group('Deduction')).toContainText('$91.00');
  await worker.openTab('By month');
  await expect(worker.group('Spent')).toContainText('$140.00');
  await page.goto('/tax');
  await expect(worker.group('Deductible expenses')).toContainText('$151.00');
  await expect(worker.text(/So \$80.00 of these is left out/)).toBeVisible();
});
