// The core job, for browsers that Playwright can't drive. A `browser` has `open(address)`, `text()`, and `click(xpath)`
// and `type(xpath, text)`, which fail if the element is not there yet.
import { once } from 'node:events';
import { createServer } from 'node:http';
import { expect } from '@playwright/test';
import { findProgram } from '../../scripts/lib/browser.js';
import { startTestServer } from '../../server/testing.js';
import { PASSWORD } from '../support/worker.js';

export const TIME_ZONE = 'Australia/Sydney';

const PATIENCE = { timeout: 60_000, intervals: [100] };
const IN_FRONT = 'not(ancestor-or-self::*[@aria-hidden="true"])';

export const until = (attempt) => expect(attempt).toPass(PATIENCE);

export function program(names, debianPackage) {
  const path = findProgram(names);
  if (!path) throw new Error(`This needs ${names[0]} on PATH. On Debian, install ${debianPackage}.`);
  return path;
}

/** A proxy that refuses everything. A browser that is given it reaches only loopback, for which it uses no proxy. */
export async function startDeadEnd(test) {
  const proxy = createServer((_request, response) => response.writeHead(403).end()).listen(0, '127.0.0.1');
  await once(proxy, 'listening');
  test.after(() => proxy.close().closeAllConnections());
  return proxy.address().port;
}

export async function serve(test, webRoot) {
  const server = await startTestServer({}, { webRoot });
  test.after(() => {
    server.app.server.closeAllConnections();
    return server.stop();
  });
  return server.address;
}

export const sees = (browser, text) => until(async () => expect(await browser.text()).toMatch(text));

function tap(browser, name, role = 'button') {
  const named = `@aria-label="${name}" or descendant::text()[.="${name}"]`;
  return until(() => browser.click(`//*[@role="${role}" or self::${role}][${named}][${IN_FRONT}]`));
}

async function fill(browser, values) {
  for (const [label, text] of Object.entries(values)) {
    await until(() => browser.type(`//input[@aria-label="${label}"][${IN_FRONT}]`, text));
  }
}

export async function register(browser) {
  await tap(browser, 'I am new here');
  await sees(browser, /Make account/);
  await fill(browser, { 'E-mail': 'mai@example.com', Password: PASSWORD });
  await tap(browser, 'Make account');
}

/** Today from 9 to 5, at $31.25 whatever the day. */
export async function planShift(browser) {
  await register(browser);
  await fill(browser, { 'Your name': 'Mai Tran' });
  await tap(browser, 'Start');
  await tap(browser, 'Work', 'tab');
  await tap(browser, 'Add company');
  const rates = ['Weekday', 'Saturday', 'Sunday', 'Public holiday'].map((kind) => [`${kind} rate`, '31.25']);
  await fill(browser, { 'Company name': 'Acme Cleaning', ...Object.fromEntries(rates) });
  await tap(browser, 'Save');
  await tap(browser, 'Calendar', 'tab');
  await tap(browser, 'Add');
  await tap(browser, 'Shift');
  await fill(browser, { Start: '9am', End: '5pm' });
  await tap(browser, 'Save');
  await seesShift(browser);
}

export const seesShift = (browser) => sees(browser, /\$250\.00\s+Week total/);
