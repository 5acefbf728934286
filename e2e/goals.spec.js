import { closeCoachStrip, coachStrip, setGoal } from './support/coach.js';
import { expect, test } from './support/fixtures.js';
import { signInElsewhere, waitUntilSynced } from './support/sync.js';

const bar = (worker) => worker.find('progressbar', 'Weekly goal');

test('check 10: a $1000 goal and $500 of completed shifts show 50%', async ({ worker }) => {
  await worker.addCompany('Acme Cleaning', ['31.25']);
  await setGoal(worker, '$1,000');
  await worker.addShift({ Date: '4 Jan' });
  await worker.addShift({ Date: '5 Jan' });
  await worker.addShift({ Date: '8 Jan' });
  await expect(worker.group('Planned')).toContainText('$250.00');
  await expect(bar(worker)).toHaveAttribute('aria-valuenow', '50');
  await expect(worker.text('50% of your $1,000.00 goal')).toBeVisible();

  await worker.showWeek('2027-01-11');
  await expect(worker.text('0% of your $1,000.00 goal')).toBeVisible();
  await worker.tap('Week before');
  await expect(bar(worker)).toHaveAttribute('aria-valuenow', '50');
  await worker.tap('Week before');
  await expect(bar(worker)).toBeHidden();
});

test('a goal is celebrated once, across restarts and devices', async ({ worker, page, openOtherDevice }) => {
  await worker.addCompany();
  await setGoal(worker, '200');
  await worker.addShift({ Date: '4 Jan' });
  await expect(coachStrip(worker)).toContainText('You reached your $200.00 goal for 4 – 10 Jan 2027.');
  await expect(bar(worker)).toHaveAttribute('aria-valuenow', '100');
  await closeCoachStrip(worker);

  await page.reload();
  await worker.addShift({ Date: '5 Jan' });
  await waitUntilSynced(worker);
  for (const device of [worker, await signInElsewhere(openOtherDevice)]) {
    await device.openTab('Coach');
    await expect(device.group('Well done')).toHaveCount(1);
    await expect(coachStrip(device)).toBeHidden();
  }
});

test('a goal must be more than nothing, and removing it can be undone', async ({ worker }) => {
  await setGoal(worker, '800');
  await worker.openTab('Coach');
  await worker.tap('Change goal');
  await worker.fill({ 'Earn each week': '0' });
  await worker.tap('Save');
  await expect(worker.text('Type an amount more than 0.')).toBeVisible();
  await worker.tap('Remove goal');
  await expect(worker.button('Set a goal')).toBeVisible();
  await worker.tap('Undo');
  await expect(worker.text('0% of your $800.00 goal')).toBeVisible();
});
