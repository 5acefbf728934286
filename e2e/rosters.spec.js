import { expect, test } from './support/fixtures.js';

async function expectWeekTotals(worker, totals) {
  for (const [week, total] of Object.entries(totals)) {
    await worker.showWeek(week);
    await expect(worker.group('Week total')).toContainText(total);
  }
}

async function openFuture(worker, day, which) {
  await worker.page.goto(`/day/${day}`);
  await worker.tap('Edit');
  await worker.tap(which);
}

test('a guard’s rotation keeps its holiday week through a later “this and future” edit', async ({ worker }) => {
  await worker.addCompany('Night Owl', ['30', '30', '30', '30']);
  await worker.openNewShift({ Date: '11 Jan', Start: '6am', End: '6pm' });
  await expect(worker.find('radio', 'Rotation')).toBeInViewport();
  await worker.choose('Rotation');
  for (const step of ['Fewer work days', 'More days off']) await worker.button(step).click({ clickCount: 2 });
  await worker.tap('Add days at other times');
  await expect(worker.field('Start, part 2')).toHaveValue('6:00 pm');
  await expect(
    worker.page.getByRole('img', { name: /^Work days: Mon 11 Jan, .*Thu 14 Jan, Thu 21 Jan/ }),
  ).toBeVisible();
  await worker.save();

  await worker.tap('Add');
  await worker.tap('Days off');
  await worker.fill({ 'First day': '18 Jan' });
  await expect(worker.field('Last day')).toHaveValue('Mon 18 Jan 2027');
  await worker.fill({ 'Last day': '24 Jan' });
  await worker.choose('Holiday');
  await worker.find('switch', 'Night Owl pays these days').click();
  await expect(worker.text('Paid leave: $1,440.00')).toBeVisible();
  await worker.save();

  await openFuture(worker, '2027-01-12', 'This and future shifts');
  await worker.fill({ End: '4pm' });
  await worker.save();
  await expectWeekTotals(worker, { '2027-01-11': '$1,380.00', '2027-01-18': '$1,320.00' });
  await expect(worker.day('Thursday 21 January')).toHaveAccessibleName(
    /Day off: holiday, Night Owl 10 h of paid leave/,
  );

  await worker.tap('Month');
  await expect(worker.group('Month total')).toContainText('$3,000.00');
  await worker.day('Saturday 23 January').click();
  await worker.tap('Change hours or pay');
  await worker.fill({ 'Hours of leave': '7.6' });
  await expect(worker.field('Amount')).toHaveValue('228.00');
  await worker.save();
  await worker.tap(/^Day off: holiday/);
  await worker.tap('Remove days off');
  await expect(worker.group('Night Owl, 6:00 pm – 6:00 am next day')).toBeVisible();
  await worker.tap('Undo');
  await expect(worker.group('Night Owl, 7 h 36 min of paid leave')).toBeVisible();
});

test('a pasted week is saved once, updated by a changed message, and undone', async ({ worker }) => {
  async function paste(message) {
    await worker.tap('Add');
    await worker.tap('Paste my roster');
    await worker.fill({ 'Your boss’s message': message });
  }
  await worker.addCompany();
  await worker.showWeek('2027-01-11');
  await paste('Hi, next week:\nMon 6am-2pm\nTue 10-6\nSat 8am-noon\nSun 9am-close');
  await expect(worker.group('We could not read these')).toContainText('Sun 9am-close');
  await worker.tap('Change to 10:00 pm – 6:00 am');
  await expect(worker.group('Pay')).toContainText('3 new shifts$640.00');
  await worker.save();
  await expect(worker.day('Tuesday 12 January')).toHaveAccessibleName(/10:00 pm/);

  await paste('Mon 6am-2pm\nSat 8am-noon');
  await expect(worker.text('Already in your calendar')).toHaveCount(2);
  await worker.tap('Save');
  await expect(worker.text('There are no new shifts to save.')).toBeVisible();
  await worker.fill({ 'Your boss’s message': 'Mon 6am-10am\nTue OFF\nSat 8am-noon' });
  await expect(worker.group('Pay')).toContainText('1 new shift, 2 removed');
  await worker.save();
  await expect(worker.group('Week total')).toContainText('$280.00');
  await worker.tap('Undo');
  await expect(worker.group('Week total')).toContainText('$640.00');
});

test('a weekly client by the hour gets a new rate from a later week', async ({ worker }) => {
  await worker.tap('Add');
  await worker.tap('Job');
  await worker.choose('By the hour');
  await worker.fill({
    'Client name': 'Bea Long',
    'What is the job?': 'Clean',
    'Rate for one hour': '40',
    Start: '9am',
    End: 'noon',
  });
  await expect(worker.text('3 h × $40.00 = $120.00')).toBeVisible();
  await worker.choose('Weekly');
  await worker.save();

  await openFuture(worker, '2027-01-20', 'This and future jobs');
  await worker.fill({ 'Rate for one hour': '45' });
  await worker.save();
  await worker.pickFromMenu('Copy');
  await expect(worker.find('checkbox', /^Wednesday 27 January.*Bea Long/)).toBeVisible();
  await worker.find('checkbox', /^Friday 22 January/).click();
  await worker.tap('Copy', worker.find('dialog', 'Copy to these days'));
  await expect(worker.text('1 job copied')).toBeVisible();
  await expectWeekTotals(worker, { '2027-01-13': '$120.00', '2027-01-20': '$270.00' });

  await worker.tap('Copy to next week');
  await expect(worker.text(/Wed 20 Jan.*it repeats by itself/)).toBeVisible();
  await worker.tap('Copy the rest');
  await worker.tap('Next week');
  await expect(worker.group('Week total')).toContainText('$270.00');
});

test('a limit on hours warns about a split shift, and confirming points out a holiday', async ({ worker }) => {
  await worker.addCompany();
  await worker.page.goto('/hours-limit');
  await worker.fill({ 'Most hours in 2 weeks': '10' });
  await worker.save();
  await worker.page.goto('/shift?date=2027-01-19');
  await worker.fill({ Start: '6am', End: '9am' });
  await worker.tap('Add a second time');
  await worker.choose('Weekly');
  await worker.tap('Save');
  await expect(worker.text('18 – 31 Jan 2027: 12 h')).toBeVisible();
  await worker.tap('Save anyway');
  await expect(worker.text('Shifts saved')).toBeVisible();
  await worker.showWeek('2027-01-11');
  await expect(worker.text('4 h left for 11 – 24 Jan 2027')).toBeVisible();

  await worker.comeBackAt('2027-01-27T08:00:00+11:00');
  await worker.page.goto('/did-you-work');
  await worker.tap('All worked as planned');
  await expect(worker.text('2 shifts are on a public holiday')).toBeVisible();
  await worker.tap('Confirm only the other days');
  await expect(worker.text('This is a public holiday: Australia Day. Did you work?')).toHaveCount(2);
  await expect(worker.button('Worked as planned')).toHaveCount(2);
});
