import { dayFromNumber, dayNumber, earlierOf, laterOf, mondayOf } from './days.js';

const WEEKLY_CYCLES = { weekly: 7, fortnightly: 14 };

/** How long ago a new series may begin. */
export const MAX_YEARS_BACK = 2;

export const MIN_CYCLE_DAYS = 2;
export const MAX_CYCLE_DAYS = 140;

/** A weekly rule is a cycle that begins on a Monday. */
function cycleOf({ startDate, interval, weekdays, cycleDays, workDays }) {
  if (interval === 'rotation') return { dayZero: startDate, cycleDays, workDays };
  return { dayZero: mondayOf(startDate), cycleDays: WEEKLY_CYCLES[interval], workDays: weekdays.map((day) => day - 1) };
}

/**
 * The days of a rule from `from` to `to`, both included. A weekly or fortnightly rule has `weekdays`, in weeks that
 * begin on Monday. A rotation has `cycleDays`, and `workDays` that count from 0 at `startDate`.
 */
export function occurrenceDates(rule, { from, to }) {
  const { dayZero, cycleDays, workDays } = cycleOf(rule);
  const [zero, last] = [dayZero, earlierOf(to, rule.until ?? to)].map(dayNumber);
  const dates = [];
  for (let day = dayNumber(laterOf(from, rule.startDate)); day <= last; day += 1) {
    if (workDays.includes((day - zero) % cycleDays)) dates.push(dayFromNumber(day));
  }
  return dates;
}
