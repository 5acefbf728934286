import { it } from 'node:test';
import { launch } from 'puppeteer-core';
import { WEB_ROOT } from '../../scripts/lib/build.js';
import { TIME_ZONE, planShift, program, sees, seesShift, serve, startDeadEnd } from './story.js';

const BLOCK_ALL_COOKIES = 2;

async function openFirefox(test, preferences) {
  const port = await startDeadEnd(test);
  const firefox = await launch({
    browser: 'firefox',
    executablePath: process.env.FIREFOX_PATH ?? program(['firefox', 'firefox-esr'], 'firefox-esr'),
    timeout: 120_000,
    env: { ...process.env, TZ: TIME_ZONE },
    defaultViewport: { width: 390, height: 844 },
    extraPrefsFirefox: {
      'network.proxy.type': 1,
      'network.proxy.http': '127.0.0.1',
      'network.proxy.http_port': port,
      'network.proxy.ssl': '127.0.0.1',
      'network.proxy.ssl_port': port,
      'network.proxy.allow_bypass': false,
      'network.proxy.failover_direct': false,
      'network.dns.disabled': true,
      ...preferences,
    },
  });
  test.after(() => firefox.close());
  const [page] = await firefox.pages();
  const address = await serve(test, WEB_ROOT);
  const browser = {
    open: (path) => page.goto(address + path, { timeout: 120_000 }),
    text: () => page.$eval('body', (body) => body.innerText),
    click: (xpath) => page.locator(`xpath/${xpath}`).click(),
    async type(xpath, text) {
      await page.$eval(`xpath/${xpath}`, (field) => (field.focus(), field.select()));
      await page.keyboard.type(text);
    },
  };
  await browser.open('/');
  return browser;
}

it('plans a shift in Firefox, and has it after reopening', async (test) => {
  const browser = await openFirefox(test);
  await planShift(browser);
  // At this address the week can come only from the database.
  await browser.open('/?week=today');
  await seesShift(browser);
});

it('says that a private window is the cause', async (test) => {
  await sees(await openFirefox(test, { 'browser.privatebrowsing.autostart': true }), /A private window cannot/);
});

it('says that blocked cookies are the cause', async (test) => {
  await sees(await openFirefox(test, { 'network.cookie.cookieBehavior': BLOCK_ALL_COOKIES }), /allow cookies/);
});
