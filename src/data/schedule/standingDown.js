// The automatic writes that follow from shifts standing down: their return, and their paid leave.
import { FIRST_DAY } from '../../domain/days.js';
import { isDayOff } from '../../domain/schedule/daysOff.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { planLeave } from './leave.js';
import { saveShifts } from './shiftWrites.js';

// The totals' trigger reads this too.
const LEAVE_EARNED_BEFORE = 'leave_earned_before';

export const STANDING_AGAIN = { off_rule: false, stood_down: null };

export const isMadeByHand = (shift) => !shift.series_id || shift.edited_alone;

/** A series' own shifts must already follow its rule. Gives the PayChanges that it made to leave already earned. */
export async function settleStandingDown(tx, from) {
  const { stoodDown, daysOff, termsFor, writes, earnedChanges } = await planLeave(tx, from);
  const returning = stoodDown
    .filter((shift) => isMadeByHand(shift) && !isDayOff(daysOff, shift.company_id, shift.date))
    .map(({ id }) => ({ id, ...STANDING_AGAIN }));
  await saveShifts(tx, [...returning, ...writes], { automatic: true, termsFor });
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
