import { indexById, sortedBy, sumOf } from '../../domain/collections.js';
import { addDays } from '../../domain/days.js';
import {
  BILL_DAYS,
  PAY_DAYS,
  daysEndingOn,
  dismissalOf,
  gapsIn,
  isForTax,
  minutesToEarn,
  perHour,
  totalsOf,
} from '../../domain/expenses/analysis.js';
import { isSameCharge } from '../../domain/expenses/charges.js';
import { yearlyCentsOf } from '../../domain/expenses/repeats.js';
import { SAVINGS_LOOKBACK_DAYS, findSavings } from '../../domain/savings.js';
import { readEarnedBy, readTotals } from '../database/totals.js';
import { readRunningRepeats, readUpcomingBills } from './bills.js';
import { ENTRY_COLUMNS } from './list.js';
import { readSpentBy } from './spending.js';

/**
 * @typedef {object} FindingCard
 * @property {object} finding as `findSavings` gave it
 * @property {object[]} expenses the entries behind it, oldest first
 * @property {number} listedCents their total
 * @property {?number} workMinutes how long the user works to earn the finding's amount
 * @property {object} [repeat] the running repeat of this charge
 * @property {string} [dismissalId]
 */

const asSavingsInput = (row) => ({
  id: row.id,
  date: row.date,
  cents: row.amount_cents,
  category: row.category,
  description: row.description,
  deductible: Boolean(row.deductible),
  hasReceipt: row.receipt_path !== null,
  recurrence: row.recurrence,
});

/** A job with no times has pay but no hours, and would make an hour seem worth more than it is. */
async function readHourlyPay(db, today) {
  const { from, to } = daysEndingOn(today, PAY_DAYS);
  const { cents, minutes } = await db.first(
    `SELECT sum(cents) AS cents, sum(minutes) AS minutes FROM work_entries
     WHERE worked AND minutes > 0 AND date BETWEEN ? AND ?`,
    [from, to],
  );
  return perHour(cents, minutes);
}

/** The findings as FindingCards, most valuable first and tax records last: `cards` to show, and those `dismissed`. */
export async function readAnalysis(db, today) {
  const from = addDays(today, -SAVINGS_LOOKBACK_DAYS);
  const [rows, days, hourlyCents, repeats, dismissals] = await Promise.all([
    db.all(`SELECT ${ENTRY_COLUMNS} FROM expenses WHERE date >= ? AND deleted_at IS NULL ORDER BY date, rowid`, [from]),
    readEarnedBy(db, 'day', { from, to: today }),
    readHourlyPay(db, today),
    readRunningRepeats(db),
    db.all('SELECT id, last_expense_id FROM dismissed_findings WHERE deleted_at IS NULL'),
  ]);
  const rowsById = indexById(rows);

  function cardOf(finding) {
    const expenses = finding.expenseIds.map((id) => rowsById.get(id));
    const latest = expenses[expenses.length - 1];
    return {
      finding,
      expenses,
      listedCents: sumOf(expenses, (expense) => expense.amount_cents),
      workMinutes: minutesToEarn(finding.cents, hourlyCents),
      repeat:
        repeats.find(({ id }) => id === latest.repeat_id) ?? repeats.find((repeat) => isSameCharge(repeat, latest)),
      dismissalId: dismissalOf(finding, dismissals)?.id,
    };
  }

  const work = days.map(({ key, minutes, cents }) => ({ date: key, minutes, cents }));
  const found = sortedBy(findSavings({ expenses: rows.map(asSavingsInput), work, today }), isForTax)
    .map(cardOf)
    .filter(({ finding, repeat }) => !(repeat && finding.kind === 'unmarked_repeat'));
  const cards = found.filter((card) => !card.dismissalId);
  return {
    cards,
    dismissed: found.filter((card) => card.dismissalId),
    totals: totalsOf(cards.map((card) => card.finding)),
    expenseCount: rows.length,
    hourlyCents,
    gaps: gapsIn(rows, hourlyCents, today),
  };
}

/**
 * The last `weeks` against the same number before. `firstDay` is the first expense's date, when the earlier period
 * began before it and is therefore not all there.
 */
export async function readSpending(db, today, weeks) {
  const now = daysEndingOn(today, weeks * 7);
  const before = daysEndingOn(addDays(now.from, -1), weeks * 7);
  const [spent, spentBefore, months, first] = await Promise.all([
    readSpentBy(db, 'category', now),
    readSpentBy(db, 'category', before),
    readEarnedBy(db, 'month', now),
    db.first('SELECT date FROM expenses WHERE deleted_at IS NULL ORDER BY date LIMIT 1'),
  ]);
  const paidFor = (category, rows) => rows.find(({ key }) => key === category)?.paidCents ?? 0;
  const categories = [...new Set([...spent, ...spentBefore].map(({ key }) => key))].map((category) => ({
    category,
    cents: paidFor(category, spent),
    previousCents: paidFor(category, spentBefore),
  }));
  const workCents = sumOf(spent, (row) => row.cents);
  const [cents, previousCents] = ['cents', 'previousCents'].map((name) => sumOf(categories, (row) => row[name]));
  const minutes = sumOf(months, (month) => month.minutes);
  return {
    weeks,
    now,
    before,
    categories: sortedBy(categories, (row) => -row.cents),
    cents,
    changeCents: cents - previousCents,
    hasBefore: first?.date < now.from,
    firstDay: first?.date > addDays(before.from, 6) ? first.date : null,
    minutes,
    workCents,
    hourlyCostCents: perHour(workCents, minutes),
  };
}

/** What is coming, from tomorrow: today's bills are already among the expenses. */
export async function readOutlook(db, today) {
  const range = daysEndingOn(addDays(today, BILL_DAYS), BILL_DAYS);
  const [bills, { projectedCents }, repeats] = await Promise.all([
    readUpcomingBills(db, range.from, range.to),
    readTotals(db, range),
    readRunningRepeats(db),
  ]);
  const billCents = sumOf(bills, (bill) => bill.cents);
  return {
    range,
    bills,
    billCents,
    projectedCents,
    leftCents: projectedCents - billCents,
    repeatCount: repeats.length,
    yearlyCents: yearlyCentsOf(repeats),
  };
}
