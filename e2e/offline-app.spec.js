import { appendFileSync, cpSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { WEB_ROOT } from '../scripts/lib/build.js';
import { startTestServer } from '../server/testing.js';
import { expect, test, workerAt } from './support/fixtures.js';

test.use({ serviceWorkers: 'allow' });

const isKeptOnDevice = (page) => page.waitForFunction(() => navigator.serviceWorker.controller);

test('every screen opens with no network, even once the browser has emptied its own cache', async ({
  worker,
  page,
  context,
}) => {
  await worker.addCompany();
  await isKeptOnDevice(page);
  await context.setOffline(true);
  await page.goto('/shift');
  await worker.save();
  await expect(worker.group('Week total')).toContainText('$240.00');

  await (await context.newCDPSession(page)).send('Network.clearBrowserCache');
  await page.goto('/work');
  await expect(worker.button(/Acme Cleaning/)).toBeVisible();
});

test('a new version waits for the user’s word, and keeps their work', async ({ browser }) => {
  const webRoot = mkdtempSync(join(tmpdir(), 'web-'));
  cpSync(WEB_ROOT, webRoot, { recursive: true, filter: (path) => !/service-worker\.js\.\w+$/.test(path) });
  const server = await startTestServer({}, { webRoot });
  const page = await browser.newPage({ baseURL: server.address });
  const worker = await workerAt(page, []);
  await worker.register();
  await worker.addCompany();
  await isKeptOnDevice(page);

  appendFileSync(join(webRoot, 'service-worker.js'), '\n// The next version');
  await page.goto('/more');
  await worker.tap('Use it now');
  await expect(worker.button('Use it now')).toBeHidden();
  await worker.openTab('Work');
  await expect(worker.button(/Acme Cleaning/)).toBeVisible();
  await page.close();
  await server.stop();
  rmSync(webRoot, { recursive: true });
});

test('a dark theme is dark before the app has loaded', async ({ worker, page }) => {
  await worker.openTab('More');
  await worker.choose('Dark');
  await expect(worker.find('radio', 'Dark')).toBeChecked();
  await page.addInitScript(() =>
    new MutationObserver((_, observer) => {
      if (!document.body) return;
      window.firstBackground = getComputedStyle(document.documentElement).backgroundColor;
      observer.disconnect();
    }).observe(document, { childList: true, subtree: true }),
  );
  await page.reload();
  expect(await page.evaluate(() => window.firstBackground)).toBe('rgb(18, 18, 18)');
});

test('the page may run only its own scripts, and can be installed', async ({ page, request }) => {
  const policy = (await page.goto('/')).headers()['content-security-policy'];
  expect(policy).toMatch(/script-src 'self' 'wasm-unsafe-eval' 'sha256-[^' ]+';/);
  const manifest = await (await request.get(await page.locator('link[rel=manifest]').getAttribute('href'))).json();
  for (const { src } of manifest.icons) expect((await request.get(src)).headers()['content-type']).toBe('image/png');
});
