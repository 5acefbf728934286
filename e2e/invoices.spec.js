import { pagesOf } from '../src/testing/invoices.js';
import { seriousFaults } from './support/access.js';
import { NUMBERS, addBankDetails, addTfn, fillProfile } from './support/account.js';
import { expect, test } from './support/fixtures.js';
import { downloadPdf, markInvoiceSent, openNewInvoice, saveInvoice } from './support/invoices.js';
import { addClient, addJob } from './support/jobs.js';
import { signInElsewhere, waitUntilSynced } from './support/sync.js';

test.use({ serviceWorkers: 'allow' });

const textOf = async (bytes) => (await pagesOf(bytes)).join('\n');

/** A Saturday at $40 for $300.00, and a Monday at $31.25 for $250.00. */
async function workTwoShifts(worker, { name = 'Acme Cleaning', email = 'pay@acme.example' } = {}) {
  await worker.addCompany(name, ['31.25', '40'], { 'E-mail': email });
  await worker.addShift({ Date: '2/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '30' });
  await worker.addShift({ Date: '4/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '0' });
}

async function makeDraft(worker, company) {
  await workTwoShifts(worker, company);
  await openNewInvoice(worker);
  await saveInvoice(worker);
}

const expectAccessible = async (page) => expect(await seriousFaults(page)).toEqual([]);

test('check 8: an invoice with rates off arrives without rates, is sent, and its shifts are taken', async ({
  worker,
  mailbox,
}) => {
  await workTwoShifts(worker);
  await fillProfile(worker);
  await addTfn(worker);
  await addBankDetails(worker);
  await openNewInvoice(worker);
  await expect(worker.group('Total')).toContainText('$550.00');
  await worker.find('switch', 'Rates').click();
  await saveInvoice(worker);
  await expect(worker.group('Preview')).toContainText('•••-•••');
  await expect(worker.field('Send to')).toHaveValue('pay@acme.example');
  await worker.button('Send').dblclick();
  await expect(worker.group('Summary')).toContainText('Sent to pay@acme.example');

  const mails = mailbox.mails.filter((mail) => mail.to.text === 'pay@acme.example');
  expect(mails).toHaveLength(1);
  expect(mails[0].replyTo.value[0].address).toBe(worker.email);
  const pdf = await textOf(mails[0].attachments[0].content);
  const shown = ['INV-2027-0001', 'Mai Tran', '51 824 753 556', 'Acme Cleaning', '7 h 30 min', '$300.00', '$550.00'];
  for (const fact of [...shown, NUMBERS.bsb, NUMBERS.account]) expect(pdf).toContain(fact);
  expect(`${pdf} ${mails[0].text}`).not.toMatch(/rate|31\.25|40\.00|123 ?456 ?782/i);

  await worker.tap('Back');
  await openNewInvoice(worker);
  await expect(worker.text(/No shifts to invoice/)).toBeVisible();
  await worker.fill({ From: '1/1/2027' });
  await worker.tap('Save and preview');
  await expect(worker.text(/There is nothing on this invoice/)).toBeVisible();
});

test('an invoice goes from draft to overdue to paid, and voiding frees its work', async ({ worker, page }) => {
  await workTwoShifts(worker);
  await openNewInvoice(worker);
  await worker.find('checkbox', /Mon 4 Jan/).click();
  await worker.fill({ 'Due date': '5/1' });
  await worker.tap('Save and preview');
  await expect(worker.text('This is before the invoice date.')).toBeVisible();
  await expectAccessible(page);
  await worker.fill({ 'Due date': '8/1' });
  await saveInvoice(worker);
  await expect(worker.group('Summary')).toContainText('$300.00');
  await expect(worker.text(/There is no ABN/)).toBeVisible();
  await expectAccessible(page);

  await worker.tap('Edit');
  await worker.find('checkbox', /Mon 4 Jan/).click();
  await worker.tap('Save and preview');
  await expect(worker.group('Summary')).toContainText('$550.00');
  await markInvoiceSent(worker);
  await worker.tap('Back');
  await worker.comeBackAt('2027-01-09T08:00:00+11:00');
  await expect(worker.group('Overdue')).toContainText('$550.00');
  await expectAccessible(page);

  await worker.tap(/INV-2027-0001/);
  await worker.tap('Mark as paid');
  await expect(worker.button('Not paid yet')).toBeVisible();
  await worker.tap('Void');
  await worker.tap('Void and make a new one');
  await saveInvoice(worker);
  await expect(worker.group('Preview')).toContainText(/INV-2027-0002[^]*\$550\.00/);
  await worker.tap('Delete');
  await worker.tap('Delete', page.getByRole('dialog'));
  await expect(worker.button(/INV-2027-0001[^]*Void/)).toBeVisible();
  await expect(worker.group('Owed to you')).toContainText('$0.00');
});

test('an invoice that cannot be mailed stays a draft, says why, and can go by hand', async ({
  worker,
  page,
  context,
}) => {
  await makeDraft(worker, { email: '' });
  const failure = page.getByRole('alert').filter({ hasText: 'It is still a draft' });
  await worker.tap('Send');
  await expect(failure).toContainText('There is no e-mail address');

  await worker.fill({ 'Send to': 'refuse@acme.example' });
  await worker.tap('Send');
  await expect(failure).toContainText('The e-mail was refused');

  await page.evaluate(() => navigator.serviceWorker.ready);
  await page.reload();
  await worker.fill({ 'Send to': 'pay@acme.example' });
  await context.setOffline(true);
  await worker.tap('Send');
  await expect(failure).toContainText('No connection');
  await expect(worker.button('Save PDF', failure)).toBeVisible();
  await expect(worker.group('Summary')).toContainText('Draft');

  const { name, bytes } = await downloadPdf(worker);
  expect(name).toBe('INV-2027-0001.pdf');
  expect(await textOf(bytes)).toContain('7 h 30 min $40.00/h $300.00');
  await markInvoiceSent(worker);
});

test('lines typed for a client become done jobs, and a Chinese name prints', async ({ worker }) => {
  await addClient(worker, '王小明');
  await addJob(worker, { client: '王小明', Date: '5/1/2027', Start: '9am', End: '11am', price: '200', done: true });
  await openNewInvoice(worker);
  await expect(worker.group('Total')).toContainText('$200.00');
  await worker.tap('Add a line');
  await worker.tap('Save and preview');
  await expect(worker.group('Line 1')).toContainText('Please fill this in.');
  await worker.fill({ 'What did you do?': 'Sơn hàng rào', Price: '$1,050.5' });
  await expect(worker.group('Total')).toContainText('$1,250.50');
  await saveInvoice(worker);
  const pdf = await textOf((await downloadPdf(worker)).bytes);
  for (const fact of ['王小明', 'Fix the gate', 'Sơn hàng rào', '$1,250.50']) expect(pdf).toContain(fact);
  await worker.showWeek('2027-01-06');
  await expect(worker.group('Earned')).toContainText('$1,250.50');
});

test('a letter that the PDF’s fonts lack is drawn by the browser, or refused by name', async ({ worker }) => {
  await makeDraft(worker, { name: 'شركة النور' });
  const { bytes } = await downloadPdf(worker);
  expect(bytes.includes('/Subtype /Image')).toBe(true);

  // No font has this private-use letter.
  await worker.page.goto('/');
  await fillProfile(worker, { 'Business name': '\u{10ABCD} Cleaning' });
  await worker.page.goto('/invoices');
  await worker.tap(/INV-2027-0001/);
  await worker.tap('Save PDF');
  await expect(worker.page.getByText('This device cannot print “\u{10ABCD}”')).toBeVisible();
});

test('a draft made offline is renumbered, and the user is told', async ({ worker, context, openOtherDevice }) => {
  await workTwoShifts(worker);
  await addBankDetails(worker);
  await waitUntilSynced(worker);
  const other = await signInElsewhere(openOtherDevice);
  await openNewInvoice(worker);
  await expect(worker.group('Total')).toContainText('$550.00');
  await context.setOffline(true);
  await saveInvoice(worker);

  await openNewInvoice(other);
  await other.find('checkbox', /Mon 4 Jan/).click();
  await saveInvoice(other);
  await expect(other.text(/Your bank details are locked on this device/)).toBeVisible();
  await other.tap('Send');
  await expect(other.button('Mark as paid')).toBeVisible();

  await context.setOffline(false);
  await expect(worker.page.getByRole('dialog')).toContainText(/now INV-2027-0002\. 1 shift or job came off/);
  await worker.tap('Open invoice');
  await expect(worker.group('Summary')).toContainText('$250.00');
});
