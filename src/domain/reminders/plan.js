import { sortedBy } from '../collections.js';
import { MINUTE_MS, addDays, dayNumber } from '../days.js';
import { findLocalTime } from '../zones.js';

/** iOS keeps only 64. */
export const MAX_REMINDERS = 60;
/** Any reminder is still worth showing this late. */
export const LATE_MS = 15 * MINUTE_MS;

const BILL_TIME = '09:00';
const MOTIVATION_TIME = '12:00';
const MOTIVATION_DAYS = 7;

/**
 * @typedef {object} Reminder
 * @property {string} id changes when its time does
 * @property {number} when milliseconds since 1970
 * @property {number} until when it is of no more use: the work has begun, or the bill's day is over
 * @property {'work' | 'bill' | 'motivation'} kind
 * @property {object} about the entry, the bill, or `{turn}`, a number that rises each day
 */

function reminder(kind, key, when, about, usefulUntil = when) {
  return { id: `${kind}:${key}:${when}`, when, until: Math.max(usefulUntil, when + LATE_MS), kind, about };
}

/**
 * All that should be scheduled, soonest first. Shifts keep their own time zones, and the rest use `timeZone`.
 * @returns {Reminder[]}
 */
export function planReminders({ profile, entries, bills, now, today, timeZone }) {
  const at = (day, time) => Date.parse(findLocalTime(day, time, timeZone).instant);
  const startOf = (entry) =>
    entry.kind === 'shift' ? Date.parse(entry.record.planned_start) : at(entry.date, entry.startTime);

  const work = entries
    .filter((entry) => profile.notify_shifts && entry.state === 'scheduled' && entry.startTime)
    .map((entry) =>
      reminder('work', entry.id, startOf(entry) - profile.reminder_lead_min * MINUTE_MS, entry, startOf(entry)),
    );
  const dueBills = bills
    .filter((bill) => profile.notify_expenses && bill.remind)
    .map((bill) => reminder('bill', bill.id, at(bill.date, BILL_TIME), bill, at(addDays(bill.date, 1), '00:00')));
  const motivation = Array.from({ length: profile.notify_motivation ? MOTIVATION_DAYS : 0 }, (_, ahead) => {
    const day = addDays(today, ahead);
    return reminder('motivation', day, at(day, MOTIVATION_TIME), { turn: dayNumber(day) });
  });

  const wanted = [...work, ...dueBills, ...motivation].filter(({ until }) => until > now);
  return sortedBy(wanted, ({ when }) => when).slice(0, MAX_REMINDERS);
}
