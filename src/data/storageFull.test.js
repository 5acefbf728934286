import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startTestServer } from '../../server/testing.js';
import { twoDevices } from '../testing/syncedDevices.js';
import { saveRows } from './database/save.js';
import { orStorageFull } from './storageFull.js';

const server = await startTestServer();
after(server.stop);

const FULL = { name: 'Refusal', code: 'storageFull' };
const expenses = (length) =>
  Array.from({ length }, () => ({ id: randomUUID(), amount_cents: 1000, date: '2026-01-05', category: 'fuel' }));
const allowPages = (device, count) => device.read((db) => db.all(`PRAGMA max_page_count = ${count}`));
const spent = (device) => device.read(async (db) => (await db.first('SELECT sum(amount_cents) c FROM expenses')).c);

it('refuses a save and a pull while full, and has everything once there is room', async () => {
  const { phone, web, sync } = await twoDevices(server);
  await web.write(saveRows, 'expenses', expenses(300));
  await sync(web);
  await phone.write(saveRows, 'expenses', expenses(1));

  await allowPages(phone, 1);
  await assert.rejects(phone.write(saveRows, 'expenses', expenses(300)), FULL);
  assert.equal(await spent(phone), 1000);
  await assert.rejects(sync(phone), FULL);

  await allowPages(phone, 1e6);
  await sync(phone, web);
  assert.deepEqual([await spent(phone), await spent(web)], [301_000, 301_000]);
});

it('knows each platform’s words for it, and no others', () => {
  const full = [
    new DOMException('', 'QuotaExceededError'),
    new Error('Error: Error code 13: database or disk is full'),
    new Error('java.io.IOException: write failed: ENOSPC (No space left on device)'),
    new Error('You can’t save the file “a.jpg” because the volume “User” is out of space.'),
    new Error('The file “a.jpg” couldn’t be saved because there isn’t enough space.'),
  ];
  for (const error of full) assert.equal(orStorageFull(error).code, 'storageFull');
  const other = new Error('database disk image is malformed');
  assert.equal(orStorageFull(other), other);
});
