import { FORMAT } from '../src/domain/format.js';
import { MAX_RECORD_BYTES_PER_ACCOUNT } from '../src/domain/syncLimits.js';
import { seriousFaults } from './support/access.js';
import { addExpense, openExpenses } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';
import { addClient } from './support/jobs.js';
import { signInElsewhere, waitUntilSynced } from './support/sync.js';

test.use({ serviceWorkers: 'allow' });

const setUsage = (server, record_bytes) => server.app.db.updateTable('sync_accounts').set({ record_bytes }).execute();

test('check 7: a shift and an expense added in airplane mode appear on the web after reconnecting', async ({
  worker,
  page,
  context,
  openOtherDevice,
}) => {
  test.slow();
  await worker.addCompany();
  await waitUntilSynced(worker);
  await page.waitForFunction(() => navigator.serviceWorker.controller);

  await context.setOffline(true);
  await worker.addShift({ Date: '9/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '30' });
  await addExpense(worker, { Description: 'Drill', Amount: '120' }, { category: 'Tools', receipt: true });
  await worker.openTab('Calendar');
  await page.reload();
  await expect(worker.group('Week total')).toContainText('$300.00');
  await expect(worker.button('Saved on this device')).toBeVisible();

  await context.setOffline(false);
  await waitUntilSynced(worker);

  const atHome = await signInElsewhere(openOtherDevice);
  await expect(atHome.day('Saturday 9 January')).toHaveAccessibleName(/Acme Cleaning.*\$300\.00/);
  await openExpenses(atHome);
  await atHome.tap(/Drill.*\$120\.00/);
  await atHome.tap('Open receipt');
  await atHome.tap('Full size');
  await expect(atHome.find('img', 'Photo of the receipt')).toHaveJSProperty('naturalWidth', 1225);
});

test('coming back to the app brings in what another device did', async ({ worker, page, openOtherDevice }) => {
  await worker.addCompany();
  await waitUntilSynced(worker);
  await page.clock.pauseAt(new Date('2027-01-06T09:00:00+11:00'));
  const atHome = await signInElsewhere(openOtherDevice);
  await atHome.addShift({ Date: '9/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '30' });
  await waitUntilSynced(atHome);

  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(worker.group('Week total')).toContainText('$300.00');
});

test('a first sync that fails says so, and never offers a second profile', async ({ worker, openOtherDevice }) => {
  await waitUntilSynced(worker);
  const atHome = await openOtherDevice();
  await atHome.page.context().route('**/sync/pull*', (route) => route.abort());
  await atHome.signIn();
  await expect(atHome.text('Your work did not load')).toBeVisible();
  await expect(atHome.field('Your name')).toBeHidden();

  await atHome.page.context().unrouteAll();
  await expect(atHome.text('Add your first company')).toBeVisible();
});

test('refused changes show their reason, and can be fixed or discarded', async ({
  worker,
  page,
  server,
  openOtherDevice,
}) => {
  await waitUntilSynced(worker);
  await setUsage(server, MAX_RECORD_BYTES_PER_ACCOUNT);
  await addClient(worker, 'Bea Long');
  await addClient(worker, 'Cal Short');
  await worker.tap('Not synced');
  await expect(worker.text('Your account on the server is full.')).toHaveCount(2);
  expect(await seriousFaults(page)).toEqual([]);

  await worker.tap('Discard: Cal Short');
  await worker.tap('Yes, discard');
  await setUsage(server, 0);
  await worker.tap('Fix: Bea Long');
  await worker.fill({ 'Client name': 'Bea L' });
  await worker.save();
  await expect(worker.find('heading', 'Synced')).toBeVisible();

  const atHome = await signInElsewhere(openOtherDevice);
  await atHome.openTab('Work');
  await atHome.openTab('Clients');
  await expect(atHome.button(/Bea L/)).toBeVisible();
  await expect(atHome.text('Cal Short')).toBeHidden();
});

test('work added with no signal goes by itself when the signal is back', async ({
  worker,
  context,
  openOtherDevice,
}) => {
  await worker.addCompany();
  await waitUntilSynced(worker);
  await context.setOffline(true);
  await worker.addShift({ Date: '9/1/2027', Start: '9am', End: '5pm', 'Unpaid break (minutes)': '30' });
  await worker.tap('Saved on this device');
  await expect(worker.text('1 change waiting to sync.')).toBeVisible();
  await worker.tap('Back');

  // With the clock stopped no retry comes due, so only the reconnection can start the sync.
  await worker.page.clock.pauseAt(new Date('2027-01-06T09:00:00+11:00'));
  await context.setOffline(false);
  await expect(worker.button('Synced')).toBeVisible();

  const atHome = await signInElsewhere(openOtherDevice);
  await expect(atHome.group('Week total')).toContainText('$300.00');
});

test('an app that is older than its account asks for the update, and keeps its changes', async ({ worker, server }) => {
  await waitUntilSynced(worker);
  await server.app.db
    .updateTable('sync_accounts')
    .set({ format: FORMAT + 1 })
    .execute();
  await worker.addCompany();
  await worker.tap('Update the app');
  await expect(worker.text('1 change waiting to sync.')).toBeVisible();
});
