// What the stored days of leave should become. Nothing here is saved.
import { addDays } from '../../domain/days.js';
import { daysBearingOn, earnedLeaveChanges, leaveFor, writesForLeave } from '../../domain/schedule/leave.js';
import { PAID_STATUSES } from '../../domain/schedule/shiftPay.js';
import { IN_LIST, selectRows } from '../database/rows.js';
import { readDaysOff, stoodDownShifts } from './daysOffRows.js';
import { readTerms } from './payBook.js';
import { shownShifts } from './shiftRows.js';

/** `leaveFor` these shifts, beside the others that stand in their pay weeks. */
export async function readLeaveFor(db, stoodDown, daysOff, termsFor) {
  const days = [...new Set(stoodDown.flatMap(({ date }) => daysBearingOn(date)))];
  const lists = [days, PAID_STATUSES, stoodDown.map(({ id }) => id)].map((list) => JSON.stringify(list));
  const atWork = await shownShifts(db, `date ${IN_LIST} AND +status ${IN_LIST} AND +id NOT ${IN_LIST}`, lists);
  return leaveFor(stoodDown, { daysOff, atWork, termsFor });
}

/**
 * The `writes` that bring leave into line from a day on, on the stored terms unless others are given.
 * `earnedChanges` are the PayChanges that they make to days already past.
 */
export async function planLeave(db, from, otherTerms) {
  // A day's leave depends on the leave before it in its pay week.
  const since = addDays(from, -6);
  const [stoodDown, stored] = await Promise.all([
    stoodDownShifts(db, since),
    selectRows(db, 'shifts', "WHERE status = 'leave' AND date >= ? ORDER BY date", [from]),
  ]);
  if (stoodDown.length + stored.length === 0) return { stoodDown, writes: [], earnedChanges: [] };
  const [daysOff, termsFor] = await Promise.all([readDaysOff(db, since), otherTerms ?? readTerms(db)]);
  const due = (await readLeaveFor(db, stoodDown, daysOff, termsFor)).filter(({ date }) => date >= from);
  const known = stored.filter(({ company_id }) => termsFor(company_id));
  const writes = writesForLeave(due, known);
  return { stoodDown, daysOff, termsFor, writes, earnedChanges: earnedLeaveChanges(writes, known, db.today()) };
}
