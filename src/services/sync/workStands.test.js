import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { rowById, selectRows } from '../../data/database/rows.js';
import { deleteRows, saveRow } from '../../data/database/save.js';
import { readUntoldCollision } from '../../data/invoices/reading.js';
import { saveJob } from '../../data/jobs/jobs.js';
import { savePayslip } from '../../data/payslips/writing.js';
import { saveProfile } from '../../data/profile.js';
import { readPastePlan, savePaste, undoPaste } from '../../data/schedule/pasting.js';
import { shiftsBetween } from '../../data/schedule/shiftRows.js';
import { markWorked, saveShift } from '../../data/schedule/shifts.js';
import { readRoster } from '../../domain/roster.js';
import { NO_CHOICES } from '../../domain/roster/plan.js';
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

it('keeps the edits to a pasted roster when another device pastes it too, and its shifts through an Undo', async () => {
  const { phone, web, sync, companyId } = await withSharedWork();
  async function paste(device, text) {
    const roster = readRoster(text, '2026-01-06');
    const plan = await device.read(readPastePlan, roster, companyId, NO_CHOICES, 'Australia/Sydney');
    await device.write(savePaste, plan);
    return plan;
  }
  const { adds } = await paste(phone, '13/1 9-5');
  await phone.write(saveShift, adds[0].id, { endTime: '19:00', notes: 'Gate B' });
  await phone.write(undoPaste, await paste(phone, '14/1 9-5'));
  await paste(web, '13/1 9-5\n14/1 9-5');
  await sync(phone, web, phone);
  for (const device of [phone, web]) {
    const shifts = await device.read(shiftsBetween, '2026-01-13', '2026-01-14');
    assert.deepEqual(
      shifts.map((shift) => `${shift.pay_cents} ${shift.notes}`),
      ['30000 Gate B', '24000 null'],
    );
  }
});

it('keeps a payslip’s photo and tax when another device checks the same period without them', async () => {
  const { phone, web, sync, companyId } = await withSharedWork();
  const which = { companyId, period: { from: '2025-12-22', to: '2025-12-28' } };
  const receipt_path = `${randomUUID()}.jpg`;
  const figures = async () =>
    (await phone.read(selectRows, 'payslips')).flatMap((row) => [row.gross_cents, row.tax_cents, row.receipt_path]);
  await phone.write(savePayslip, which, { gross_cents: 20_000, tax_cents: 3000, receipt_path });
  await web.write(savePayslip, which, { gross_cents: 21_000, tax_cents: null, receipt_path: null });
  await sync(phone, web, phone);
  assert.deepEqual(await figures(), [21_000, 3000, receipt_path]);
  await web.write(savePayslip, which, { receipt_path: null });
  await sync(web, phone);
  assert.deepEqual(await figures(), [21_000, 3000, null]);
});
