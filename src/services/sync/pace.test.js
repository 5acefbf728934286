// The real client and server on a simulated link: time is worked out from the bytes, and nobody waits for it.
import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { gzipSync } from 'node:zlib';
import { fillWithSample } from '../../../scripts/sample/account.js';
import { startTestServer } from '../../../server/testing.js';
import { rowById, selectRows } from '../../data/database/rows.js';
import { saveRow } from '../../data/database/save.js';
import { readQueueCounts } from '../../data/sync/rejected.js';
import { RECORDS } from '../../domain/records/index.js';
import { Refusal } from '../../domain/refusal.js';
import { RECEIPT_PART_BYTES, TIMEOUT_MS } from '../../domain/syncLimits.js';
import { longInvoice } from '../../testing/longRows.js';
import { droppingAfter, twoDevices } from '../../testing/syncedDevices.js';
import { fetchReceipt, uploadReceipt } from './receipts.js';
import { syncRecords } from './sync.js';

const server = await startTestServer();
after(server.stop);

const POOR = { kbits: 20, latencyMs: 2000 };
const GOOD = { kbits: 20_000, latencyMs: 50 };
const HEADER_BYTES = 800;
const [NAME, PHOTO] = [`${randomUUID()}.jpg`, new Uint8Array(randomBytes(600_000))];

/** `api` on a link whose speed can be changed. It takes over the clock that the app times its requests by. */
function onLink(test, api, speed) {
  const link = { ...speed, timeouts: 0, sent: [] };
  let now = performance.now();
  test.mock.method(performance, 'now', () => now);

  link.signed = async (request) => {
    let ms = link.latencyMs;
    function carry(bytes) {
      ms += ((bytes + HEADER_BYTES) * 8) / link.kbits;
      if (ms < TIMEOUT_MS) return;
      link.timeouts += 1;
      throw new Refusal('timedOut');
    }
    const bytes = request.data?.byteLength ?? Buffer.byteLength(JSON.stringify(request.data ?? ''));
    carry(bytes);
    const reply = await api.signed(request);
    carry(reply.bytes?.length ?? gzipSync(JSON.stringify(reply), { level: 1 }).length);
    link.sent.push({ ...request, bytes });
    now += ms;
    return reply;
  };
  return link;
}

const allRows = (device) =>
  Promise.all(Object.keys(RECORDS).map((table) => device.read(selectRows, table, 'ORDER BY id')));

it('pushes two years, and pulls them to a new device, at 20 kbit/s', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  web.clock.now = phone.clock.now;
  await phone.write(fillWithSample, 2);
  const link = onLink(test, api, POOR);
  for (const device of [phone, web, phone]) await syncRecords(device, link);
  assert.deepEqual(await allRows(web), await allRows(phone));
  assert.ok((await web.read(selectRows, 'shifts')).length > 500);
});

it('sends and fetches a receipt at 20 kbit/s', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  const link = onLink(test, api, POOR);
  await uploadReceipt(phone, link.signed, NAME, PHOTO);
  assert.deepEqual([await fetchReceipt(web, link.signed, NAME), link.timeouts], [PHOTO, 0]);
});

it('shrinks after one timeout when the signal fades, and grows when it is back', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  const link = onLink(test, api, GOOD);
  await uploadReceipt(phone, link.signed, NAME, PHOTO);
  await fetchReceipt(web, link.signed, NAME);

  Object.assign(link, { ...POOR, kbits: 8 });
  const upload = (name) => uploadReceipt(phone, link.signed, name, PHOTO);
  const second = `${randomUUID()}.jpg`;
  // At this speed even the first size is too much.
  for (let tries = 0; tries < 2; tries += 1) await assert.rejects(upload(second), { code: 'timedOut' });
  await upload(second);
  Object.assign(link, POOR);
  assert.deepEqual([await fetchReceipt(web, link.signed, second), link.timeouts], [PHOTO, 3]);

  Object.assign(link, { ...GOOD, sent: [] });
  await upload(`${randomUUID()}.jpg`);
  assert.equal(link.sent[2].bytes, RECEIPT_PART_BYTES);
});

it('skips what had arrived of an upload, after the app was closed', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  const link = onLink(test, api, POOR);
  await assert.rejects(uploadReceipt(phone, droppingAfter(10, link).signed, NAME, PHOTO), { code: 'offline' });
  const reopened = { ...phone };
  await uploadReceipt(reopened, link.signed, NAME, PHOTO);
  assert.equal(link.sent[11].params.start, link.sent[9].params.start + link.sent[9].bytes);
  assert.deepEqual(await fetchReceipt(web, api.signed, NAME), PHOTO);
});

it('goes on with a download that was cut off', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  await uploadReceipt(phone, api.signed, NAME, PHOTO);
  const link = onLink(test, api, POOR);
  await assert.rejects(fetchReceipt(web, droppingAfter(3, link).signed, NAME), { code: 'offline' });
  assert.deepEqual(await fetchReceipt(web, link.signed, NAME), PHOTO);
  assert.equal(link.sent.filter(({ params }) => params.start === 0).length, 1);
});

it('carries the longest invoice each way at 20 kbit/s, on a link that keeps dropping', async (test) => {
  const { api, phone, web } = await twoDevices(server);
  const invoice = longInvoice(1, '清洁 🧹 "Level 3"');
  await phone.write(saveRow, 'invoices', invoice);
  const link = onLink(test, api, POOR);
  async function syncThroughDrops(device) {
    for (let tries = 0; tries < 60; tries += 1) {
      const error = await syncRecords(device, droppingAfter(3, link)).catch((thrown) => thrown);
      if (!error) return;
      assert.ok(error instanceof Refusal, error);
    }
    assert.fail('It never finished.');
  }
  for (const device of [phone, web]) await syncThroughDrops(device);
  const { lines, subtotal_cents } = await web.read(rowById, 'invoices', invoice.id);
  assert.deepEqual([lines, subtotal_cents], [(await phone.read(rowById, 'invoices', invoice.id)).lines, 4_800_000]);
});

it('begins a long row again if it changes between its pieces', async (test) => {
  const { api, phone, web, sync } = await twoDevices(server);
  const invoice = longInvoice();
  await phone.write(saveRow, 'invoices', invoice);
  await sync(phone);
  await assert.rejects(syncRecords(web, droppingAfter(1, onLink(test, api, POOR))), { code: 'offline' });
  await phone.write(saveRow, 'invoices', { id: invoice.id, payer: { name: 'A much longer name than before' } });
  await sync(phone, web);
  assert.deepEqual(await allRows(web), await allRows(phone));
});

it('gets a long row past a proxy that refuses big bodies, and refuses nothing', async () => {
  const { api, phone, web, sync } = await twoDevices(server);
  await phone.write(saveRow, 'invoices', longInvoice());
  const signed = (request) =>
    request.data?.byteLength > 100_000 ? Promise.reject(new Refusal('tooBig')) : api.signed(request);
  for (let tries = 0; tries < 2; tries += 1) await syncRecords(phone, { signed }).catch(() => {});
  assert.deepEqual(await phone.read(readQueueCounts), { waiting: 0, attempts: 0, rejected: 0 });
  await sync(web);
  assert.equal((await web.read(selectRows, 'invoices')).length, 1);
});
