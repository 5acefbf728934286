// The automatic writes that follow from shifts standing down: their return, and their paid leave.
import { FIRST_DAY, addDays } from '../../domain/days.js';
import { covers } from '../../domain/schedule/daysOff.js';
import { earnedLeaveChanges, leaveFor, writesForLeave } from '../../domain/schedule/leave.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { selectRows } from '../database/rows.js';
import { readDaysOff, stoodDownShifts } from './daysOffRows.js';
import { readTerms } from './payBook.js';
import { saveShifts } from './shiftWrites.js';

// The totals' trigger reads this too.
const LEAVE_EARNED_BEFORE = 'leave_earned_before';

export const STANDING_AGAIN = { off_rule: false, stood_down: null };

export const isMadeByHand = (shift) => !shift.series_id || shift.edited_alone;

/** `{writes, termsFor, earnedChanges}`, on the stored terms unless others are given. Nothing is saved. */
export async function planStandingDown(db, from, otherTerms) {
  // A day's leave depends on the leave before it in its pay week.
  const since = addDays(from, -6);
  const [stoodDown, stored] = await Promise.all([
    stoodDownShifts(db, since),
    selectRows(db, 'shifts', "WHERE status = 'leave' AND date >= ? ORDER BY date", [from]),
  ]);
  if (stoodDown.length + stored.length === 0) return { writes: [], earnedChanges: [] };
  const [daysOff, termsFor] = await Promise.all([readDaysOff(db, since), otherTerms ?? readTerms(db)]);
  const returning = stoodDown.filter(
    (shift) => isMadeByHand(shift) && !daysOff.some((row) => covers(row, shift.company_id, shift.date)),
  );
  const due = leaveFor(stoodDown, daysOff, termsFor).filter(({ date }) => date >= from);
  const known = stored.filter(({ company_id }) => termsFor(company_id));
  const writes = [...returning.map(({ id }) => ({ id, ...STANDING_AGAIN })), ...writesForLeave(due, known)];
  return { writes, termsFor, earnedChanges: earnedLeaveChanges(writes, known, db.today()) };
}

/** A series' own shifts must already follow its rule. Gives the PayChanges that it made to leave already earned. */
export async function settleStandingDown(tx, from) {
  const { writes, termsFor, earnedChanges } = await planStandingDown(tx, from);
  await saveShifts(tx, writes, { automatic: true, termsFor });
  return earnedChanges;
}

/** Leave is earned once its day has passed by this device's clock, so that takes no write that syncs. */
export async function countPastLeave(tx) {
  const [counted, today] = [(await readDeviceValue(tx, LEAVE_EARNED_BEFORE)) ?? FIRST_DAY, tx.today()];
  if (counted === today) return;
  await writeDeviceValue(tx, LEAVE_EARNED_BEFORE, today);
  const [between, days] = ["status = 'leave' AND date >= ? AND date < ?", [counted, today].sort()];
  if (await tx.first(`SELECT 1 FROM shifts WHERE ${between}`, days))
    await tx.all(`UPDATE shifts SET status = status WHERE ${between}`, days);
}
