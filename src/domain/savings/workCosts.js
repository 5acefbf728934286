// What getting to work costs. Ordinary tolls are no fault, so these stand beside `findSavings` and not in it.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { dayNumber, weekdayOf } from '../days.js';
import { PAY_DAYS, perHour } from '../expenses/analysis.js';
import { yearlyCostOf } from './habits.js';
import { PENALTIES } from './purposes.js';
import { median } from './statistics.js';
import { published, recentOf, thingsAmong } from './things.js';

const FEWEST_DAYS = 5;
const SHARE_OF_OTHERS_PAY = 0.92;
const LEAST_EXTRA_COST_AN_HOUR = 100;

const MAY_BE_TRAVEL = ['travel', 'vehicle', 'other'];

const isTravel = ({ purpose, expenses: [{ category }] }) =>
  category === 'travel' ? !PENALTIES.includes(purpose) : ['tolls', 'parking', 'fare'].includes(purpose);

function travelCosts(things, today) {
  return ['tolls', 'parking'].map((purpose) => {
    const cost = yearlyCostOf(
      things.filter((thing) => thing.purpose === purpose),
      today,
    );
    return cost && { kind: 'travel_cost', about: purpose, purpose, ...cost };
  });
}

/** Each row of work with its share, by time, of that day's travel. */
function withCosts(work, travel) {
  const spentOn = groupBy(travel, ({ day }) => day);
  return [...groupBy(work, ({ day }) => day)].flatMap(([day, rows]) => {
    const expenses = spentOn.get(day) ?? [];
    const centsAMinute = sumOf(expenses, ({ cents }) => cents) / sumOf(rows, ({ minutes }) => minutes);
    return rows.map((row) => ({ ...row, expenses, costCents: centsAMinute * row.minutes }));
  });
}

function payOf([key, rows]) {
  const [cents, costCents, minutes] = ['cents', 'costCents', 'minutes'].map((name) => sumOf(rows, (row) => row[name]));
  const [hourCents, hourCostCents] = [perHour(cents, minutes), perHour(costCents, minutes)];
  return { key, rows, minutes, hourCents, hourCostCents, hourLeftCents: hourCents - hourCostCents };
}

/** The group that leaves least for an hour, if it is well below the others, and most of its days have travel to blame. */
function lowestOf(work, field) {
  const groups = [...groupBy(work, (row) => row[field])]
    .filter(([, rows]) => new Set(rows.map(({ day }) => day)).size >= FEWEST_DAYS)
    .map(payOf);
  const [lowest, ...others] = sortedBy(groups, (group) => group.hourLeftCents);
  if (others.length === 0) return null;
  const usual = (name) => Math.round(median(others.map((group) => group[name])));
  const { key, rows, minutes, hourCents, hourCostCents, hourLeftCents } = lowest;
  const isLow =
    hourLeftCents <= usual('hourLeftCents') * SHARE_OF_OTHERS_PAY &&
    hourCostCents - usual('hourCostCents') >= LEAST_EXTRA_COST_AN_HOUR &&
    rows.filter(({ costCents }) => costCents > 0).length > rows.length / 2;
  return (
    isLow && {
      kind: 'low_pay',
      about: key,
      payerId: null,
      weekday: null,
      [field]: key,
      expenses: sortedBy(new Set(rows.flatMap((row) => row.expenses)), ({ day }) => day),
      cents: Math.round(((usual('hourLeftCents') - hourLeftCents) * minutes) / 60),
      minutes,
      hourCents,
      hourCostCents,
      hourLeftCents,
      othersLeftCents: usual('hourLeftCents'),
    }
  );
}

function lowPay(things, work, today) {
  const travel = things
    .flatMap((thing) => thing.expenses)
    .filter(({ personal, recurrence }) => !personal && recurrence === 'none');
  const timed = work
    .filter(({ day, minutes }) => minutes > 0 && today - day < PAY_DAYS)
    .map((row) => ({ ...row, weekday: weekdayOf(row.date) }));
  const costed = withCosts(timed, travel);
  // A company that has its own day would be found twice.
  return lowestOf(costed, 'payerId') || lowestOf(costed, 'weekday');
}

/**
 * Tolls and parking by the year, and the payer or weekday that pays least once its travel is taken off. It takes and
 * gives what `findSavings` does, and a row of `work` also has its `payerId`.
 */
export function findWorkCosts({ expenses, work, today }) {
  const candidates = expenses.filter(({ category, date }) => MAY_BE_TRAVEL.includes(category) && date <= today);
  const [things, day] = [thingsAmong(recentOf(candidates, today)).filter(isTravel), dayNumber(today)];
  return [...travelCosts(things, day), lowPay(things, recentOf(work, today), day)].filter(Boolean).map(published);
}
