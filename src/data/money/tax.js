import { sumOf } from '../../domain/collections.js';
import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { derivedId } from '../../domain/ids.js';
import { builtInBrackets, estimateTax, lowIncomeRelief } from '../../domain/tax.js';
import { formatAmount } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { csvFile } from '../csv.js';
import { rowById, selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readDeductions, readTotals } from '../database/totals.js';

const tableId = (financialYear) => derivedId('tax-table', financialYear);
const totalOf = (categories) => sumOf(categories, (row) => row.cents);

/** The year's table: `{preset, brackets, isEdited}`. */
export async function readTaxTable(db, financialYear) {
  const { preset = 'resident', brackets } = (await rowById(db, 'tax_tables', tableId(financialYear))) ?? {};
  return { preset, brackets: brackets ?? builtInBrackets(financialYear, preset), isEdited: Boolean(brackets) };
}

/** With no `brackets`, the year goes back to the preset's own. */
export const saveTaxTable = (tx, financialYear, { preset, brackets = null }) =>
  saveRow(tx, 'tax_tables', { id: tableId(financialYear), financial_year: financialYear, preset, brackets });

/** All that the tax estimator shows for a year. */
export async function readTaxYear(db, financialYear) {
  const days = daysOfFinancialYear(financialYear);
  const [{ earnedCents: incomeCents }, categories, table] = await Promise.all([
    readTotals(db, days),
    readDeductions(db, days),
    readTaxTable(db, financialYear),
  ]);
  const deductionsCents = totalOf(categories);
  const estimate = estimateTax({ financialYear, incomeCents, deductionsCents, brackets: table.brackets });
  const relief = table.preset === 'resident' ? lowIncomeRelief(financialYear, estimate) : null;
  return { financialYear, incomeCents, deductionsCents, categories, table, estimate, relief };
}

/** The year's deductible expenses, then their totals by category. Totals have a column of their own, so each sums right. */
export async function deductionsCsv(db, financialYear) {
  const days = daysOfFinancialYear(financialYear);
  const [expenses, categories] = await Promise.all([
    selectRows(db, 'expenses', 'WHERE deleted_at IS NULL AND deductible AND date BETWEEN ? AND ? ORDER BY date', [
      days.from,
      days.to,
    ]),
    readDeductions(db, days),
  ]);
  const [text, names] = [words.tax.csv, words.expenses.categories];
  const totalRow = (name, cents) => ['', name, '', '', '', formatAmount(cents)];
  return csvFile(text.file(financialYear), [
    text.headings,
    ...expenses.map(({ date, category, description, receipt_path: receipt, amount_cents: cents }) => [
      date,
      names[category],
      description,
      receipt ? words.history.csv.yes : words.history.csv.no,
      formatAmount(cents),
      '',
    ]),
    ...categories.map(({ category, cents }) => totalRow(names[category], cents)),
    totalRow(text.allCategories, totalOf(categories)),
  ]);
}
