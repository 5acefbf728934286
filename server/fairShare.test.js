// One caller can't hurt the rest. `npm run bench sync-neighbours` has the timings.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { after, it } from 'node:test';
import { sql } from 'kysely';
import { MAX_PUSH_BYTES, MAX_PUSH_ITEMS, MAX_RECORD_BYTES_PER_ACCOUNT } from '../src/domain/syncLimits.js';
import { longInvoice, plainItem } from '../src/testing/longRows.js';
import { startTestServer } from './testing.js';

const server = await startTestServer();
after(server.stop);

const times = (count, make) => Array.from({ length: count }, (_, place) => make(place));
const newClient = (fields) => plainItem('clients', { id: randomUUID(), name: 'Bea', ...fields });
const outcomesOf = ({ results }) => [...new Set(results.map(({ status, reason }) => reason ?? status))];
const nested = (depth) => '['.repeat(depth) + ']'.repeat(depth);

async function newUser(on = server) {
  const { accessToken: token, user } = await on.addAccount();
  const headers = { authorization: `Bearer ${token}`, 'content-type': 'application/json' };
  const post = async (url, body) => (await on.app.inject({ method: 'POST', url, headers, body })).json();
  const mine = (table) => on.app.db.selectFrom(table).selectAll().where('user_id', '=', user.id).execute();
  const fill = (record_bytes) =>
    on.app.db.updateTable('sync_accounts').set({ record_bytes }).where('user_id', '=', user.id).execute();
  return { token, post, mine, fill, push: (items) => post('/sync/push', { items }) };
}

/** Sends a push's head and first byte, and no more. */
function halfSend({ app }, token, length) {
  const socket = connect(app.server.address().port, '127.0.0.1');
  const head = ['POST /sync/push HTTP/1.1', 'host: localhost', `authorization: Bearer ${token}`];
  socket.write([...head, 'content-type: application/json', `content-length: ${length}`, '', '{'].join('\r\n'));
  return socket;
}

it('serves another account many times over during 2,000 edits to one long invoice', async () => {
  const [heavy, other, invoice] = [await newUser(), await newUser(), longInvoice()];
  await heavy.push([plainItem('invoices', invoice)]);
  const edit = (place) => plainItem('invoices', { id: invoice.id, payer: { name: `Payer ${place}` } });
  let [reply, served] = [null, 0];
  const pushing = heavy.push(times(MAX_PUSH_ITEMS, edit)).then((answer) => (reply = answer));
  for (; !reply; served += 1) assert.deepEqual(outcomesOf(await other.push([newClient()])), ['ok']);
  await pushing;
  assert.ok(served >= 10, `served ${served}`);
  assert.deepEqual([reply.results.length, outcomesOf(reply)], [MAX_PUSH_ITEMS, ['ok']]);
  const { payer, lines } = JSON.parse((await heavy.mine('records'))[0].data);
  assert.deepEqual([payer.name, lines.length], ['Payer 1999', 1600]);
});

it('takes a push that is at both limits, whatever its text holds', async () => {
  const { push, mine } = await newUser();
  const notes = '[{,'.repeat(660) + '\\"}]\\';
  const items = times(MAX_PUSH_ITEMS, () => newClient({ notes, address: 'é'.repeat(220) }));
  assert.ok(Buffer.byteLength(JSON.stringify(items)) > 0.97 * MAX_PUSH_BYTES);
  const { results } = await push(items);
  assert.deepEqual(
    results,
    items.map(({ id }) => ({ id, status: 'ok' })),
  );
  const rows = await mine('records');
  assert.deepEqual([rows.length, JSON.parse(rows[0].data).notes], [MAX_PUSH_ITEMS, notes]);
});

it('edits many long rows in one push, and leaves the rows of rejections to the next pull', async () => {
  const { token, push, mine } = await newUser();
  const invoices = times(5, (place) => longInvoice(place + 1));
  await push(invoices.map((invoice) => plainItem('invoices', invoice)));
  const edits = (fields) => invoices.map(({ id }) => plainItem('invoices', { id, ...fields }));
  assert.deepEqual(outcomesOf(await push(edits({ due: '2026-03-01' }))), ['ok']);

  const [{ counter }] = await mine('sync_accounts');
  const reply = await push(edits({ due: '2020-01-01' }).map((item) => ({ ...item, stamps: {} })));
  assert.deepEqual([outcomesOf(reply), reply.results.some(({ row }) => row)], [['invoiceDueTooEarly'], false]);
  const { changes, remaining } = (await server.call('GET', `/sync/pull?since=${counter}`, { token })).body;
  assert.deepEqual([changes.length + remaining, changes[0].row.due], [5, '2026-03-01']);
});

it('counts capped times towards an account’s size, even a deletion’s', async () => {
  const { push, mine, fill } = await newUser();
  const { payload } = newClient();
  const future = (place, op = 'upsert') => ({
    ...plainItem('clients', op === 'upsert' ? payload : { id: payload.id }),
    id: String(place).padStart(100, 'x'),
    op,
    updated_at: '2999-01-01T00:00:00Z',
  });
  await push(times(100, (place) => future(place)));
  const [[row], [account]] = [await mine('records'), await mine('sync_accounts')];
  assert.ok(row.capped_times.length > 10_000);
  assert.equal(account.record_bytes, row.data.length + row.capped_times.length);

  await fill(MAX_RECORD_BYTES_PER_ACCOUNT);
  assert.deepEqual(outcomesOf(await push([future(100)])), ['accountFull']);
  await fill(1.25 * MAX_RECORD_BYTES_PER_ACCOUNT);
  assert.deepEqual(outcomesOf(await push([future(101, 'delete')])), ['accountFull']);
});

it('rejects an item that is nested deeply or has endless stamps, and takes those beside it', async () => {
  const { post } = await newUser();
  const stamps = Object.fromEntries(times(2001, (place) => [`rates/${place}`, [0, 0, 0, 9e12 + place, 0]]));
  const rates = [{ from: '2026-01-01', weekday: 1, saturday: 1, sunday: 1, holiday: 1 }];
  const items = [
    `{"id":${nested(20_000)}}`,
    nested(2_000_000),
    '{"id":1,,}',
    '7',
    JSON.stringify({ ...plainItem('companies', { id: randomUUID(), rates }), id: 'a', stamps }),
    JSON.stringify({ ...newClient(), id: 'b' }),
  ];
  const { results } = await post('/sync/push', `{"items":[${items}]}`);
  assert.deepEqual(
    results.map(({ id, status }) => [id, status]),
    [...times(4, () => [null, 'rejected']), ['a', 'rejected'], ['b', 'ok']],
  );
});

it('refuses a body of brackets, or one that is not JSON, before it can fill the heap', async () => {
  const { post } = await newUser();
  const codeOf = async (url, body) => (await post(url, body)).code;
  assert.equal(await codeOf(`/invoices/${randomUUID()}/send`, nested(3_000_000)), 'tooBig');
  assert.equal(await codeOf('/sync/push', `{"items":[${times(1_000_000, () => '{}')}]}`), 'tooMany:2000');
  for (const body of ['{"items":[[[', '{"items":]]]}[[[', ']][[[[]]', 'null', '{"items":"[{}]"}']) {
    assert.equal(await codeOf('/sync/push', body), 'invalid', body);
  }
});

it('closes a connection whose body never ends', async (test) => {
  const impatient = await startTestServer({}, { requestMs: 200 });
  test.after(impatient.stop);
  const socket = halfSend(impatient, (await impatient.addAccount()).accessToken, 1000);
  assert.match(await text(socket), /^(HTTP\/1.1 408|$)/);
});

it('refuses one account’s fourth big body at once, and no other account’s push', async () => {
  const [heavy, other] = [await newUser(), await newUser()];
  const sockets = times(4, () => halfSend(server, heavy.token, MAX_PUSH_BYTES));
  const [answer] = await Promise.race(sockets.map((socket) => once(socket, 'data')));
  assert.match(String(answer), /^HTTP\/1.1 429/);
  assert.deepEqual(outcomesOf(await other.push([newClient()])), ['ok']);
  sockets.forEach((socket) => socket.destroy());
});

it('logs a full disk as a full disk', { skip: Boolean(process.env.TEST_DATABASE_URL) }, async (test) => {
  const logged = [];
  const cramped = await startTestServer({}, { logStream: { write: (line) => logged.push(JSON.parse(line).msg) } });
  test.after(cramped.stop);
  const { push } = await newUser(cramped);
  const items = [plainItem('invoices', longInvoice())];
  await sql`PRAGMA max_page_count = 1`.execute(cramped.app.db);
  assert.equal((await push([newClient({ notes: '清'.repeat(2000) })])).code, 'serverFailed');
  assert.deepEqual(logged, ['database or disk is full']);
  await sql`PRAGMA max_page_count = 100000`.execute(cramped.app.db);
  assert.deepEqual(outcomesOf(await push(items)), ['ok']);
});
