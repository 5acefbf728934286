import { readWords } from '../server/languages.js';
import { LANGUAGES, LANGUAGE_CODES } from '../src/languages/index.js';
import { seriousFaults } from './support/access.js';
import { expect, test } from './support/fixtures.js';
import { signInToSample } from './support/sampleAccount.js';
import { countOpenQueries, settled } from './support/settled.js';

test.use({ serviceWorkers: 'allow' });
test.setTimeout(900_000);

/**
 * Runs in the page. Doubles the text as a phone's setting does, but for what the app caps: icons, tabs and the grid.
 * Gives a way to put it back.
 */
function doubleText() {
  const capped =
    '[aria-hidden], [aria-label="Shift Invoice Tracker"], [aria-label="The week"], [aria-label="The month"], svg';
  const texts = [...document.querySelectorAll('[dir=auto], input, textarea')].filter((node) => !node.closest(capped));
  const sizes = texts.map((node) =>
    [getComputedStyle(node).fontSize, getComputedStyle(node).lineHeight].map(parseFloat),
  );
  const styles = texts.map((node) => node.style.cssText);
  texts.forEach((node, place) => {
    const [fontSize, lineHeight] = sizes[place].map((size) => (size ? `${2 * size}px` : ''));
    Object.assign(node.style, { fontSize, lineHeight });
  });
  return () => texts.forEach((node, place) => (node.style.cssText = styles[place]));
}

/** Runs in the page. The words that run off the side of the window, or are cut off by their own box. */
function clippedText() {
  const isClipped = (node) => {
    const { left, right } = node.getBoundingClientRect();
    const isCut =
      node.clientWidth > 0 && (node.scrollWidth > node.clientWidth + 1 || node.scrollHeight > node.clientHeight + 8);
    return left < -1 || right > window.innerWidth + 1 || isCut;
  };
  return [...document.querySelectorAll('[dir=auto]:not([aria-hidden=true], [aria-hidden=true] *, input, textarea)')]
    .filter((node) => node.textContent && isClipped(node))
    .map((node) => `clipped: ${node.textContent.slice(0, 40)}`);
}

const clipped = (page) => page.evaluate(clippedText);

async function clippedWhenDoubled(page) {
  const putBack = await page.evaluateHandle(doubleText);
  const problems = await clipped(page);
  await putBack.evaluate((run) => run());
  return problems.map((problem) => `at 200% text, ${problem}`);
}

const load = (page, address) => page.goto(address);

/** Goes to an address as the Back button does, which is much quicker than loading it. */
const goWithinApp = (page, address) =>
  page.evaluate((to) => {
    history.pushState(null, '', to);
    dispatchEvent(new PopStateEvent('popstate'));
  }, address);

async function problemsOn(page, checks, name) {
  await settled(page);
  if (process.env.SCREENSHOTS) {
    await page.screenshot({ path: `${process.env.SCREENSHOTS}/${name.replace(/[0-9a-f-]{36}|[^\w-]/g, '_')}.png` });
  }
  const problems = [];
  for (const check of checks) problems.push(...(await check(page)));
  return problems.map((problem) => `${name} ${problem}`);
}

for (const [colorScheme, width, open, checks] of [
  ['light', 390, goWithinApp, [seriousFaults, clippedWhenDoubled]],
  ['dark', 320, goWithinApp, [seriousFaults, clipped]],
  ['light', 1280, load, [clipped]],
]) {
  test(`every screen can be used, ${colorScheme}, at ${width} px`, async ({ page, server }) => {
    await page.setViewportSize({ width, height: 844 });
    await page.emulateMedia({ colorScheme });
    await page.addInitScript(countOpenQueries);
    const problems = [];
    const examine = async (name) => problems.push(...(await problemsOn(page, checks, `${width}-${name}`)));

    await page.goto('/');
    await examine('sign-in');
    const { worker, addresses } = await signInToSample(page, server, problems);
    // Clears away the message that greets a met goal, since axe can't measure the text under it.
    await page.reload();
    await settled(page);
    for (const address of addresses) {
      await open(page, address);
      await examine(address);
    }
    for (const picker of ['Pick: Start', 'Pick: Date']) {
      await page.goto('/shift');
      await worker.tap(picker);
      await examine(picker);
    }
    expect(problems).toEqual([]);
  });
}

// Contrast is axe's slowest rule, and is the same in every language.
const faultsOfWords = (page) => seriousFaults(page, ['color-contrast']);

for (const code of LANGUAGE_CODES.filter((each) => each !== 'en')) {
  test(`every screen can be used in ${code}, at 320 px`, async ({ page, server }) => {
    await page.setViewportSize({ width: 320, height: 844 });
    await page.addInitScript(countOpenQueries);
    const [words, problems] = [readWords(code, 'app'), []];
    const choose = (each) => page.getByRole('radio', { name: LANGUAGES[each].name }).click();
    const examine = async (name) =>
      problems.push(...(await problemsOn(page, [faultsOfWords, clipped], `${code}-${name}`)));

    await page.goto('/');
    await choose(code);
    await page.getByText(words.account.tagline).waitFor();
    await examine('sign-in');
    await choose('en');
    const { worker, addresses } = await signInToSample(page, server, problems);
    await worker.openTab('More');
    await choose(code);
    await worker.find('tab', words.tabs.More).waitFor();
    for (const address of addresses) {
      await goWithinApp(page, address);
      await examine(address);
    }
    await goWithinApp(page, '/shift');
    for (const field of ['start', 'date']) {
      await worker.tap(words.form.pick(words.shift[field]));
      await examine(`pick-${field}`);
      await worker.tap(words.common.close);
    }
    expect(problems).toEqual([]);
  });
}
