import { readFileSync } from 'node:fs';
import { SAMPLE_SIGN_IN, makeSampleAccount } from '../../scripts/sample/account.js';
import { screenAddresses } from '../../src/testing/screenAddresses.js';
import { NOW, expect, workerAt } from './fixtures.js';

// Read as text, since the table imports every screen.
const ROUTE_TABLE = readFileSync(new URL('../../src/navigation/routes.js', import.meta.url), 'utf8');
const ROUTES = [...ROUTE_TABLE.matchAll(/(\w+): \{\s*path: '([^']*)'/g)].map((match) => match.slice(1));

/** Signs in to a sample year. Gives the worker, and the address of every screen. */
export async function signInToSample(page, server, errors) {
  const device = await makeSampleAccount(server.address, { at: NOW });
  const worker = Object.assign(await workerAt(page, errors), { email: SAMPLE_SIGN_IN.email });
  await page.goto('/');
  await worker.signIn();
  await expect(worker.group('Week total')).toBeVisible();

  return { worker, addresses: await screenAddresses(device, ROUTES) };
}
