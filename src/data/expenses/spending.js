// Every sum of expenses comes from here, so the list, Money, tax, the analysis and the coach agree to the cent.
import { deductionsOf } from '../../domain/expenses/deductions.js';
import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { GROUP_KEYS } from '../database/totals.js';

/** An expense's work share, rounded by itself so that any list of them adds up. */
export const WORK_CENTS = 'CAST(round(amount_cents * work_percent / 100.0) AS INTEGER)';

/** `cents` is the work share, which is what the balance counts. `paidCents` has personal spending too. */
export const SPENT_SUMS = Object.entries({
  cents: WORK_CENTS,
  paidCents: 'amount_cents',
  deductibleCents: `${WORK_CENTS} * deductible`,
}).map(([name, amount]) => `coalesce(sum(${amount}), 0) AS ${name}`);

const IN_PERIOD = 'deleted_at IS NULL AND date BETWEEN ? AND ?';
const FOR_WORK = `FROM expenses WHERE ${IN_PERIOD} AND work_percent > 0`;

/** Expenses as `[{key, cents, paidCents, deductibleCents}]`, by 'day', 'week', 'month' or 'category'. */
export function readSpentBy(db, by, { from, to }) {
  const key = { ...GROUP_KEYS, category: 'category' }[by];
  return db.all(`SELECT ${key} AS key, ${SPENT_SUMS} FROM expenses WHERE ${IN_PERIOD} GROUP BY key ORDER BY key`, [
    from,
    to,
  ]);
}

/** The first and last days of a period that have an expense for work. Both are null if none has. */
export const readSpendingDays = (db, { from, to }) =>
  db.first(`SELECT min(date) AS "from", max(date) AS "to" ${FOR_WORK}`, [from, to]);

/** A financial year's `{categories, car, cents}`, as `deductionsOf` gives them. */
export async function readDeductions(db, financialYear) {
  const { from, to } = daysOfFinancialYear(financialYear);
  const [deductible, { metres }] = await Promise.all([
    db.all(`SELECT category, for_car, ${SPENT_SUMS} ${FOR_WORK} AND deductible GROUP BY category, for_car`, [from, to]),
    db.first(`SELECT coalesce(sum(metres), 0) AS metres FROM trips WHERE ${IN_PERIOD}`, [from, to]),
  ]);
  return deductionsOf(financialYear, deductible, metres);
}

/** The expenses that are marked deductible, oldest first, each with its work share as `cents`. */
export const readDeductibleExpenses = (db, { from, to }) =>
  db.all(
    `SELECT date, category, description, receipt_path, work_percent, for_car, ${WORK_CENTS} AS cents
     ${FOR_WORK} AND deductible ORDER BY date`,
    [from, to],
  );
