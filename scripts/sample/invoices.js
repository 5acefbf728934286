import { readInvoice } from '../../src/data/invoices/reading.js';
import { markSent, saveDraft, setPaid } from '../../src/data/invoices/writing.js';
import { shiftsBetween } from '../../src/data/schedule/shiftRows.js';
import { addDays, addMonths } from '../../src/domain/days.js';

/** A monthly invoice to the company. All are paid but the last. */
export async function addSampleInvoices(tx, from, companyId) {
  const thisMonth = `${tx.today().slice(0, 7)}-01`;
  for (let month = `${from.slice(0, 7)}-01`; month < thisMonth; month = addMonths(month, 1)) {
    const issued = addMonths(month, 1);
    const shifts = await shiftsBetween(tx, month, addDays(issued, -1));
    const workIds = shifts
      .filter((shift) => shift.company_id === companyId && shift.status === 'completed')
      .map(({ id }) => id);
    if (workIds.length === 0) continue;
    const id = tx.newId();
    await saveDraft(tx, { id, payer_type: 'company', payer_id: companyId, issued, due: addDays(issued, 14), workIds });
    await markSent(tx, (await readInvoice(tx, id)).invoice);
    if (issued < thisMonth) await setPaid(tx, id, true);
  }
}
