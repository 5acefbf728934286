import { indexById } from '../../domain/collections.js';
import { earlierOf } from '../../domain/days.js';
import { Refusal } from '../../domain/refusal.js';
import { draftOf, shiftFromDraft } from '../../domain/schedule/draft.js';
import { followsRule } from '../../domain/schedule/series.js';
import { asScheduled, asWorked, copyOnto, differsFromPlan, isWorked } from '../../domain/schedule/shift.js';
import { priced } from '../../domain/schedule/terms.js';
import { rowById, rowsById } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { archiveDeletedPayersInUse } from '../payers.js';
import { withoutTwins } from './clashes.js';
import { readTerms } from './payBook.js';
import { saveWorkedTimes } from './recordedTimes.js';
import { settleSchedule } from './settle.js';
import { changeableShift, changeableShifts } from './shiftRows.js';

const SHOWN_AGAIN = { deleted_at: null, off_rule: false };

/** A shift that is scheduled again stays as it is, even where its series' rule has moved on. */
async function shieldedFromRules(tx, shifts, termsFor) {
  const seriesIds = [...new Set(shifts.map((shift) => shift.series_id).filter(Boolean))];
  const allSeries = indexById(seriesIds.length > 0 ? await rowsById(tx, 'shift_series', seriesIds) : []);
  return shifts.map((shift) => {
    const series = shift.status === 'scheduled' && allSeries.get(shift.series_id);
    return series && !followsRule(shift, series, termsFor(shift.company_id)) ? { ...shift, edited_alone: true } : shift;
  });
}

/**
 * Saves a new shift, or an existing one with only the fields of `draft` that are given. That brings it back if it
 * was deleted elsewhere, and `wasGone` says so.
 */
export async function saveShift(tx, id, changes) {
  const existing = await rowById(tx, 'shifts', id);
  const draft = { ...(existing && draftOf(existing)), ...changes };
  const [company, termsFor] = await Promise.all([rowById(tx, 'companies', draft.companyId), readTerms(tx)]);
  const shift = shiftFromDraft(draft, company, termsFor(company.id), existing);
  const changesMoreThanNotes = Object.keys(changes).some((field) => field !== 'notes');
  if (existing?.invoice_id && changesMoreThanNotes) throw new Refusal('invoiced');
  if (existing?.status === 'active' && changesMoreThanNotes) throw new Refusal('running');
  const wasGone = Boolean(existing?.deleted_at || existing?.off_rule);
  const shown = { ...shift, ...SHOWN_AGAIN, id };
  const shielded = changesMoreThanNotes || wasGone ? await shieldedFromRules(tx, [shown], termsFor) : [shown];
  await saveWorkedTimes(tx, shielded, { affirms: true });
  if (company.deleted_at) await archiveDeletedPayersInUse(tx);
  return { wasGone };
}

/** Completes the shifts that are still scheduled, as they were planned. */
export async function markWorked(tx, ids) {
  const termsFor = await readTerms(tx);
  const scheduled = (await rowsById(tx, 'shifts', ids)).filter((shift) => shift.status === 'scheduled');
  const worked = scheduled.map((shift) => priced({ ...asWorked(shift), ...SHOWN_AGAIN }, termsFor(shift.company_id)));
  await saveRows(tx, 'shifts', worked);
}

/** Undoes completing or cancelling. */
export async function markScheduled(tx, ids) {
  const termsFor = await readTerms(tx);
  const shifts = (await changeableShifts(tx, ids)).map((shift) =>
    priced(asScheduled(shift), termsFor(shift.company_id)),
  );
  await saveWorkedTimes(tx, await shieldedFromRules(tx, shifts, termsFor));
}

/** Undoes "Worked as planned" or cancelling, but not times that have since been measured or typed. */
export async function takeBackAnswers(tx, ids) {
  const answered = (await rowsById(tx, 'shifts', ids)).filter((shift) => !differsFromPlan(shift));
  await markScheduled(
    tx,
    answered.map(({ id }) => id),
  );
}

export async function cancelShift(tx, id) {
  const shift = await changeableShift(tx, id);
  if (isWorked(shift)) throw new Refusal('alreadyWorked');
  await saveRow(tx, 'shifts', { ...shift, status: 'cancelled' });
}

export async function deleteShifts(tx, ids) {
  await changeableShifts(tx, ids);
  const deleted_at = new Date(tx.now()).toISOString();
  await saveWorkedTimes(
    tx,
    ids.map((id) => ({ id, deleted_at })),
  );
}

export async function restoreShift(tx, id) {
  await saveWorkedTimes(tx, [{ id, deleted_at: null }]);
  const shift = await rowById(tx, 'shifts', id);
  await settleSchedule(tx, earlierOf(shift.date, shift.series_date ?? shift.date));
}

/** New shifts, not yet saved, for `[{shift, date}]`. A day that already has the very same shift gets no second. */
export async function planCopies(db, requests) {
  const termsFor = await readTerms(db);
  const copies = requests.map(({ shift, date }) => ({
    ...priced(copyOnto(shift, date), termsFor(shift.company_id)),
    id: db.newId(),
  }));
  return withoutTwins(db, copies);
}

export const saveCopies = (tx, copies) => saveRows(tx, 'shifts', copies);
