// How each kind of finding looks, and what its button does.
import {
  dismissFinding,
  markDeductible,
  markRecurring,
  removeDuplicate,
  setRepeatPrice,
  undoAction,
} from '../../../../data/expenses/findingActions.js';
import { write } from '../../../../data/live.js';
import { sortedBy } from '../../../../domain/collections.js';
import { TIMES_A_YEAR } from '../../../../domain/expenses/repeats.js';
import { words } from '../../../../i18n/index.js';
import { notify } from '../../../../stores/toast.js';
import { nameOf } from '../categories.js';

const report = (message, { undo }) => notify(message, { undo: () => write(undoAction, undo) });

const newestFirst = (expenses) => [...expenses].reverse();
const dearestFirst = (expenses) => sortedBy(expenses, (expense) => -expense.amount_cents);

const markAsDeductible = async (ids) => report(words.findings.markedDeductible, await write(markDeductible, ids));

export const dismiss = async (finding) => report(words.findings.dismissed, await write(dismissFinding, finding));

function priceRiseAction(card, navigate) {
  const { finding, repeat } = card;
  const text = words.findings;
  if (!repeat) return openLatest(text.checkBill, card, navigate);
  if (repeat.amount_cents === finding.oldPriceCents) {
    const onPress = async () => report(text.priceChanged, await write(setRepeatPrice, repeat, finding.priceCents));
    return { label: text.usePrice(finding.priceCents), icon: 'repeat', onPress };
  }
  const onPress = () => navigate('RepeatEditor', { id: repeat.id });
  return { label: words.expenseRepeats.change, icon: 'pencil-outline', onPress };
}

const openLatest = (label, { expenses }, navigate) => ({
  label,
  icon: 'magnify',
  onPress: () => navigate('ExpenseEditor', { id: expenses.at(-1).id }),
});

/** What the bank really took twice must stay in the books until it is refunded. */
function duplicateAction(card, navigate) {
  const { finding } = card;
  if (finding.isCharged) return openLatest(words.findings.checkCharge, card, navigate);
  return {
    label: words.findings.removeDuplicate,
    icon: 'trash-can-outline',
    onPress: async () => report(words.findings.removed, await write(removeDuplicate, finding)),
  };
}

function seeByMonth({ expenses }, navigate) {
  const { category, date } = expenses.at(-1);
  return {
    label: words.findings.seeCategory(words.expenses.categories[category].toLowerCase()),
    icon: 'format-list-bulleted',
    onPress: () => navigate('Expenses', { category, month: date.slice(0, 7) }),
  };
}

function lowPayAction(card, navigate) {
  const { payer, finding } = card;
  if (!payer) return seeByMonth(card, navigate);
  return {
    label: words.findings.seePayer(payer.name),
    icon: 'briefcase-outline',
    onPress: () => navigate(payer.isCompany ? 'CompanyDetail' : 'ClientDetail', { id: finding.payerId }),
  };
}

/**
 * `action(card, navigate)` gives an ActionButton's props, and `rowAction(expense, navigate)` an IconButton's.
 * `order` sorts the expenses behind the finding, and `tagOf(expense, finding)` gives a Tag's props for one.
 */
export const KINDS = {
  duplicate: {
    icon: 'content-copy',
    tone: 'error',
    order: (expenses) => expenses,
    tagOf: ({ id }, { extraIds, isCharged }) =>
      !isCharged &&
      (extraIds.includes(id)
        ? { text: words.findings.tags.extra, icon: 'content-copy', tone: 'error' }
        : { text: words.findings.tags.keep, icon: 'check', tone: 'good' }),
    action: duplicateAction,
  },
  unmarked_repeat: {
    icon: 'repeat',
    tone: 'info',
    order: newestFirst,
    action: ({ finding }) => ({
      label: words.findings.markRecurring,
      icon: 'repeat',
      async onPress() {
        const result = await write(markRecurring, finding);
        report(words.findings.markedRecurring(result.madeCount), result);
      },
    }),
  },
  price_rise: {
    icon: 'arrow-up-bold',
    tone: 'warning',
    order: (expenses) => expenses,
    tagOf: ({ amount_cents }, { oldPriceCents }) =>
      amount_cents > oldPriceCents
        ? { text: words.findings.tags.newPrice, icon: 'arrow-up-bold', tone: 'warning' }
        : { text: words.findings.tags.oldPrice, icon: 'history' },
    action: priceRiseAction,
  },
  unusual_amount: {
    icon: 'alert-outline',
    tone: 'warning',
    order: newestFirst,
    action: ({ expenses: [{ id }] }, navigate) => ({
      label: words.findings.checkAmount,
      icon: 'pencil-outline',
      onPress: () => navigate('ExpenseEditor', { id }),
    }),
  },
  category_rise: { icon: 'trending-up', tone: 'warning', order: dearestFirst, action: seeByMonth },
  habit: { icon: 'calendar-sync-outline', tone: 'warning', order: newestFirst, action: seeByMonth },
  travel_cost: { icon: 'road-variant', tone: 'info', order: newestFirst, action: seeByMonth },
  avoidable_fee: { icon: 'cash-remove', tone: 'error', order: newestFirst, action: seeByMonth },
  low_pay: { icon: 'trending-down', tone: 'warning', order: newestFirst, action: lowPayAction },
  missing_receipt: {
    icon: 'receipt-text-outline',
    tone: 'info',
    order: dearestFirst,
    action: ({ expenses }, navigate) => ({
      label: expenses.length > 1 ? words.findings.addBiggestReceipt : words.receipts.add,
      icon: 'camera-outline',
      onPress: () => navigate('AddReceipt', { id: dearestFirst(expenses)[0].id }),
    }),
    rowAction: (expense, navigate) => ({
      label: words.findings.addReceiptFor(nameOf(expense), expense.date),
      icon: 'camera-plus-outline',
      onPress: () => navigate('AddReceipt', { id: expense.id }),
    }),
  },
  maybe_deductible: {
    icon: 'bank-outline',
    tone: 'good',
    order: dearestFirst,
    action: ({ finding: { expenseIds } }) => ({
      label: words.findings.markDeductible(expenseIds.length),
      icon: 'check-circle-outline',
      onPress: () => markAsDeductible(expenseIds),
    }),
    rowAction: (expense) => ({
      label: words.findings.markOneDeductible(nameOf(expense), expense.date),
      icon: 'check-circle-outline',
      onPress: () => markAsDeductible([expense.id]),
    }),
  },
};

/** A card's `title`, what was `seen`, what its `amount` is, and the `sum` that gives it. */
export function wordsOf({ finding, expenses, listedCents, payer }) {
  const { title, seen, amount, sum } = words.findings.kinds[finding.kind];
  const facts = {
    ...finding,
    name: finding.kind === 'category_rise' ? words.expenses.categories[finding.category] : nameOf(expenses[0]),
    payerName: payer?.name,
    listedCents,
    firstCents: expenses[0].amount_cents,
    count: expenses.length,
    firstDay: expenses[0].date,
    lastDay: expenses.at(-1).date,
    weeks: Math.round(finding.days / 7),
    isTrimmed: listedCents !== finding.spentCents,
    timesAYear: TIMES_A_YEAR[finding.recurrence],
  };
  return { title: title(facts), seen: seen(facts), amount, sum: sum(facts) };
}
