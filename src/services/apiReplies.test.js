import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { after, it } from 'node:test';
import { saveExpense } from '../data/expenses/expenses.js';
import { readQueueCounts } from '../data/sync/rejected.js';
import { nodeApi } from '../testing/nodeApi.js';
import { openNodeDevice } from '../testing/nodeDevice.js';
import { fetchReceipt, uploadReceipt } from './sync/receipts.js';
import { syncRecords } from './sync/sync.js';

const HTML = { type: 'text/html', body: '<html>Log in to Cafe Wi-Fi</html>' };
const asJson = (value) => ({ type: 'application/json', body: JSON.stringify(value) });
const BODIES = [
  HTML,
  { type: 'text/plain', body: '' },
  { type: 'image/jpeg', body: 'the cafe’s logo' },
  ...[null, [], { success: true }, { code: 401, message: 'Log in' }, { code: 'LOGIN_NEEDED' }].map(asJson),
];
const ANSWERS = [200, 400, 401, 403, 404, 413, 422, 502, 511].flatMap((status) =>
  BODIES.map((body) => ({ status, ...body })),
);

let answerTo;
const portal = createServer((request, response) => {
  const { status, type, body } = answerTo(request);
  request.resume().on('end', () => response.writeHead(status, { 'content-type': type }).end(body));
});
await once(portal.listen(0, '127.0.0.1'), 'listening');
after(() => portal.close().closeAllConnections());

const TOKENS = { accessToken: 'access', refreshToken: 'refresh' };
const NAME = `${randomUUID()}.jpg`;
const behindPortal = () =>
  nodeApi(`http://127.0.0.1:${portal.address().port}`, TOKENS, () => assert.fail('The session ended.'));
const isNotFromServer = (error) => error.name === 'Refusal' && error.status === undefined;

it('takes no stranger’s answer for the server’s, on any route', async () => {
  const api = behindPortal();
  const routes = {
    get: ['/config/min-version', '/auth/account', '/sync/pull', '/geo/search', '/geo/map-key'],
    post: ['/auth/login', '/auth/magic-link', '/auth/delete-account', '/coach/chat', '/invoices/1/send', '/sync/push'],
    put: [`/sync/receipts/${NAME}`],
  };
  for (const answer of ANSWERS) {
    answerTo = () => answer;
    for (const [method, urls] of Object.entries(routes)) {
      for (const url of urls) await assert.rejects(api.signed({ method, url, data: { items: [] } }), isNotFromServer);
    }
    await assert.rejects(fetchReceipt({}, api.signed, NAME), isNotFromServer);
  }
});

it('keeps the tokens when a stranger answers the refresh', async () => {
  const api = behindPortal();
  const expired = { status: 401, ...asJson({ code: 'signedOut' }) };
  for (const answer of [...ANSWERS, { status: 401, ...asJson({ code: 'unauthorized' }) }]) {
    answerTo = ({ url }) => (url === '/auth/refresh' ? answer : expired);
    await assert.rejects(api.signed({ url: '/sync/pull' }), { name: 'Refusal' });
    assert.equal(await api.tokens.read(), TOKENS);
  }
});

it('leaves changes and receipts waiting, neither sent nor refused', async () => {
  const [api, phone] = [behindPortal(), await openNodeDevice({ at: '2026-01-05' })];
  const expense = { amount_cents: 900, date: '2026-01-05', category: 'tools', receipt_path: NAME };
  await phone.write(saveExpense, randomUUID(), expense);
  const noResults = { status: 200, ...asJson({ results: [], checkpoint: null }) };
  for (const answer of [...ANSWERS, noResults]) {
    answerTo = () => answer;
    await assert.rejects(syncRecords(phone, api), isNotFromServer);
    await assert.rejects(uploadReceipt(phone, api.signed, NAME, new Uint8Array(10)), isNotFromServer);
  }
  const { waiting, rejected } = await phone.read(readQueueCounts);
  assert.deepEqual([waiting, rejected], [2, 0]);
});

it('names a login page, a proxy’s limit and a server that is down', async () => {
  for (const [status, code] of Object.entries({ 200: 'notOurServer', 413: 'tooBig', 502: 'serverFailed' })) {
    answerTo = () => ({ status: Number(status), ...HTML });
    await assert.rejects(behindPortal().open({ url: '/config/min-version' }), { code });
  }
});
