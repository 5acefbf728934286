import { askCoach } from './support/coach.js';
import { expect, test } from './support/fixtures.js';

async function middleOf(locator) {
  await locator.click({ trial: true });
  const { x, y, width, height } = await locator.boundingBox();
  return [x + width / 2, y + height / 2];
}

test('a press counts though the page moves under it, and not if the pointer leaves', async ({ worker, page }) => {
  const arrivesLate = new Promise((resolve) => page.context().route('**/coach/insights', resolve));
  await worker.openTab('Coach');
  await askCoach(worker, 'How am I doing?');
  await expect(worker.group('Chat')).toBeVisible();

  const [x, y] = await middleOf(worker.button('Analyse expenses'));
  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x, 10);
  await page.mouse.up();

  await worker.tap('Insights');
  await page.mouse.move(...(await middleOf(worker.button('What was sent', worker.group('Chat')))));
  await page.mouse.down();
  await (await arrivesLate).continue();
  await expect(worker.group('Your insights')).toBeVisible();
  await page.mouse.up();
  await expect(worker.group('Chat').getByRole('group', { name: 'What was sent' })).toBeVisible();
});

test('the coach takes a new request while a reply is on its way, and the same one once', async ({ worker, page }) => {
  const held = [];
  await page.context().route(/\/coach\/(chat|insights)$/, (route) => held.push(route));
  await worker.openTab('Coach');
  await askCoach(worker, 'How am I doing?');
  await worker.tap('Send');
  await worker.tap('Insights');
  await askCoach(worker, 'Which day pays best?');
  await expect.poll(() => held.length).toBe(3);
  await Promise.all(held.map((route) => route.continue()));
  await expect(worker.group('Chat')).toHaveCount(2);
  await expect(worker.group('Your insights')).toHaveCount(1);
  expect(held).toHaveLength(3);
});

test('a double click deletes one message, and two clicks delete two', async ({ worker }) => {
  await worker.openTab('Coach');
  for (const count of [1, 2, 3, 4]) {
    await askCoach(worker, `Question ${count}`);
    await expect(worker.group('Chat')).toHaveCount(count);
  }
  const newest = worker.button(/^Delete: Chat/).last();
  await newest.dblclick({ delay: 100 });
  await expect(worker.group('Chat').last()).toContainText('Question 3');
  await newest.click();
  await worker.button(/^Delete: Chat/, worker.group('Chat').filter({ hasText: 'Question 2' })).click();
  await expect(worker.group('Chat')).toHaveText([/Question 1/]);
});
