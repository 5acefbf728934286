import { overlaid } from '../../domain/collections.js';
import { addDays, daysOfWeek, mondayOf } from '../../domain/days.js';
import { fortnightsPushedOver, fullestFortnight, minutesByWeek } from '../../domain/schedule/hoursLimit.js';
import { readProfile, saveProfile } from '../profile.js';
import { readWorkOn } from './booked.js';

export const saveHoursLimit = (tx, minutes) => saveProfile(tx, { fortnight_limit_min: minutes });

const readLimit = async (db) => (await readProfile(db))?.fortnight_limit_min ?? null;

/** The work of every fortnight that holds one of these weeks, or the night that runs out of one. */
function readWorkAround(db, mondays) {
  const weeks = new Set(mondays.flatMap((monday) => [-14, -7, 0, 7, 14].map((days) => addDays(monday, days))));
  return readWorkOn(db, [...weeks].flatMap(daysOfWeek));
}

/** The fuller of the two fortnights that hold this week, with its `minutesLeft`. Null with no limit. */
export async function readHoursLeft(db, monday, unsaved = []) {
  const limit = await readLimit(db);
  if (!limit) return null;
  return fullestFortnight([monday], minutesByWeek(overlaid(await readWorkAround(db, [monday]), unsaved)), limit);
}

/**
 * `{limit, fortnights}`, if saving these shifts and jobs would go over the limit. They replace those that `ignoring`
 * names. `withLaterWork()` gives a series' work further ahead, and is called only for someone with a limit.
 */
export async function findHoursOver(db, saved, { ignoring = () => false, withLaterWork = () => saved } = {}) {
  const limit = await readLimit(db);
  if (!limit) return null;
  const work = withLaterWork();
  const before = await readWorkAround(db, [...new Set(work.map(({ date }) => mondayOf(date)))]);
  const after = overlaid(
    before.filter((row) => !ignoring(row)),
    work,
  );
  const fortnights = fortnightsPushedOver(minutesByWeek(before), minutesByWeek(after), limit);
  return fortnights.length > 0 ? { limit, fortnights } : null;
}
