// A pay cycle is `{interval, last_day}`, where `last_day` ends any one of its periods.
import { addDays, addMonths, daysBetween, earlierOf, twoDigits, weekdayOf } from '../days.js';
import { PERIOD_AROUND } from '../periods.js';

export const CYCLE_INTERVALS = ['weekly', 'fortnightly', 'monthly'];
export const CYCLE_DAYS = { weekly: 7, fortnightly: 14 };

/** Monday to Sunday, for a payer with no cycle. */
export const PLAIN_WEEKS = { interval: 'weekly', last_day: '2000-01-02' };

const lastOfMonth = (day) => PERIOD_AROUND.month(day).to;

/** The day of the month on which a monthly cycle ends. One set on a month's last day ends on every month's last. */
export const closingDayOf = ({ last_day: day }) => (day === lastOfMonth(day) ? 31 : Number(day.slice(8)));

function monthlyPeriodAround(cycle, day) {
  const endIn = (monthsLater) => {
    const month = addMonths(day, monthsLater);
    return earlierOf(month.slice(0, 8) + twoDigits(closingDayOf(cycle)), lastOfMonth(month));
  };
  const monthsLater = day > endIn(0) ? 1 : 0;
  return { from: addDays(endIn(monthsLater - 1), 1), to: endIn(monthsLater) };
}

export function payPeriodAround(cycle, day) {
  const length = CYCLE_DAYS[cycle.interval];
  if (!length) return monthlyPeriodAround(cycle, day);
  const to = addDays(cycle.last_day, Math.ceil(daysBetween(cycle.last_day, day) / length) * length);
  return { from: addDays(to, 1 - length), to };
}

/** The cycle's period just before `period` for a step of -1, and just after it for 1. */
export const stepPayPeriod = (cycle, { from, to }, step) => payPeriodAround(cycle, addDays(step < 0 ? from : to, step));

export const lastFinishedPeriod = (cycle, today) => stepPayPeriod(cycle, payPeriodAround(cycle, today), -1);

/** The weekday on which overtime's week begins, or null if the cycle doesn't say. */
export const payWeekStartOf = (cycle) => (CYCLE_DAYS[cycle?.interval] ? weekdayOf(addDays(cycle.last_day, 1)) : null);
