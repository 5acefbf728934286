// An invoice is always saved before its work, so the server never sees work that points to an invoice it lacks.
import { gstTermsOf } from '../../domain/gst.js';
import { canGoOn, freed, heldBy } from '../../domain/invoices/heldWork.js';
import {
  PAYER_KINDS,
  holdsWork,
  isDraft,
  isKept,
  nextNumber,
  numberPrefix,
  printedPartOf,
  sentFields,
  workIdsOf,
} from '../../domain/invoices/invoice.js';
import { withLines } from '../../domain/invoices/lines.js';
import { MAX_WORK } from '../../domain/records/invoices.js';
import { Refusal } from '../../domain/refusal.js';
import { daysOf } from '../../domain/schedule/payWeek.js';
import { rowById, rowsById } from '../database/rows.js';
import { deleteRows, saveRow, saveRows } from '../database/save.js';
import { readProfile } from '../profile.js';
import { repriceFrom } from '../schedule/shiftWrites.js';
import { asBillable } from './work.js';

async function storedInvoice(db, id, statuses) {
  const invoice = await rowById(db, 'invoices', id);
  if (!invoice || !isKept(invoice)) throw new Refusal('gone');
  if (!statuses.includes(invoice.status)) throw new Refusal(isDraft(invoice) ? 'invoiceNotSent' : 'invoiceFrozen');
  return invoice;
}

/** Deleted drafts count, since their PDFs may have been handed over. */
async function numberFor(db, existing, issued) {
  const prefix = numberPrefix(issued);
  if (existing?.number.startsWith(prefix)) return existing.number;
  const taken = await db.all('SELECT number FROM invoices WHERE number GLOB ?', [`${prefix}*`]);
  return nextNumber(
    taken.map((row) => row.number),
    issued,
  );
}

/** A draft that moves to another year leaves its number behind on an empty deleted draft, so that it stays spent. */
const spendNumberOf = (tx, draft) =>
  saveRow(tx, 'invoices', {
    ...draft,
    ...withLines([]),
    id: tx.newId(),
    deleted_at: tx.instant(),
  });

/** Takes work off `invoice`. What the invoice that it clashes with also lists goes to that one, as it bills it. */
async function freeWork(tx, invoice, ids) {
  const table = PAYER_KINDS[invoice.payer_type].work;
  const [rows, other] = await Promise.all([rowsById(tx, table, ids), rowById(tx, 'invoices', invoice.clash_id)]);
  const stillTaken = other && holdsWork(other) ? workIdsOf(other) : [];
  const patches = rows
    .filter((row) => row.invoice_id === invoice.id)
    .map((row) => (stillTaken.includes(row.id) ? heldBy(other, row) : freed(row, tx.now())));
  await saveRows(tx, table, patches);
  if (table === 'shifts' && rows.length > 0) await repriceFrom(tx, daysOf(rows));
}

const asDoneJob = (line, clientId) => ({
  ...line,
  client_id: clientId,
  status: 'done',
  typed_on_invoice: true,
  deleted_at: null,
});

/**
 * Makes or changes a draft, and locks its work.
 * @param {object} draft `id`, `payer_type`, `payer_id`, `issued`, `due` and the toggles
 * @param {string[]} draft.workIds finished shifts or jobs of that payer
 * @param {{id: string, title: string, price_cents: number, date: string}[]} [draft.typedJobs] each is kept as a done job
 */
export async function saveDraft(tx, { workIds, typedJobs = [], ...fields }) {
  const kind = PAYER_KINDS[fields.payer_type];
  const ids = [...new Set([...workIds, ...typedJobs.map((job) => job.id)])];
  if (ids.length === 0) throw new Refusal('invoiceEmpty');
  if (ids.length > MAX_WORK) throw new Refusal(`invoiceTooLong:${MAX_WORK}`);
  const existing = (await rowById(tx, 'invoices', fields.id)) && (await storedInvoice(tx, fields.id, ['draft']));
  const doneJobs = typedJobs.map((line) => asDoneJob(line, fields.payer_id));
  await saveRows(tx, 'jobs', doneJobs);

  const [rows, payer, sender, number] = await Promise.all([
    rowsById(tx, kind.work, ids),
    rowById(tx, kind.payers, fields.payer_id),
    readProfile(tx),
    numberFor(tx, existing, fields.issued),
  ]);
  const isOffered = (row) => payer && canGoOn(fields, row) && !row.deleted_at;
  if (rows.length < ids.length || !rows.every(isOffered)) throw new Refusal('invoiceWorkChanged');
  if (rows.some((row) => row.invoice_id && row.invoice_id !== fields.id)) throw new Refusal('invoiceWorkTaken');

  const lines = (await asBillable(tx, fields.payer_type, rows)).flatMap((work) => work.lines);
  await saveRow(tx, 'invoices', {
    ...fields,
    ...withLines(lines),
    gst: gstTermsOf({ ...fields, lines }, sender.gst, payer),
    number,
    sender,
    payer,
    status: 'draft',
    created_at: existing?.created_at ?? tx.instant(),
    former_number: null,
    lost_work: 0,
  });
  if (existing && existing.number !== number) await spendNumberOf(tx, existing);
  const locks = ids.map((id) => ({ id, invoice_id: fields.id }));
  await saveRows(tx, kind.work, locks);
  const dropped = existing ? workIdsOf(existing).filter((id) => !ids.includes(id)) : [];
  if (dropped.length > 0) await freeWork(tx, existing, dropped);
}

/** Stores a draft's sender, payer and lines as they are about to be printed. */
export async function saveAsPrinted(tx, draft) {
  const stored = await storedInvoice(tx, draft.id, ['draft']);
  const isSameWork = workIdsOf(stored).sort().join() === workIdsOf(draft).sort().join();
  if (stored.number !== draft.number || !isSameWork) throw new Refusal('invoiceChanged');
  if (draft.lines.length === 0) throw new Refusal('invoiceEmpty');
  await saveRow(tx, 'invoices', { ...printedPartOf(draft), id: draft.id });
}

/** Freezes a draft that the user has sent by other means. */
export async function markSent(tx, draft) {
  await saveAsPrinted(tx, draft);
  await saveRow(tx, 'invoices', sentFields(draft, tx.now(), null));
}

/** Records what the server has just done, without waiting for the next sync to bring it. */
export async function noteMailed(tx, invoice, to) {
  const stored = await rowById(tx, 'invoices', invoice.id);
  if (isDraft(stored)) await saveRow(tx, 'invoices', sentFields(invoice, tx.now(), to));
}

export async function setPaid(tx, id, isPaid) {
  await storedInvoice(tx, id, ['sent', 'paid']);
  await saveRow(tx, 'invoices', { id, status: isPaid ? 'paid' : 'sent' });
}

export async function voidInvoice(tx, id) {
  const invoice = await storedInvoice(tx, id, ['sent', 'paid']);
  await saveRow(tx, 'invoices', { id, status: 'void' });
  await freeWork(tx, invoice, workIdsOf(invoice));
}

export async function deleteDraft(tx, id) {
  const draft = await storedInvoice(tx, id, ['draft']);
  await deleteRows(tx, 'invoices', [id]);
  await freeWork(tx, draft, workIdsOf(draft));
}
