import { groupBy } from '../../domain/collections.js';
import { isSameJob, jobCopiedTo } from '../../domain/jobs.js';
import { Refusal } from '../../domain/refusal.js';
import { isDayOff } from '../../domain/schedule/daysOff.js';
import { payerIdOf } from '../../domain/schedule/seriesKinds.js';
import { copyOnto, isSameShift } from '../../domain/schedule/shift.js';
import { rowsById } from '../database/rows.js';
import { readBookFor, workOn } from './booked.js';
import { storeOf } from './stores.js';

const copyOf = (work, date) => (work.company_id ? copyOnto(work, date) : jobCopiedTo(work, date));

const isTwin = (copy) => (other) =>
  payerIdOf(other) === payerIdOf(copy) && (copy.company_id ? isSameShift : isSameJob)(copy, other);

/**
 * Each of `[{work, date}]` with its unsaved `copy`, or with why it is `leftOut`: 'there' if its day already has the
 * very same, or 'dayOff' with `skipsDaysOff`.
 */
export async function planCopies(db, requests, { skipsDaysOff } = {}) {
  const days = [...new Set(requests.map(({ date }) => date))];
  const book = await readBookFor(db, days);
  const booked = await workOn(db, days, book);
  return requests.map((request) => {
    const copy = { ...copyOf(request.work, request.date), id: db.newId() };
    if (booked.some(isTwin(copy))) return { ...request, leftOut: 'there' };
    const isOff = skipsDaysOff && isDayOff(book.daysOff, payerIdOf(copy), copy.date);
    return isOff ? { ...request, leftOut: 'dayOff' } : { ...request, copy };
  });
}

export async function saveCopies(tx, copies) {
  for (const [store, rows] of groupBy(copies, storeOf)) await store.save(tx, rows);
}

export async function undoCopies(tx, copies) {
  for (const [store, rows] of groupBy(copies, storeOf)) {
    const ids = rows.map(({ id }) => id);
    if ((await rowsById(tx, store.table, ids)).some((row) => row.invoice_id)) throw new Refusal('invoiced');
    await store.setDeleted(tx, ids, true);
  }
}
