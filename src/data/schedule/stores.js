// Where shifts and jobs are kept, for the code that treats them alike.
import { indexById } from '../../domain/collections.js';
import { DROPPED_AT, payerIdOf } from '../../domain/schedule/seriesKinds.js';
import { rowById, selectRows } from '../database/rows.js';
import { deleteRows, restoreRows, saveRows } from '../database/save.js';
import { saveShifts, setShiftsDeleted } from './shiftWrites.js';

const SHIFTS = {
  table: 'shifts',
  seriesTable: 'shift_series',
  payerTable: 'companies',
  /** SQL for the `isSplit` of a series' row, and for whether its rule can't make it again. */
  isSplit: 'series_split',
  isMade: 'deleted_at IS NOT NULL OR edited_alone OR NOT off_rule',
  save: saveShifts,
  setDeleted: setShiftsDeleted,
};

const JOBS = {
  table: 'jobs',
  seriesTable: 'job_series',
  payerTable: 'clients',
  isSplit: '0',
  isMade: `deleted_at IS NOT '${DROPPED_AT}' OR edited_alone`,
  save: (tx, patches, options) => saveRows(tx, 'jobs', patches, options),
  setDeleted: (tx, ids, isDeleted) => (isDeleted ? deleteRows : restoreRows)(tx, 'jobs', ids),
};

/** For a series, a shift or a job. */
export const storeOf = (record) => (record.company_id ? SHIFTS : JOBS);

export const readSeries = async (db, id) => (await rowById(db, 'shift_series', id)) ?? rowById(db, 'job_series', id);

/** Every series with its company or client, as `{series, payer}`. One whose payer has not synced here yet is left out. */
export async function readAllSeries(db, companies) {
  const [ofShifts, ofJobs] = await Promise.all(
    [SHIFTS, JOBS].map(({ seriesTable }) => selectRows(db, seriesTable, 'WHERE deleted_at IS NULL')),
  );
  const clients =
    ofJobs.length > 0 ? await selectRows(db, 'clients', 'WHERE id IN (SELECT client_id FROM job_series)') : [];
  const payers = indexById([...companies, ...clients]);
  return [...ofShifts, ...ofJobs]
    .map((series) => ({ series, payer: payers.get(payerIdOf(series)) }))
    .filter(({ payer }) => payer);
}
