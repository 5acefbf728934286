import { sortedBy } from './collections.js';
import { HOLIDAY_NAMES, HOLIDAY_TABLE } from './data/holidayTable.js';

/** A state's public holidays: `[{date, name, from?}]`, ascending. Years outside the table have none. */
export function publicHolidays(state, year) {
  const entries = HOLIDAY_TABLE[state]?.[year]?.split(',') ?? [];
  return entries.map((entry) => {
    const [monthAndDay, nameIndex, from] = entry.split(' ');
    return { date: `${year}-${monthAndDay}`, name: HOLIDAY_NAMES[nameIndex], ...(from && { from }) };
  });
}

/**
 * A state's holidays for a year with the user's `holidays` rows laid over them.
 * @returns {{date: string, name: string, from?: string, state: string, added: boolean, changed: boolean, off: boolean}[]}
 *   `changed` marks a listed holiday that the user gave another name or start
 */
export function holidayList(state, year, userRows) {
  const list = new Map(
    publicHolidays(state, year).map((day) => [day.date, { ...day, added: false, changed: false, off: false }]),
  );
  for (const { state: rowState, date, name, from_time: from, off } of userRows) {
    if (rowState !== state || !date.startsWith(year)) continue;
    const listed = list.get(date);
    const changed = Boolean(listed) && (listed.name !== name || (listed.from ?? null) !== (from ?? null));
    list.set(date, { date, name, ...(from && { from }), added: listed?.added ?? true, changed, off });
  }
  return sortedBy(list.values(), (day) => day.date).map((day) => ({ ...day, state }));
}

/** The fields of the user's row that gives this entry of `holidayList`. */
export const holidayFields = ({ state, date, name, from = null, off }) => ({ state, date, name, from_time: from, off });

/** The entries of `holidayList` from one day to another, both included. */
export function holidaysBetween(state, from, to, userRows) {
  const days = [];
  for (let year = Number(from.slice(0, 4)); year <= Number(to.slice(0, 4)); year += 1) {
    days.push(...holidayList(state, year, userRows).filter(({ date }) => date >= from && date <= to));
  }
  return days;
}
