import { addDays, addMonths } from '../../domain/days.js';
import { looseText } from '../../domain/expenses/charges.js';
import { CATEGORIES } from '../../domain/records/expenses.js';
import { readMoney } from '../../domain/typed.js';
import { savedNameText } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { IN_LIST } from '../database/rows.js';
import { SPENT_SUMS } from './spending.js';

/** What a row on screen needs. Its flags come as 0 or 1. */
export const ENTRY_COLUMNS =
  'id, date, amount_cents, category, description, deductible, work_percent, for_car, receipt_path, recurrence, repeat_id, bank_id';

/** SQLite ignores case only in English, so the descriptions are matched here. */
async function searchCondition(db, search) {
  const wanted = looseText(search);
  const matching = (values, textOf) =>
    JSON.stringify(values.filter((value) => looseText(textOf(value)).includes(wanted)));
  const rows = await db.all('SELECT DISTINCT description FROM expenses');
  return [
    `(description ${IN_LIST} OR category ${IN_LIST} OR abs(amount_cents) = ?)`,
    matching(
      rows.map((row) => row.description),
      (description) => `${description} ${savedNameText(description)}`,
    ),
    matching(CATEGORIES, (category) => words.expenses.categories[category]),
    readMoney(search).value ?? null,
  ];
}

/**
 * The newest `limit` entries of the month that begins on `month`, and the totals of them all.
 * A `search` for a description, a category or an amount looks in every month.
 * @param {{month: string, search?: string, category?: string, deductible?: boolean, limit: number}} filter
 */
export async function readExpenseList(db, { month, search = '', category, deductible, limit }) {
  const isSearch = looseText(search) !== '';
  const conditions = [
    ['deleted_at IS NULL'],
    isSearch ? await searchCondition(db, search) : ['date BETWEEN ? AND ?', month, addDays(addMonths(month, 1), -1)],
    category && ['category = ?', category],
    deductible !== undefined && ['deductible = ?', Number(deductible)],
  ].filter(Boolean);
  const where = conditions.map(([sql]) => sql).join(' AND ');
  const params = conditions.flatMap(([, ...values]) => values);
  const [entries, totals] = await Promise.all([
    db.all(`SELECT ${ENTRY_COLUMNS} FROM expenses WHERE ${where} ORDER BY date DESC, rowid DESC LIMIT ?`, [
      ...params,
      limit,
    ]),
    db.first(
      `SELECT count(*) AS count, ${SPENT_SUMS},
         EXISTS (SELECT 1 FROM expenses WHERE deleted_at IS NULL) AS hasAny
       FROM expenses WHERE ${where}`,
      params,
    ),
  ]);
  return { month, isSearch, entries, ...totals, personalCents: totals.paidCents - totals.cents };
}
