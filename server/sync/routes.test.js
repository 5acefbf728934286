import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { gunzipSync } from 'node:zlib';
import { RANK } from '../../src/domain/stamps.js';
import { MAX_PUSH_BYTES, MAX_PUSH_ITEMS, MAX_RECORD_BYTES_PER_ACCOUNT } from '../../src/domain/syncLimits.js';
import { startTestServer } from '../testing.js';
import { withAccountRecords } from './accountRecords.js';

const server = await startTestServer();
after(server.stop);

const FAR_OFF = '2099-01-01T00:00:00Z';
const onDay = (day) => `2020-01-0${day}T00:00:00.000Z`;
const item = (payload, updated_at = onDay(1), rest = {}) => ({
  id: randomUUID(),
  table: 'clients',
  op: 'upsert',
  payload,
  updated_at,
  ...rest,
});

async function newUser() {
  const { accessToken: token, user } = await server.addAccount();
  const push = async (...items) => (await server.call('POST', '/sync/push', { token, body: { items } })).body.results;
  const pull = async (since = '') => (await server.call('GET', `/sync/pull?since=${since}`, { token })).body;
  const rows = async () => (await pull()).changes.map(({ row }) => row);
  return { userId: user.id, token, push, pull, rows, id: randomUUID() };
}

it('lets the last write win, field by field, in any order of arrival', async () => {
  const { push, rows, id } = await newUser();
  await push(item({ id, name: 'Bea', notes: 'First' }));
  await push(item({ id, name: 'Bea Lee' }, onDay(4)));
  await push(item({ id, name: 'Stale', notes: 'Gate code 12', phone: '0412 345 678' }, '2020-01-02T10:00:00+10:00'));
  const [{ name, notes, phone, updated_at, deleted_at }] = await rows();
  assert.deepEqual(
    [name, notes, phone, updated_at, deleted_at],
    ['Bea Lee', 'Gate code 12', '0412 345 678', onDay(4), null],
  );
});

it('keeps a row deleted until a later write clears deleted_at', async () => {
  const { push, rows, id } = await newUser();
  const made = item({ id, name: 'Bea', deleted_at: null });
  await push(made, item({ id }, onDay(3), { op: 'delete' }), made, item({ id, notes: 'Late' }, onDay(4)));
  assert.equal((await rows())[0].deleted_at, onDay(3));
  await push(item({ id, deleted_at: null }, onDay(5)));
  assert.equal((await rows())[0].deleted_at, null);
});

it('remembers a deletion that came before its row', async () => {
  const { push, rows, id } = await newUser();
  assert.equal((await push(item({ id }, onDay(2), { op: 'delete' })))[0].status, 'ok');
  assert.deepEqual(await rows(), []);
  await push(item({ id, name: 'Bea', deleted_at: null }));
  assert.deepEqual(
    (await rows()).map((row) => [row.name, row.deleted_at]),
    [['Bea', onDay(2)]],
  );
});

it('changes nothing for an item that is sent twice, whatever its time', async () => {
  const { push, pull, id } = await newUser();
  const items = [item({ id, name: 'Bea' }), item({ id, name: 'Bo' }, FAR_OFF), item({ id }, FAR_OFF, { op: 'delete' })];
  await push(...items);
  const { cursor } = await pull();
  assert.deepEqual(
    await push(...items),
    items.map((each) => ({ id: each.id, status: 'ok' })),
  );
  assert.deepEqual((await pull(cursor)).changes, []);
});

it('caps future times, keeping their order, so that a later honest write wins', async () => {
  const { push, rows, id } = await newUser();
  const future = [item({ id, name: 'Zed' }, FAR_OFF), item({ id, name: 'Abe' }, FAR_OFF)];
  await push(...future);
  const [capped] = await rows();
  assert.equal(capped.name, 'Abe');
  assert.ok(Date.parse(capped.updated_at) <= Date.now() + 1);
  await push(item({ id, name: 'Honest' }, new Date(Date.now() + 2).toISOString()));
  await push(...future);
  assert.equal((await rows())[0].name, 'Honest');
});

it('doesn’t let an automatic write ride on an earlier future stamp past someone’s edit', async () => {
  const { push, rows, id } = await newUser();
  const future = Date.parse(FAR_OFF);
  const stamped = (name, stamp) => item({ id, name }, onDay(1), { stamps: { name: stamp } });
  await push(stamped('Fast clock', [0, 0, 0, future, 0]));
  await push(stamped('Honest', [0, 0, 0, Date.now() + 1, 0]));
  await push(stamped('Automatic', [0, 0, 0, future, future + 1]));
  assert.equal((await rows())[0].name, 'Honest');
});

it('rejects each bad item with a reason, and takes the good ones beside it', async () => {
  const { push, rows, id } = await newUser();
  const named = (rest) => item({ id: randomUUID(), name: 'Bad' }, onDay(1), rest);
  const bad = [
    item({ id: randomUUID(), notes: 'No name' }),
    item({ id, name: null }, onDay(2)),
    item({ id, notes: 'x'.repeat(2001) }, onDay(2)),
    item({ id, email: 7 }, onDay(2)),
    item({ id: 'not a uuid', name: 'Bad' }),
    ...[{ table: 'users' }, { table: 'constructor' }, { op: 'drop' }, { payload: null }, { updated_at: 'soon' }].map(
      named,
    ),
    ...[{ stamps: { name: [1] } }, { stamps: { unheard_of: [0, 0, 0, 1, 0] } }].map(named),
    null,
  ];
  const results = await push(item({ id, name: 'Bea\u0000 清洁' }), ...bad, item({ id, phone: '000' }, onDay(3)));
  assert.deepEqual(
    results.map(({ status }) => status),
    ['ok', ...bad.map(() => 'rejected'), 'ok'],
  );
  assert.ok(results.slice(1, -1).every(({ reason }) => reason));
  assert.deepEqual([results[3].reason, results[3].field], ['tooLong:2000', 'notes']);
  assert.deepEqual(
    (await rows()).map((row) => [row.name, row.notes, row.phone]),
    [['Bea\u0000 清洁', null, '000']],
  );
});

it('pages a pull, and misses no row that changes between pages', async () => {
  const { push, pull } = await newUser();
  const ids = Array.from({ length: 1500 }, () => randomUUID());
  await push(...ids.map((id) => item({ id, name: 'Old' })));
  const first = await pull();
  assert.deepEqual([first.changes.length, first.more, first.remaining], [1000, true, 500]);
  await push(item({ id: ids[0], name: 'New' }, onDay(2)), item({ id: ids[1200], name: 'New' }, onDay(2)));
  const second = await pull(first.cursor);
  const names = new Map([...first.changes, ...second.changes].map(({ row }) => [row.id, row.name]));
  assert.deepEqual([second.more, names.size, names.get(ids[0]), names.get(ids[1200])], [false, 1500, 'New', 'New']);
});

it('gzips a page only for a caller that accepts it', async () => {
  const { token, push, id } = await newUser();
  await push(item({ id, name: 'Bea', notes: '清'.repeat(2000) }));
  const pull = (headers) =>
    server.app.inject({ url: '/sync/pull', headers: { authorization: `Bearer ${token}`, ...headers } });
  const [plain, zipped] = [await pull(), await pull({ 'accept-encoding': 'br, gzip' })];
  assert.deepEqual([plain.headers['content-encoding'], zipped.headers['content-encoding']], [undefined, 'gzip']);
  assert.deepEqual(JSON.parse(gunzipSync(zipped.rawPayload)).changes, plain.json().changes);
});

it('loses nothing to pushes and pulls that overlap', async () => {
  const { push, pull } = await newUser();
  const seen = new Set();
  let [cursor, isPushing] = ['', true];
  const pushes = Array.from({ length: 40 }, () => push(item({ id: randomUUID(), name: 'Bea' })));
  Promise.all(pushes).finally(() => (isPushing = false));
  for (let wasPushing = true; wasPushing;) {
    wasPushing = isPushing;
    const page = await pull(cursor);
    page.changes.forEach(({ row }) => seen.add(row.id));
    cursor = page.cursor;
  }
  assert.equal(seen.size, 40);
});

it('refuses what is past a limit, and says which', async () => {
  const { userId, token, push, id } = await newUser();
  const send = (items) => server.call('POST', '/sync/push', { token, body: { items } });
  assert.equal((await send(Array(MAX_PUSH_ITEMS + 1).fill({}))).body.code, `tooMany:${MAX_PUSH_ITEMS}`);
  const headers = { authorization: `Bearer ${token}` };
  const huge = await server.app.inject({
    method: 'POST',
    url: '/sync/push',
    headers,
    body: ['x'.repeat(MAX_PUSH_BYTES)],
  });
  assert.deepEqual([huge.statusCode, huge.json().code], [413, 'tooBig']);
  assert.equal((await send('none')).status, 400);
  assert.equal((await server.call('GET', '/sync/pull?since=yesterday', { token })).status, 400);

  await push(item({ id, name: 'Bea' }));
  const full = { record_bytes: MAX_RECORD_BYTES_PER_ACCOUNT };
  await server.app.db.updateTable('sync_accounts').set(full).where('user_id', '=', userId).execute();
  const results = await push(item({ id: randomUUID(), name: 'More' }), item({ id }, onDay(2), { op: 'delete' }));
  assert.deepEqual(
    results.map(({ status, reason }) => reason ?? status),
    ['accountFull', 'ok'],
  );
});

it('lets the server write over any stamp, all or nothing', async () => {
  const { userId, push, pull, id } = await newUser();
  await push(item({ id, name: 'Bea' }, new Date(Date.now() + 30_000).toISOString()));
  const { cursor } = await pull();
  const failing = withAccountRecords(server.app.db, userId, async (records) => {
    await records.write('clients', { id, notes: 'Never saved' });
    await records.write('clients', { id, name: '' });
  });
  await assert.rejects(failing, { code: 'required' });
  await withAccountRecords(server.app.db, userId, async (records) => {
    await records.write('clients', { id, name: 'By the server' }, { rank: RANK.user });
    assert.equal((await records.get('clients', id)).name, 'By the server');
  });
  await push(item({ id, name: 'Before that' }, new Date().toISOString()));
  assert.deepEqual(
    (await pull(cursor)).changes.map(({ row }) => [row.name, row.notes]),
    [['By the server', null]],
  );
});

it('refuses receipt parts that don’t fit their file, and skips ones out of turn', async () => {
  const { token, id } = await newUser();
  const headers = { authorization: `Bearer ${token}`, 'content-type': 'application/octet-stream' };
  async function put(start, size, length) {
    const url = `/sync/receipts/${id}.jpg?start=${start}&size=${size}`;
    const { code, received } = (
      await server.app.inject({ method: 'PUT', url, headers, body: Buffer.alloc(length) })
    ).json();
    return code ?? received;
  }
  assert.deepEqual(
    [await put(0, 10, 11), await put(0, 9000, 1), await put(0, 9e6, 200_000)],
    ['invalid', 'invalid', 'tooBig'],
  );
  assert.deepEqual([await put(5000, 9000, 4000), await put(0, 9000, 5000), await put(0, 9000, 5000)], [0, 5000, 5000]);
  assert.deepEqual([await put(5000, 5001, 1), await put(5000, 9000, 4000)], ['invalid', 9000]);
});
