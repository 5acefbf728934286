import { readFile } from 'node:fs/promises';
import { strFromU8, unzipSync } from 'fflate';
import { everythingStored } from '../server/auth/testing.js';
import { askForLink, confirmEmail, fillProfile, openSetting, signOut } from './support/account.js';
import { addExpense } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';
import { signInElsewhere, waitUntilSynced } from './support/sync.js';
import { PASSWORD, Worker } from './support/worker.js';

async function expectCompany(worker, name = 'Acme Cleaning') {
  await worker.openTab('Work');
  await expect(worker.text(name).first()).toBeVisible();
}

async function exported(page, steps) {
  const [download] = await Promise.all([page.waitForEvent('download', { timeout: 0 }), steps()]);
  expect(download.suggestedFilename()).toBe('shift-invoice-tracker-2027-01-06.zip');
  return unzipSync(await readFile(await download.path()));
}

const receiptsIn = (files) => Object.keys(files).filter((name) => name.startsWith('receipts/'));

test('a link is the way back from a forgotten password', async ({ worker, mailbox, openOtherDevice }) => {
  await worker.addCompany();
  await waitUntilSynced(worker);
  await confirmEmail(worker, mailbox);

  const web = await openOtherDevice();
  await web.tap('Send me a link');
  await expect(web.text('Please fill this in.')).toHaveCount(1);
  await web.fill({ 'E-mail': web.email.toUpperCase() });
  const link = await askForLink(web, mailbox);

  const scanner = await openOtherDevice();
  await scanner.page.goto(link);
  await expect(scanner.button('Continue')).toBeVisible();

  await web.page.goto(link);
  await web.tap('Continue');
  await web.tap('Set a new password');
  await web.fill({ 'New password': 'battery staple' });
  await web.save();
  await expectCompany(web);

  await scanner.page.reload();
  await expect(scanner.text('This link is used or too old.')).toBeVisible();
  await scanner.tap('Go back');
  await expect(scanner.button('Sign in')).toBeVisible();

  await worker.page.reload();
  await expect(worker.text('You were signed out.')).toBeVisible();
  await worker.fill({ Password: 'battery staple' });
  await worker.tap('Sign in');
  await expectCompany(worker);
});

test('confirming the address keeps the password, and changing it signs the others out', async ({
  worker,
  mailbox,
  openOtherDevice,
}) => {
  await confirmEmail(worker, mailbox);
  const web = await openOtherDevice();
  await web.signIn();
  await openSetting(web, 'Change password');
  await web.fill({ 'Password now': 'wrong horse', 'New password': 'battery staple' });
  await web.tap('Save');
  await expect(web.text('That password is wrong.')).toBeVisible();
  await web.fill({ 'Password now': PASSWORD });
  await web.save();
  await expect(web.button(/^Confirm your e-mail/)).toBeHidden();

  await worker.page.reload();
  await expect(worker.text('You were signed out.')).toBeVisible();
});

test('a link for another account asks to sign out first', async ({ worker, mailbox, openOtherDevice }) => {
  const other = await openOtherDevice();
  await other.fill({ 'E-mail': 'newcomer@example.com' });
  const link = await askForLink(other, mailbox);
  await worker.page.route('**/sync/push', (route) => route.abort());
  await fillProfile(worker);

  await worker.page.goto(link);
  await worker.tap('Sign out');
  await worker.tap('Sign out anyway');
  await worker.tap('Continue');
  await worker.fill({ 'Your name': 'Sam Lee' });
  await worker.tap('Start');
  await worker.tap('Open my calendar');
  await expect(worker.text('Add your first company')).toBeVisible();
});

test('unsynced work outlives signing out, and a second account sees none of it', async ({ worker, page, server }) => {
  await page.route('**/sync/push', (route) => route.abort());
  await worker.addCompany();
  await openSetting(worker, 'Sign out');
  await expect(worker.text(/changes? not synced yet/)).toBeVisible();
  await worker.tap('Sign out anyway');
  await expect(worker.button('Sign in')).toBeVisible();
  await page.unroute('**/sync/push');

  const second = new Worker(page);
  await second.register();
  await second.addCompany('Second Co');
  await waitUntilSynced(second);
  expect(await everythingStored(server.app.db)).not.toContain('Acme Cleaning');
  await second.openTab('Work');
  await expect(page.getByText('Acme Cleaning')).toHaveCount(0);
  await signOut(second);

  await worker.signIn();
  await expectCompany(worker);
  await expect(page.getByText('Second Co')).toHaveCount(0);
  await waitUntilSynced(worker);
  expect(await everythingStored(server.app.db)).toContain('Acme Cleaning');
});

test('more accounts can take turns in one browser than it has room for at once', async ({ worker, page }) => {
  test.slow();
  let current = worker;
  for (let turn = 1; turn <= 6; turn += 1) {
    await fillProfile(current, { 'Business name': `Business ${turn}` });
    await signOut(current);
    current = new Worker(page);
    await current.register();
  }
  await signOut(current);
  await worker.signIn();
  await openSetting(worker, 'Your details');
  await expect(worker.field('Business name')).toHaveValue('Business 1');
});

test('an export fetches receipts from other devices, or says that it cannot', async ({ worker, openOtherDevice }) => {
  await addExpense(worker, { Amount: '120' }, { receipt: true });
  await waitUntilSynced(worker);
  const web = await signInElsewhere(openOtherDevice);

  await web.page.context().setOffline(true);
  await openSetting(web, 'Export all my data');
  await expect(web.text('1 receipt not on this device')).toBeVisible();
  await web.tap('Go back');
  await expect(web.text('One zip file')).toBeVisible();

  await web.page.context().setOffline(false);
  expect(receiptsIn(await exported(web.page, () => openSetting(web, 'Export all my data')))).toHaveLength(1);
});

test('exports everything with no connection, then deletes the account', async ({ worker, page, context, server }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '9/1' });
  await waitUntilSynced(worker);

  await context.setOffline(true);
  await addExpense(worker, { Amount: '120' }, { receipt: true });
  const files = await exported(page, () => openSetting(worker, 'Export all my data'));
  expect(JSON.parse(strFromU8(files['records.json']))).toMatchObject({
    profiles: [{ name: 'Mai Tran' }],
    companies: [{ name: 'Acme Cleaning' }],
    shifts: [{ date: '2027-01-09' }],
  });
  expect(receiptsIn(files)).toHaveLength(1);
  await context.setOffline(false);

  await openSetting(worker, 'Delete my account');
  await worker.fill({ Password: PASSWORD });
  await worker.tap('Delete my account');
  await worker.tap('Delete for ever');
  await expect(worker.text('Your account is deleted')).toBeVisible();
  await expect(worker.text('You were signed out.')).toBeHidden();
  expect(await everythingStored(server.app.db)).not.toContain('Acme Cleaning');
  await worker.signIn();
  await expect(worker.text('The e-mail or password is wrong.')).toBeVisible();
  await worker.register();
});
