import { addDays, mondayOf } from '../domain/days.js';
import { readGoalOfWeek } from '../services/coach/goals.js';
import { readCalendar } from '../services/schedule/calendar.js';
import { query, useDatabaseStore } from './database.js';
import { useTodayStore } from './device.js';
import { readAhead } from './readAhead.js';

export const loadWeek = query(async (db, monday) => {
  const [week, goalCents] = await Promise.all([
    readCalendar(db, monday, addDays(monday, 6)),
    readGoalOfWeek(db, monday),
  ]);
  return { ...week, goalCents };
});
export const loadDay = query((db, day) => readCalendar(db, day, day));

export const readThisWeekAhead = () => readAhead(loadWeek, mondayOf(useTodayStore.getState().today));

export function readWeeksBesideAhead(monday) {
  for (const days of [-7, 7]) readAhead(loadWeek, addDays(monday, days));
}

/** Reads the week again after each change, so that it is ready when an editor closes. Gives the way to stop. */
export const keepWeekAhead = (monday) => useDatabaseStore.subscribe(() => readAhead(loadWeek, monday));
