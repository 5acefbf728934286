// The figures that stand around the findings.
import { addDays, daysBetween } from '../days.js';
import { derivedId } from '../ids.js';

/** Average pay is taken over this many days of work. */
export const PAY_DAYS = 90;
export const BILL_DAYS = 30;
export const WEEKS_TO_COMPARE = [4, 12, 52];

/** A category's rise can be seen only with this much history. */
export const WEEKS_FOR_ALL_CHECKS = 16;

/** Cents for each hour, or null with no hours. */
export const perHour = (cents, minutes) => (minutes > 0 ? Math.round((cents * 60) / minutes) : null);

/** How long the user works to earn `cents`, or null while their pay is not known. */
export const minutesToEarn = (cents, hourlyCents) => (hourlyCents > 0 ? Math.round((cents * 60) / hourlyCents) : null);

export const daysEndingOn = (to, count) => ({ from: addDays(to, 1 - count), to });

/** What the user could add for the analysis to see more. `expenses` are oldest first. */
export function gapsIn(expenses, hourlyCents, today) {
  const weeks = expenses.length > 0 ? daysBetween(expenses[0].date, today) / 7 : 0;
  const gaps = {
    history: weeks < WEEKS_FOR_ALL_CHECKS,
    work: !hourlyCents,
    descriptions: expenses.filter(({ description }) => !description).length > expenses.length / 2,
  };
  return Object.keys(gaps).filter((name) => gaps[name]);
}

const dismissalIdOf = (finding) => derivedId('dismissal', finding.key);

/** A category's rise changes its key each quarter, so it also stays dismissed while it shows the same spending. */
export const dismissalFor = (finding) => ({
  id: dismissalIdOf(finding),
  last_expense_id: finding.kind === 'category_rise' ? finding.expenseIds[finding.expenseIds.length - 1] : null,
});

export function dismissalOf(finding, dismissals) {
  const id = dismissalIdOf(finding);
  const isSameRise = (row) => finding.kind === 'category_rise' && finding.expenseIds.includes(row.last_expense_id);
  return dismissals.find((row) => row.id === id || isSameRise(row));
}
