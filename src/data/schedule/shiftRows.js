import { Refusal } from '../../domain/refusal.js';
import { rowsById, selectRows } from '../database/rows.js';

/** A shift that the user can see: neither deleted, nor dropped by its series' rule. */
export const SHOWN = 'deleted_at IS NULL AND NOT off_rule';

export const shownShifts = (db, condition, params) =>
  selectRows(db, 'shifts', `WHERE ${SHOWN} AND ${condition} ORDER BY date`, params);

export const shiftsBetween = (db, from, to) => shownShifts(db, 'date BETWEEN ? AND ?', [from, to]);

/** A series' rows from a day on, deleted and dropped ones too. */
export const seriesRowsFrom = (db, seriesId, from) =>
  selectRows(db, 'shifts', 'WHERE series_id = ? AND series_date >= ?', [seriesId, from]);

export async function changeableShifts(db, ids) {
  const shifts = await rowsById(db, 'shifts', ids);
  if (shifts.length < new Set(ids).size) throw new Refusal('gone');
  if (shifts.some((shift) => shift.invoice_id)) throw new Refusal('invoiced');
  return shifts;
}

export const changeableShift = async (db, id) => (await changeableShifts(db, [id]))[0];
