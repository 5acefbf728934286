// What the invoice screens show.
import { indexById, pick, sortedBy, sumOf } from '../../domain/collections.js';
import { gstTermsOf, invoiceSums } from '../../domain/gst.js';
import { PAYER_KINDS, TOGGLES, holdsWork, isDraft, isKept, workIdsOf } from '../../domain/invoices/invoice.js';
import { withLines } from '../../domain/invoices/lines.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { readPayers } from '../history/history.js';
import { readProfile } from '../profile.js';
import { readUndoneCorrections } from './undoneCorrections.js';
import { asBillable, readWorkOf, uninvoiced } from './work.js';

const KEPT = "(status != 'draft' OR deleted_at IS NULL)";

const RECENT_DAYS = 92;

/** What `invoiceSums` needs. The lines are long, so they are read only where GST may apply. */
const amountColumns = (mayHaveGst) => `subtotal_cents, gst, iif(${mayHaveGst}, lines, '[]') AS lines`;

const parsed = (row) => ({ ...row, gst: JSON.parse(row.gst), lines: JSON.parse(row.lines) });

/** The newest `limit` invoices, unpaid ones first, and what is owed on all of them. */
export async function readInvoiceList(db, today, limit) {
  const [rows, unpaid, payers, profile] = await Promise.all([
    db.all(
      `SELECT id, number, status, issued, due, clash_id, payer_type, payer_id, payer ->> 'name' AS name,
         ${amountColumns("gst IS NOT NULL OR status = 'draft'")}
       FROM invoices WHERE ${KEPT} ORDER BY status IN ('draft', 'sent') DESC, number DESC LIMIT ?`,
      [limit],
    ),
    db.all(`SELECT due, ${amountColumns('gst IS NOT NULL')} FROM invoices WHERE status = 'sent'`),
    readPayers(db).then(indexById),
    readProfile(db),
  ]);
  const totalOf = (some) => sumOf(some, (row) => invoiceSums(parsed(row)).totalCents);
  function listed(stored) {
    const payer = payers.get(stored.payer_id);
    const live = isDraft(stored) && payer && { name: payer.name, gst: gstTermsOf(stored, profile?.gst, payer) };
    const { lines, ...row } = { ...stored, ...live };
    return { ...row, colour: payer?.colour ?? null, totalCents: invoiceSums({ ...row, lines }).totalCents };
  }
  return {
    owedCents: totalOf(unpaid),
    overdueCents: totalOf(unpaid.filter(({ due }) => due < today)),
    invoices: rows.map(parsed).map(listed),
  };
}

/** A draft follows the profile, the payer, their GST, and its work's titles, places and corrected pay. */
async function upToDate(db, draft, payer) {
  const kind = PAYER_KINDS[draft.payer_type];
  const [profile, rows] = await Promise.all([readProfile(db), rowsById(db, kind.work, workIdsOf(draft))]);
  const held = rows.filter((row) => row.invoice_id === draft.id);
  const lines = (await asBillable(db, draft.payer_type, held)).flatMap((work) => work.lines);
  const isAllHere = held.length === workIdsOf(draft).length;
  const current = (from, copy) => (from ? pick({ ...copy, ...from }, Object.keys(copy)) : copy);
  return {
    ...draft,
    sender: current(profile, draft.sender),
    payer: current(payer, draft.payer),
    ...(isAllHere && withLines(lines)),
    ...(profile && payer && { gst: gstTermsOf(draft, profile.gst, payer) }),
  };
}

/** `{invoice, recipient, clash}`, or null if there is no such invoice. `clash` is the sent invoice that it collides with. */
export async function readInvoice(db, id) {
  const stored = await rowById(db, 'invoices', id);
  if (!stored || !isKept(stored)) return null;
  const [payer, lastSent, other] = await Promise.all([
    rowById(db, PAYER_KINDS[stored.payer_type].payers, stored.payer_id),
    db.first(
      'SELECT sent_to FROM invoices WHERE payer_id = ? AND sent_to IS NOT NULL ORDER BY created_at DESC LIMIT 1',
      [stored.payer_id],
    ),
    stored.clash_id && rowById(db, 'invoices', stored.clash_id),
  ]);
  return {
    invoice: isDraft(stored) ? await upToDate(db, stored, payer) : stored,
    recipient: payer?.email ?? lastSent?.sent_to ?? '',
    clash: other && holdsWork(other) && holdsWork(stored) ? pick(other, ['id', 'number']) : null,
  };
}

/** `{invoice, work}` for the builder to start from, or null if there is no such invoice. */
export async function readInvoiceToBuild(db, id) {
  const found = await readInvoice(db, id);
  return found && { invoice: found.invoice, work: await readWorkOf(db, found.invoice) };
}

async function payersOfKind(db, payerType) {
  const kind = PAYER_KINDS[payerType];
  const dayOfWork = (edge, condition = 'true') =>
    `(SELECT ${edge}(date) FROM ${kind.work} WHERE ${uninvoiced(kind)} AND ${kind.payerField} = payer.id AND ${condition})`;
  const rows = await db.all(
    `SELECT *, ${dayOfWork('min', `date >= date(lastDay, '-${RECENT_DAYS} days')`)} AS firstDay,
       (SELECT json_array(${TOGGLES}) FROM invoices WHERE payer_id = payer.id ORDER BY created_at DESC LIMIT 1) AS toggles
     FROM (SELECT id, name, colour, archived, includes_gst, ${payerType === 'company' ? 'work_type, ' : ''}${dayOfWork('max')} AS lastDay
           FROM ${kind.payers} AS payer WHERE deleted_at IS NULL) AS payer`,
  );
  return rows.map(({ toggles, ...payer }) => ({
    ...payer,
    type: payerType,
    toggles: Object.fromEntries(TOGGLES.map((toggle, place) => [toggle, JSON.parse(toggles)?.[place] !== 0])),
  }));
}

/**
 * Companies and clients by name. `firstDay` to `lastDay` spans the last three months of a payer's uninvoiced work,
 * and `toggles` are those of its last invoice.
 */
export async function readPayersToInvoice(db) {
  const kinds = await Promise.all(Object.keys(PAYER_KINDS).map((payerType) => payersOfKind(db, payerType)));
  return sortedBy(kinds.flat(), (payer) => payer.name.toLowerCase());
}

const TOLD = 'invoice_collisions_told';

/** A collision that this device has not told the user of yet, as `{key, invoice, clash}`, or null. */
export async function readUntoldCollision(db) {
  const collided = 'WHERE former_number IS NOT NULL OR lost_work > 0 OR clash_id IS NOT NULL';
  const [rows, undone] = await Promise.all([selectRows(db, 'invoices', collided), readUndoneCorrections(db)]);
  const invoices = rows.filter(holdsWork);
  if (invoices.length + undone.length === 0) return null;
  const told = (await readDeviceValue(db, TOLD)) ?? [];
  const collisions = invoices.map((invoice) => {
    const clash = invoices.find((other) => other.id === invoice.clash_id);
    if (clash) return { key: [invoice.id, clash.id].sort().join(), invoice, clash };
    return isDraft(invoice) && { key: [invoice.id, invoice.number, invoice.lost_work].join(), invoice, clash: null };
  });
  return [...collisions, ...undone].find((collision) => collision && !told.includes(collision.key)) ?? null;
}

export async function noteCollisionTold(tx, key) {
  await writeDeviceValue(tx, TOLD, [...((await readDeviceValue(tx, TOLD)) ?? []), key]);
}
