// A worked shift's rates change only when the user agrees, and its pay never once it is on a sent invoice.
import { groupBy } from '../../domain/collections.js';
import { followingWork } from '../../domain/invoices/heldWork.js';
import { workIdsOf } from '../../domain/invoices/invoice.js';
import { changesAmount, daysOf } from '../../domain/schedule/payWeek.js';
import { payPatchOf } from '../../domain/schedule/shiftPay.js';
import { IN_LIST, rowsById } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { shownShifts } from '../schedule/shiftRows.js';
import { readPriced, repriceFrom } from '../schedule/shiftWrites.js';

/** SQL for a worked shift that is on no invoice, or on a draft. */
export const REPRICEABLE = `status = 'completed'
  AND (invoice_id IS NULL OR invoice_id IN (SELECT id FROM invoices WHERE status = 'draft'))`;

/**
 * Saves PayChanges to worked shifts, and the drafts that they are on. The caller then reprices their weeks.
 * One that comes to the same amount only takes new terms, which must not beat an edit on another device.
 */
export async function saveRepriced(tx, changes) {
  if (changes.length === 0) return;
  const shifts = changes.map(({ repriced }) => repriced);
  for (const [isNewAmount, some] of groupBy(changes, changesAmount)) {
    const patches = some.map(({ repriced }) => payPatchOf(repriced));
    await saveRows(tx, 'shifts', patches, { automatic: !isNewAmount });
  }
  const byInvoice = groupBy(shifts, (shift) => shift.invoice_id);
  const patches = (await rowsById(tx, 'invoices', [...byInvoice.keys()])).map((draft) => {
    const ids = workIdsOf(draft);
    const listed = byInvoice.get(draft.id).filter(({ id }) => ids.includes(id));
    return { id: draft.id, ...followingWork(draft, listed) };
  });
  // A draft only follows its work, so this must not beat a change that the user made to it on another device.
  await saveRows(tx, 'invoices', patches, { automatic: true });
}

async function repricedAmong(db, shiftIds, condition, options) {
  const shifts = await shownShifts(db, `id ${IN_LIST} AND +${condition}`, [JSON.stringify(shiftIds)]);
  const priced = await readPriced(db, shifts, { ...options, earlier: shifts });
  return shifts.map((shift, place) => ({ shift, repriced: priced[place] }));
}

const atNewRates = (db, shiftIds) => repricedAmong(db, shiftIds, REPRICEABLE, { atNewRates: true });

/** Those of these shifts that their company's rates would now pay differently: `[{shift, repriced}]`. */
export const readOldPay = async (db, shiftIds) => (await atNewRates(db, shiftIds)).filter(changesAmount);

/** Those of these shifts that are on a sent invoice, but whose week has since changed what they are worth. */
export async function readStillOwed(db, shiftIds) {
  const condition = `pay_terms IS NOT NULL AND invoice_id IS NOT NULL AND NOT (${REPRICEABLE})`;
  return (await repricedAmong(db, shiftIds, condition)).filter(changesAmount);
}

export async function updateOldPay(tx, shiftIds) {
  const changes = await atNewRates(tx, shiftIds);
  if (changes.length === 0) return;
  await saveRepriced(tx, changes);
  await repriceFrom(tx, daysOf(changes.map(({ shift }) => shift)));
}
