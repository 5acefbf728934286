// Turns the device's sums into the parts of a request.
import { groupBy, pick, sortedBy, sumOf } from '../collections.js';
import { addDays, daysBetween, mondayOf, weekdayOf } from '../days.js';
import { splitOfLines } from '../history/summary.js';
import { RULE_LINE_KINDS } from '../pay/kinds.js';
import { FINDING_DETAILS, WEEKS } from './requests.js';

export const coachPeriod = (today) => ({
  from: addDays(mondayOf(today), -7 * (WEEKS - 1)),
  to: addDays(mondayOf(today), 6),
});

/** The weeks with any work or spending, newest first. `earned` is by day, and `spent` by week. */
export function weekFacts(earned, spent, today) {
  const byWeek = (rows) => groupBy(rows, ({ key }) => daysBetween(mondayOf(key), mondayOf(today)) / 7);
  const [work, costs] = [byWeek(earned), byWeek(spent)];
  return sortedBy([...new Set([...work.keys(), ...costs.keys()])], Number).map((weeksAgo) => ({
    weeksAgo,
    earnedCents: sumOf(work.get(weeksAgo) ?? [], (day) => day.cents),
    minutes: sumOf(work.get(weeksAgo) ?? [], (day) => day.minutes),
    spentCents: sumOf(costs.get(weeksAgo) ?? [], (day) => day.cents),
  }));
}

export const categoryFacts = (spent) =>
  sortedBy(spent, ({ cents }) => -cents).map(({ key, cents }) => ({ category: key, cents }));

export function weekdayFacts(earned) {
  const totals = [...groupBy(earned, ({ key }) => weekdayOf(key))].map(([weekday, days]) => ({
    weekday,
    days: days.length,
    cents: sumOf(days, (day) => day.cents),
  }));
  return sortedBy(totals, ({ weekday }) => weekday);
}

/** Runs of days with no day off. `workedDays` ascend. A run that reached yesterday may still go on today. */
export function runFacts(workedDays, today) {
  let [longestRunDays, run, last] = [0, 0, null];
  for (const day of workedDays.filter((each) => each <= today)) {
    run = last && daysBetween(last, day) === 1 ? run + 1 : 1;
    longestRunDays = Math.max(longestRunDays, run);
    last = day;
  }
  return { longestRunDays, currentRunDays: last && daysBetween(last, today) <= 1 ? run : 0 };
}

/** A finding without its ids and its key, which hold or point to what the user typed. */
export function findingFacts(finding) {
  const details = Object.keys(FINDING_DETAILS[finding.kind]);
  return pick(finding, ['kind', 'category', 'cents', ...details]);
}

export const rulePartFacts = (lines) => splitOfLines(lines).filter(({ kind }) => RULE_LINE_KINDS.includes(kind));
