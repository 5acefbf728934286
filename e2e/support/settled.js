import { expect } from '@playwright/test';

/** Runs in the page. Counts the questions that SQLite's worker has yet to answer. */
export function countOpenQueries() {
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

/** Waits until the screen has drawn its data and stopped changing. The page needs `countOpenQueries`. */
export async function settled(page) {
  await expect(page.locator(':is([role=heading], [aria-modal]):not([aria-hidden=true] *)').first()).toBeVisible();
  let last;
  async function isStill() {
    const [before, text] = [last, await page.evaluate(() => window.openQueries === 0 && document.body.innerText)];
    last = text;
    return text && text === before;
  }
  await expect.poll(isStill, { intervals: [250] }).toBe(true);
}
