import { LAST_DAY, addDays } from '../../domain/days.js';
import { editedFrom, withoutOwnEdits } from '../../domain/schedule/series.js';
import { seriesFromDraft } from '../../domain/schedule/seriesDraft.js';
import { isStillScheduled } from '../../domain/schedule/shift.js';
import { endedFrom, withoutEnd } from '../../domain/schedule/stops.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { followRules } from './settle.js';
import { repriceFrom, saveShifts, setShiftsDeleted } from './shiftWrites.js';

/** A series' rows that are for a day from `from` on, or were moved to one. Deleted and dropped ones too. */
export const rowsReaching = (db, seriesId, from) =>
  selectRows(db, 'shifts', 'WHERE series_id = ? AND max(series_date, date) >= ?', [seriesId, from]);

export const readEditedShifts = async (db, seriesId, from) => editedFrom(await rowsReaching(db, seriesId, from), from);

const idsOf = (rows) => rows.map(({ id }) => id);

/** `dropEditsOf` names the shifts whose own edits the user agreed to lose. */
async function applyRules(tx, series, days, dropEditsOf) {
  const edited = (await readEditedShifts(tx, series.id, days.date)).filter(({ id }) => dropEditsOf.includes(id));
  await saveShifts(
    tx,
    edited.map((shift) => withoutOwnEdits(shift, series, days)),
  );
  await saveRow(tx, 'shift_series', series);
  await followRules(tx, series, days.date);
}

/** Makes a series, or changes it from the draft's day on. */
export async function saveSeries(tx, id, draft, dropEditsOf = []) {
  const [company, existing] = await Promise.all([
    rowById(tx, 'companies', draft.companyId),
    rowById(tx, 'shift_series', id),
  ]);
  await applyRules(tx, seriesFromDraft(id, draft, company, existing), draft, dropEditsOf);
}

/**
 * Leaves the series no shifts from `from` on, but for worked ones and edited ones that the user keeps.
 * Gives what `undoEndSeries` takes.
 */
export async function endSeries(tx, id, from, dropEditsOf = []) {
  const [series, rows] = await Promise.all([rowById(tx, 'shift_series', id), rowsReaching(tx, id, from)]);
  const edited = editedFrom(rows, from);
  const cancelled = rows.filter((shift) => shift.status === 'cancelled' && shift.date >= from && !shift.deleted_at);
  await saveShifts(
    tx,
    edited.filter((shift) => !dropEditsOf.includes(shift.id)).map((shift) => ({ id: shift.id, edited_alone: true })),
  );
  await applyRules(tx, endedFrom(series, from), { date: from, until: addDays(from, -1) }, dropEditsOf);
  await setShiftsDeleted(tx, idsOf(cancelled), true);
  return { series, from, edited, cancelled };
}

/** Brings the shifts back with their own edits, but for any that has since been worked or deleted. */
export async function undoEndSeries(tx, { series: before, from, edited, cancelled }) {
  const series = withoutEnd(await rowById(tx, 'shift_series', before.id), from, before);
  const untouched = idsOf((await rowsById(tx, 'shifts', idsOf(edited))).filter(isStillScheduled));
  await saveShifts(
    tx,
    edited.filter(({ id }) => untouched.includes(id)),
  );
  await setShiftsDeleted(tx, idsOf(cancelled), false);
  await saveRow(tx, 'shift_series', series);
  await followRules(tx, series, from);
  await repriceFrom(tx, { from, to: LAST_DAY });
}
