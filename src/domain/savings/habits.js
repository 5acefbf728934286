// Small amounts that add up, and costs that buy nothing.
import { centsOf, groupBy, lastOf, sortedBy } from '../collections.js';
import { PENALTIES } from './purposes.js';

const YEAR_DAYS = 365;
const HABIT = { days: 182, fewest: 8, shortestDays: 26, quietDays: 45, leastCentsAYear: 50_000 };
const LEAST_PENALTY_CENTS = 2000;

const oldestFirst = (lists) => sortedBy(lists.flat(), ({ day }) => day);

/**
 * What `things` cost together in a year at their pace of the last six months, and at each shop. Null if they are no
 * habit. The pace is taken over the days that they cover, since a bank file may hold only a few weeks.
 */
export function yearlyCostOf(things, today) {
  const byShop = things
    .map((thing) => thing.expenses.filter(({ day }) => today - day < HABIT.days))
    .filter((list) => list.length > 0);
  const expenses = oldestFirst(byShop);
  const visits = new Set(expenses.map(({ day }) => day)).size;
  if (visits < HABIT.fewest || today - lastOf(expenses).day > HABIT.quietDays) return null;
  // The last visit's share of time has not passed yet, so one usual gap is added.
  const days = Math.round(((lastOf(expenses).day - expenses[0].day) * visits) / (visits - 1));
  const shops = byShop.map((list) => ({
    expenseId: lastOf(list).id,
    count: list.length,
    cents: Math.round((centsOf(list) * YEAR_DAYS) / days / 100) * 100,
  }));
  const cents = centsOf(shops);
  if (days < HABIT.shortestDays || cents < HABIT.leastCentsAYear) return null;
  return { expenses, cents, spentCents: centsOf(expenses), days, shops: sortedBy(shops, (shop) => -shop.cents) };
}

/** Takeaway is one habit, wherever it is bought. Each other shop for treats is its own. */
export function habitsAmong(things, today) {
  const having = (wanted) => things.filter(({ purpose }) => purpose === wanted);
  const groups = [
    { about: 'takeaway', purpose: 'takeaway', things: having('takeaway') },
    ...having('treats').map((thing) => ({ about: thing.name, purpose: 'other', things: [thing] })),
  ];
  return groups.map(({ things: group, ...names }) => {
    const cost = yearlyCostOf(group, today);
    return cost && { kind: 'habit', ...names, ...cost };
  });
}

/** What fees, interest and fines each came to in the last year. Each new fine makes a new finding, which is not dismissed. */
export function avoidableFees(things, today) {
  const penalties = things.filter(({ purpose }) => PENALTIES.includes(purpose));
  return [...groupBy(penalties, ({ purpose }) => purpose)].map(([purpose, group]) => {
    const expenses = oldestFirst(group.map((thing) => thing.expenses)).filter(({ day }) => today - day < YEAR_DAYS);
    const cents = centsOf(expenses);
    if (cents < LEAST_PENALTY_CENTS) return null;
    return {
      kind: 'avoidable_fee',
      about: purpose === 'fine' ? lastOf(expenses).id : purpose,
      purpose,
      expenses,
      cents,
    };
  });
}
