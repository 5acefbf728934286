// The second thing that a user does with an invoice, on one device and on two.
import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { csvRows } from '../../domain/csv.js';
import { editionOf } from '../../domain/invoices/invoice.js';
import { describeInvoice } from '../../services/invoices/describe.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { exampleInvoice, makePdf, pagesOf } from '../../testing/invoices.js';
import { addDraft, sendByHand, shown } from '../../testing/invoiceSteps.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readTotals } from '../database/totals.js';
import { entriesCsv } from '../history/historyCsv.js';
import { saveProfile } from '../profile.js';
import { saveShift } from '../schedule/shifts.js';
import { saveTermsChange, workedShiftsChangedBy } from '../schedule/termsChanges.js';
import { readInvoiceToBuild, readUntoldCollision } from './reading.js';
import { readOldPay, updateOldPay } from './repricing.js';
import { deleteDraft, voidInvoice } from './writing.js';

const server = await startTestServer();
after(server.stop);

const PERIOD = { from: '2025-12-01', to: '2025-12-31' };
const earnedOn = async (device) => (await device.read(readTotals, PERIOD)).earnedCents;
const storedTotal = async (device, id) => (await device.read(rowById, 'invoices', id)).subtotal_cents;

/** Two devices with one worked weekday shift of $240. Whatever `web` does is a day later than `phone`. */
async function withShift() {
  const { phone, web, sync } = await twoDevices(server);
  await phone.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  const rates = (weekday) => [{ ...RATES, from: '2025-01-01', weekday }];
  const payerId = await addCompany(phone, { rates: rates(3000) });
  const shiftId = await addShift(phone, payerId, '2025-12-15', { worked: true });
  await sync(phone, web);
  const draft = (device) => addDraft(device, payerId, [shiftId]);
  return { phone, web, sync, payerId, shiftId, draft, to32: { company: { id: payerId, rates: rates(3200) } } };
}

/** Two devices with a draft whose one line was typed, for $850. */
async function withTypedLine() {
  const { phone, web, sync, id: clientId } = await twoDevices(server);
  await phone.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  await phone.write(saveRow, 'clients', { id: clientId, name: 'Bob' });
  const line = { id: phone.newId(), title: 'Fence', price_cents: 85_000, date: '2025-12-15' };
  const draft = (device, typedJobs, fields) =>
    addDraft(device, clientId, [], { payer_type: 'client', typedJobs, ...fields });
  const id = await draft(phone, [line]);
  await sync(phone, web);
  async function earnedOnBoth() {
    await sync(phone, web, phone);
    return [await earnedOn(phone), await earnedOn(web)];
  }
  return { phone, web, id, line, draft, earnedOnBoth };
}

it('earns $85 when a typed line of $850 is voided and reissued as $85', async () => {
  const { phone, id, line, draft, earnedOnBoth } = await withTypedLine();
  await sendByHand(phone, id);
  await phone.write(voidInvoice, id);
  assert.deepEqual(await earnedOnBoth(), [0, 0]);
  assert.deepEqual((await phone.read(readInvoiceToBuild, id)).work.typedJobs, [line]);
  await draft(phone, [{ ...line, price_cents: 8500 }]);
  assert.deepEqual(await earnedOnBoth(), [8500, 8500]);
  assert.deepEqual((await phone.read(readInvoiceToBuild, id)).work.typedJobs, []);
});

it('lets a typed line be changed, replaced, and deleted with its draft', async () => {
  const { phone, id, line, draft, earnedOnBoth } = await withTypedLine();
  await draft(phone, [{ ...line, price_cents: 8500 }], { id });
  assert.deepEqual([...(await earnedOnBoth()), await storedTotal(phone, id)], [8500, 8500, 8500]);
  await draft(phone, [{ ...line, id: phone.newId(), price_cents: 9000 }], { id });
  assert.deepEqual(await earnedOnBoth(), [9000, 9000]);
  await phone.write(deleteDraft, id);
  assert.deepEqual(await earnedOnBoth(), [0, 0]);
});

it('keeps a typed line as it was sent, whatever another device did to the draft', async () => {
  for (const act of ['delete', 'edit']) {
    const { phone, web, id, line, draft, earnedOnBoth } = await withTypedLine();
    await sendByHand(phone, id);
    await (act === 'delete' ? web.write(deleteDraft, id) : draft(web, [{ ...line, price_cents: 8500 }], { id }));
    assert.deepEqual(await earnedOnBoth(), [85_000, 85_000]);
  }
});

it('drops a line typed on a draft that another device deleted', async () => {
  const { phone, web, id, line, draft, earnedOnBoth } = await withTypedLine();
  await web.write(deleteDraft, id);
  await draft(phone, [line, { ...line, id: phone.newId() }], { id });
  assert.deepEqual(await earnedOnBoth(), [0, 0]);
});

it('carries a corrected rate to shifts on a draft, and to the draft', async () => {
  const { phone, web, sync, payerId, shiftId, draft, to32 } = await withShift();
  const id = await draft(phone);
  await sync(phone, web);
  assert.equal((await phone.read(workedShiftsChangedBy, to32)).length, 1);
  await phone.write(saveTermsChange, to32, { repriceWorked: true });
  assert.equal(await storedTotal(phone, id), 25_600);

  await addDraft(web, payerId, [shiftId], { id, due: '2027-03-01' });
  await sync(phone, web, phone);
  for (const device of [phone, web]) {
    const { due, subtotal_cents } = await device.read(rowById, 'invoices', id);
    assert.deepEqual([due, subtotal_cents, await earnedOn(device)], ['2027-03-01', 25_600, 25_600]);
    assert.equal(await device.read(readUntoldCollision), null);
  }
});

it('brings a shift up to the current rate after it was kept, or sent and reissued', async () => {
  const { phone, shiftId, draft, to32 } = await withShift();
  const oldPay = async () => (await phone.read(readOldPay, [shiftId])).map(({ repriced }) => repriced.pay_cents);
  await phone.write(saveTermsChange, to32, { repriceWorked: false });
  assert.deepEqual(await oldPay(), [25_600]);

  const first = await draft(phone);
  await sendByHand(phone, first);
  await phone.write(updateOldPay, [shiftId]);
  assert.deepEqual([await oldPay(), await earnedOn(phone)], [[], 24_000]);

  await phone.write(voidInvoice, first);
  const second = await draft(phone);
  await phone.write(updateOldPay, [shiftId]);
  assert.deepEqual([await storedTotal(phone, first), await storedTotal(phone, second)], [24_000, 25_600]);
  assert.deepEqual([await oldPay(), await earnedOn(phone)], [[], 25_600]);
});

it('keeps times that were corrected after a draft was deleted, though another device repriced that draft', async () => {
  const { phone, web, sync, shiftId, draft, to32 } = await withShift();
  const id = await draft(phone);
  await sync(phone, web);
  await phone.write(deleteDraft, id);
  await phone.write(saveShift, shiftId, { endTime: '20:00' });
  await web.write(saveTermsChange, to32, { repriceWorked: true });
  await sync(phone, web, phone);
  assert.deepEqual([await earnedOn(phone), await earnedOn(web)], [33_000, 33_000]);
  assert.equal((await web.read(readOldPay, [shiftId]))[0].repriced.pay_cents, 35_200);
});

it('undoes a correction to a draft that another device had sent, and says so', async () => {
  const { phone, web, sync, draft, to32 } = await withShift();
  const id = await draft(phone);
  await sync(phone, web);
  await sendByHand(phone, id);
  await web.write(saveTermsChange, to32, { repriceWorked: true });
  await sync(web, phone, web);
  assert.deepEqual([await earnedOn(phone), await earnedOn(web), await storedTotal(web, id)], [24_000, 24_000, 24_000]);
  const { wasCents, cents } = (await web.read(readUntoldCollision)).undone;
  assert.deepEqual([wasCents, cents], [25_600, 24_000]);
});

for (const isOtherSent of [false, true]) {
  it(`has History follow the older sent invoice when it syncs after a ${isOtherSent ? 'sent one' : 'draft'}`, async () => {
    const { phone, web, sync, shiftId, draft } = await withShift();
    const first = await draft(phone);
    await sendByHand(phone, first);
    await web.write(saveShift, shiftId, { endTime: '20:30', breakMinutes: 30 });
    const second = await draft(web);
    if (isOtherSent) await sendByHand(web, second);
    await sync(web, phone, web);
    async function workedOn(device) {
      const shift = await device.read(rowById, 'shifts', shiftId);
      return [shift.invoice_id, shift.actual_end.slice(11, 16), shift.break_min, await earnedOn(device)];
    }
    for (const device of [phone, web]) assert.deepEqual(await workedOn(device), [first, '17:00', 0, 24_000]);
    if (!isOtherSent) return;

    await phone.write(voidInvoice, first);
    assert.deepEqual(await workedOn(phone), [second, '20:30', 30, 33_000]);
    await sync(phone, web);
    assert.deepEqual(await workedOn(web), [second, '20:30', 30, 33_000]);
  });
}

it('starts a replacement from the void invoice’s own work, on the days that it now has', async () => {
  const { phone, payerId, shiftId, draft } = await withShift();
  await addShift(phone, payerId, '2025-12-15', { worked: true, startTime: '18:00', endTime: '20:00' });
  const id = await draft(phone);
  await sendByHand(phone, id);
  await phone.write(voidInvoice, id);
  await phone.write(saveShift, shiftId, { date: '2025-12-10' });
  const { work } = await phone.read(readInvoiceToBuild, id);
  assert.deepEqual(work, { workIds: [shiftId], typedJobs: [], from: '2025-12-10', to: '2025-12-10' });
});

it('spends the number of a draft that was deleted on another device', async () => {
  const { phone, web, sync, draft } = await withShift();
  await web.write(deleteDraft, await draft(web));
  const id = await draft(phone);
  await sync(phone, web, phone);
  assert.equal((await shown(phone, id)).number, 'INV-2027-0002');
});

it('shows the unpaid break, pauses included, in the PDF and in History’s CSV', async () => {
  const { phone, shiftId, draft } = await withShift();
  const pauses = [{ start: '2025-12-15T12:00:00+11:00', end: '2025-12-15T12:15:00+11:00' }];
  await phone.write(saveRow, 'shifts', { id: shiftId, pauses });
  await phone.write(saveShift, shiftId, { breakMinutes: 30 });
  const invoice = await shown(phone, await draft(phone));
  const textOf = async (each) => (await pagesOf(Buffer.from(await makePdf(describeInvoice(each)), 'base64'))).join();
  assert.match(await textOf(invoice), /Unpaid break: 45 min/);
  assert.doesNotMatch(await textOf({ ...invoice, show_hours: false }), /break/);
  const [row] = csvRows((await phone.read(entriesCsv, { period: PERIOD })).content, { header: true });
  assert.deepEqual([row['Unpaid break (minutes)'], row.Hours, row.Pay], ['45', '7.25', '217.50']);
});

it('gives an invoice the edition that version 1.0.0 gives it', () => {
  const id = '00000000-0000-4000-8000-000000000002';
  const invoice = exampleInvoice(1, { payer_type: 'company', payer_id: id });
  invoice.lines[0].work_id = id;
  assert.equal(editionOf(invoice), '8cc9f5f9-fec7-56b0-9755-681ccf7b088f');
});
