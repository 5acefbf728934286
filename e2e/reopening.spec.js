// The week is drawn from its last answer, while the database and the navigators are still on their way.
import { signOut } from './support/account.js';
import { expect, test } from './support/fixtures.js';

test.use({ hasTouch: true });

const keptWeek = (page) => page.evaluate(() => localStorage.getItem('week'));

/** Opens the Calendar with SQLite and the later screens held back. Gives the way to let them come. */
async function reopenSlowly(page) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route(/\/(worker|later)-\w+\.js/, (route) => released.then(() => route.continue()), { times: 2 });
  await page.goto('/', { waitUntil: 'commit' });
  return release;
}

test.beforeEach(async ({ worker }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '7/1', 'Unpaid break (minutes)': '0' });
  await expect(worker.group('Week total')).toContainText('$240.00');
});

test('a tap made at once is not lost', async ({ worker, page }) => {
  let release = await reopenSlowly(page);
  await expect(worker.group('Week total')).toContainText('$240.00');
  await worker.day('Thursday 7 January').tap();
  release();
  await expect(worker.find('dialog', /Thursday 7 January/)).toContainText('Acme Cleaning');

  release = await reopenSlowly(page);
  await worker.button('Week before').tap();
  await worker.button('Add').tap();
  release();
  await expect(page).toHaveURL(/week=2026-12-28/);
  await worker.button('Shift').tap();
  await expect(worker.field('Date')).toHaveValue(/28/);
});

test('the kept week follows a change made on another tab, and is never last week’s', async ({ worker, page }) => {
  await worker.openTab('Work');
  await worker.tap(/Acme Cleaning/);
  await worker.tap('Edit company');
  await worker.fill({ 'Company name': 'Zenith Cleaning' });
  await worker.save();
  await expect.poll(() => keptWeek(page)).toContain('Zenith');
  let release = await reopenSlowly(page);
  await expect(worker.day('Thursday 7 January')).toHaveAccessibleName(/Zenith Cleaning/);
  release();
  await expect(worker.button(/Zenith Cleaning/)).toHaveCount(2);

  // An open app would notice the new week, and keep that one.
  await page.goto('about:blank');
  await page.clock.setSystemTime(new Date('2027-01-11T08:00:00+11:00'));
  release = await reopenSlowly(page);
  await expect(worker.find('heading', 'Calendar')).toBeVisible();
  await expect(worker.group('Week total')).toBeHidden();
  release();
  await expect(worker.group('Week total')).toContainText('$0.00');
});

test('signing out erases the kept week', async ({ worker, page }) => {
  expect(await keptWeek(page)).toContain('Acme');
  await signOut(worker);
  expect(await keptWeek(page)).toBe('null');
});
