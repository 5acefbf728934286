import { indexById, sumOf } from '../../domain/collections.js';
import { addDays } from '../../domain/days.js';
import { dismissalOf, gapsIn, minutesToEarn } from '../../domain/expenses/analysis.js';
import { isSameCharge } from '../../domain/expenses/charges.js';
import { findSavings } from '../../domain/savings.js';
import { SAVINGS_LOOKBACK_DAYS } from '../../domain/savings/things.js';
import { findWorkCosts } from '../../domain/savings/workCosts.js';
import { mostWorthFirst } from '../../domain/savings/worth.js';
import { workedSource } from '../database/totals.js';
import { readRunningRepeats } from './bills.js';
import { readHourlyPay } from './hourlyPay.js';
import { ENTRY_COLUMNS } from './list.js';

/**
 * @typedef {object} FindingCard
 * @property {object} finding as `findSavings` or `findWorkCosts` gave it
 * @property {object[]} expenses the entries behind it, oldest first
 * @property {number} listedCents their total
 * @property {?number} workMinutes how long the user works to earn the finding's amount
 * @property {{expense: object, count: number, cents: number, workMinutes: ?number}[]} shops a habit's, for a year
 * @property {{name: string, isCompany: number}} [payer] the one that pays least
 * @property {object} [repeat] the running repeat of this charge
 * @property {string} [dismissalId]
 */

const YEAR_DAYS = 365;

/** A year of entries, and from further back only yearly bills, so ten years of data take no longer than one. */
const readEntries = (db, today) =>
  db.all(
    `SELECT ${ENTRY_COLUMNS} FROM expenses
     WHERE date >= ? AND deleted_at IS NULL AND (date >= ? OR recurrence = 'yearly') ORDER BY date, rowid`,
    [addDays(today, -SAVINGS_LOOKBACK_DAYS), addDays(today, -YEAR_DAYS)],
  );

function readWork(db, today) {
  const { sql, params } = workedSource({ from: addDays(today, -YEAR_DAYS), to: today });
  return db.all(`SELECT date, payer_id AS payerId, cents, minutes ${sql}`, params);
}

export const readPayerNames = async (db) =>
  indexById(await db.all('SELECT id, name, 1 AS isCompany FROM companies UNION ALL SELECT id, name, 0 FROM clients'));

const asSavingsInput = (row, running) => ({
  id: row.id,
  date: row.date,
  cents: row.amount_cents,
  category: row.category,
  description: row.description,
  deductible: Boolean(row.deductible),
  hasReceipt: row.receipt_path !== null,
  recurrence: row.recurrence,
  personal: row.work_percent === 0,
  fromBank: row.bank_id !== null,
  isStopped: row.repeat_id !== null && !running.has(row.repeat_id),
});

const isBill = ({ finding }) => finding.kind === 'unmarked_repeat';

/** A bill needs no listing if it has a repeat already, or if its cost a year is on another card, as an account fee's is. */
function withoutCoveredBills(cards) {
  const counted = cards.filter(({ finding }) => finding.purpose).flatMap(({ finding }) => finding.expenseIds);
  const isCovered = ({ repeat, finding }) => repeat || counted.includes(finding.expenseIds.at(-1));
  return cards.filter((card) => !(isBill(card) && isCovered(card)));
}

/** FindingCards: `cards`, the most worth doing first; `bills` that merely come back; and those `dismissed`. */
export async function readAnalysis(db, today) {
  const [rows, work, hourlyCents, repeats, payers, dismissals] = await Promise.all([
    readEntries(db, today),
    readWork(db, today),
    readHourlyPay(db, today),
    readRunningRepeats(db),
    readPayerNames(db),
    db.all('SELECT id, last_expense_id FROM dismissed_findings WHERE deleted_at IS NULL'),
  ]);
  const [rowsById, running] = [indexById(rows), indexById(repeats)];
  const inWork = (cents) => minutesToEarn(cents, hourlyCents);

  function cardOf(finding) {
    const expenses = finding.expenseIds.map((id) => rowsById.get(id));
    const latest = expenses.at(-1);
    return {
      finding,
      expenses,
      listedCents: sumOf(expenses, (expense) => expense.amount_cents),
      workMinutes: inWork(finding.cents),
      shops: (finding.shops ?? []).map((shop) => ({
        ...shop,
        expense: rowsById.get(shop.expenseId),
        workMinutes: inWork(shop.cents),
      })),
      payer: payers.get(finding.payerId),
      repeat: running.get(latest.repeat_id) ?? repeats.find((repeat) => isSameCharge(repeat, latest)),
      dismissalId: dismissalOf(finding, dismissals)?.id,
    };
  }

  const history = { expenses: rows.map((row) => asSavingsInput(row, running)), work, today };
  const found = withoutCoveredBills(mostWorthFirst([...findSavings(history), ...findWorkCosts(history)]).map(cardOf));
  const shown = found.filter((card) => !card.dismissalId);
  const bills = shown.filter(isBill);
  const billCents = sumOf(bills, ({ finding }) => finding.cents);
  return {
    cards: shown.filter((card) => !isBill(card)),
    bills: { cards: bills, cents: billCents, workMinutes: inWork(billCents) },
    dismissed: found.filter((card) => card.dismissalId),
    expenseCount: rows.length,
    hourlyCents,
    gaps: gapsIn(rows, hourlyCents, today),
  };
}
