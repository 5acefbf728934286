import { entriesFrom } from '../../domain/entries.js';
import { rowsById, selectRows } from '../database/rows.js';
import { readPayBook } from './payBook.js';
import { shiftsBetween } from './shiftRows.js';

export const shownJobs = (db, condition, params) =>
  selectRows(db, 'jobs', `WHERE deleted_at IS NULL AND ${condition} ORDER BY date`, params);

/** The clients that these jobs are for. */
export const clientsOf = (db, jobs) =>
  jobs.length > 0 ? rowsById(db, 'clients', [...new Set(jobs.map((job) => job.client_id))]) : [];

/**
 * Every shift and job from one day to another, as entries with their payers, earliest first.
 * A caller that is reading the pay book anyway passes it, or the promise of it.
 */
export async function readEntries(db, { from, to }, payBook = readPayBook(db)) {
  const [shifts, jobs, { companies }] = await Promise.all([
    shiftsBetween(db, from, to),
    shownJobs(db, 'date BETWEEN ? AND ?', [from, to]),
    payBook,
  ]);
  return entriesFrom({ shifts, jobs, companies, clients: await clientsOf(db, jobs) });
}
