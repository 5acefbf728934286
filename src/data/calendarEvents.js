import { eventOf } from '../domain/calendarEvents.js';
import { indexById } from '../domain/collections.js';
import { LAST_DAY, addDays } from '../domain/days.js';
import { readEntries } from './schedule/entries.js';
import { readSites } from './sites.js';

const DAYS_BACK = 30;

/** The day from which work goes into another calendar. */
export const firstEventDay = (today) => addDays(today, -DAYS_BACK);

/** Every shift and job from that day on as a CalendarEvent, with its record's `updatedAt`. Cancelled work has none. */
export async function readEvents(db, timeZone, from = firstEventDay(db.today())) {
  const [entries, sites] = await Promise.all([readEntries(db, { from, to: LAST_DAY }), readSites(db).then(indexById)]);
  return entries
    .filter((entry) => !['cancelled', 'leave'].includes(entry.state))
    .map((entry) => ({ ...eventOf(entry, sites, timeZone), updatedAt: entry.record.updated_at }));
}
