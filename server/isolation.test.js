// One user tries every route with another's ids. A new route fails this test until it is listed here.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { subscribe } from 'node:diagnostics_channel';
import { after, it } from 'node:test';
import { startMailbox } from '../scripts/lib/mailbox.js';
import { fillWithSample } from '../scripts/sample/account.js';
import { saveRow } from '../src/data/database/save.js';
import { COACH_REQUESTS } from '../src/domain/coach/requests.js';
import { FORMAT } from '../src/domain/format.js';
import { LINK_PATH } from '../src/domain/signInLink.js';
import { uploadReceipt } from '../src/services/sync/receipts.js';
import { syncRecords } from '../src/services/sync/sync.js';
import { addCompany, addShift } from '../src/testing/examples.js';
import { addDraft } from '../src/testing/invoiceSteps.js';
import { nodeApi } from '../src/testing/nodeApi.js';
import { openNodeDevice } from '../src/testing/nodeDevice.js';
import { startTestServer } from './testing.js';

const routes = [];
subscribe('fastify.initialization', ({ fastify }) => {
  fastify.addHook('onRoute', ({ method, url }) => void (method === 'HEAD' || routes.push(`${method} ${url}`)));
});
const mailbox = await startMailbox();
const server = await startTestServer({ SMTP_URL: mailbox.url });
after(() => Promise.all([server.stop(), mailbox.stop()]));

const PRIVATE = 'Only Mai may see this';
const OWN_PASSWORD = 'the other password';

async function maiWithHerWork() {
  const session = await server.register('mai@example.com');
  const [api, device] = [nodeApi(server.address, session), await openNodeDevice()];
  const receipt = `${randomUUID()}.jpg`;
  await device.write(fillWithSample, 1);
  await device.write(saveRow, 'clients', { id: randomUUID(), name: PRIVATE });
  const companyId = await addCompany(device, { name: PRIVATE });
  const shiftId = await addShift(device, companyId, '2025-01-13', { worked: true, notes: PRIVATE });
  const invoiceId = await addDraft(device, companyId, [shiftId]);
  await syncRecords(device, api);
  await uploadReceipt(device, api.signed, receipt, Buffer.from(PRIVATE));

  const { changes, cursor, checkpoint } = await api.signed({ url: '/sync/pull', params: { format: FORMAT } });
  const chosen = [companyId, shiftId, invoiceId];
  const oneOfEachTable = new Map(changes.map((change) => [change.table, change]));
  const rows = [...oneOfEachTable.values(), ...changes.filter(({ row }) => chosen.includes(row.id))];
  return { ...session.user, receipt, companyId, invoiceId, rows, cursor, checkpoint };
}

const mai = await maiWithHerWork();
const other = await server.register('other@example.com', OWN_PASSWORD);
const HER_IDS = { user_id: mai.id, userId: mai.id, account: mai.id, email: mai.email };

async function whatServerHoldsOfMai() {
  const held = {};
  for (const { name, columns } of await server.app.db.introspection.getTables()) {
    const owner = name === 'users' ? 'id' : columns.find((column) => column.name === 'user_id')?.name;
    const rows = owner && (await server.app.db.selectFrom(name).selectAll().where(owner, '=', mai.id).execute());
    if (rows) held[name] = rows.map((row) => JSON.stringify(row)).sort();
  }
  return held;
}

const item = (table, op, payload, stamps) => ({
  id: randomUUID(),
  table,
  op,
  payload: { ...payload, user_id: mai.id },
  stamps,
  updated_at: new Date(Date.now() + 1000).toISOString(),
});
const forEachRow = (itemFor) => ({ items: mai.rows.map(({ table, row }) => itemFor(table, row)) });
const WEEKS = { weeks: [], categories: [], hourCents: null, goalCents: null, projectedCents: 0 };
const PATTERNS = { weekdays: [], payers: [], longestRunDays: 0, currentRunDays: 0 };
const COACH_BODIES = {
  expenses: { ...WEEKS, findings: [] },
  insights: { ...WEEKS, ...PATTERNS },
  shift: { ...WEEKS, shift: { cents: 100, minutes: 1 } },
  chat: { ...WEEKS, ...PATTERNS, earlier: [], question: `How much did ${mai.id} earn?` },
};
const NO_LINK = { token: 'x'.repeat(43) };
const body = (fields) => ({ body: { ...HER_IDS, ...fields } });

/** For each route, in the order that they are tried: `[status, request]`. `open` marks one that needs no sign-in. */
const ATTEMPTS = {
  'GET /config/min-version': [[200, { open: true }]],
  'GET /sync/pull': [
    [200, { query: { since: '' }, shows: '"changes":[]' }],
    [200, { query: { since: '1', checkpoint: mai.checkpoint }, shows: '"changes":[]' }],
    [200, { query: { since: mai.cursor }, shows: '"changes":[]' }],
  ],
  'POST /invoices/:id/send': [
    [404, { param: mai.invoiceId, ...body({ to: 'other@example.com', pdf: btoa('%PDF-1') }) }],
  ],
  'POST /sync/push': [
    // A rejected item comes back with the server's row.
    [200, body(forEachRow((table, { id }) => item(table, 'upsert', { id, deleted_at: 'no' }, {})))],
    [200, body(forEachRow((table, { id }) => item(table, 'upsert', { id, name: 'Taken over', notes: 'Mine' })))],
    [200, body(forEachRow((table, { id }) => item(table, 'delete', { id })))],
    // Copies that refer to her company, shift and invoice.
    [
      200,
      body(
        forEachRow((table, row) => item(table, 'upsert', JSON.parse(JSON.stringify(row).replaceAll(PRIVATE, 'Copy')))),
      ),
    ],
    [200, body({ items: [], checkpoint: mai.checkpoint })],
  ],
  'GET /sync/receipts/:name': [
    [404, { param: mai.receipt }],
    [400, { param: encodeURIComponent(`../${mai.id}/${mai.receipt}`) }],
  ],
  'PUT /sync/receipts/:name': [
    [200, { param: mai.receipt, query: { start: '0', size: '4' }, body: Buffer.from('mine'), shows: '"received":4' }],
  ],
  'PUT /sync/items/:name': [
    [200, { param: `${mai.invoiceId}.json`, query: { start: '0', size: '2' }, body: Buffer.from('{}') }],
    [400, { param: mai.receipt, query: { start: '0', size: '2' }, body: Buffer.from('{}') }],
  ],
  ...Object.fromEntries(
    Object.keys(COACH_REQUESTS).map((name) => [
      `POST /coach/${name}`,
      [
        [200, { body: COACH_BODIES[name] }],
        [400, body(COACH_BODIES[name])],
      ],
    ]),
  ),
  'GET /geo/search': [[200, { query: { q: 'Only Mai' } }]],
  'GET /geo/map-key': [[200, {}]],
  'POST /auth/register': [[409, { open: true, ...body({ password: OWN_PASSWORD }) }]],
  'POST /auth/login': [[401, { open: true, ...body({ password: OWN_PASSWORD }) }]],
  'POST /auth/fates': [[200, { open: true, ...body({ ids: [mai.id] }) }]],
  'POST /auth/refresh': [[401, { open: true, ...body({ refreshToken: mai.id }) }]],
  'POST /auth/logout': [[200, { open: true, ...body({ refreshToken: mai.id }) }]],
  'POST /auth/magic-link': [[200, { open: true, ...body({ to: 'other@example.com' }) }]],
  'POST /auth/magic-link/read': [[410, { open: true, ...body(NO_LINK) }]],
  'POST /auth/magic-link/sign-in': [[410, { open: true, ...body(NO_LINK) }]],
  'POST /auth/magic-link/confirm': [[410, body(NO_LINK)]],
  [`GET /${LINK_PATH}`]: [[200, { open: true, query: NO_LINK }]],
  'GET /auth/account': [[200, { shows: 'other@example.com' }]],
  'POST /auth/check-password': [[403, body({ password: 'correct horse' })]],
  'POST /auth/change-email': [[409, body({ password: OWN_PASSWORD })]],
  'POST /auth/change-password': [[200, body({ password: OWN_PASSWORD, newPassword: `${OWN_PASSWORD} 2` })]],
  'POST /auth/delete-account': [[200, body({ password: `${OWN_PASSWORD} 2` })]],
};

function send(route, request, token) {
  const [method, path] = route.split(' ');
  const headers = {
    ...(token && { authorization: `Bearer ${token}` }),
    ...(Buffer.isBuffer(request.body) && { 'content-type': 'application/octet-stream' }),
  };
  const url = path.replace(/:\w+/, request.param);
  return server.app.inject({ method, url, headers, query: { ...HER_IDS, ...request.query }, body: request.body });
}

it('has an attempt for every route', () => {
  assert.deepEqual(Object.keys(ATTEMPTS).sort(), routes.sort());
});

it('shows and changes nothing of one user’s for another, or for nobody', async () => {
  const before = await whatServerHoldsOfMai();
  assert.match(before.records.join(), new RegExp(PRIVATE));

  for (const [route, attempts] of Object.entries(ATTEMPTS)) {
    for (const [status, request] of attempts) {
      if (!request.open) assert.equal((await send(route, request)).statusCode, 401, `${route} with no sign-in`);
      const reply = await send(route, request, other.accessToken);
      assert.equal(reply.statusCode, status, `${route}: ${reply.body}`);
      assert.ok(reply.body.includes(request.shows ?? ''), `${route}: ${reply.body}`);
      for (const secret of [PRIVATE, mai.id, mai.email]) assert.ok(!reply.body.includes(secret), `${route} leaks`);
    }
  }

  assert.deepEqual(await whatServerHoldsOfMai(), before);
  assert.deepEqual(
    mailbox.mails.map((mail) => mail.to.text),
    [mai.email, other.user.email, mai.email],
  );
  for (const name of Object.keys(before).filter((table) => table !== 'users')) {
    const left = await server.app.db.selectFrom(name).select('user_id').where('user_id', '=', other.user.id).execute();
    assert.deepEqual(left, [], `a deleted account is still in ${name}`);
  }
});
