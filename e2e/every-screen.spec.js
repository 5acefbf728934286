import { seriousFaults } from './support/access.js';
import { expect, test } from './support/fixtures.js';
import { signInToSample } from './support/sampleAccount.js';

test.setTimeout(900_000);

/** Runs in the page. Doubles the text as a phone's setting does, but for what the app caps: icons, tabs and the grid. */
function doubleText() {
  const capped =
    '[aria-hidden], [aria-label="Shift Invoice Tracker"], [aria-label="The week"], [aria-label="The month"], svg';
  const texts = [...document.querySelectorAll('[dir=auto], input, textarea')].filter((node) => !node.closest(capped));
  const sizes = texts.map((node) =>
    [getComputedStyle(node).fontSize, getComputedStyle(node).lineHeight].map(parseFloat),
  );
  texts.forEach((node, place) => {
    const [fontSize, lineHeight] = sizes[place].map((size) => (size ? `${2 * size}px` : ''));
    Object.assign(node.style, { fontSize, lineHeight });
  });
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

/** Runs in the page. Counts the questions that SQLite's worker has yet to answer. */
function countOpenQueries() {
  window.openQueries = 0;
  window.Worker = class extends Worker {
    postMessage(...message) {
      window.openQueries += 1;
      this.answered ??= () => (window.openQueries -= 1);
      this.addEventListener('message', this.answered);
      super.postMessage(...message);
    }
  };
}

/** Waits until the screen has drawn its data and stopped changing. */
async function settled(page) {
  await expect(page.locator(':is([role=heading], [aria-modal]):not([aria-hidden=true] *)').first()).toBeVisible();
  let last;
  async function isStill() {
    const [before, text] = [last, await page.evaluate(() => window.openQueries === 0 && document.body.innerText)];
    last = text;
    return text && text === before;
  }
  await expect.poll(isStill, { intervals: [250] }).toBe(true);
}

const clipped = (page) => page.evaluate(clippedText);

async function clippedWhenDoubled(page) {
  await page.evaluate(doubleText);
  return (await clipped(page)).map((problem) => `at 200% text, ${problem}`);
}

for (const [colorScheme, width, checks] of [
  ['light', 390, [seriousFaults, clippedWhenDoubled]],
  ['dark', 320, [seriousFaults, clipped]],
  ['light', 1280, [clipped]],
]) {
  test(`every screen can be used, ${colorScheme}, at ${width} px`, async ({ page, server }) => {
    await page.setViewportSize({ width, height: 844 });
    await page.emulateMedia({ colorScheme });
    await page.addInitScript(countOpenQueries);
    const problems = [];
    async function examine(name) {
      await settled(page);
      if (process.env.SCREENSHOTS)
        await page.screenshot({
          path: `${process.env.SCREENSHOTS}/${width}-${name.replace(/[0-9a-f-]{36}|\W/g, '_')}.png`,
        });
      for (const check of checks) problems.push(...(await check(page)).map((problem) => `${name} ${problem}`));
    }

    await page.goto('/');
    await examine('sign-in');
    const { worker, addresses } = await signInToSample(page, server, problems);
    for (const address of addresses) {
      await page.goto(address);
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
