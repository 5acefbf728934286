import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { EventEmitter, once } from 'node:events';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { rowById } from '../../data/database/rows.js';
import { saveRow } from '../../data/database/save.js';
import { saveExpense } from '../../data/expenses/expenses.js';
import { discardRejection, readRejections, retryRejections } from '../../data/sync/rejected.js';
import { Refusal } from '../../domain/refusal.js';
import { MAX_RECEIPT_BYTES, MAX_RECEIPT_BYTES_PER_ACCOUNT, RECEIPT_PART_BYTES } from '../../domain/syncLimits.js';
import { backUpAccount } from '../../testing/serverBackup.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { fetchReceipt } from './receipts.js';
import { backoffMs, startSyncRunner } from './runner.js';

const server = await startTestServer();
after(server.stop);

/** A phone with its runner. `network.drops(request)` says which requests never arrive. */
async function runningPhone(test) {
  const account = await twoDevices(server);
  const [status, files, changes] = [{}, new Map(), new EventEmitter()];
  const network = { sent: [], drops: () => false };
  async function signed(request) {
    if (network.drops(request)) throw new Refusal('offline');
    network.sent.push(request);
    return account.api.signed(request);
  }
  const runner = startSyncRunner({
    connection: account.phone,
    api: { signed },
    receipts: { list: async () => [], read: async (name) => files.get(name) ?? null },
    isInFront: () => true,
    onStatus: (change) => changes.emit(Object.assign(status, change).phase),
  });
  test.after(runner.stop);

  async function addReceipt(size) {
    const [id, name, bytes] = [randomUUID(), `${randomUUID()}.jpg`, new Uint8Array(randomBytes(size))];
    files.set(name, bytes);
    await account.phone.write(saveExpense, id, {
      amount_cents: 900,
      date: '2026-01-05',
      category: 'tools',
      receipt_path: name,
    });
    return { id, name, bytes };
  }
  return { ...account, runner, status, network, addReceipt, until: (phase) => once(changes, phase) };
}

it('waits twice as long after each attempt, up to five minutes', () => {
  assert.deepEqual(
    [1, 2, 3, 9, 5000].map((attempts) => backoffMs(attempts, 1)),
    [2000, 4000, 8000, 300_000, 300_000],
  );
  assert.equal(backoffMs(3, 0), 4000);
});

it('syncs by itself after a write, and tries again by itself after a failure', async (test) => {
  const { phone, web, sync, id, status, network, until } = await runningPhone(test);
  network.drops = () => true;
  await phone.write(saveRow, 'clients', { id, name: 'Bea' });
  await until('saved');
  assert.deepEqual([status.problem, status.waiting], ['offline', 1]);
  network.drops = () => false;
  await until('synced');
  await sync(web);
  assert.deepEqual([status.problem, (await web.read(rowById, 'clients', id)).name], [null, 'Bea']);
});

it('sends nothing and says nothing once it is stopped', async (test) => {
  const { phone, web, sync, id, runner, status } = await runningPhone(test);
  await phone.write(saveRow, 'clients', { id, name: 'Bea' });
  const attempt = runner.syncNow();
  runner.stop();
  await attempt;
  await sync(web);
  assert.deepEqual([status, await web.read(rowById, 'clients', id)], [{ phase: 'syncing' }, undefined]);
});

it('sends an expense without waiting for its receipt, which resumes where it stopped', async (test) => {
  const { api, web, sync, runner, status, network, addReceipt } = await runningPhone(test);
  const { id, name, bytes } = await addReceipt(4.5 * RECEIPT_PART_BYTES);
  network.drops = ({ params }) => params?.start >= 3 * RECEIPT_PART_BYTES;
  await runner.syncNow();
  await sync(web);
  assert.deepEqual([status.phase, (await web.read(rowById, 'expenses', id)).receipt_path], ['saved', name]);
  assert.equal(await fetchReceipt({}, api.signed, name), null);

  Object.assign(network, { sent: [], drops: () => false });
  await runner.syncNow();
  const { start } = network.sent.find(({ method }) => method === 'put').params;
  assert.deepEqual([status.phase, start >= 3 * RECEIPT_PART_BYTES], ['synced', true]);
  assert.deepEqual(await fetchReceipt({}, api.signed, name), bytes);
});

it('sends a receipt again to a server that was restored', async (test) => {
  const { api, userId, runner, network, addReceipt } = await runningPhone(test);
  const { name, bytes } = await addReceipt(1000);
  network.drops = ({ method }) => method === 'put';
  await runner.syncNow();
  const restore = await backUpAccount(server, userId);
  network.drops = () => false;
  await runner.syncNow();
  await restore();
  await runner.syncNow();
  assert.deepEqual(await fetchReceipt({}, api.signed, name), bytes);
});

it('shows refused receipts, to discard or to send again', async (test) => {
  const { api, phone, runner, status, setUsage, addReceipt } = await runningPhone(test);
  const huge = await addReceipt(MAX_RECEIPT_BYTES + 1);
  await runner.syncNow();
  await setUsage({ receipt_bytes: MAX_RECEIPT_BYTES_PER_ACCOUNT });
  const small = await addReceipt(1000);
  await runner.syncNow();
  const rejections = await phone.read(readRejections);
  assert.deepEqual([status.rejected, rejections.map(({ reason }) => reason).sort()], [2, ['receiptsFull', 'tooBig']]);

  await phone.write(
    discardRejection,
    rejections.find(({ receipt }) => receipt === huge.name),
  );
  await setUsage({ receipt_bytes: 0 });
  await phone.write(retryRejections);
  await runner.syncNow();
  assert.deepEqual([status.rejected, (await phone.read(rowById, 'expenses', huge.id)).receipt_path], [0, null]);
  assert.deepEqual(await fetchReceipt({}, api.signed, small.name), small.bytes);
});
