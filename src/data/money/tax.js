import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { derivedId } from '../../domain/ids.js';
import { builtInBrackets, estimateTax, lowIncomeRelief } from '../../domain/tax.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readTotals } from '../database/totals.js';
import { readDeductions } from '../expenses/spending.js';

const tableId = (financialYear) => derivedId('tax-table', financialYear);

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
  const [{ earnedCents: incomeCents }, deductions, table] = await Promise.all([
    readTotals(db, days),
    readDeductions(db, financialYear),
    readTaxTable(db, financialYear),
  ]);
  const deductionsCents = deductions.cents;
  const estimate = estimateTax({ financialYear, incomeCents, deductionsCents, brackets: table.brackets });
  const relief = table.preset === 'resident' ? lowIncomeRelief(financialYear, estimate) : null;
  return { financialYear, incomeCents, deductionsCents, deductions, table, estimate, relief };
}
