// The last answer for this week, kept outside the database so that the Calendar can be drawn before that opens.
import { addDays, mondayOf } from '../domain/days.js';
import { buildName } from './buildName.js';
import { readGoalOfWeek } from './coach/goals.js';
import { readPreference, writePreference } from './preferences/preferences.js';
import { readCalendar } from './schedule/calendar.js';
import { orStorageFull } from './storageFull.js';

const KEY = 'week';

/** `kept` is `{owner, sources, week}`, or null. */
let [owner, kept] = [null, null];

function keep(next) {
  if (!kept && !next) return;
  try {
    writePreference(KEY, next);
    kept = next;
  } catch (error) {
    // A full phone can't even erase it. One that stays is still true, since the write that would outdate it fails here.
    if (!next) throw orStorageFull(error);
  }
}

/** Erases a week that was kept for anyone else, or by another build, whose shape may differ. */
export function keepWeekFor(accountId) {
  [owner, kept] = [accountId && `${accountId} ${buildName()}`, readPreference(KEY)];
  if (kept?.owner !== owner) keep(null);
}

/** Called before a table is written, so that even a crash leaves no stale week. */
export function dropWeekMadeFrom(table) {
  if (kept?.sources.includes(table)) keep(null);
}

export const keptWeek = (monday) => (kept?.week.from === monday ? kept.week : undefined);

/** All that the Calendar shows of a week. This week's is kept during the read's own turn, so no write comes between. */
export async function readWeek(db, monday) {
  const [calendar, goalCents] = await Promise.all([
    readCalendar(db, monday, addDays(monday, 6)),
    readGoalOfWeek(db, monday),
  ]);
  const week = { ...calendar, goalCents };
  if (owner && db.sources && monday === mondayOf(db.today())) {
    keep({ owner, sources: [...db.sources], week });
  }
  return week;
}
