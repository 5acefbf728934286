// Making, changing and ending a series of shifts or of jobs.
import { idsOf } from '../../domain/collections.js';
import { LAST_DAY, addDays } from '../../domain/days.js';
import { editedFrom, withoutOwnEdits } from '../../domain/schedule/series.js';
import { seriesFromDraft } from '../../domain/schedule/seriesDraft.js';
import { kindOf } from '../../domain/schedule/seriesKinds.js';
import { endedFrom, withoutEnd } from '../../domain/schedule/stops.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { followRules } from './settle.js';
import { repriceFrom } from './shiftWrites.js';
import { readSeries, storeOf } from './stores.js';

/** A series' rows that are for a day from `from` on, or were moved to one. Deleted and dropped ones too. */
export const rowsReaching = (db, series, from) =>
  selectRows(db, storeOf(series).table, 'WHERE series_id = ? AND max(series_date, date) >= ?', [series.id, from]);

export async function readEditedWork(db, seriesId, from) {
  const series = await readSeries(db, seriesId);
  return series ? editedFrom(await rowsReaching(db, series, from), from) : [];
}

/** `dropEditsOf` names the work whose own edits the user agreed to lose. `stored` is the series as it was. */
async function applyRules(tx, series, days, dropEditsOf, stored) {
  const store = storeOf(series);
  const edited = dropEditsOf.length > 0 ? await readEditedWork(tx, series.id, days.date) : [];
  const dropped = edited.filter(({ id }) => dropEditsOf.includes(id));
  await store.save(
    tx,
    dropped.map((row) => withoutOwnEdits(row, series, days)),
  );
  await saveRow(tx, store.seriesTable, series, { existing: new Map([[series.id, stored]]) });
  await followRules(tx, series, days.date);
}

/** Makes a series, or changes it from the draft's day on. */
export async function saveSeries(tx, id, draft, dropEditsOf = []) {
  const { payerTable, seriesTable } = storeOf({ company_id: draft.companyId });
  const [payer, existing] = await Promise.all([
    rowById(tx, payerTable, draft.companyId ?? draft.clientId),
    rowById(tx, seriesTable, id),
  ]);
  await applyRules(tx, seriesFromDraft(id, draft, payer, existing), draft, dropEditsOf, existing);
}

/**
 * Leaves the series no work from `from` on, but for what was worked, and edited work that the user keeps.
 * With `keepsFirst`, that day's first shift of two stays too. Gives what `undoEndSeries` takes.
 */
export async function endSeries(tx, id, from, dropEditsOf = [], { keepsFirst } = {}) {
  const series = await readSeries(tx, id);
  const [store, rows] = [storeOf(series), await rowsReaching(tx, series, from)];
  const isFirst = (row) =>
    row.date === from && !row.series_split && kindOf(row).isScheduled(row) && kindOf(row).isShown(row);
  const edited = [...new Set([...editedFrom(rows, from), ...(keepsFirst ? rows.filter(isFirst) : [])])];
  const cancelled = rows.filter((row) => row.status === 'cancelled' && row.date >= from && !row.deleted_at);
  await store.save(
    tx,
    edited.filter((row) => !dropEditsOf.includes(row.id)).map((row) => ({ id: row.id, edited_alone: true })),
  );
  await applyRules(tx, endedFrom(series, from), { date: from, until: addDays(from, -1) }, dropEditsOf, series);
  await store.setDeleted(tx, idsOf(cancelled), true);
  return { series, from, edited, cancelled };
}

/** Brings the work back with its own edits, but for any that has since been worked or deleted. */
export async function undoEndSeries(tx, { series: before, from, edited, cancelled }) {
  const [store, series] = [storeOf(before), withoutEnd(await readSeries(tx, before.id), from, before)];
  const untouched = idsOf((await rowsById(tx, store.table, idsOf(edited))).filter(kindOf(series).isScheduled));
  await store.save(
    tx,
    edited.filter(({ id }) => untouched.includes(id)),
  );
  await store.setDeleted(tx, idsOf(cancelled), false);
  await saveRow(tx, store.seriesTable, series);
  await followRules(tx, series, from);
  await repriceFrom(tx, { from, to: LAST_DAY });
}
