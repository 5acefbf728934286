import { earlierOf } from '../../domain/days.js';
import { Refusal } from '../../domain/refusal.js';
import { draftOf, shiftFromDraft } from '../../domain/schedule/draft.js';
import { oneOffDrafts } from '../../domain/schedule/preview.js';
import { asScheduled, asWorked, differsFromPlan, isWorked } from '../../domain/schedule/shift.js';
import { rowById, rowsById } from '../database/rows.js';
import { archiveDeletedPayersInUse } from '../payers.js';
import { settleSchedule } from './settle.js';
import { shieldedFromRules } from './shielding.js';
import { changeableShift, changeableShifts } from './shiftRows.js';
import { saveShifts, setShiftsDeleted } from './shiftWrites.js';
import { STANDING_AGAIN, settleStandingDown } from './standingDown.js';

const SHOWN_AGAIN = { deleted_at: null, ...STANDING_AGAIN };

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
  if (existing?.stood_down) await settleStandingDown(tx, existing.date);
  if (company.deleted_at) await archiveDeletedPayersInUse(tx);
  return { wasGone };
}

/** Saves a new one-off draft, which is two shifts if it has a second time. */
export async function saveNewShifts(tx, id, draft) {
  for (const [ownId, own] of oneOffDrafts(id, draft)) await saveShift(tx, ownId, own);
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
