import { seriesFromDraft } from '../../domain/schedule/seriesDraft.js';
import { editedFrom, endedFrom, withoutOwnEdits } from '../../domain/schedule/series.js';
import { rowById, selectRows } from '../database/rows.js';
import { deleteRows, saveRow, saveRows } from '../database/save.js';
import { readTerms } from './payBook.js';
import { followRules } from './settle.js';

/** A series' rows that are for a day from `from` on, or were moved to one. Deleted and dropped ones too. */
export const rowsReaching = (db, seriesId, from) =>
  selectRows(db, 'shifts', 'WHERE series_id = ? AND max(series_date, date) >= ?', [seriesId, from]);

export const readEditedShifts = async (db, seriesId, from) => editedFrom(await rowsReaching(db, seriesId, from), from);

/** `dropEditsOf` names the shifts whose own edits the user agreed to lose. */
async function applyRules(tx, series, from, dropEditsOf) {
  const edited = (await readEditedShifts(tx, series.id, from)).filter((shift) => dropEditsOf.includes(shift.id));
  const termsFor = await readTerms(tx);
  await saveRows(
    tx,
    'shifts',
    edited.map((shift) => withoutOwnEdits(shift, series, from, termsFor(series.company_id))),
  );
  await saveRow(tx, 'shift_series', series);
  await followRules(tx, series, from, termsFor);
}

/** Makes a series, or changes it from the draft's day on. */
export async function saveSeries(tx, id, draft, dropEditsOf = []) {
  const [company, existing] = await Promise.all([
    rowById(tx, 'companies', draft.companyId),
    rowById(tx, 'shift_series', id),
  ]);
  await applyRules(tx, seriesFromDraft(id, draft, company, existing), draft.date, dropEditsOf);
}

/** Leaves the series no shifts from `from` on, but for worked ones and edited ones that the user keeps. */
export async function endSeries(tx, id, from, dropEditsOf = []) {
  const kept = (await readEditedShifts(tx, id, from)).filter((shift) => !dropEditsOf.includes(shift.id));
  await saveRows(
    tx,
    'shifts',
    kept.map((shift) => ({ id: shift.id, edited_alone: true })),
  );
  await applyRules(tx, endedFrom(await rowById(tx, 'shift_series', id), from), from, dropEditsOf);
  const cancelled = (await rowsReaching(tx, id, from)).filter(
    (shift) => shift.status === 'cancelled' && shift.date >= from && !shift.deleted_at,
  );
  await deleteRows(
    tx,
    'shifts',
    cancelled.map((shift) => shift.id),
  );
}
