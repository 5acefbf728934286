import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { nodeApi } from '../../src/testing/nodeApi.js';
import { takeAllowance } from '../allowances.js';
import { createTestDatabase, startTestServer } from '../testing.js';

const onPostgres = { skip: !process.env.TEST_DATABASE_URL && 'Only PostgreSQL can be shared. Set TEST_DATABASE_URL.' };

it('lets servers that start together share sessions, rows, receipts and limits', onPostgres, async (test) => {
  const database = await createTestDatabase();
  const servers = await Promise.all([startTestServer(database.env), startTestServer(database.env)]);
  test.after(() => Promise.all(servers.map((server) => server.stop())).then(database.remove));
  const session = await servers[0].addAccount();
  const [one, two] = servers.map((server) => nodeApi(server.address, session).signed);

  const id = randomUUID();
  const push = (send, payload, updated_at = '2020-01-01T00:00:00Z') =>
    send({
      method: 'post',
      url: '/sync/push',
      data: { items: [{ id: 'a', table: 'clients', op: 'upsert', payload, updated_at }] },
    });
  await push(one, { id, name: 'Bea' });
  const writes = Array.from({ length: 30 }, (_, count) => [
    push(one, { id, notes: `Note ${count}` }, new Date(1e12 + count).toISOString()),
    push(two, { id, phone: `04 ${count}` }, new Date(1e12 + count).toISOString()),
    push(two, { id: randomUUID(), name: 'Cal' }),
  ]);
  await Promise.all(writes.flat());
  const rows = (await one({ url: '/sync/pull' })).changes.map(({ row }) => row);
  const { notes, phone } = rows.find((row) => row.id === id);
  assert.deepEqual([rows.length, notes, phone], [31, 'Note 29', '04 29']);

  const [url, headers] = [`/sync/receipts/${id}.jpg`, { 'content-type': 'application/octet-stream' }];
  await one({ method: 'put', url, headers, params: { start: 0, size: 5002 }, data: Buffer.alloc(5000, 'a') });
  await two({ method: 'put', url, headers, params: { start: 5000, size: 5002 }, data: Buffer.from('bc') });
  const { bytes } = await one({ url, responseType: 'arraybuffer' });
  assert.equal(Buffer.from(bytes).toString(), `${'a'.repeat(5000)}bc`);

  const uses = [0, 1, 0, 1, 0, 1].map((place) =>
    takeAllowance(servers[place].app.db, id, { limit: 4, periodMs: 3_600_000 }),
  );
  assert.equal((await Promise.all(uses)).filter(Boolean).length, 4);
});
