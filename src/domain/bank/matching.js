// Finds the payments of a bank's file that the user already has as expenses.
import { groupBy, sortedBy } from '../collections.js';
import { dayNumber } from '../days.js';
import { chainOf, shopKeyOf } from './chains.js';

/** A bank may date a payment this long after it was made, and take a bill this early. */
export const DAYS_LATE = 5;
export const DAYS_EARLY = 3;

const ROUNDING_CENTS = 100;
const SIMILAR_PRICE = 1.5;
const SHORTEST_NAME = 3;

/** Whether a description names the shop, as 'Telstra bill' and 'Woolies' do. */
export function namesShop(description, merchant) {
  const [said, shop] = [description, merchant].map(shopKeyOf);
  if (said === shop || chainOf(description)?.name === merchant) return true;
  const hasWord = description.split(/\s+/).some((word) => shopKeyOf(word) === shop);
  return (
    hasWord ||
    (said.length > SHORTEST_NAME && shop.length > SHORTEST_NAME && (shop.startsWith(said) || said.includes(shop)))
  );
}

function isNearPrice({ amount_cents, repeat_id }, cents) {
  const [low, high] = sortedBy([amount_cents, cents], Number);
  return low > 0 && (repeat_id ? high <= low * SIMILAR_PRICE : amount_cents % 100 === 0 && high - low < ROUNDING_CENTS);
}

/** 0 for the surest match, more for a weaker one, and -1 for none. */
function doubtOf(expense, payment, daysLate) {
  const isSameAmount = expense.amount_cents === payment.cents;
  if (!isSameAmount && !isNearPrice(expense, payment.cents)) return -1;
  const isNamed = namesShop(expense.description, payment.merchant);
  // Another bank row, which a second kind of export spells differently.
  if (expense.bank_id) return isNamed && isSameAmount && daysLate === 0 ? 0 : -1;
  if (daysLate < -1 && !expense.repeat_id) return -1;
  const namesAnother = !isNamed && Boolean(chainOf(expense.description)) && Boolean(chainOf(payment.merchant));
  const categories = [expense.category, payment.category];
  const mayBeSame = isSameAmount && !namesAnother;
  return [
    isSameAmount && isNamed,
    mayBeSame && categories[0] === categories[1],
    isNamed,
    mayBeSame && (categories.includes('other') || payment.cents % 50 !== 0),
  ].indexOf(true);
}

/** A finder of the `{payment, expense, doubt, daysApart}` that one payment could be among `expenses`. */
export function matchFinder(expenses) {
  const byDay = groupBy(expenses, (expense) => dayNumber(expense.date));
  return (payment) => {
    const [day, found] = [dayNumber(payment.date), []];
    for (let daysLate = -DAYS_EARLY; daysLate <= DAYS_LATE; daysLate += 1) {
      for (const expense of byDay.get(day - daysLate) ?? []) {
        const doubt = doubtOf(expense, payment, daysLate);
        if (doubt >= 0) found.push({ payment, expense, doubt, daysApart: Math.abs(daysLate) });
      }
    }
    return found;
  };
}

/** Pairs them off one to one, the surest and nearest first. */
export function bestMatches(possible) {
  const taken = new Set();
  return sortedBy(possible, ({ doubt, daysApart }) => doubt * (DAYS_LATE + 1) + daysApart).filter(
    ({ payment, expense }) => !taken.has(payment) && !taken.has(expense) && taken.add(payment).add(expense),
  );
}
