import { pagesOf } from '../src/testing/invoices.js';
import { expect, test } from './support/fixtures.js';
import { downloadPdf, markInvoiceSent, openNewInvoice, saveInvoice } from './support/invoices.js';
import { addClient } from './support/jobs.js';

async function expectEarned(worker, day, money) {
  await worker.showWeek(day);
  await expect(worker.group('Earned')).toContainText(money);
}

test('a typed line of $850 is reissued as $85, for a client added from the builder', async ({ worker, page }) => {
  await addClient(worker, 'Anna');
  await openNewInvoice(worker);
  await worker.tap('Add client');
  await worker.fill({ 'Client name': 'Zoe' });
  await worker.tap('Save');
  await worker.tap('Add a line');
  await worker.fill({ 'What did you do?': 'Fence', Price: '800', 'Due date': '5/2/2027' });
  await saveInvoice(worker);
  await expect(worker.group('Summary')).toContainText('Zoe');
  await worker.tap('Edit');
  await expect(worker.field('Price')).toHaveValue('800.00');
  await worker.fill({ Price: '850' });
  await worker.tap('Save and preview');
  await expect(worker.group('Summary')).toContainText('$850.00');

  await markInvoiceSent(worker);
  await worker.tap('Mark as paid');
  await expect(worker.button('Not paid yet')).toBeVisible();
  await worker.tap('Void');
  await expect(page.getByRole('dialog')).toContainText(
    /marked this invoice as paid \(\$850\.00\)[^]*lines that you typed/,
  );
  await worker.tap('Void and make a new one');
  await expect(worker.field('What did you do?')).toHaveValue('Fence');
  await worker.fill({ Price: '85' });
  await saveInvoice(worker);
  await expect(worker.group('Preview')).toContainText(/INV-2027-0002[^]*5 Feb 2027[^]*Zoe[^]*\$85\.00/);
  await expectEarned(worker, '2027-01-06', '$85.00');
});

test('a line dated in March counts as earned only when the user says so', async ({ worker, page }) => {
  await addClient(worker, 'Anna');
  await openNewInvoice(worker);
  await worker.tap('Add a line');
  await worker.fill({ 'What did you do?': 'Deposit', Price: '300', Day: '10/3/2027' });
  await worker.tap('Save and preview');
  await expect(page.getByRole('dialog')).toContainText('Deposit, $300.00');
  await worker.tap('Go back');
  await worker.tap('Save and preview');
  await worker.tap('Count it as earned');
  await worker.tap('Edit');
  await worker.fill({ Price: '350' });
  await worker.tap('Save and preview');
  await expect(worker.group('Summary')).toContainText('$350.00');
});

test('a reissued invoice has only its old work, and can take a corrected rate', async ({ worker, page, mailbox }) => {
  await worker.addCompany('Acme Cleaning', ['30'], { 'E-mail': 'copies@acme.example' });
  await worker.addShift({ Date: '4/1/2027', Start: '9am', End: '5:30pm', 'Unpaid break (minutes)': '30' });
  await worker.addShift({ Date: '5/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '0' });
  await openNewInvoice(worker);
  await worker.find('checkbox', /Tue 5 Jan/).click();
  await saveInvoice(worker);
  await worker.tap('Send');
  await worker.tap('E-mail a copy');
  await worker.tap('Send');
  await expect.poll(() => mailbox.mails.filter((mail) => mail.to.text === 'copies@acme.example').length).toBe(2);
  const invoicePage = page.url();

  await page.goto('/work');
  await worker.tap(/Acme Cleaning/);
  await worker.tap(/^Correct/);
  await worker.fill({ 'Weekday rate': '32' });
  await worker.tap('Save');
  await worker.tap('Keep the old pay');
  await expect(worker.button(/^Correct/)).toBeVisible();

  await page.goto(invoicePage);
  await worker.tap('Void');
  await worker.tap('Void and make a new one');
  await expect(worker.group('Total')).toContainText('$240.00');
  await worker.tap('Update the pay');
  await worker.tap('Change the pay');
  await expect(worker.group('Total')).toContainText('$256.00');
  await saveInvoice(worker);
  const pdf = (await pagesOf((await downloadPdf(worker)).bytes)).join('\n');
  for (const fact of ['$32.00/h', '$256.00', 'Unpaid break: 30 min']) expect(pdf).toContain(fact);

  await page.goto('/day/2027-01-05');
  await expect(worker.text(/1 shift has the old pay: \$240\.00/)).toBeVisible();
  await worker.tap('Update the pay');
  await worker.tap('Change the pay');
  await expect(worker.button('Update the pay')).toBeHidden();
  await expectEarned(worker, '2027-01-06', '$512.00');
});
