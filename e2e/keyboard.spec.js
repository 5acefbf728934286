import { expect, test } from './support/fixtures.js';

const MOST_TABS = 60;

/** Presses Tab until the control has the focus, as a person would, then presses or types. */
async function reach(control, { press, type }) {
  const { keyboard } = control.page();
  await control.waitFor();
  const hasFocus = () => control.evaluate((node) => node === document.activeElement);
  for (let tabs = 0; tabs < MOST_TABS && !(await hasFocus()); tabs += 1) await keyboard.press('Tab');
  await expect(control).toBeFocused();
  await (type ? keyboard.type(type) : keyboard.press(press));
}

test.use({ viewport: { width: 1280, height: 800 } });

test('a company, a series and a worked shift need only the keyboard', async ({ worker, page }) => {
  await reach(worker.button('Add company'), { press: 'Enter' });
  await reach(worker.field('Company name'), { type: 'Acme Cleaning' });
  await reach(worker.field('Weekday rate'), { type: '30\n' });
  await expect(worker.button('Save')).toBeHidden();

  await reach(worker.button('Add'), { press: 'Enter' });
  await reach(worker.button('Shift'), { press: 'Enter' });
  await reach(worker.field('End'), { type: '1pm' });
  await reach(worker.find('radio', 'Weekly'), { press: 'Space' });
  await reach(worker.find('checkbox', 'Fri'), { press: 'Space' });
  await reach(worker.button('Save'), { press: 'Enter' });
  await expect(worker.group('Planned')).toContainText('$240.00');

  await reach(worker.day('Friday 8 January'), { press: 'Enter' });
  await reach(worker.button('More'), { press: 'Enter' });
  await reach(worker.button('Delete'), { press: 'Enter' });
  await reach(worker.button('This shift'), { press: 'Enter' });
  await expect(worker.text('No work on this day.')).toBeVisible();
  await page.keyboard.press('Escape');
  await reach(worker.day('Wednesday 6 January'), { press: 'Enter' });
  await reach(worker.button('More'), { press: 'Enter' });
  await reach(worker.button('Mark as worked'), { press: 'Enter' });
  await reach(worker.button('Count it as earned'), { press: 'Enter' });
  await expect(worker.group(/^Acme Cleaning/)).toContainText('Worked');
  await page.keyboard.press('Escape');
  await expect(worker.group('Earned')).toContainText('$120.00');
  await expect(worker.group('Week total')).toContainText('$120.00');
});
