import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { stateOf } from '../../domain/invoices/invoice.js';
import { centsFor } from '../../domain/pay.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { addDraft, shown } from '../../testing/invoiceSteps.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readTotals } from '../database/totals.js';
import { saveProfile } from '../profile.js';
import { deleteShifts, saveShift } from '../schedule/shifts.js';
import { readInvoiceList, readPayersToInvoice } from './reading.js';
import { readWorkToInvoice } from './work.js';
import { deleteDraft, markSent, setPaid, voidInvoice } from './writing.js';

const JANUARY = { from: '2027-01-01', to: '2027-01-31' };

async function workerWithShifts() {
  const device = await openNodeDevice({ at: '2027-01-20T12:00' });
  await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW', tfn_enc: 'sealed-tfn', bsb_enc: 'sealed-bsb' });
  const payerId = await addCompany(device, { rates: [{ ...RATES, weekday: 3125 }] });
  const shifts = [
    await addShift(device, payerId, '2027-01-04', { worked: true, breakMinutes: 20 }),
    await addShift(device, payerId, '2027-01-08', {
      worked: true,
      startTime: '21:07',
      endTime: '05:00',
      breakMinutes: 25,
    }),
  ];
  const offered = async () =>
    (await device.read(readWorkToInvoice, { payerType: 'company', payerId, ...JANUARY })).work.map(({ id }) => id);
  const draft = (workIds, fields) => addDraft(device, payerId, workIds, fields);
  const send = async (id) => device.write(markSent, await shown(device, id));
  return { device, payerId, shifts, offered, draft, send };
}

it('offers only finished work of that payer, on those days', async () => {
  const { device, payerId, shifts, offered } = await workerWithShifts();
  await addShift(device, payerId, '2027-01-25');
  await addShift(device, payerId, '2026-12-30', { worked: true });
  await addShift(device, await addCompany(device), '2027-01-05', { worked: true });
  await device.write(deleteShifts, [await addShift(device, payerId, '2027-01-06', { worked: true })]);
  assert.deepEqual(await offered(), shifts);
  const payer = (await device.read(readPayersToInvoice)).find(({ id }) => id === payerId);
  assert.deepEqual([payer.firstDay, payer.lastDay], ['2026-12-30', '2027-01-08']);
});

it('has lines that multiply out, and add up to what was earned', async () => {
  const { device, shifts, draft } = await workerWithShifts();
  const invoice = await shown(device, await draft(shifts));
  assert.deepEqual(
    invoice.lines.map((line) => line.kind),
    ['weekday', 'weekday', 'saturday'],
  );
  for (const line of invoice.lines) assert.equal(line.amount_cents, centsFor(line.minutes, line.rate_cents));
  assert.equal(invoice.subtotal_cents, (await device.read(readTotals, JANUARY)).earnedCents);
  assert.doesNotMatch(JSON.stringify(invoice), /tfn/);
});

it('locks work on a draft, and frees what is unticked or deleted', async () => {
  const { device, shifts, offered, draft } = await workerWithShifts();
  const id = await draft(shifts);
  assert.deepEqual(await offered(), []);
  await assert.rejects(draft([shifts[0]]), { code: 'invoiceWorkTaken' });
  await assert.rejects(device.write(saveShift, shifts[0], { endTime: '18:00' }), { code: 'invoiced' });
  await draft([shifts[0]], { id });
  assert.deepEqual(await offered(), [shifts[1]]);
  await device.write(deleteDraft, id);
  assert.deepEqual(await offered(), shifts);
  await assert.rejects(draft([]), { code: 'invoiceEmpty' });
});

it('counts numbers by year, and never gives one again', async () => {
  const { device, shifts, offered, draft, send } = await workerWithShifts();
  const numberOf = async (id) => (await shown(device, id)).number;
  const first = await draft(shifts);
  assert.equal(await numberOf(first), 'INV-2027-0001');
  await send(first);
  await assert.rejects(device.write(deleteDraft, first), { code: 'invoiceFrozen' });
  await device.write(voidInvoice, first);
  assert.deepEqual(await offered(), shifts);
  await device.write(deleteDraft, await draft(shifts));
  const moved = await draft([shifts[0]]);
  assert.equal(await numberOf(moved), 'INV-2027-0003');
  await draft([shifts[0]], { id: moved, issued: '2028-01-02', due: '2028-01-09' });
  assert.equal(await numberOf(moved), 'INV-2028-0001');
  assert.equal(await numberOf(await draft([shifts[1]])), 'INV-2027-0004');
  assert.equal((await device.read(readInvoiceList, '2027-01-20', 10)).invoices.length, 3);
});

it('lets a draft follow later edits, and a sent invoice none', async () => {
  const { device, payerId, shifts, draft, send } = await workerWithShifts();
  const siteId = randomUUID();
  async function renameAll(name) {
    await device.write(saveProfile, { name });
    await device.write(saveRow, 'companies', { id: payerId, name });
    await device.write(saveRow, 'sites', { id: siteId, company_id: payerId, name, address: '1 Pitt St' });
  }
  await renameAll('First');
  const id = await draft([await addShift(device, payerId, '2027-01-02', { worked: true, siteId })]);
  await renameAll('Second');
  await send(id);
  await renameAll('Third');
  const { sender, payer, lines } = await shown(device, id);
  assert.deepEqual([sender.name, payer.name, lines[0].location], ['Second', 'Second', 'Second, 1 Pitt St']);
  await assert.rejects(draft(shifts, { id }), { code: 'invoiceFrozen' });
});

it('makes a done job of each typed line, once', async () => {
  const { device } = await workerWithShifts();
  const [clientId, id] = [randomUUID(), randomUUID()];
  await device.write(saveRow, 'clients', { id: clientId, name: 'Bob' });
  const job = { id: randomUUID(), title: 'Fence', price_cents: 25_000, date: '2026-12-05' };
  const save = () => addDraft(device, clientId, [], { id, payer_type: 'client', typedJobs: [job] });
  await save();
  await save();
  assert.equal((await device.read(rowById, 'jobs', job.id)).invoice_id, id);
  assert.equal((await device.read(readTotals, { from: job.date, to: job.date })).earnedCents, 25_000);
  assert.equal((await shown(device, id)).subtotal_cents, 25_000);
});

it('owes what is sent and not paid, and calls it overdue after its due day', async () => {
  const { device, shifts, draft, send } = await workerWithShifts();
  const [id] = [await draft([shifts[0]], { due: '2027-01-22' }), await draft([shifts[1]])];
  async function listOn(today) {
    const { owedCents, overdueCents, invoices } = await device.read(readInvoiceList, today, 10);
    return [owedCents, overdueCents, ...invoices.map((invoice) => stateOf(invoice, today))];
  }
  await send(id);
  assert.deepEqual(await listOn('2027-01-22'), [23_958, 0, 'draft', 'sent']);
  assert.deepEqual(await listOn('2027-01-23'), [23_958, 23_958, 'draft', 'overdue']);
  await device.write(setPaid, id, true);
  assert.deepEqual(await listOn('2027-01-23'), [0, 0, 'draft', 'paid']);
});
