// Sorts expenses into things: those with the same category and the same words.
import { groupBy, sortedBy } from '../collections.js';
import { dayNumber } from '../days.js';
import { plainText } from '../typed.js';
import { purposeOf } from './purposes.js';

/** Far enough back to see last year's price of a yearly bill that rose six months ago. */
export const SAVINGS_LOOKBACK_DAYS = 560;

const REFUND_DAYS = 90;

/** The rows that are recent enough, each with its `day` as a number. */
export function recentOf(rows, today) {
  const first = dayNumber(today) - SAVINGS_LOOKBACK_DAYS;
  return rows
    .map((row) => ({ recurrence: 'none', ...row, day: dayNumber(row.date) }))
    .filter(({ day }) => day >= first);
}

/** A refund comes off the latest purchase of its amount, or else the latest that is dearer. */
function afterRefunds(oldestFirst) {
  const purchases = oldestFirst.filter(({ cents }) => cents > 0);
  for (const refund of oldestFirst.filter(({ cents }) => cents < 0)) {
    const earlier = purchases.filter(({ day }) => day <= refund.day && refund.day - day <= REFUND_DAYS).reverse();
    const paid =
      earlier.find(({ cents }) => cents === -refund.cents) ?? earlier.find(({ cents }) => cents > -refund.cents);
    if (paid) purchases[purchases.indexOf(paid)] = { ...paid, cents: paid.cents + refund.cents };
  }
  return purchases.filter(({ cents }) => cents > 0);
}

/** `[{name, purpose, expenses}]`, with each thing's expenses oldest first, at what they cost after refunds. */
export function thingsAmong(expenses) {
  const byText = groupBy(expenses, ({ category, description }) => `${category}/${description ?? ''}`);
  const byWords = groupBy(byText, ([text]) => plainText(text).replace(/[\s.,;:'"!()_-]/g, ''));
  return [...byWords].flatMap(([name, spellings]) => {
    const all = spellings.flatMap(([, list]) => list);
    const purchases = afterRefunds(sortedBy(all, ({ day }) => day));
    return purchases.length > 0 ? [{ name, purpose: purposeOf(purchases), expenses: purchases }] : [];
  });
}

/** A rule's result as a finding. */
export function published({ kind, about, expenses, ...figures }) {
  const [{ category }] = expenses;
  return {
    kind,
    key: `${kind}/${about}`,
    category: expenses.every((expense) => expense.category === category) ? category : null,
    expenseIds: expenses.map(({ id }) => id),
    ...figures,
  };
}
