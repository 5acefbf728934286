import { readFileSync } from 'node:fs';
import { expect, test } from './support/fixtures.js';

test.use({ serviceWorkers: 'allow' });

/** Lets the delayed planning begin. Queries take turns, so it has ended once a later change shows. */
async function letPlanningRun(worker) {
  await worker.page.clock.runFor(3000);
  await worker.find('switch', 'Kind words').click();
  await expect(worker.find('switch', 'Kind words')).not.toBeChecked();
}

test('a reminder shows at the lead time while the app is open, and Settings says so', async ({ worker }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '6/1', Start: '11am' });
  await worker.openTab('More');
  await expect(worker.text('reminders show only while this app is open')).toBeVisible();
  await expect(worker.find('radio', '1 h')).toBeChecked();
  await worker.choose('2 h');
  await expect(worker.find('radio', '2 h')).toBeChecked();
  await letPlanningRun(worker);
  await worker.page.clock.fastForward('01:00:00');
  await expect(worker.page.getByRole('alert')).toContainText('Shift at Acme CleaningWed 6 Jan, 11:00 am – 5:00 pm');

  await worker.openTab('Calendar');
  await worker.day('Wednesday 6 January').click();
  await worker.pickFromMenu('Cancel shift');
  await expect(worker.page.getByText('Shift at Acme Cleaning')).toBeHidden();
});

test('a reminder shows when the app opens two minutes late, until it is closed', async ({ worker, page }) => {
  await worker.addCompany();
  await worker.addShift({ Date: '6/1', Start: '11am' });
  await worker.comeBackAt('2027-01-06T10:02:00+11:00');
  await expect(page.getByRole('alert')).toContainText('Shift at Acme Cleaning');
  await worker.tap('Close reminder');
  await page.reload();
  await worker.openTab('More');
  await letPlanningRun(worker);
  await expect(page.getByText('Shift at Acme Cleaning')).toBeHidden();
});

test.describe('on a server that needs a newer app', () => {
  test.use({ serverEnv: { MIN_APP_VERSION: '99.0.0' } });

  test('the update alert shows', async ({ worker }) => {
    await expect(worker.text('Please update the app')).toBeVisible();
    await worker.tap('Close reminder');
    await expect(worker.text('Please update the app')).toBeHidden();
  });
});

test('the calendar file keeps an event’s id when its shift changes', async ({ worker, page }) => {
  async function download() {
    await worker.openTab('More');
    const [file] = await Promise.all([page.waitForEvent('download'), worker.tap('Download calendar file')]);
    return readFileSync(await file.path(), 'utf8');
  }
  await worker.addCompany('Smith, Jones; Co');
  await worker.addShift({ Date: '9/1' });
  const before = await download();
  expect(before).toContain('DTSTART:20270108T220000Z\r\nDTEND:20270109T060000Z\r\nSUMMARY:Smith\\, Jones\\; Co\r\n');
  const [, id] = before.match(/UID:(.*)/);

  await page.goto(`/shift/${id}`);
  await worker.fill({ Start: '10am' });
  await worker.save();
  const after = await download();
  expect(after.match(/UID:.*/g)).toEqual([`UID:${id}`]);
  expect(after).toContain('DTSTART:20270108T230000Z');
});
