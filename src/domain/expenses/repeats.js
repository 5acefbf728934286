// When a recurring expense falls due.
import { sortedBy, sumOf } from '../collections.js';
import { LAST_DAY, addDays, addMonths, daysBetween, earlierOf } from '../days.js';
import { derivedId } from '../ids.js';
import { isSameCharge } from './charges.js';

export const TIMES_A_YEAR = { weekly: 52, fortnightly: 26, monthly: 12, yearly: 1 };

const STEPS = {
  weekly: { longestDays: 7, driftDays: 2, after: (day, count) => addDays(day, 7 * count) },
  fortnightly: { longestDays: 14, driftDays: 3, after: (day, count) => addDays(day, 14 * count) },
  monthly: { longestDays: 31, driftDays: 5, after: addMonths },
  yearly: { longestDays: 366, driftDays: 21, after: (day, count) => addMonths(day, 12 * count) },
};

/** The first due date on or after `day`. */
export function dueFrom({ recurrence, anchor_date }, day) {
  const { longestDays, after } = STEPS[recurrence];
  let count = Math.max(0, Math.floor(daysBetween(anchor_date, day) / longestDays));
  while (after(anchor_date, count) < day) count += 1;
  return after(anchor_date, count);
}

/** The due dates that have no entry yet, up to and including `to`. */
export function datesDueBy(repeat, to) {
  const dates = [];
  for (let date = repeat.next_due; date <= to; date = dueFrom(repeat, addDays(date, 1))) dates.push(date);
  return dates;
}

/**
 * The schedule of a charge that was already paid on `dates`, oldest first. It starts after the last of them, and
 * counts from the first that leads there: 31 January and 28 February go on to 31 March.
 */
export function scheduleAfter(dates, recurrence) {
  const latest = dates[dates.length - 1];
  const anchor_date = dates.find((date) => dueFrom({ recurrence, anchor_date: date }, latest) === latest);
  const next_due = earlierOf(dueFrom({ recurrence, anchor_date }, addDays(latest, 1)), LAST_DAY);
  return { recurrence, anchor_date, next_due };
}

const SIMILAR_PRICE = 1.5;

/**
 * Which of the `later` entries, oldest first, are the next payments of `first`. One is the same charge, at least half
 * an interval after the last. It has that one's price, or a similar price near a due date.
 */
export function paymentsAmong(later, first, recurrence) {
  const { longestDays, driftDays } = STEPS[recurrence];
  const payments = [first];
  for (const entry of later.filter((each) => isSameCharge(each, first))) {
    const last = payments[payments.length - 1];
    const due = dueFrom({ recurrence, anchor_date: last.date }, addDays(entry.date, -driftDays));
    const [low, high] = sortedBy([last.amount_cents, entry.amount_cents], Number);
    const fits = low === high || (high <= low * SIMILAR_PRICE && daysBetween(entry.date, due) <= driftDays);
    if (fits && daysBetween(last.date, entry.date) >= longestDays / 2) payments.push(entry);
  }
  return payments.slice(1);
}

export const repeatIdFor = (expenseId) => derivedId('expense-repeat', expenseId);

export const yearlyCentsOf = (repeats) =>
  sumOf(repeats, (repeat) => repeat.amount_cents * TIMES_A_YEAR[repeat.recurrence]);
