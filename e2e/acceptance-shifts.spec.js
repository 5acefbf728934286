import { expect, test } from './support/fixtures.js';

test('check 1: a new account adds its first company', async ({ worker }) => {
  await worker.tap('Add company');
  await worker.fill({
    'Company name': 'Acme Cleaning',
    'Weekday rate': '30',
    'Saturday rate': '40',
    'Sunday rate': '50',
    'Public holiday rate': '60',
  });
  await worker.save();
  await expect(worker.text('Add your first company')).toBeHidden();
  await worker.openTab('Work');
  await worker.tap(/Acme Cleaning/);
  await expect(worker.group('Pay for one hour')).toContainText(
    'Weekday$30.00Saturday$40.00Sunday$50.00Public holiday$60.00',
  );
});

test('check 2: Saturday 9 to 5 with a 30 minute break pays $300.00', async ({ worker, page }) => {
  await worker.addCompany();
  await worker.openNewShift({ Date: '9/1', Start: '9', End: '5', 'Unpaid break (minutes)': '30' });
  await worker.tap('End at 5:00 pm?');
  await expect(worker.group('Pay')).toContainText('7 h 30 min Saturday × $40.00 = $300.00');
  await worker.button('Save').dblclick();
  await expect(worker.group('Planned')).toContainText('$300.00');

  await worker.showWeek('2027-01-09');
  await worker.day('Saturday 9 January').click();
  await page.reload();
  await worker.tap('Mark as worked');
  await worker.tap('Count it as earned');
  await worker.tap('Close');
  await expect(worker.group('Earned')).toContainText('$300.00');
  await expect(worker.group('Week total')).toContainText('$300.00');
});

test('check 3: a Sunday marked as a holiday pays the holiday rate', async ({ worker }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '10 Jan' });
  await worker.day('Sunday 10 January').click();
  await expect(worker.text('8 h Sunday × $50.00 = $400.00')).toBeVisible();
  await worker.find('switch', 'Public holiday in NSW').click();
  await expect(worker.text('8 h public holiday × $60.00 = $480.00')).toBeVisible();
});

test('check 4: a Monday and Wednesday series runs 12 weeks, and "this and future" changes only later shifts', async ({
  worker,
}) => {
  await worker.addCompany();
  await worker.openNewShift();
  await worker.choose('Weekly');
  await worker.find('checkbox', 'Mon').click();
  await expect(worker.group('Pay')).toContainText('24 shifts, up to Mon 29 Mar 2027$6,000.00');
  await worker.save();

  await worker.showWeek('2027-01-18');
  await worker.day('Wednesday 20 January').click();
  await worker.tap('Edit');
  await worker.tap('This and future shifts');
  await worker.fill({ End: '1pm' });
  await worker.save();
  await worker.tap('Close');
  await expect(worker.day('Monday 18 January')).toHaveAccessibleName(/9:00 am – 5:00 pm \$240.00/);
  await expect(worker.day('Wednesday 20 January')).toHaveAccessibleName(/9:00 am – 1:00 pm \$120.00/);

  await worker.showWeek('2027-03-29');
  await expect(worker.day('Monday 29 March')).toHaveAccessibleName(/Easter Monday.*1:00 pm \$240.00/);
  await expect(worker.day('Wednesday 31 March')).toHaveAccessibleName('Wednesday 31 March 2027');

  await worker.showWeek('2027-06-07');
  await worker.comeBackAt('2027-09-01T08:00:00+10:00');
  await expect(worker.day('Monday 7 June')).toHaveAccessibleName(/9:00 am – 1:00 pm \$120.00/);
});
