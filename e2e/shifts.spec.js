import { expect, test } from './support/fixtures.js';

const BREAK = 'Unpaid break (minutes)';
const NIGHT = { Start: '10pm', End: '6am' };

test.beforeEach(({ worker }) => worker.addCompany());

test('a usual shift takes three taps, and a past one is already worked', async ({ worker }) => {
  await worker.openNewShift({ Date: 'Mon 4 Jan', Start: '630', End: '14.30', [BREAK]: '30 min' });
  await expect(worker.find('switch', 'Already worked')).toBeChecked();
  await worker.save();
  await worker.addShift();
  await expect(worker.day('Wednesday 6 January')).toHaveAccessibleName(/6:30 am – 2:30 pm \$225.00 Planned/);
  await expect(worker.group('Earned')).toContainText('$225.00');
});

test('wrong times are explained beside the field, and typed text is not lost without a question', async ({
  worker,
}) => {
  await worker.openNewShift();
  for (const [values, message] of [
    [{ End: '9am' }, 'The end is the same as the start.'],
    [{ End: '2am' }, 'This is more than 16 hours.'],
    [{ End: '10am', [BREAK]: '90' }, 'The break is longer than the shift.'],
    [{ Date: '1/13' }, 'Type the day first'],
  ]) {
    await worker.fill(values);
    await worker.field('Notes').focus();
    await expect(worker.text(message)).toBeVisible();
  }
  await worker.tap('Back');
  await worker.tap('Keep editing');
  await expect(worker.field('Date')).toHaveValue('1/13');
});

test('a night shift splits at midnight, shows on both days, and is named when another overlaps it', async ({
  worker,
}) => {
  await worker.openNewShift({ Date: '8/1/27', ...NIGHT });
  await expect(worker.text('Ends the next day, Sat 9 Jan.')).toBeVisible();
  await expect(worker.group('Pay')).toContainText('2 h weekday × $30.00 + 6 h Saturday × $40.00 = $300.00');
  await worker.save();
  await expect(worker.day('Saturday 9 January')).toHaveAccessibleName(/from the night before, until 6:00 am/);

  await worker.openNewShift({ Date: '9/1/27', Start: '5am', End: '8am' });
  await worker.tap('Save');
  await expect(worker.text('Acme Cleaning, Fri 8 Jan, 10:00 pm – 6:00 am next day')).toBeVisible();
  await worker.tap('Save anyway');
  await expect(worker.group('Week total')).toContainText('$420.00');
});

test('a daylight-saving night asks once how the company pays', async ({ worker }) => {
  await worker.openNewShift({ Date: '3/4/2027', ...NIGHT });
  await expect(worker.button('Hours worked: 9 h, $430.00')).toBeVisible();
  await worker.tap('By the clock: 8 h, $380.00');
  await expect(worker.group('Pay')).toContainText('= $380.00');
  await worker.fill({ Date: '2/10/2027' });
  await expect(worker.text('Acme Cleaning pays by the clock.')).toBeVisible();
  await worker.fill({ Date: '3/10/2027', Start: '2:30' });
  await expect(worker.text('there is no 2:30 am on this day. We use 3:30 am.')).toBeVisible();
});

test('dates and times can be picked, and weeks swiped or jumped to', async ({ worker, page }) => {
  await worker.openNewShift();
  await worker.tap('Pick: Date');
  await page.getByTestId('react-native-paper-dates-day-2027-0-14').click();
  await worker.tap('Pick: Start');
  await page.getByText('PM', { exact: true }).click();
  await page.getByRole('button', { name: 'OK' }).click();
  await expect(worker.field('Start')).toHaveValue('9:00 pm');
  await worker.fill({ End: '11pm' });
  await worker.save();

  const { x, y } = await worker.day('Saturday 9 January').boundingBox();
  await page.mouse.move(x + 10, y + 60);
  await page.mouse.down();
  await page.mouse.move(x - 200, y + 60, { steps: 8 });
  await page.mouse.up();
  await expect(worker.day('Thursday 14 January')).toHaveAccessibleName(/\$60.00/);
  await worker.tap(/Go to a date/);
  await page.getByTestId('react-native-paper-dates-day-2027-0-26').click();
  await expect(worker.day('Tuesday 26 January')).toHaveAccessibleName(/Australia Day/);
  await worker.tap('Today');
  await expect(worker.day('Wednesday 6 January')).toHaveAccessibleName(/Today/);
});

test('a shift is copied, cancelled, deleted and brought back, and a week is copied once', async ({ worker, page }) => {
  await worker.addShift({ Date: '7/1' });
  await worker.day('Thursday 7 January').click();
  await worker.pickFromMenu('Copy');
  await worker.find('checkbox', /^Saturday 9 January/).click();
  await worker.tap('Copy', worker.find('dialog', 'Copy to these days'));
  await expect(worker.text('1 shift copied')).toBeVisible();
  await worker.pickFromMenu('Delete');
  await expect(worker.text('No work on this day.')).toBeVisible();
  await worker.tap('Undo');
  await worker.pickFromMenu('Cancel shift');
  await page.keyboard.press('Escape');
  await expect(worker.group('Week total')).toContainText('$320.00');

  await worker.tap('Copy to next week');
  await expect(worker.text(/Thu 7 Jan.*it was cancelled/)).toBeVisible();
  await worker.tap('Copy the rest');
  await worker.tap('Copy to next week');
  await expect(worker.text(/Sat 9 Jan.*it is already there/)).toBeVisible();
  await worker.tap('Go back');
  await worker.tap('Next week');
  await expect(worker.day('Saturday 16 January')).toHaveAccessibleName(/\$320.00 Planned$/);
  await expect(worker.group('Week total')).toContainText('$320.00');
});

test('deleting future shifts asks about one that was changed by itself', async ({ worker, page }) => {
  await worker.openNewShift();
  await worker.choose('Weekly');
  await worker.save();
  await page.goto('/day/2027-01-20');
  await worker.tap('Edit');
  await worker.tap('This shift');
  await worker.fill({ End: 'noon' });
  await worker.save();

  await page.goto('/day/2027-01-13');
  await worker.pickFromMenu('Delete');
  await worker.tap('This and future shifts');
  await worker.tap('Keep it');
  await expect(worker.text('No work on this day.')).toBeVisible();
  for (const [week, total] of [
    ['2027-01-06', '$240.00'],
    ['2027-01-20', '$90.00'],
    ['2027-01-27', '$0.00'],
  ]) {
    await worker.showWeek(week);
    await expect(worker.group('Week total')).toContainText(total);
  }
});

test('“10” to “6” offers a night shift, and deleted future shifts stay deleted after an earlier edit', async ({
  worker,
  page,
}) => {
  await worker.openNewShift({ Start: '10', End: '6' });
  await worker.tap('Start at 10:00 pm?');
  await worker.choose('Weekly');
  await worker.save();
  await page.goto('/day/2027-01-27');
  await worker.pickFromMenu('Delete');
  await worker.tap('This and future shifts');
  await expect(worker.text('No work on this day.')).toBeVisible();

  await page.goto('/day/2027-01-13');
  await worker.tap('Edit');
  await worker.tap('This and future shifts');
  await expect(worker.field('Last date (optional)')).toHaveValue('Tue 26 Jan 2027');
  await expect(worker.group('Pay')).toContainText('2 shifts, up to Wed 20 Jan 2027$480.00');
});
