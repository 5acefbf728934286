import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import fc from 'fast-check';
import { rowById, selectRows } from '../../src/data/database/rows.js';
import { saveRow } from '../../src/data/database/save.js';
import { noteCollisionTold, readInvoice, readUntoldCollision } from '../../src/data/invoices/reading.js';
import { deleteDraft, markSent, setPaid, voidInvoice } from '../../src/data/invoices/writing.js';
import { saveProfile } from '../../src/data/profile.js';
import { deleteShifts, saveShift } from '../../src/data/schedule/shifts.js';
import { holdsWork, isDraft, isKept, workIdsOf } from '../../src/domain/invoices/invoice.js';
import { Refusal } from '../../src/domain/refusal.js';
import { syncRecords } from '../../src/services/sync/sync.js';
import { addCompany, addShift } from '../../src/testing/examples.js';
import { addDraft, shown } from '../../src/testing/invoiceSteps.js';
import { nodeApi } from '../../src/testing/nodeApi.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { startTestServer } from '../testing.js';
import { enforceInvoiceRules } from './rules.js';

const server = await startTestServer();
after(server.stop);

/** Sends each outbox item in a push of its own, as the edge of a batch may. */
function oneItemAtATime(api) {
  async function signed(request) {
    if (request.url !== '/sync/push') return api.signed(request);
    const replies = [];
    for (const item of request.data.items) {
      replies.push(await api.signed({ ...request, data: { ...request.data, items: [item] } }));
    }
    return { ...replies.at(-1), results: replies.flatMap((reply) => reply.results) };
  }
  return { signed };
}

/** Two devices with the same three worked shifts. Whatever `web` does is a day later than `phone`. */
async function twoDevices(isSplit) {
  const whole = nodeApi(server.address, await server.addAccount());
  const api = isSplit ? oneItemAtATime(whole) : whole;
  const [phone, web] = [await openNodeDevice({ at: '2025-01-20' }), await openNodeDevice({ at: '2025-01-21' })];
  async function sync(...devices) {
    for (const device of devices) await syncRecords(device, api);
  }
  await phone.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  const payerId = await addCompany(phone);
  const shifts = [];
  for (const day of [13, 14, 15]) shifts.push(await addShift(phone, payerId, `2025-01-${day}`, { worked: true }));
  await sync(phone, web);
  const draft = (device, places, fields) =>
    addDraft(
      device,
      payerId,
      places.map((place) => shifts[place]),
      fields,
    );
  const send = async (device, id) => device.write(markSent, await shown(device, id));
  const holdersOn = (device) =>
    Promise.all(shifts.map(async (id) => (await device.read(rowById, 'shifts', id)).invoice_id));
  return { phone, web, sync, shifts, draft, send, holdersOn };
}

it('reads nothing for a push with no invoice in it', async () => {
  const change = { table: 'shifts', before: { invoice_id: null }, after: { invoice_id: null } };
  await assert.doesNotReject(enforceInvoiceRules(null, [change]));
});

for (const isSplit of [false, true]) {
  const how = isSplit ? ', one item a push' : '';

  for (const order of ['older', 'newer']) {
    it(`renumbers the later draft and takes its shared line, with the ${order} first${how}`, async () => {
      const { phone, web, sync, draft, holdersOn } = await twoDevices(isSplit);
      const [first, second] = [await draft(phone, [0, 1]), await draft(web, [1, 2])];
      await (order === 'older' ? sync(phone, web, phone) : sync(web, phone, web));
      for (const device of [phone, web]) {
        assert.deepEqual(await holdersOn(device), [first, first, second]);
        assert.equal((await shown(device, first)).number, 'INV-2027-0001');
        const { key, invoice } = await device.read(readUntoldCollision);
        const { id, number, former_number, lost_work, subtotal_cents } = invoice;
        assert.deepEqual(
          [id, number, former_number, lost_work, subtotal_cents],
          [second, 'INV-2027-0002', 'INV-2027-0001', 1, 24_000],
        );
        await device.write(noteCollisionTold, key);
        assert.equal(await device.read(readUntoldCollision), null);
      }
    });
  }

  it(`lets a sent invoice keep its number and work over an older draft${how}`, async () => {
    const { phone, web, sync, draft, send, holdersOn } = await twoDevices(isSplit);
    const [older, sent] = [await draft(phone, [0, 1]), await draft(web, [1, 2])];
    await send(web, sent);
    await sync(phone, web, phone);
    assert.deepEqual(await holdersOn(phone), [older, sent, sent]);
    assert.equal((await shown(phone, sent)).number, 'INV-2027-0001');
    assert.equal((await shown(phone, older)).number, 'INV-2027-0002');
  });

  it(`keeps two sent invoices that clash, until one is voided${how}`, async () => {
    const { phone, web, sync, draft, send, holdersOn } = await twoDevices(isSplit);
    const [first, second] = [await draft(phone, [0, 1]), await draft(web, [1, 2])];
    await Promise.all([send(phone, first), send(web, second)]);
    await sync(phone, web, phone);
    const { invoice, clash } = await phone.read(readInvoice, second);
    assert.deepEqual([invoice.number, invoice.lines.length, clash.id], ['INV-2027-0001', 2, first]);
    assert.ok((await web.read(readUntoldCollision)).clash);

    await phone.write(voidInvoice, first);
    assert.deepEqual(await holdersOn(phone), [null, second, second]);
    await sync(phone, web);
    assert.deepEqual(await holdersOn(web), [null, second, second]);
    assert.equal((await shown(web, second)).clash_id, null);
    assert.equal((await shown(web, await draft(web, [0]))).number, 'INV-2027-0002');
  });

  it(`undoes edits and deletions made without knowing that an invoice was sent${how}`, async () => {
    const { phone, web, sync, shifts, draft, send, holdersOn } = await twoDevices(isSplit);
    const id = await draft(phone, [0, 1]);
    await sync(phone, web);
    await send(phone, id);
    await web.write(deleteDraft, id);
    await web.write(saveShift, shifts[0], { endTime: '12:00' });
    await web.write(deleteShifts, [shifts[1]]);
    await sync(phone, web, phone);
    for (const device of [phone, web]) {
      assert.equal((await shown(device, id)).status, 'sent');
      assert.deepEqual(await holdersOn(device), [id, id, null]);
      assert.equal((await device.read(rowById, 'shifts', shifts[0])).pay_cents, 24_000);
      assert.equal((await device.read(rowById, 'shifts', shifts[1])).deleted_at, null);
    }
  });

  it(`keeps a job on the older draft, at the price that it was invoiced for${how}`, async () => {
    const { phone, web, sync } = await twoDevices(isSplit);
    const [clientId, id] = [randomUUID(), randomUUID()];
    const job = { id, client_id: clientId, title: 'Fence', price_cents: 20_000, date: '2025-01-15', status: 'done' };
    await phone.write(saveRow, 'clients', { id: clientId, name: 'Bob' });
    await phone.write(saveRow, 'jobs', job);
    await sync(phone, web);
    const first = await addDraft(phone, clientId, [id], { payer_type: 'client' });
    await web.write(saveRow, 'jobs', { id, price_cents: 99_900 });
    const second = await addDraft(web, clientId, [id], { payer_type: 'client' });
    await sync(phone, web, phone);
    for (const device of [phone, web]) {
      const { invoice_id, price_cents } = await device.read(rowById, 'jobs', id);
      assert.deepEqual([invoice_id, price_cents], [first, 20_000]);
      assert.deepEqual((await shown(device, second)).lines, []);
    }
  });

  it(`keeps a correction made between voiding and reissuing${how}`, async () => {
    const { phone, web, sync, shifts, draft, send } = await twoDevices(isSplit);
    const id = await draft(phone, [0]);
    await send(phone, id);
    await sync(phone);
    await phone.write(voidInvoice, id);
    await phone.write(saveShift, shifts[0], { endTime: '12:00' });
    const again = await draft(phone, [0]);
    await sync(phone, web);
    const { pay_cents, invoice_id } = await web.read(rowById, 'shifts', shifts[0]);
    assert.deepEqual([pay_cents, invoice_id], [9000, again]);
  });
}

it('never changes what was sent, and never brings back what is void', async () => {
  const { phone, web, sync, draft, send } = await twoDevices();
  const id = await draft(phone, [0]);
  await send(phone, id);
  await sync(phone, web);
  await phone.write(voidInvoice, id);
  await web.write(setPaid, id, true);
  await web.write(saveRow, 'invoices', { id, number: 'INV-2027-0009', show_rates: false });
  await sync(phone, web);
  const { status, number, show_rates } = await shown(web, id);
  assert.deepEqual([status, number, show_rates], ['void', 'INV-2027-0001', true]);
});

it('ends with both devices agreeing, and no draft colliding, whatever they do', async () => {
  const step = fc.record({
    action: fc.constantFrom('draft', 'draft', 'edit', 'send', 'void', 'delete', 'sync'),
    onPhone: fc.boolean(),
    places: fc.subarray([0, 1, 2], { minLength: 1 }),
  });
  const story = fc.asyncProperty(
    fc.array(step, { minLength: 6, maxLength: 14 }),
    fc.boolean(),
    async (steps, isSplit) => {
      const { phone, web, sync, shifts, draft, send, holdersOn } = await twoDevices(isSplit);
      const invoicesOn = async (device) =>
        (await device.read(selectRows, 'invoices', 'ORDER BY created_at, id')).filter(isKept);
      for (const { action, onPhone, places } of steps) {
        const device = onPhone ? phone : web;
        device.clock.now = Math.max(phone.clock.now, web.clock.now) + 60_000;
        const id = (await invoicesOn(device)).at(-places.length)?.id;
        const actions = {
          draft: () => draft(device, places),
          edit: () => draft(device, places, { id: id ?? randomUUID() }),
          send: async () => id && send(device, id),
          void: () => device.write(voidInvoice, id),
          delete: () => device.write(deleteDraft, id),
          sync: () => sync(device),
        };
        await actions[action]().catch((error) => assert.ok(error instanceof Refusal && !error.status, error));
      }
      await sync(phone, web, phone);

      const invoices = await invoicesOn(phone);
      assert.deepEqual(
        invoices.map(({ stamps }) => stamps),
        (await invoicesOn(web)).map(({ stamps }) => stamps),
      );
      for (const { number } of invoices.filter(isDraft)) {
        assert.equal(invoices.filter((each) => each.number === number).length, 1);
      }
      const holders = await holdersOn(phone);
      assert.deepEqual(await holdersOn(web), holders);
      for (const [place, shiftId] of shifts.entries()) {
        const listing = invoices.filter((each) => holdsWork(each) && workIdsOf(each).includes(shiftId));
        assert.ok(listing.length > 0 ? listing.some(({ id }) => id === holders[place]) : holders[place] === null);
        if (listing.length > 1) assert.ok(listing.every((each) => !isDraft(each) && each.clash_id));
      }
    },
  );
  await fc.assert(story, { seed: 6, numRuns: 25 });
});
