// A worked shift's pay changes only when the user agrees, and never once it is on a sent invoice.
import { groupBy } from '../../domain/collections.js';
import { followingWork } from '../../domain/invoices/heldWork.js';
import { workIdsOf } from '../../domain/invoices/invoice.js';
import { priced } from '../../domain/schedule/terms.js';
import { IN_LIST, rowsById } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { readTerms } from '../schedule/payBook.js';
import { shownShifts } from '../schedule/shiftRows.js';

/** SQL for a worked shift that is on no invoice, or on a draft. */
export const REPRICEABLE = `status = 'completed'
  AND (invoice_id IS NULL OR invoice_id IN (SELECT id FROM invoices WHERE status = 'draft'))`;

/** Saves worked shifts with their new pay, and the drafts that they are on. */
export async function saveRepriced(tx, shifts) {
  await saveRows(tx, 'shifts', shifts);
  const byInvoice = groupBy(shifts, (shift) => shift.invoice_id);
  const patches = (await rowsById(tx, 'invoices', [...byInvoice.keys()])).map((draft) => {
    const ids = workIdsOf(draft);
    const listed = byInvoice.get(draft.id).filter(({ id }) => ids.includes(id));
    return { id: draft.id, ...followingWork(draft, listed) };
  });
  // A draft only follows its work, so this must not beat a change that the user made to it on another device.
  await saveRows(tx, 'invoices', patches, { automatic: true });
}

/** Those of these shifts that their company's rates would now pay differently: `[{shift, repriced}]`. */
export async function readOldPay(db, shiftIds) {
  const [shifts, termsFor] = await Promise.all([
    shownShifts(db, `id ${IN_LIST} AND +${REPRICEABLE}`, [JSON.stringify(shiftIds)]),
    readTerms(db),
  ]);
  return shifts
    .filter((shift) => termsFor(shift.company_id))
    .map((shift) => ({ shift, repriced: priced(shift, termsFor(shift.company_id)) }))
    .filter(({ shift, repriced }) => repriced.pay_cents !== shift.pay_cents);
}

export async function updateOldPay(tx, shiftIds) {
  const shifts = (await readOldPay(tx, shiftIds)).map(({ repriced }) => repriced);
  await saveRepriced(tx, shifts);
}
