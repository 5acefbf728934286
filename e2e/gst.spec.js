import { pagesOf } from '../src/testing/invoices.js';
import { openSetting } from './support/account.js';
import { expect, test } from './support/fixtures.js';
import { addWorkedShift } from './support/history.js';
import { downloadPdf, markInvoiceSent, openNewInvoice, saveInvoice } from './support/invoices.js';
import { addJob } from './support/jobs.js';

const answer = (worker, question, name) => worker.find('radio', name, worker.find('radiogroup', question)).click();

test('GST makes a tax invoice, which stays as it was sent, and is put aside with the tax', async ({ worker }) => {
  await worker.addCompany('Acme Cleaning', ['675']);
  await addWorkedShift(worker, { Date: '4/1' });
  await addJob(worker, { Date: '5/1', price: '1000', done: true });
  await worker.openTab('Money');
  await worker.tap('Put aside');
  await expect(worker.text('First, tell us how each company pays you.')).toBeVisible();
  await answer(worker, 'How does Acme Cleaning pay you?', 'Wages: they take tax out');
  // $5,400 in four weeks is heading for $70,000, so the $1,000 is taxed at 30% plus the levy.
  await expect(worker.group('Put aside')).toContainText('$320.00');
  await worker.tap('Back');

  await openSetting(worker, 'Your details');
  await worker.find('switch', 'I am registered for GST').check();
  await worker.fill({ 'Registered from': '1/1' });
  await worker.tap('Save');
  await expect(worker.text('A tax invoice must show it.')).toBeVisible();
  await worker.fill({ ABN: '51 824 753 556' });
  await worker.save();
  await expect(worker.text('Do the prices for Bea Long include GST?')).toBeVisible();
  await worker.tap('Done');

  await openNewInvoice(worker);
  await worker.choose('Bea Long');
  await expect(worker.group('Total')).toContainText('$1,100.00');
  await saveInvoice(worker);
  await markInvoiceSent(worker);
  await worker.page.goto('/gst');
  await answer(worker, 'Do the prices for Bea Long include GST?', 'Yes, GST is included');
  await expect(worker.find('radio', 'Yes, GST is included')).toBeChecked();
  await worker.page.goto('/invoices');
  await worker.tap(/INV-2027-0001.*\$1,100.00/s);
  const [pdf] = await pagesOf((await downloadPdf(worker)).bytes);
  for (const fact of ['Tax invoice', 'ABN 51 824 753 556', 'Bea Long', 'Fix the gate', '6 Jan 2027'])
    expect(pdf).toContain(fact);
  expect(pdf).toMatch(/Total before GST\s+\$1,000.00\s+GST \(10%\)\s+\$100.00\s+Total\s+\$1,100.00/);

  await worker.page.goto('/tax');
  await expect(worker.group('Income to date')).toContainText('$6,400.00');
  await worker.tap(/^Put aside \$420.00/);
  await expect(worker.group('How we worked it out')).toContainText(/GST on your work.*\$100.00/);

  await worker.comeBackAt('2027-04-20T08:00:00+10:00');
  await worker.choose('Up to 31 Mar');
  await expect(worker.group('How we worked it out')).toContainText(/BAS that you paid−\$100.00/);
  await worker.choose('None for this year');
  await expect(worker.text('GST on a BAS that you paid')).toBeHidden();
});
