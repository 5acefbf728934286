// From a bank file's rows to the questions for the user. The long parts are generators, which yield between steps.
import { centsOf, groupBy, pick, sortedBy, sumOf } from '../collections.js';
import { addDays, earlierOf, laterOf } from '../days.js';
import { derivedId } from '../ids.js';
import { SHOP_CHOICE_FIELDS } from '../records/expenses.js';
import { shopKeyOf } from './chains.js';
import { lookalikesAmong } from './lookalikes.js';
import { bestMatches, matchFinder } from './matching.js';
import { guessCategory, shopIdOf } from './shopChoices.js';

const ITEMS_IN_A_STEP = 200;

/** How long after a purchase its refund is still recognised. */
export const REFUND_DAYS = 90;

function* mapInSteps(items, change) {
  const changed = [];
  for (const item of items) {
    if (changed.push(change(item)) % ITEMS_IN_A_STEP === 0) yield;
  }
  return changed;
}

export const daysCoveredBy = (rows) => ({
  from: rows.map((row) => row.date).reduce(earlierOf),
  to: rows.map((row) => row.date).reduce(laterOf),
});

/** Money in that doesn't say what it is comes back from a shop only if at least as much went to it. */
function refundsAmong(rows, earlierCents) {
  const paid = [...earlierCents, ...rows.filter((row) => row.kind === 'purchase').map((row) => row.cents)];
  const credits = rows.filter((row) => row.kind === 'credit');
  const most = paid.reduce((a, b) => Math.max(a, b), 0);
  return -centsOf(credits) <= sumOf(paid, Number) ? credits.filter((row) => -row.cents <= most) : [];
}

/** Each payment's id comes from what it is, and from how many just like it came before, so any device gives the same. */
function* paymentsOf(rows, expenses, choices) {
  const idsByName = new Map();
  const shopIdFor = (name) => idsByName.get(name) ?? idsByName.set(name, shopIdOf(name)).get(name);
  const named = yield* mapInSteps(rows, (row) => ({ ...row, shopId: shopIdFor(row.merchant) }));
  const keyed = yield* mapInSteps(expenses, (expense) => [shopKeyOf(expense.description), expense.amount_cents]);
  const earlier = groupBy(keyed, ([key]) => key);
  const spending = yield* mapInSteps(
    groupBy(named, (row) => row.shopId),
    ([shopId, own]) => {
      const { merchant } = own[0];
      const earlierCents = (earlier.get(shopKeyOf(merchant)) ?? []).map(([, cents]) => cents);
      const category = choices.get(shopId)?.category ?? guessCategory(merchant);
      return [...own.filter((row) => row.kind !== 'credit'), ...refundsAmong(own, earlierCents)].map((row) => ({
        ...row,
        merchant,
        category,
      }));
    },
  );
  const seen = new Map();
  return yield* mapInSteps(spending.flat(), (payment) => {
    const key = [payment.shopId, payment.date, payment.cents].join();
    seen.set(key, (seen.get(key) ?? 0) + 1);
    return { ...payment, id: derivedId('bank row', key, seen.get(key)) };
  });
}

/** Whether something was imported for the file's days that the file lacks. */
function showsAnotherAccount(rows, expensesNotInFile) {
  const { from, to } = daysCoveredBy(rows);
  return expensesNotInFile.some(({ id, bank_id, date }) => bank_id === id && date >= from && date <= to);
}

/**
 * @param {object[]} rows from `readBankFile`
 * @param {object} held what the user has
 * @param {object[]} held.expenses those near the file's days, and the bills about to fall due
 * @param {Set<string>} held.bankIds every bank row that was brought in, even if its expense was then deleted
 * @param {Map<string, object>} held.choices by shop id
 * @returns `{payments, matches, lookalikes, counts}`. `payments` are new, and `counts` say what became of the other rows.
 *   `lookalikes` are counted as known, but may be a second account's, so the user must be asked.
 */
export function* planSteps(rows, { expenses, bankIds, choices }, today) {
  const settled = rows.filter((row) => !row.isPending && row.date <= addDays(today, 1));
  const mayBeSpending = settled.filter((row) => !['income', 'transfer'].includes(row.kind));
  const all = yield* paymentsOf(mayBeSpending, expenses, choices);
  const inFile = new Set(all.map((payment) => payment.id));
  const unseen = all.filter((payment) => !bankIds.has(payment.id));
  const others = expenses.filter((expense) => !inFile.has(expense.bank_id));
  const found = bestMatches((yield* mapInSteps(unseen, matchFinder(others))).flat());
  const paired = new Set(found.flatMap(({ payment, expense }) => [payment, expense]));
  const isUnpaired = (each) => !paired.has(each);
  const known = new Set([
    ...all.filter((payment) => bankIds.has(payment.id)),
    ...found.filter(({ expense }) => expense.bank_id).map((match) => match.payment),
  ]);
  const unskipped = all.filter((payment) => !choices.get(payment.shopId)?.skip);
  const mayCoincide = known.size > 0 && showsAnotherAccount(rows, others.filter(isUnpaired));
  return {
    payments: unseen.filter(isUnpaired),
    matches: found.filter(({ expense }) => !expense.bank_id).map(({ payment, expense }) => ({ payment, expense })),
    lookalikes: mayCoincide ? lookalikesAmong(unskipped, known).filter(({ id }) => !bankIds.has(id)) : [],
    counts: {
      known: known.size,
      notSpending: settled.length - all.length,
      pending: rows.length - settled.length,
    },
  };
}

/** The payments by shop, new ones first, then by their money. `choice` is what the user said of it before, if anything. */
export function shopsOf(payments, choices) {
  const shops = [...groupBy(payments, (payment) => payment.shopId)].map(([id, own]) => ({
    id,
    name: own[0].merchant,
    category: own[0].category,
    payments: own,
    cents: centsOf(own),
    choice: choices.has(id) ? pick(choices.get(id), SHOP_CHOICE_FIELDS) : undefined,
  }));
  const byMoney = sortedBy(shops, (shop) => -Math.abs(shop.cents));
  return [...byMoney.filter((shop) => !shop.choice), ...byMoney.filter((shop) => shop.choice)];
}

export const countToAdd = (shops) =>
  sumOf(shops, ({ choice, payments }) => (choice && !choice.skip ? payments.length : 0));
