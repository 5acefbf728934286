// Draws the manual's pictures from the sample account: node scripts/pictures.js
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { chromium } from '@playwright/test';
import { signInToSample } from '../e2e/support/sampleAccount.js';
import { countOpenQueries, settled } from '../e2e/support/settled.js';
import { startShift, workFor } from '../e2e/support/timer.js';
import { startTestServer } from '../server/testing.js';
import { LAUNCH_OPTIONS } from './lib/browser.js';
import { WEB_ROOT, buildIfNeeded } from './lib/build.js';
import { ROOT } from './lib/run.js';

const PHONE = { width: 390, height: 780 };
const GAP = 16;
const IN_README = ['calendar', 'day', 'history', 'analysis'];
const ROSTER = 'Hi, next week:\nFri 6am-2pm\nSat 8-12\nSun 9am-close';

const fileOf = (name) => join(ROOT, 'docs/images', `${name}.png`);

/** For each picture, its address and the worker's steps there. The timer is last, since it shows on every screen. */
const picturesFor = (worker, addresses) => ({
  'did-you-work': ['/did-you-work'],
  calendar: ['/did-you-work', () => worker.tap('All worked as planned'), () => worker.page.goto('/')],
  day: ['/', () => worker.day('Friday 8 January').click()],
  shift: [
    '/shift',
    () => worker.fill({ Date: '23/1', Start: '6:00 am', End: '1:00 pm' }),
    () => worker.button('Add a second time').focus(),
    () => worker.page.evaluate('document.activeElement.blur()'),
  ],
  roster: ['/paste-roster', () => worker.fill({ 'Your boss’s message': ROSTER })],
  history: ['/work?view=history'],
  'check-pay': [addresses.find((address) => address.startsWith('/check-pay?'))],
  expense: ['/expense', () => worker.fill({ Amount: '89', Description: 'Work boots' }), () => worker.choose('Uniform')],
  analysis: ['/expense-analysis'],
  tax: ['/tax'],
  invoice: ['/edit-invoice', () => worker.choose(/Harbour Offices/), () => worker.tap('Save and preview')],
  timer: ['/', () => startShift(worker), () => workFor(worker, '01:30:00')],
});

async function drawSideBySide(browser, names) {
  const viewport = { width: names.length * (PHONE.width + GAP), height: PHONE.height + GAP };
  const page = await browser.newPage({ viewport });
  const images = names.map((name) => `<img src="data:image/png;base64,${readFileSync(fileOf(name), 'base64')}">`);
  const style = `body { margin: 0; display: flex; background: #dde3ec } img { margin: ${GAP / 2}px }`;
  await page.setContent(`<style>${style}</style>${images.join('')}`);
  await page.screenshot({ path: fileOf('phone') });
}

await buildIfNeeded({ quick: true });
const server = await startTestServer({}, { webRoot: WEB_ROOT });
const browser = await chromium.launch(LAUNCH_OPTIONS);
try {
  const page = await browser.newPage({
    baseURL: server.address,
    viewport: PHONE,
    timezoneId: 'Australia/Sydney',
    locale: 'en-AU',
  });
  await page.addInitScript(countOpenQueries);
  const { worker, addresses } = await signInToSample(page, server, []);
  // The sample reached last week's goal. Its message comes after a wait, and would cover a picture.
  await worker.button('Close the coach’s message').click({ timeout: 60_000 });
  for (const [name, [address, ...steps]] of Object.entries(picturesFor(worker, addresses))) {
    await page.goto(address);
    await settled(page);
    for (const step of steps) {
      await step();
      await settled(page);
    }
    await page.screenshot({ path: fileOf(name) });
  }
  await drawSideBySide(browser, IN_README);
} finally {
  await browser.close();
  await server.stop();
}
