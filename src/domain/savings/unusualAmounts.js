import { sortedBy } from '../collections.js';
import { median, variance } from './statistics.js';

const FEWEST_OTHERS = 3;
const TIMES_USUAL = 1.8;
const TIMES_NEXT_HIGHEST = 1.4;
const MOST_OUTLIERS = 3;

/** With fewer prices to go by, the spread is less sure, so an amount must stand further out. */
const deviationsNeeded = (count) => 2.8 + 12 / count;

/** A few different prices say little about a shop that sells many things. */
const smallestExcessCents = (prices) => (prices.length < 8 && new Set(prices).size > 2 ? 5000 : 1500);

function isFarAbove(cents, prices) {
  const usual = median(prices);
  const spread = Math.sqrt(variance(prices.map(Math.log)));
  return (
    cents >= usual * TIMES_USUAL &&
    cents >= prices[0] * TIMES_NEXT_HIGHEST &&
    cents - usual >= smallestExcessCents(prices) &&
    Math.log(cents / usual) >= spread * deviationsNeeded(prices.length)
  );
}

/** `expenses` are one thing's. */
export function unusualAmountsOf(expenses, { threeMonthsAgo }) {
  if (expenses.length <= FEWEST_OTHERS) return [];
  const dearestFirst = sortedBy(expenses, (expense) => -expense.cents);
  const prices = dearestFirst.map((expense) => expense.cents);
  // A high price that is paid often is usual.
  for (let count = Math.min(MOST_OUTLIERS, Math.ceil(prices.length / 15)); count > 0; count -= 1) {
    const others = prices.slice(count);
    if (!isFarAbove(prices[count - 1], others)) continue;
    const usualCents = Math.round(median(others));
    return dearestFirst
      .slice(0, count)
      .filter(({ day }) => day >= threeMonthsAgo)
      .map((expense) => ({
        kind: 'unusual_amount',
        about: expense.id,
        expenses: [expense],
        cents: expense.cents - usualCents,
        usualCents,
      }));
  }
  return [];
}
