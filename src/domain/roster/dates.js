// Which days a roster's words mean.
import {
  addDays,
  addMonths,
  daysBetween,
  earlierOf,
  isDayInRange,
  laterOf,
  mondayOf,
  twoDigits,
  weekdayOf,
} from '../days.js';
import { readDate } from '../typed.js';

const MOST_DAYS_IN_A_SPAN = 31;
const DAYS_BACK = 7;

const firstWeekday = (weekday, from) => addDays(from, (weekday - weekdayOf(from) + 7) % 7);

/** "The 9th" is the next one from `from` on. With its weekday, it may also be one of the last few days. */
function dayInSomeMonth({ dayOfMonth, weekday }, from) {
  const days = [-1, 0, 1, 2]
    .map((months) => `${addMonths(from, months).slice(0, 8)}${twoDigits(dayOfMonth)}`)
    .filter(isDayInRange);
  const recent = days.find((day) => day < from && daysBetween(day, from) <= DAYS_BACK && weekdayOf(day) === weekday);
  return recent ?? days.find((day) => day >= from);
}

/** A day that has a date, or is named as "tomorrow" is: `{date}`, or `{problem, near}`. */
export function datedDay(day, today, from = today) {
  const { dayOfMonth, month, year = '', weekday, daysAhead } = day;
  const named = daysAhead === undefined ? undefined : addDays(today, daysAhead);
  const written =
    dayOfMonth !== undefined &&
    (month === undefined
      ? dayInSomeMonth(day, named ?? from)
      : readDate(`${dayOfMonth}/${month}/${year}`, today).value);
  const date = dayOfMonth === undefined ? named : written;
  if (!date) return { problem: 'noSuchDate' };
  const agrees = (!weekday || weekday === weekdayOf(date)) && (!named || named === date);
  return agrees ? { date } : { problem: 'dayMismatch', near: date };
}

/** Reads a message's days in order, since a weekday depends on the entry before it. */
export function dayReader(today) {
  /** A weekday is the first such day from here on. */
  let from = today;
  let datesFrom = today;

  function beginAt(day) {
    [from, datesFrom] = [day, day];
  }

  function readOne(day) {
    if (day.dayOfMonth === undefined && day.daysAhead === undefined) {
      from = firstWeekday(day.weekday, day.isNextWeek ? addDays(mondayOf(today), 7) : from);
      return { date: from };
    }
    const { date, problem, near } = datedDay(day, today, datesFrom);
    // The entries after a doubtful one go on from the earlier of its two readings.
    if (near && day.month) from = earlierOf(near, firstWeekday(day.weekday ?? 1, addDays(near, -3)));
    if (date) [from, datesFrom] = [date, laterOf(datesFrom, addDays(date, -2 * DAYS_BACK))];
    return { date, problem };
  }

  function readItem(item) {
    const first = readOne(item);
    const last = item.through ? readOne(item.through) : first;
    const problem = first.problem ?? last.problem;
    if (problem) return [{ problem }];
    const length = daysBetween(first.date, last.date) + 1;
    if (length < 1 || length > MOST_DAYS_IN_A_SPAN) return [{ problem: 'unclear' }];
    return Array.from({ length }, (_, place) => ({
      date: addDays(first.date, place),
      partOfDay: item.partOfDay ?? item.through?.partOfDay,
    }));
  }

  return {
    /** Takes a 'week' or a 'month' token. */
    goTo({ weeksAhead, firstDay, daysBack = 0, month }) {
      if (weeksAhead) return beginAt(addDays(mondayOf(today), 7 * weeksAhead));
      const date = month ? readDate(`1/${month}`, today).value : datedDay(firstDay, today).date;
      if (date && (!month || date > today)) beginAt(addDays(date, -daysBack));
    },

    /** Each day of a 'days' token, as `{date, partOfDay}` or `{problem}`. */
    read({ items, isNextWeek }) {
      if (isNextWeek) beginAt(addDays(mondayOf(today), 7));
      return items.flatMap(readItem);
    },
  };
}

/** Whether one of a 'days' token's items means this date, where the date's week is already known. */
export const namesDate = (items, date) =>
  items.some(({ weekday, dayOfMonth, month, through }) => {
    if (dayOfMonth) return dayOfMonth === Number(date.slice(8)) && (!month || month === Number(date.slice(5, 7)));
    return (weekdayOf(date) - weekday + 7) % 7 <= ((through?.weekday ?? weekday) - weekday + 7) % 7;
  });
