import { expect, test } from './support/fixtures.js';
import { addClient, addJob } from './support/jobs.js';

test('check 6: a job shows in Day details, and its new price in the week total and legend', async ({ worker }) => {
  await addClient(worker, 'Carl Diaz');
  await addJob(worker, { client: 'Bea Long', Date: '7/1', Start: '9', End: '11' });
  await expect(worker.group('Week total')).toContainText('$200.00');

  await worker.day('Thursday 7 January').click();
  await expect(worker.group('Bea Long, 9:00 am – 11:00 am')).toContainText('Fix the gate');
  await worker.tap('$200.00 Price');
  await worker.fill({ Price: '250' });
  await worker.save();
  await worker.tap('Mark as done');
  await worker.tap('Count it as earned');
  await worker.tap('Close');

  await expect(worker.group('Week total')).toContainText('$250.00');
  await expect(worker.group('Earned')).toContainText('$250.00');
  const legend = worker.find('list', 'Who pays this week');
  await expect(legend).toContainText('Bea Long');
  await expect(legend).not.toContainText('Carl Diaz');
});

test('time and location are edited in Day details, and a deleted job comes back', async ({ worker }) => {
  await addJob(worker, { Start: '10 am' });
  await worker.day('Wednesday 6 January').click();
  await worker.tap('10:00 am Time');
  await worker.fill({ Start: '9', End: '5' });
  await worker.tap('Close');
  await expect(worker.text('This is more than 16 hours. Check am and pm.')).toBeVisible();
  await worker.tap('End at 5:00 pm?');
  await worker.save();

  await worker.tap('Add a location Location');
  await worker.fill({ Location: '12 Smith St, Parramatta' });
  await worker.tap('Close');
  await worker.day('Wednesday 6 January').click();
  await expect(worker.group('Bea Long, 9:00 am – 5:00 pm')).toContainText('12 Smith St, Parramatta');

  await worker.pickFromMenu('Delete');
  await expect(worker.text('No work on this day.')).toBeVisible();
  await worker.tap('Undo');
  await expect(worker.text('12 Smith St, Parramatta')).toBeVisible();
});

test('a past job waits for an answer, and its client is archived, not deleted', async ({ worker }) => {
  await addJob(worker, { client: 'Bea Long', Date: '4/1' });
  await addJob(worker, { client: 'bea  long', Date: '20/1' });
  await worker.tap(/^Did you work these\? 1 to check/);
  await worker.tap('Change');
  await worker.fill({ Price: '180' });
  await worker.save();
  await worker.tap('Back');

  await worker.openTab('Work');
  await worker.openTab('Clients');
  await worker.tap(/bea +long/i);
  await worker.tap('Archive client');
  await expect(worker.text('They have 1 future job.')).toBeVisible();
  await worker.tap('Delete future jobs too');
  await expect(worker.group('Archived')).toContainText('Bea Long');
  await worker.openTab('Calendar');
  await expect(worker.group('Earned')).toContainText('$180.00');
});

test('a client is found without accents, and invoiced from their own page', async ({ worker }) => {
  await addJob(worker, { client: '王伟', Date: '5/1', done: true });
  await addClient(worker, 'Đặng Thị Hương');
  await worker.tap('Add');
  await worker.tap('Job');
  await worker.fill({ 'Client name': 'dang thi', 'What is the job?': 'Deck', Price: '$1,250.50', Date: '4/1' });
  await worker.choose(/Đặng Thị Hương/);
  await worker.find('switch', 'Already done').click();
  await worker.save();

  await worker.openTab('Work');
  await worker.openTab('Clients');
  await worker.tap(/Đặng Thị Hương/);
  await worker.tap('New invoice');
  await expect(worker.group('Total')).toContainText('$1,250.50');
});
