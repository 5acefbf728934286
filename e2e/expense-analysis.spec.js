import { SAMPLE_SIGN_IN, makeSampleAccount } from '../scripts/sample/account.js';
import { addDriverLife } from '../src/testing/driverLife.js';
import { seriousFaults } from './support/access.js';
import { addExpenseFromList, choosePhoto, openExpenses } from './support/expenses.js';
import { NOW, expect, test, workerAt } from './support/fixtures.js';

const openDetails = (worker, title) => worker.group(title).getByRole('button', { name: 'Details' }).click();

test('a driver’s analysis opens on the three things most worth doing, within two screens', async ({ page, server }) => {
  await makeSampleAccount(server.address, { at: NOW, fill: (device) => addDriverLife(device, NOW.slice(0, 10)) });
  const worker = Object.assign(await workerAt(page, []), { email: SAMPLE_SIGN_IN.email });
  await page.goto('/');
  await worker.signIn();
  await openExpenses(worker);
  await worker.tap('Analyse expenses');
  await expect(worker.group('Takeaway and coffee add up')).toContainText(/a year.*of your work.*Uber Eats/);
  await expect(worker.group('Tolls add up')).toBeVisible();
  const { y, height } = await worker.group('Repco: paid twice?').boundingBox();
  expect(y + height).toBeLessThan(2 * page.viewportSize().height);
  await expect(worker.button('Remove the duplicate')).toBeHidden();
  await expect(worker.group('Your plan')).toContainText(/Buy takeaway half as often.*could keep up to/s);
  await expect(worker.group('Bills that repeat')).toContainText(/NRMA.*Optus/);
  expect(await seriousFaults(page)).toEqual([]);
  await worker.tap('See City Couriers');
  await expect(page).toHaveURL(/company\//);
});

test('from adding expenses with a receipt to acting on each finding', async ({ worker, page }) => {
  test.slow();
  await worker.addCompany();
  await worker.addShift({ Date: '5/1', 'Unpaid break (minutes)': '0' });
  await worker.addShift({ Date: '12/1', 'Unpaid break (minutes)': '0' });
  await openExpenses(worker);
  const tools = { category: 'Tools', deductible: true };
  await addExpenseFromList(worker, { Description: 'Drill', Amount: '120', Date: '4/1' }, { ...tools, receipt: true });
  await addExpenseFromList(worker, { Description: 'drill ', Amount: '120', Date: '4/1' }, tools);
  await addExpenseFromList(worker, { Description: 'Ladder', Amount: '90', Date: '2/1' }, tools);
  for (const Date of ['20/10', '21/11', '20/12']) {
    await addExpenseFromList(worker, { Description: 'Telstra', Amount: '45', Date }, { category: 'Phone' });
  }
  expect(await seriousFaults(page)).toEqual([]);

  await worker.tap('Analyse expenses');
  await expect(worker.text('3 things to check')).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);

  const duplicate = worker.group(/: paid twice\?$/);
  await expect(duplicate).toContainText(/\$120.00extra.*4 h of your work/);
  await worker.button('Remove the duplicate').dblclick();
  await expect(worker.text('2 things to check')).toBeVisible();
  await expect(duplicate).toBeHidden();

  await worker.tap(/^Telstra/);
  await expect(worker.group('Bills that repeat')).toContainText('$45.00 × 12 payments = $540.00');
  await worker.tap('Mark as repeating');
  await worker.openTab('Spending');
  await expect(worker.group('Spending by category')).toContainText(
    /Tools\$210.00.*Phone\$45.004 weeks before: \$45.00/,
  );
  await expect(worker.group('Cost per hour worked')).toContainText('$255.00 of work costs ÷ 8 h = $31.88');
  await expect(worker.group('Repeating expenses')).toContainText(/\$540.00.*18 h of your work/);
  await expect(worker.group('The next 30 days')).toContainText(/\$195.00 is left.*Telstra.*Due Wed 20 Jan 2027/);
  expect(await seriousFaults(page)).toEqual([]);
  await worker.openTab('Savings');

  await openDetails(worker, '1 receipt missing');
  await expect(worker.group('1 receipt missing')).toContainText('Ladder');
  await worker.tap('Add the receipt');
  await choosePhoto(worker);
  await expect(worker.text('1 thing to check')).toBeVisible();

  await expect(worker.group('Can you claim these 3 expenses on tax?')).toContainText(
    'Check whether you can claim this.',
  );
  await openDetails(worker, 'Can you claim these 3 expenses on tax?');
  await worker.tap('Mark deductible: Telstra, Tue 20 Oct 2026');
  await worker.tap('Mark all 2 deductible');
  await expect(worker.group('3 receipts missing')).toContainText('$135.00');

  await worker.tap('Dismiss');
  await expect(worker.text('Nothing found yet')).toBeVisible();
  await worker.comeBackAt('2027-01-21T08:00:00+11:00');
  await worker.tap('Dismissed (1)');
  await worker.tap('Bring back: 4 receipts missing');
  await expect(worker.text('1 thing to check')).toBeVisible();
});

test('a year of expenses: a rise in fuel, a high amount and a dearer bill are each followed up', async ({
  page,
  server,
}) => {
  test.slow();
  await makeSampleAccount(server.address, { at: NOW });
  const errors = [];
  const worker = Object.assign(await workerAt(page, errors), { email: SAMPLE_SIGN_IN.email });
  await page.goto('/');
  await worker.signIn();
  await openExpenses(worker);
  await worker.tap('Analyse expenses');
  await expect(worker.text('9 things to check')).toBeVisible();

  await expect(worker.group('Cleaning supplies cost more than usual')).toContainText('You paid $148.00');
  await worker.tap('Check the amount');
  await expect(worker.field('Amount')).toHaveValue('148.00');
  await worker.fill({ Amount: '14.80' });
  await worker.save();
  await expect(worker.text('8 things to check')).toBeVisible();

  await openDetails(worker, 'Phone plan went up');
  await expect(worker.group('Phone plan went up')).toContainText('($65.00 − $55.00) × 12 payments = $120.00');
  await worker.tap('Change or stop the repeat');
  await worker.fill({ Amount: '55' });
  await worker.save();
  await worker.tap('Use $65.00 from now on');
  await worker.openTab('Spending');
  await expect(worker.group('Repeating expenses')).toContainText('$780.00');
  await worker.openTab('Savings');

  await worker.tap('See fuel by month');
  await expect(worker.button('Remove filter: Fuel')).toBeVisible();
  await worker.tap('Back');
  await expect(worker.group('Fuel spending is up')).toBeVisible();
  expect(errors).toEqual([]);
});

test('with too little to go on, the analysis says what is missing', async ({ worker, page }) => {
  await page.goto('/expense-analysis');
  await expect(worker.text('No expenses to analyse')).toBeVisible();
  await addExpenseFromList(worker, { Amount: '60' }, { category: 'Fuel' });
  await expect(worker.text('Nothing found yet')).toBeVisible();
  await expect(worker.group('To see more')).toContainText(/Keep adding expenses.*Mark your shifts.*Type a description/);
  await worker.openTab('Spending');
  await expect(worker.group('Cost per hour worked')).toContainText('No hours worked');
});
