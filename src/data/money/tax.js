import { sumOf } from '../../domain/collections.js';
import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { withoutGst } from '../../domain/gst.js';
import { derivedId } from '../../domain/ids.js';
import { withoutOverlaps } from '../../domain/payslips/ledger.js';
import { ALL_TIME } from '../../domain/periods.js';
import { putAside } from '../../domain/putAside.js';
import { builtInBrackets, estimateTax, likelyTax } from '../../domain/tax.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readEarnedBy, workedSource } from '../database/totals.js';
import { readDeductions } from '../expenses/spending.js';
import { readPayers } from '../history/history.js';
import { readBas, readGstBy } from './gst.js';

const tableId = (financialYear) => derivedId('tax-table', financialYear);

/** The year's table: `{preset, brackets, isEdited}`. */
export async function readTaxTable(db, financialYear) {
  const { preset = 'resident', brackets } = (await rowById(db, 'tax_tables', tableId(financialYear))) ?? {};
  return { preset, brackets: brackets ?? builtInBrackets(financialYear, preset), isEdited: Boolean(brackets) };
}

/** With no `brackets`, the year goes back to the preset's own. */
export const saveTaxTable = (tx, financialYear, { preset, brackets = null }) =>
  saveRow(tx, 'tax_tables', { id: tableId(financialYear), financial_year: financialYear, preset, brackets });

/** The tax taken out of the payslips whose periods ended in those days: `{cents, count}`. */
async function readTaxPaid(db, { from, to }) {
  const payslips = await db.all(
    'SELECT company_id, first_day, last_day, tax_cents FROM payslips WHERE deleted_at IS NULL AND last_day BETWEEN ? AND ?',
    [from, to],
  );
  const taxed = withoutOverlaps(payslips).filter((payslip) => payslip.tax_cents > 0);
  return { cents: sumOf(taxed, (payslip) => payslip.tax_cents), count: taxed.length };
}

async function readFirstWorkDay(db) {
  const { sql, params } = workedSource(ALL_TIME);
  return (await db.first(`SELECT date ${sql} ORDER BY date LIMIT 1`, params))?.date ?? null;
}

/** The year's income without GST. `companies` are those that paid some of it. */
async function readIncome(db, days) {
  const [earned, gst, payers] = await Promise.all([
    readEarnedBy(db, 'payer', days),
    readGstBy(db, 'payer', days),
    readPayers(db),
  ]);
  const byPayer = new Map(withoutGst(earned, gst).map(({ key, cents }) => [key, cents]));
  const centsFrom = (some) => sumOf(some, ({ id }) => byPayer.get(id) ?? 0);
  const gstLeftOutCents = sumOf(gst, (row) => row.includedCents);
  return {
    incomeCents: centsFrom(payers),
    wagesCents: centsFrom(payers.filter((payer) => payer.work_type === 'wages')),
    abnCents: centsFrom(payers.filter((payer) => payer.work_type === 'abn')),
    gstLeftOutCents,
    gstCents: gstLeftOutCents + sumOf(gst, (row) => row.addedCents),
    companies: payers.filter(({ id, kind }) => kind === 'company' && byPayer.has(id)),
  };
}

/** All that the tax screens show for a year. `putAside` is null until each of its companies is wages or ABN work. */
export async function readTaxYear(db, financialYear) {
  const [days, today] = [daysOfFinancialYear(financialYear), db.today()];
  const [income, deductions, table, paid, bas, firstWorkDay] = await Promise.all([
    readIncome(db, days),
    readDeductions(db, financialYear),
    readTaxTable(db, financialYear),
    readTaxPaid(db, days),
    readBas(db, days),
    readFirstWorkDay(db),
  ]);
  const figures = { ...income, financialYear, deductionsCents: deductions.cents };
  const likely = likelyTax({ ...figures, ...table });
  const isKnown = income.companies.every((company) => company.work_type);
  return {
    ...figures,
    deductions,
    table,
    estimate: estimateTax({ ...figures, brackets: table.brackets }),
    likely,
    bas,
    // Mid-year, an employer's withholding is for the whole year's rate, and would look like a refund.
    paid: { ...paid, leftCents: today > days.to ? likely.cents - paid.cents : null },
    putAside: isKnown ? putAside({ ...figures, table, today, firstWorkDay, gstPaidCents: bas.paidCents }) : null,
  };
}
