import { indexById } from '../../domain/collections.js';
import { earlierOf } from '../../domain/days.js';
import { Refusal } from '../../domain/refusal.js';
import { draftOf, shiftFromDraft } from '../../domain/schedule/draft.js';
import { followsRule } from '../../domain/schedule/series.js';
import { asScheduled, asWorked, copyOnto, differsFromPlan, isWorked } from '../../domain/schedule/shift.js';
import { rowById, rowsById } from '../database/rows.js';
import { archiveDeletedPayersInUse } from '../payers.js';
import { withoutTwins } from './clashes.js';
import { settleSchedule } from './settle.js';
import { changeableShift, changeableShifts } from './shiftRows.js';
import { readPriced, saveShifts, setShiftsDeleted } from './shiftWrites.js';

const SHOWN_AGAIN = { deleted_at: null, off_rule: false };

/** A shift that is scheduled again stays as it is, even where its series' rule has moved on. */
async function shieldedFromRules(tx, shifts) {
  const seriesIds = [...new Set(shifts.map((shift) => shift.series_id).filter(Boolean))];
  const allSeries = indexById(seriesIds.length > 0 ? await rowsById(tx, 'shift_series', seriesIds) : []);
  return shifts.map((shift) => {
    const series = shift.status === 'scheduled' && allSeries.get(shift.series_id);
    return series && !followsRule(shift, series) ? { ...shift, edited_alone: true } : shift;
  });
}

/**
 * Saves a new shift, or an existing one with only the fields of `draft` that are given. That brings it back if it
 * was deleted elsewhere, and `wasGone` says so.
 */
export async function saveShift(tx, id, changes) {
  const existing = await rowById(tx, 'shifts', id);
  const draft = { ...(existing && draftOf(existing)), ...changes };
  const company = await rowById(tx, 'companies', draft.companyId);
  const shift = shiftFromDraft(draft, company, existing);
  const changesMoreThanNotes = Object.keys(changes).some((field) => field !== 'notes');
  if (existing?.invoice_id && changesMoreThanNotes) throw new Refusal('invoiced');
  if (existing?.status === 'active' && changesMoreThanNotes) throw new Refusal('running');
  const wasGone = Boolean(existing?.deleted_at || existing?.off_rule);
  const shown = { ...shift, ...SHOWN_AGAIN, id };
  const shielded = changesMoreThanNotes || wasGone ? await shieldedFromRules(tx, [shown]) : [shown];
  await saveShifts(tx, shielded, { affirms: true, earlier: existing ? [existing] : [] });
  if (company.deleted_at) await archiveDeletedPayersInUse(tx);
  return { wasGone };
}

/** Completes the shifts that are still scheduled, as they were planned. */
export async function markWorked(tx, ids) {
  const scheduled = (await rowsById(tx, 'shifts', ids)).filter((shift) => shift.status === 'scheduled');
  const worked = scheduled.map((shift) => ({ ...asWorked(shift), ...SHOWN_AGAIN }));
  await saveShifts(tx, worked, { earlier: scheduled });
}

/** Undoes completing or cancelling. */
export async function markScheduled(tx, ids) {
  const shifts = (await changeableShifts(tx, ids)).map(asScheduled);
  await saveShifts(tx, await shieldedFromRules(tx, shifts));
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
  await saveShifts(tx, [{ id, status: 'cancelled' }]);
}

export async function deleteShifts(tx, ids) {
  await changeableShifts(tx, ids);
  await setShiftsDeleted(tx, ids, true);
}

export async function restoreShift(tx, id) {
  const [shift] = await setShiftsDeleted(tx, [id], false);
  await settleSchedule(tx, earlierOf(shift.date, shift.series_date ?? shift.date));
}

/** New shifts, not yet saved, for `[{shift, date}]`. A day that already has the very same shift gets no second. */
export async function planCopies(db, requests) {
  const copies = requests.map(({ shift, date }) => ({ ...copyOnto(shift, date), id: db.newId() }));
  return readPriced(db, await withoutTwins(db, copies));
}

export const saveCopies = (tx, copies) => saveShifts(tx, copies);
