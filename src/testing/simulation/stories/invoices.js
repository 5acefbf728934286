// Work is corrected, repriced, invoiced, sent and voided on any device. History and the invoices must end up agreeing.
import assert from 'node:assert/strict';
import { selectRows } from '../../../data/database/rows.js';
import { saveRow } from '../../../data/database/save.js';
import { readWorkOf } from '../../../data/invoices/work.js';
import { deleteDraft, setPaid, voidInvoice } from '../../../data/invoices/writing.js';
import { saveProfile } from '../../../data/profile.js';
import { saveShift } from '../../../data/schedule/shifts.js';
import { saveTermsChange } from '../../../data/schedule/termsChanges.js';
import { groupBy } from '../../../domain/collections.js';
import { addDays } from '../../../domain/days.js';
import { holdsWork, isDraft, workIdsOf } from '../../../domain/invoices/invoice.js';
import { linesByWork, linesOfJob, linesOfShift } from '../../../domain/invoices/lines.js';
import { Refusal } from '../../../domain/refusal.js';
import { RATES, addCompany, addShift } from '../../examples.js';
import { addDraft, sendByHand } from '../../invoiceSteps.js';

function checkWork(work, lines, listing) {
  if (listing.length === 0) return assert.equal(work.invoice_id, null, 'work is locked by no invoice');
  const holder = listing.find(({ id }) => id === work.invoice_id);
  assert.ok(holder && !work.deleted_at, 'invoiced work is free or deleted');
  assert.deepEqual(lines, linesByWork(holder).get(work.id), 'History disagrees with the invoice');
  if (listing.length > 1)
    assert.ok(
      listing.every((each) => !isDraft(each) && each.clash_id),
      'billed twice, unmarked',
    );
}

function check({ invoices, shifts, jobs }) {
  const live = invoices.filter(holdsWork);
  const listing = (work) => live.filter((invoice) => workIdsOf(invoice).includes(work.id));
  for (const shift of shifts) checkWork(shift, linesOfShift(shift), listing(shift));
  for (const job of jobs) checkWork(job, linesOfJob(job), listing(job));
  const byNumber = groupBy(invoices, (invoice) => invoice.number);
  for (const draft of live.filter(isDraft)) assert.equal(byNumber.get(draft.number).length, 1, 'a number came again');
  for (const { clash_id } of live.filter((invoice) => invoice.clash_id)) {
    assert.ok(
      live.some(({ id }) => id === clash_id),
      'a clash outlived its cause',
    );
  }
}

const unlessRefused = (act) => (device) =>
  act(device).catch((error) => {
    if (!(error instanceof Refusal)) throw error;
  });

export function story({ random, firstDay }) {
  const shiftIds = [];
  let [companyId, clientId] = [null, null];

  const someShifts = () => shiftIds.filter(() => random.chance(0.5));
  const typedLine = (id) => ({ id, title: 'Fence', price_cents: random.between(1, 900) * 100, date: firstDay });
  const withInvoice = (condition, act) => async (device) => {
    const invoices = await device.read(selectRows, 'invoices', `WHERE deleted_at IS NULL AND ${condition} ORDER BY id`);
    if (invoices.length > 0) await act(device, random.oneOf(invoices));
  };

  async function buildFrom(device, invoice, id) {
    const { workIds, typedJobs } = await device.read(readWorkOf, invoice);
    const { payer_type, payer_id } = invoice;
    const fields = { id, payer_type, typedJobs: typedJobs.map((job) => typedLine(job.id)) };
    await addDraft(device, payer_id, payer_type === 'company' && random.chance(0.5) ? someShifts() : workIds, fields);
  }

  const send = withInvoice("status = 'draft'", (device, { id }) => sendByHand(device, id));
  const actions = [
    (device) => addDraft(device, companyId, someShifts()),
    (device) => addDraft(device, companyId, [random.oneOf(shiftIds)]),
    (device) => addDraft(device, clientId, [], { payer_type: 'client', typedJobs: [typedLine(device.newId())] }),
    (device) =>
      device.write(saveShift, random.oneOf(shiftIds), {
        endTime: `${random.between(13, 20)}:00`,
        breakMinutes: random.oneOf([0, 30]),
      }),
    (device) => {
      const rates = [{ ...RATES, weekday: random.between(2000, 6000) }];
      return device.write(saveTermsChange, { company: { id: companyId, rates } }, { repriceWorked: true });
    },
    send,
    send,
    withInvoice("status = 'draft'", (device, draft) => buildFrom(device, draft, draft.id)),
    withInvoice("status = 'draft'", (device, { id }) => device.write(deleteDraft, id)),
    withInvoice("status = 'sent'", (device, { id }) => device.write(setPaid, id, true)),
    withInvoice("status IN ('sent', 'paid')", async (device, invoice) => {
      await device.write(voidInvoice, invoice.id);
      if (random.chance(0.6)) await buildFrom(device, invoice, device.newId());
    }),
  ];

  async function setUp(device) {
    await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
    [companyId, clientId] = [await addCompany(device), device.newId()];
    await device.write(saveRow, 'clients', { id: clientId, name: 'Bob' });
    for (const daysAgo of [1, 2, 3, 4]) {
      shiftIds.push(await addShift(device, companyId, addDays(firstDay, -daysAgo), { worked: true }));
    }
  }

  return { setUp, actions: actions.map(unlessRefused), check };
}
