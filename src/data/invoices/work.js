// The shifts and jobs that an invoice is made from.
import { indexById, overlaid, pick, sortedBy } from '../../domain/collections.js';
import { PAYER_KINDS, workIdsOf } from '../../domain/invoices/invoice.js';
import { inWorkedOrder, linesOfJob, linesOfShift, locationOf, totalOf } from '../../domain/invoices/lines.js';
import { MAX_WORK } from '../../domain/records/invoices.js';
import { IN_LIST, rowsById, selectRows } from '../database/rows.js';

/** SQL for the finished work of one of PAYER_KINDS that is on no invoice. */
export const uninvoiced = (kind) => `status = '${kind.finished}' AND invoice_id IS NULL AND deleted_at IS NULL`;

async function shiftLines(db, shifts) {
  const siteIds = shifts.map((shift) => shift.site_id);
  const sites = indexById(await rowsById(db, 'sites', siteIds));
  return shifts.map((shift) => linesOfShift(shift, locationOf(sites.get(shift.site_id))));
}

/** Rows of shifts or jobs as `{id, cents, lines}`, in the order that they were worked. */
export async function asBillable(db, payerType, rows) {
  const lineLists = payerType === 'company' ? await shiftLines(db, rows) : rows.map(linesOfJob);
  return inWorkedOrder(lineLists).map((lines) => ({
    id: lines[0].work_id,
    cents: totalOf(lines),
    lines,
  }));
}

/**
 * What the builder offers from one day to another. `heldIds` is the work already on the draft being changed,
 * and `typedIds` the jobs that the builder shows as typed lines instead.
 */
export async function readWorkToInvoice(db, { payerType, payerId, from, to, heldIds = [], typedIds = [] }) {
  const kind = PAYER_KINDS[payerType];
  const free = `WHERE ${uninvoiced(kind)} AND ${kind.payerField} = ? AND id NOT ${IN_LIST}`;
  const whose = [payerId, JSON.stringify(typedIds)];
  const [freeRows, heldRows, earlier] = await Promise.all([
    selectRows(db, kind.work, `${free} AND date BETWEEN ? AND ? LIMIT ${MAX_WORK + 1}`, [...whose, from, to]),
    rowsById(db, kind.work, heldIds),
    db.first(`SELECT min(date) AS day FROM ${kind.work} ${free} AND date < ?`, [...whose, from]),
  ]);
  const rows = overlaid(
    freeRows,
    heldRows.filter(({ date }) => date >= from && date <= to),
  );
  const isTooMany = rows.length > MAX_WORK;
  return { payerId, isTooMany, work: isTooMany ? [] : await asBillable(db, payerType, rows), earlierDay: earlier.day };
}

/**
 * What the builder starts from, for a draft or a void invoice: `{workIds, typedJobs, from, to}`. Work that has since
 * been deleted or put on another invoice is left out, and `from` and `to` span the rest as it now stands.
 */
export async function readWorkOf(db, invoice) {
  const rows = sortedBy(
    await rowsById(db, PAYER_KINDS[invoice.payer_type].work, workIdsOf(invoice)),
    (row) => row.date,
  );
  const own = rows.filter((row) => !row.invoice_id || row.invoice_id === invoice.id);
  const work = own.filter((row) => !row.typed_on_invoice && !row.deleted_at);
  return {
    workIds: work.map((row) => row.id),
    typedJobs: own
      .filter((row) => row.typed_on_invoice)
      .map((job) => pick(job, ['id', 'title', 'price_cents', 'date'])),
    from: work[0]?.date,
    to: work[work.length - 1]?.date,
  };
}
