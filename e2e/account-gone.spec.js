import { readFile } from 'node:fs/promises';
import { strFromU8, unzipSync } from 'fflate';
import { everythingStored } from '../server/auth/testing.js';
import { addTfn, openSetting, signOut } from './support/account.js';
import { addExpense } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';
import { signInElsewhere, waitUntilSynced } from './support/sync.js';
import { PASSWORD } from './support/worker.js';

async function deleteElsewhere(openOtherDevice) {
  const other = await signInElsewhere(openOtherDevice);
  await openSetting(other, 'Delete my account');
  await other.fill({ Password: PASSWORD });
  await other.tap('Delete my account');
  await other.tap('Delete for ever');
  await expect(other.text('Your account is deleted')).toBeVisible();
}

/** Runs in the page. The keys of all secrets and receipts, and whether a database file holds the company. */
async function whatBrowserHolds() {
  const done = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
  const held = [];
  for (const { name } of await indexedDB.databases()) {
    const db = await done(indexedDB.open(name));
    for (const store of db.objectStoreNames)
      held.push(...(await done(db.transaction(store).objectStore(store).getAllKeys())));
  }
  async function search(entry) {
    if (entry.kind === 'directory') for await (const child of entry.values()) await search(child);
    else if ((await (await entry.getFile()).text()).includes('Acme Cleaning')) held.push('records');
  }
  await search(await navigator.storage.getDirectory());
  return held.map((key) => key.replace(/^.*\.jpg$/, 'receipt').split('.')[0]).sort();
}

test('a device says that its account was deleted, offers an export, and erases its copy and keys', async ({
  worker,
  page,
  openOtherDevice,
}) => {
  await worker.addCompany();
  await addExpense(worker, { Amount: '120' }, { receipt: true });
  await addTfn(worker);
  await waitUntilSynced(worker);
  await page.route('**/auth/fates', (route) => route.abort());
  await deleteElsewhere(openOtherDevice);

  // The signal drops before the device hears why its session ended.
  await page.reload();
  await expect(worker.text('You were signed out.')).toBeVisible();
  await page.unroute('**/auth/fates');
  await page.reload();
  await expect(worker.text('This account was deleted')).toBeVisible();
  await page.reload();
  const [download] = await Promise.all([page.waitForEvent('download'), worker.tap(/^Export all my data/)]);
  const files = unzipSync(await readFile(await download.path()));
  expect(JSON.parse(strFromU8(files['records.json'])).companies).toMatchObject([{ name: 'Acme Cleaning' }]);
  expect(await page.evaluate(whatBrowserHolds)).toEqual(['device-proof', 'number-keys', 'receipt', 'records']);

  await worker.tap('Erase it from this device');
  await worker.tap('Erase for ever');
  await expect(worker.button('Sign in')).toBeVisible();
  expect(await page.evaluate(whatBrowserHolds)).toEqual([]);
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain(worker.email);
});

test('a device that had signed out erases its keys, and offers nothing', async ({ worker, page, openOtherDevice }) => {
  await addTfn(worker);
  await signOut(worker);
  expect(await page.evaluate(whatBrowserHolds)).toEqual(['device-proof', 'number-keys']);
  await deleteElsewhere(openOtherDevice);
  await page.reload();
  await expect.poll(() => page.evaluate(whatBrowserHolds)).toEqual([]);
  await expect(worker.button('Sign in')).toBeVisible();
});

test('an account made after the server’s backup comes back from its device', async ({ worker, page, server }) => {
  await worker.addCompany();
  await waitUntilSynced(worker);
  await server.app.db.deleteFrom('users').execute();

  await page.reload();
  await expect(worker.text('The server has lost your account')).toBeVisible();
  await worker.fill({ Password: PASSWORD });
  await worker.tap('Make account');
  await worker.openTab('Work');
  await expect(worker.text('Acme Cleaning').first()).toBeVisible();
  await expect.poll(() => everythingStored(server.app.db)).toContain('Acme Cleaning');
});
