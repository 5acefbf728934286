import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { importAddresses } from '../server/geo/importAddresses.js';
import { GNAF_HEADER, SAMPLE_LINES } from '../server/geo/testing.js';
import { expect, test } from './support/fixtures.js';
import { addSite, destinationAfter, openCompany } from './support/sites.js';

test('picking a suburb keeps the street, and Navigate on the shift uses that address', async ({ worker }) => {
  await worker.addCompany('Acme Cleaning', ['30'], { Address: '1 Head Office Rd' });
  await worker.addShift({ Date: '8/1' });
  await openCompany(worker);
  await worker.tap('Add site');
  await worker.fill({ 'Site name': 'North store', Address: '5/12 George St parram' });
  await worker.tap('5/12 George St, Parramatta NSW');
  await expect(worker.field('Address')).toHaveValue('5/12 George St, Parramatta NSW');
  await expect(worker.text('Pin is close, not exact')).toBeVisible();
  await worker.save();
  await expect(worker.page.getByTitle('Map', { exact: true })).toHaveCount(0);

  await worker.showWeek('2027-01-06');
  await worker.openNewShift({ Date: '9/1' });
  await worker.choose('North store');
  await worker.save();
  await worker.day('Saturday 9 January').click();
  await expect(worker.text('North store, 5/12 George St, Parramatta NSW')).toBeVisible();
  expect(await destinationAfter(worker, 'Navigate')).toBe('5/12 George St, Parramatta NSW');
  await worker.tap('Close');
  await worker.day('Friday 8 January').click();
  expect(await destinationAfter(worker, 'Navigate')).toBe('1 Head Office Rd');
});

test('an imported address gives an exact pin, which goes when the address is retyped', async ({ worker, server }) => {
  const file = join(server.dataDir, 'GNAF_CORE.psv');
  writeFileSync(file, [GNAF_HEADER, ...SAMPLE_LINES].join('\n'));
  await importAddresses(server.app.db, file);
  await worker.addCompany();
  await openCompany(worker);
  await worker.tap('Add site');
  await worker.fill({ 'Site name': 'Depot', Address: '12 george street' });
  await expect(worker.group('Places found')).toContainText('Geoscape Australia');
  await worker.tap('12 George St, Parramatta NSW 2150');
  await worker.save();
  expect(await destinationAfter(worker, 'Navigate to Depot')).toBe('-33.813000,151.001000');

  await worker.tap('Edit Depot');
  await worker.fill({ Address: '1 George St, Parramatta NSW 2150' });
  await expect(worker.text('Pin is set')).toBeHidden();
  await worker.fill({ Address: 'Shop 3, 12 George St, Parramatta NSW 2150' });
  await expect(worker.text('Pin is set')).toBeVisible();
  await worker.fill({ Address: '9 Hay St, Perth' });
  await worker.save();
  await expect(worker.group('Depot')).toContainText('9 Hay St, Perth');
  expect(await destinationAfter(worker, 'Navigate to Depot')).toBe('9 Hay St, Perth');
});

test('a deleted site stays on its shifts, is not prefilled, and can be brought back', async ({ worker }) => {
  await worker.addCompany();
  await addSite(worker, 'Depot', '1 Dock Rd');
  await worker.showWeek('2027-01-06');
  await worker.openNewShift({ Date: '8/1' });
  await worker.choose('Depot');
  await worker.save();

  await openCompany(worker);
  await worker.tap('Edit Depot');
  await worker.tap('Delete site');
  await worker.tap('Undo');
  await worker.tap('Edit Depot');
  await worker.fill({ 'Site name': 'Half typed' });
  await worker.tap('Delete site');
  await expect(worker.group('Sites')).toContainText('Add the places where you work.');

  await worker.showWeek('2027-01-06');
  await worker.addShift({ Date: '9/1' });
  await worker.day('Saturday 9 January').click();
  await expect(worker.button('Edit')).toBeVisible();
  await expect(worker.button('Navigate')).toBeHidden();
  await worker.tap('Close');
  await worker.day('Friday 8 January').click();
  await expect(worker.text('Depot, 1 Dock Rd')).toBeVisible();
});

test('a job has its own location, and its suggestions come into view', async ({ worker }) => {
  await worker.addCompany();
  await worker.tap('Add');
  await worker.tap('Job');
  await worker.fill({
    'Client name': 'Mrs Lee',
    'What is the job?': 'Lawn',
    Price: '80',
    Location: '3 Acland St St Kil',
  });
  await expect(worker.button('3 Acland St, Saint Kilda VIC')).toBeInViewport({ ratio: 0.9 });
  await worker.tap('3 Acland St, Saint Kilda VIC');
  await worker.save();
  await worker.day('Wednesday 6 January').click();
  expect(await destinationAfter(worker, 'Navigate')).toBe('3 Acland St, Saint Kilda VIC');
});

test('after Use my location, another address is where Navigate goes, unless the pin is kept', async ({
  worker,
  context,
}) => {
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: -33.87, longitude: 151.21, accuracy: 10 });
  await worker.addCompany();
  await openCompany(worker);
  await worker.tap('Add site');
  await worker.fill({ 'Site name': 'Depot' });
  await worker.tap('Use my location');
  await expect(worker.text('Pin is set')).toBeVisible();
  await worker.fill({ Address: '5 Hunter St Newcas' });
  await worker.tap('5 Hunter St, Newcastle NSW');
  await expect(worker.text('Pin is close, not exact')).toBeVisible();
  await worker.save();
  expect(await destinationAfter(worker, 'Navigate to Depot')).toBe('5 Hunter St, Newcastle NSW');

  await worker.tap('Edit Depot');
  await worker.tap('Use my location');
  await expect(worker.text('Navigate goes to the pin.')).toBeVisible();
  await worker.fill({ Address: 'Back gate, Sydney' });
  await worker.tap('Same place, keep my pin');
  await worker.save();
  await expect(worker.group('Depot')).toContainText('Back gate, Sydney');
  expect(await destinationAfter(worker, 'Navigate to Depot')).toBe('-33.870000,151.210000');
});

test.describe('with a map key', () => {
  test.use({ serverEnv: { GOOGLE_MAPS_KEY: 'web-key' } });

  test('my location shows on the map, and offline a typed address still saves', async ({ worker, context }) => {
    await context.route('https://www.google.com/**', (route) =>
      route.fulfill({ contentType: 'text/html', body: 'Map' }),
    );
    await context.grantPermissions(['geolocation']);
    await context.setGeolocation({ latitude: -33.87, longitude: 151.21, accuracy: 10 });
    await worker.addCompany();
    await openCompany(worker);
    await worker.tap('Add site');
    await worker.fill({ 'Site name': 'Here' });
    await worker.tap('Save');
    await expect(worker.text('Type an address, or use your location.')).toBeVisible();
    await worker.tap('Use my location');
    await expect(worker.text('Pin is set')).toBeVisible();
    await expect(worker.text('Type an address, or use your location.')).toBeHidden();
    await worker.save();
    await expect(worker.group('Sites').getByTitle('Map')).toHaveAttribute(
      'src',
      'https://www.google.com/maps/embed/v1/place?key=web-key&q=-33.870000%2C151.210000&zoom=16',
    );

    await context.setOffline(true);
    await worker.tap('Add site');
    await worker.fill({ 'Site name': 'There', Address: '1 Dock Rd' });
    await expect(worker.text('Search needs the internet.')).toBeVisible();
    await worker.save();
    await expect(worker.group('There')).toContainText('1 Dock Rd');
  });
});
