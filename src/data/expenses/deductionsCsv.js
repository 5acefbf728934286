import { csvFile } from '../../domain/csv.js';
import { isCarCost } from '../../domain/expenses/deductions.js';
import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { formatAmount } from '../../i18n/format.js';
import { inEnglish, words } from '../../i18n/index.js';
import { readDeductibleExpenses, readDeductions } from './spending.js';
import { readTrips } from './trips.js';

/** What a year claims, then the totals by category. Totals have a column of their own, so each column sums right. */
const deductionsTable = inEnglish((financialYear, expenses, trips, { categories, car, cents: total }) => {
  const [text, names, { yes, no }] = [words.deductionsCsv, words.expenses.categories, words.workCsv];
  const totalRow = (name, cents) => ['', name, '', '', '', formatAmount(cents)];
  const expenseRow = ({ date, category, description, receipt_path, work_percent, cents }) => [
    date,
    names[category],
    work_percent < 100 ? words.expenses.withWorkShare(description || names[category], work_percent) : description,
    receipt_path ? yes : no,
    formatAmount(cents),
    '',
  ];
  const { title, describe, claimSum } = words.trips;
  const carRows = car
    ? [
        ...trips.reverse().map((trip) => [trip.date, title, describe(trip), '', '', '']),
        ['', title, claimSum(car), '', formatAmount(car.cents), ''],
      ]
    : [];
  return csvFile(text.file(financialYear), [
    text.headings,
    ...expenses.filter((expense) => !(car && isCarCost(expense))).map(expenseRow),
    ...carRows,
    ...categories.map(({ category, cents }) => totalRow(names[category], cents)),
    ...(car ? [totalRow(title, car.cents)] : []),
    totalRow(text.allCategories, total),
  ]);
});

export async function deductionsCsv(db, financialYear) {
  const days = daysOfFinancialYear(financialYear);
  const reads = [readDeductibleExpenses(db, days), readTrips(db, days), readDeductions(db, financialYear)];
  return deductionsTable(financialYear, ...(await Promise.all(reads)));
}
