import { expect, test } from './support/fixtures.js';
import { openCompany } from './support/sites.js';

test('blank rates are never $0, a wrong ABN is refused, and another state offers its zone', async ({ worker }) => {
  await worker.tap('Add company');
  await worker.fill({ 'Company name': 'Acme Cleaning', 'Weekday rate': '32,50', ABN: '51 824 753 557' });
  await worker.choose('WA');
  await worker.tap('Use Perth time');
  await worker.tap('Save');
  await expect(worker.text('This is not a real ABN.')).toBeVisible();
  await worker.fill({ ABN: '51-824-753-556' });
  await worker.save();
  await worker.addShift({ Date: '9/1' });
  await expect(worker.day('Saturday 9 January')).toHaveAccessibleName(/9:00 am – 5:00 pm \(Perth time\) \$260.00/);
  await openCompany(worker);
  await expect(worker.group('Pay for one hour')).toContainText('SaturdaySame as weekday');
});

test('new rates leave earlier shifts alone, and a correction asks before it changes worked pay', async ({ worker }) => {
  await worker.addCompany();
  for (const date of ['4/1', '7/1', '8/1']) await worker.addShift({ Date: date });
  await openCompany(worker);
  await worker.tap('New rates from…');
  await worker.fill({ 'New rates from': '8 Jan', 'Weekday rate': '35' });
  await worker.save();
  await worker.tap('Correct', worker.group('From the start'));
  await worker.fill({ 'Weekday rate': '31' });
  await worker.tap('Save');
  await expect(worker.text('The pay would go from $240.00 to $248.00 (+$8.00).')).toBeVisible();
  await worker.tap('Keep the old pay');
  await expect(worker.group('From the start')).toContainText('$31.00');
  await worker.showWeek('2027-01-06');
  await expect(worker.group('Earned')).toContainText('$240.00');
  await expect(worker.group('Planned')).toContainText('$528.00');
});

test('holidays are switched off and added from the list', async ({ worker }) => {
  await worker.addCompany();
  for (const date of ['26/1', '27/1']) await worker.addShift({ Date: date });
  await worker.openTab('More');
  await worker.tap(/Public holidays/);
  await worker.find('switch', 'Australia Day').click();
  await worker.tap('Add public holiday');
  await worker.fill({ Date: '27 Jan', 'Name (optional)': 'Show day', 'Starts at (optional)': '1pm' });
  await worker.save();
  await worker.showWeek('2027-01-26');
  await expect(worker.day('Tuesday 26 January')).toHaveAccessibleName(/\$240.00/);
  await expect(worker.day('Wednesday 27 January')).toHaveAccessibleName(/Show day.*\$360.00/);
});

test('a company with history is archived, and can be restored', async ({ worker }) => {
  await worker.addCompany();
  for (const date of ['4/1', '8/1']) await worker.addShift({ Date: date });
  await openCompany(worker);
  await worker.tap('Archive company');
  await expect(worker.text('It has 1 future shift.')).toBeVisible();
  await worker.tap('Delete future shifts too');
  await worker.tap(/Acme Cleaning/, worker.group('Archived'));
  await worker.tap('Restore');
  await expect(worker.button('Archive company')).toBeVisible();
  await worker.showWeek('2027-01-06');
  await expect(worker.group('Week total')).toContainText('$240.00');
});

test('a second rise starts from the first one’s rates', async ({ worker }) => {
  await worker.addCompany();
  await openCompany(worker);
  await worker.tap('New rates from…');
  await worker.fill({ 'New rates from': '1 Feb', 'Weekday rate': '35', 'Saturday rate': '45', 'Sunday rate': '55' });
  await worker.save();
  await worker.tap('New rates from…');
  await expect(worker.text('You also have rates from Mon 1 Feb 2027.')).toBeVisible();
  await worker.fill({ 'Weekday rate': '38', 'New rates from': '1 Jul' });
  await expect(worker.field('Saturday rate')).toHaveValue(/^45/);
  await worker.save();
  await expect(worker.group('From Thu 1 Jul 2027')).toContainText('Weekday$38.00Saturday$45.00Sunday$55.00');
});

test('an added holiday is moved and deleted, and a part day asks before it replaces a whole one', async ({
  worker,
}) => {
  await worker.addCompany();
  await worker.openTab('More');
  await worker.tap(/Public holidays/);
  await worker.tap('Add public holiday');
  await worker.fill({ Date: '26 Jan', 'Name (optional)': 'Show day', 'Starts at (optional)': '1pm' });
  await worker.tap('Save');
  await expect(worker.text('Now: Australia Day, whole day')).toBeVisible();
  await worker.tap('Use the new one');
  await worker.tap('Edit Show day, Tue 26 Jan');
  await worker.fill({ Date: '27 Jan' });
  await worker.save();
  await expect(worker.find('switch', 'Australia Day')).toBeChecked();

  await worker.tap('Edit Show day, Wed 27 Jan');
  await worker.fill({ 'Name (optional)': 'Fair' });
  await worker.tap('Delete public holiday');
  await expect(worker.find('switch', 'Australia Day')).toBeVisible();
  await expect(worker.find('switch', 'Show day')).toBeHidden();
  await worker.tap('Undo');
  await expect(worker.text('Wed 27 Jan, from 1:00 pm, added by you')).toBeVisible();
});

test('a second company or client can’t have the same name', async ({ worker }) => {
  await worker.addCompany();
  await worker.openTab('Work');
  await worker.tap('Add company');
  await worker.fill({ 'Company name': 'acme cleaning', 'Weekday rate': '30' });
  await worker.tap('Save');
  await expect(worker.text('This name is already in your list.')).toBeVisible();
  await worker.fill({ 'Company name': 'Acme Cleaning Ryde' });
  await worker.save();

  await worker.openTab('Clients');
  await worker.tap('Add client');
  await worker.fill({ 'Client name': 'Bea' });
  await worker.save();
  await worker.tap('Add client');
  await worker.fill({ 'Client name': 'BEA' });
  await worker.tap('Save');
  await expect(worker.text('This name is already in your list.')).toBeVisible();
});
