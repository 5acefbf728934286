import { sortedBy, sumOf } from '../../domain/collections.js';
import { addDays } from '../../domain/days.js';
import { BILL_DAYS, daysEndingOn, perHour } from '../../domain/expenses/analysis.js';
import { yearlyCentsOf } from '../../domain/expenses/repeats.js';
import { readEarnedBy, readTotals } from '../database/totals.js';
import { readRunningRepeats, readUpcomingBills } from './bills.js';
import { readSpentBy } from './spending.js';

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
