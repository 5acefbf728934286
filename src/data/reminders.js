import { indexById } from '../domain/collections.js';
import { addDays } from '../domain/days.js';
import { planReminders } from '../domain/reminders/plan.js';
import { readUpcomingBills } from './expenses/bills.js';
import { readProfile } from './profile.js';
import { readEntries } from './schedule/entries.js';
import { readSites } from './sites.js';

const DAYS_AHEAD = 90;

/** The reminders that this account wants now, and the sites that they may name. */
export async function readReminders(db, timeZone) {
  const today = db.today();
  // It may still be yesterday where a shift is.
  const [from, to] = [addDays(today, -1), addDays(today, DAYS_AHEAD)];
  const [profile, entries, bills, sites] = await Promise.all([
    readProfile(db),
    readEntries(db, { from, to }),
    readUpcomingBills(db, today, to),
    readSites(db),
  ]);
  return {
    reminders: planReminders({ profile, entries, bills, now: db.now(), today, timeZone }),
    sites: indexById(sites),
  };
}
