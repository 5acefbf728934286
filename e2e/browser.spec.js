import { signOut } from './support/account.js';
import { expect, test } from './support/fixtures.js';

test.use({ serviceWorkers: 'allow' });

test('a second tab takes over, and the first says so', async ({ worker, page, context }) => {
  await worker.addCompany();
  const second = await context.newPage();
  await second.goto('/work');
  await expect(second.getByText('Acme Cleaning')).toBeVisible();
  await expect(page.getByText('Open in another tab')).toBeVisible();
  await worker.tap('Use it here');
  await expect(worker.group('Week total')).toBeVisible();
  await expect(second.getByText('Open in another tab')).toBeVisible();
});

test('a plain HTTP address says that it needs HTTPS', async ({ page, server }) => {
  await page.goto(server.address.replace('127.0.0.1', 'insecure.test'));
  await expect(page.getByText('This address needs HTTPS')).toBeVisible();
});

test('signing out and in again keeps the work, and Back keeps the place', async ({ worker, page }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '7/1' });
  await signOut(worker);
  await worker.signIn();
  await worker.day('Thursday 7 January').click();
  await worker.tap('Edit');
  await expect(worker.field('Date')).toHaveValue('Thu 7 Jan 2027');
  await page.goBack();
  await expect(worker.button('Mark as worked')).toBeVisible();
});
