import { askForLink, signOut, takeLink } from './support/account.js';
import { expect, test } from './support/fixtures.js';
import { waitUntilSynced } from './support/sync.js';
import { PASSWORD } from './support/worker.js';

const REMINDER = /^Is this your e-mail/;

async function expectCompany(worker) {
  await worker.openTab('Work');
  await expect(worker.text('Acme Cleaning').first()).toBeVisible();
}

test('the owner of a mistyped address gets an empty account, and the typist corrects it', async ({
  worker,
  mailbox,
  openOtherDevice,
}) => {
  await expect(worker.button(REMINDER)).toContainText(worker.email);
  await worker.addCompany();
  await waitUntilSynced(worker);

  const owner = await openOtherDevice();
  await owner.page.goto(takeLink(mailbox));
  await owner.tap('Continue');
  await expect(owner.text('Type the password of this account.')).toBeVisible();
  await owner.tap('Start a new, empty account');
  await owner.fill({ 'Your name': 'Sam Lee' });
  await owner.tap('Start');
  await owner.tap('Open my calendar');
  await expect(owner.text('Add your first company')).toBeVisible();

  await worker.page.goto('/');
  await worker.tap(/^Another account has this e-mail/);
  await worker.tap('Change e-mail');
  await worker.fill({ 'New e-mail': 'mai@example.com', Password: PASSWORD });
  await worker.save();
  await expect(worker.text('Open our link in your e-mail at mai@example.com')).toBeVisible();
  await worker.page.goto(takeLink(mailbox));
  await worker.tap('Continue');
  await worker.tap('Open my calendar');
  await expect(worker.button('Next week')).toBeVisible();
  await expect(worker.button(REMINDER)).toBeHidden();
  await expectCompany(worker);
});

test('a link opens an unconfirmed account on a device that was signed in to it', async ({ worker, mailbox }) => {
  await worker.addCompany();
  await signOut(worker);
  await worker.fill({ 'E-mail': worker.email });
  await worker.page.goto(await askForLink(worker, mailbox));
  await worker.tap('Continue');
  await worker.tap('Open my calendar');
  await expectCompany(worker);
});
