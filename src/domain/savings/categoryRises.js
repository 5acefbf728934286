// A category's last eight weeks against the fortnights before them, allowing for how much was worked.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { dayNumber } from '../days.js';
import { mean, median, runsOf, total, variance } from './statistics.js';

const FORTNIGHT = 14;
const RECENT = 4;
const EARLIER = { fewest: 4, most: 22 };
const FEWEST_PURCHASES = 4;
const TIMES_EXPLAINED = 1.3;
const TIMES_USUAL = 1.15;
const SMALLEST_RISE_CENTS = 5000;
const DRIVEN_BY_WORK = ['fuel', 'travel'];

/** With fewer fortnights to go by, the spread is less sure, so a rise must stand further out. */
const deviationsNeeded = (fortnights) => 2.3 + 10 / fortnights;

/** Sums for the last `count` fortnights, the latest first. */
function byFortnight(rows, amountOf, today, count) {
  const sums = Array(count).fill(0);
  for (const row of rows) {
    const place = Math.floor((today - row.day) / FORTNIGHT);
    if (place >= 0 && place < count) sums[place] += amountOf(row);
  }
  return sums;
}

/**
 * How closely spending follows work, from 0 (not at all) to 1 (in proportion). It is the slope that the
 * fortnights show, pulled towards `prior` as far as they are too few or too alike to tell.
 */
function linkToWork(spending, workShares, prior) {
  const usual = mean(spending);
  const [ys, xs] = [spending.map((cents) => cents / usual - 1), workShares.map((share) => share - 1)];
  const [xx, xy] = [total(xs.map((x) => x * x)), total(xs.map((x, place) => x * ys[place]))];
  const noise = variance(ys.map((y, place) => y - (xx && xy / xx) * xs[place]));
  const pull = 4 * noise + 0.01;
  return Math.min(1, Math.max(0, (xy + pull * prior) / (xx + pull)));
}

/** The variance of a fortnight. A tank filled late in one is missing from the next, which pairs of fortnights even out. */
function scatterOf(differences) {
  const pairs = differences.slice(1).map((difference, place) => difference + differences[place]);
  return Math.min(variance(differences), Math.max(variance(pairs) / 2, variance(differences) / 2));
}

/** What each purchase came to, the dearest first. Three nights in one motel are one purchase. */
function purchasesAmong(expenses) {
  const alike = groupBy(
    sortedBy(expenses, ({ day }) => day),
    ({ cents }) => cents,
  );
  const runs = [...alike.values()].flatMap((same) => runsOf(same, 1));
  return sortedBy(
    runs.map((run) => sumOf(run, ({ cents }) => cents)),
    (cents) => -cents,
  );
}

function riseOf(category, expenses, workShares, today) {
  const count = workShares.length;
  const recent = expenses.filter(({ day }) => today - day < RECENT * FORTNIGHT);
  const earlier = byFortnight(expenses, (expense) => expense.cents, today, count).slice(RECENT);
  const purchases = purchasesAmong(recent);
  if (purchases.length < FEWEST_PURCHASES || earlier.filter(Boolean).length < 2) return null;

  const [usual, workNow, workThen] = [mean(earlier), mean(workShares.slice(0, RECENT)), workShares.slice(RECENT)];
  const link = linkToWork(earlier, workThen, DRIVEN_BY_WORK.includes(category) ? 1 : 0);
  const expectedAt = (workShare) => usual * (1 + link * (workShare - 1));
  const scatter = scatterOf(earlier.map((cents, place) => cents - expectedAt(workThen[place])));
  const spread = Math.sqrt(scatter * RECENT * Math.max(1, workNow) * (1 + RECENT / earlier.length));

  // More work always gets the benefit of the doubt.
  const explained = RECENT * Math.max(expectedAt(workNow), usual * workNow);
  const spentCents = sumOf(recent, (expense) => expense.cents);
  const without = (dearest) => total(purchases.slice(dearest));
  // Where some fortnights have nothing, two big purchases together are still chance.
  const isSteady = earlier.filter(Boolean).length >= earlier.length * 0.85 && median(purchases) * 3 > purchases[1];
  const isRise =
    spentCents >=
      Math.max(explained * TIMES_EXPLAINED, explained + SMALLEST_RISE_CENTS, RECENT * usual * TIMES_USUAL) &&
    spentCents - explained >= spread * deviationsNeeded(earlier.length) &&
    without(1) - explained >= spread * 1.5 &&
    (isSteady || without(2) - explained >= spread * 1.5);
  if (!isRise) return null;
  const usualCents = Math.round(RECENT * expectedAt(workNow));
  return { expenses: sortedBy(recent, ({ day }) => day), cents: spentCents - usualCents, usualCents, spentCents };
}

/** Each fortnight's work as a share of the usual, or null if the user began working only lately. */
function workSharesOf(work, today, count) {
  const isTimed = work.filter(({ minutes }) => minutes > 0).length >= work.length * 0.9;
  const sums = byFortnight(work, (row) => (isTimed ? row.minutes : row.cents), today, count);
  const usual = mean(sums.slice(RECENT));
  if (usual > 0) return sums.map((sum) => sum / usual);
  return total(sums) > 0 ? null : sums.fill(1);
}

/** `expenses` are the everyday ones: no bills, no duplicates, and unusual amounts at their usual price. */
export function categoryRises(expenses, work, todayText) {
  const today = dayNumber(todayText);
  const firstDay = expenses.reduce((first, { day }) => Math.min(first, day), today);
  const count = Math.min(RECENT + EARLIER.most, Math.floor((today - firstDay + 3) / FORTNIGHT));
  const workShares = count >= RECENT + EARLIER.fewest && workSharesOf(work, today, count);
  if (!workShares) return [];
  const quarter = `${todayText.slice(0, 4)}-${Math.ceil(todayText.slice(5, 7) / 3)}`;
  return [...groupBy(expenses, (expense) => expense.category)].flatMap(([category, list]) => {
    const rise = riseOf(category, list, workShares, today);
    return rise ? [{ kind: 'category_rise', about: `${category}/${quarter}`, ...rise }] : [];
  });
}
