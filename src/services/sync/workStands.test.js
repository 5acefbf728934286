import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { rowById, selectRows } from '../../data/database/rows.js';
import { deleteRows, saveRow } from '../../data/database/save.js';
import { readUntoldCollision } from '../../data/invoices/reading.js';
import { saveJob } from '../../data/jobs/jobs.js';
import { saveProfile } from '../../data/profile.js';
import { markWorked, saveShift } from '../../data/schedule/shifts.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { addDraft } from '../../testing/invoiceSteps.js';
import { twoDevices } from '../../testing/syncedDevices.js';

const server = await startTestServer();
after(server.stop);

/** Two devices that share a shift and a job. The web's clock is a day ahead, so its writes are the later ones. */
async function withSharedWork(shiftFields) {
  const devices = await twoDevices(server);
  const { phone, web, sync } = devices;
  const [companyId, client_id, jobId] = [await addCompany(phone), randomUUID(), randomUUID()];
  await phone.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  await phone.write(saveRow, 'clients', { id: client_id, name: 'Corner Café' });
  await phone.write(saveRow, 'jobs', {
    id: jobId,
    client_id,
    title: 'Windows',
    price_cents: 16000,
    date: '2026-01-12',
    status: 'scheduled',
  });
  const shiftId = await addShift(phone, companyId, '2026-01-12', shiftFields);
  await sync(phone, web);
  return { ...devices, companyId, shiftId, jobId };
}

for (const order of [
  ['phone', 'web', 'phone'],
  ['web', 'phone', 'web'],
]) {
  it(`keeps work that was done offline when its plan was deleted elsewhere, syncing the ${order[0]} first`, async () => {
    const shared = await withSharedWork();
    const { phone, web, sync, shiftId, jobId } = shared;
    const work = [
      ['shifts', shiftId],
      ['jobs', jobId],
    ];
    const deletedOn = (device) =>
      Promise.all(work.map(async (row) => Boolean((await device.read(rowById, ...row)).deleted_at)));
    const deleteOnWeb = () => Promise.all(work.map(([table, id]) => web.write(deleteRows, table, [id])));
    await phone.write(markWorked, [shiftId]);
    await phone.write(saveRow, 'jobs', { id: jobId, status: 'done' });
    await deleteOnWeb();
    await sync(...order.map((name) => shared[name]));
    assert.deepEqual(
      [await deletedOn(phone), await deletedOn(web)],
      [
        [false, false],
        [false, false],
      ],
    );

    await deleteOnWeb();
    await sync(web, phone);
    assert.deepEqual(await deletedOn(phone), [true, true]);
  });
}

it('keeps a finished shift when another device starts it later', async () => {
  const { phone, web, sync, shiftId } = await withSharedWork();
  await phone.write(saveShift, shiftId, { worked: true, endTime: '17:30' });
  await web.write(saveRow, 'shifts', { id: shiftId, status: 'active', actual_start: '2026-01-12T18:00:00+11:00' });
  await sync(phone, web, phone);
  for (const device of [phone, web]) assert.equal((await device.read(rowById, 'shifts', shiftId)).status, 'completed');
});

it('tells the device whose correction an invoice had not seen, and no other', async () => {
  const { phone, web, sync, companyId, shiftId } = await withSharedWork({ worked: true });
  const seen = await addShift(web, companyId, '2026-01-13', { worked: true });
  await sync(web, phone);
  await phone.write(saveShift, shiftId, { endTime: '19:00' });
  await web.write(saveShift, seen, { endTime: '18:00' });
  await addDraft(web, companyId, [seen, shiftId]);
  await sync(phone, web, phone);
  const { undone } = await phone.read(readUntoldCollision);
  assert.deepEqual([undone.id, undone.wasCents, undone.cents], [shiftId, 30000, 24000]);
  assert.equal(await web.read(readUntoldCollision), null);
});

it('makes one client of a name that was typed on two devices', async () => {
  const { phone, web, sync } = await twoDevices(server);
  const job = { title: 'Delivery', price_cents: 9000, date: '2026-01-12' };
  await phone.write(saveJob, randomUUID(), { ...job, clientName: 'Corner Café' });
  await web.write(saveJob, randomUUID(), { ...job, clientName: 'corner  café' });
  await sync(phone, web, phone);
  const [clients, jobs] = [await phone.read(selectRows, 'clients'), await phone.read(selectRows, 'jobs')];
  assert.deepEqual(
    jobs.map(({ client_id }) => client_id),
    [clients[0].id, clients[0].id],
  );
  assert.equal(clients.length, 1);
});
