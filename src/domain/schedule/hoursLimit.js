// A limit on the hours worked in any two weeks from a Monday.
import { sortedBy } from '../collections.js';
import { DAY_MINUTES, addDays, dayNumber, mondayOf } from '../days.js';
import { clockMinuteOf } from '../zones.js';
import { pausedMinutes, spanOf } from './shift.js';
import { clockLength, elapsedMinutes } from './span.js';

export const STUDENT_VISA_MINUTES = 48 * 60;

/** The minutes worked, and how many minutes on the clock it takes and has before the next week begins. */
function measure(work) {
  const weekEnds = (dayNumber(mondayOf(work.date)) + 7) * DAY_MINUTES;
  const span = work.company_id ? spanOf(work) : { start: `${work.date}T${work.start}`, end: work.end };
  if (!span.end) return { worked: 0, length: 1, beforeNextWeek: 1 };
  const length = work.company_id ? elapsedMinutes(span) : clockLength(work.start, work.end);
  const unpaid = work.company_id ? work.break_min + pausedMinutes(work) : 0;
  return { worked: Math.max(0, length - unpaid), length, beforeNextWeek: weekEnds - clockMinuteOf(span.start) };
}

/** The minutes of shifts and jobs in each week, by its Monday. Sunday night's hours after midnight are the next week's. */
export function minutesByWeek(allWork) {
  const weeks = new Map();
  const add = (monday, minutes) => weeks.set(monday, (weeks.get(monday) ?? 0) + minutes);
  for (const work of allWork) {
    const { worked, length, beforeNextWeek } = measure(work);
    const own = beforeNextWeek >= length ? worked : Math.round((worked * beforeNextWeek) / length);
    add(mondayOf(work.date), own);
    if (own < worked) add(addDays(mondayOf(work.date), 7), worked - own);
  }
  return weeks;
}

const fortnightFrom = (from, weeks) => ({
  from,
  to: addDays(from, 13),
  minutes: (weeks.get(from) ?? 0) + (weeks.get(addDays(from, 7)) ?? 0),
});

const fortnightsWith = (mondays, weeks) =>
  [...new Set(mondays.flatMap((monday) => [addDays(monday, -7), monday]))]
    .sort()
    .map((from) => fortnightFrom(from, weeks));

/** Of the fortnights that hold these weeks, the one with the most hours, and what it has left. That may be below 0. */
export function fullestFortnight(mondays, weeks, limit) {
  const [fullest] = sortedBy(fortnightsWith(mondays, weeks).reverse(), ({ minutes }) => -minutes);
  return { ...fullest, minutesLeft: limit - fullest.minutes };
}

/** The fortnights that a change adds to and leaves over the limit. `before` and `after` are from `minutesByWeek`. */
export const fortnightsPushedOver = (before, after, limit) =>
  fortnightsWith([...after.keys()], after).filter(
    ({ from, minutes }) => minutes > limit && minutes > fortnightFrom(from, before).minutes,
  );
