// How much of the ABN money earned so far belongs to the tax office: see docs/reference/invoices-and-tax.md.
import { earlierOf, laterOf } from './days.js';
import { daysOfFinancialYear } from './financialYear.js';
import { lengthInDays } from './periods.js';
import { likelyTax } from './tax.js';

/** One good day must not be taken for the pace of a whole year. */
export const FEWEST_DAYS = 28;

/** The days that the records cover, and the year's. Someone who began recording in March did not earn nothing before. */
function daysOf(financialYear, firstWorkDay, today) {
  const year = daysOfFinancialYear(financialYear);
  const yearDays = lengthInDays(year);
  if (today > year.to) return { days: yearDays, yearDays };
  const from = laterOf(year.from, earlierOf(firstWorkDay ?? today, today));
  return { days: Math.max(FEWEST_DAYS, lengthInDays({ from, to: today })), yearDays };
}

/**
 * The tax that ABN profit adds on top of wages, for the share earned so far, plus the GST that is still to pay.
 * Every deduction comes off the ABN income, since an employer withholds as if there were none.
 * @param {object} figures
 * @param {{preset: string, brackets: object[]}} figures.table
 * @param {?string} figures.firstWorkDay the first day with finished work, in any year
 * @param {number} figures.abnCents ABN income, without GST
 */
export function putAside({
  financialYear,
  table,
  today,
  firstWorkDay,
  wagesCents,
  abnCents,
  deductionsCents,
  gstCents,
  gstPaidCents = 0,
}) {
  const { days, yearDays } = daysOf(financialYear, firstWorkDay, today);
  const profitCents = Math.max(0, abnCents - deductionsCents);
  const [yearWagesCents, yearProfitCents] = [wagesCents, profitCents].map((cents) =>
    Math.round((cents * yearDays) / days),
  );
  const taxOn = (incomeCents) => likelyTax({ ...table, financialYear, incomeCents, wagesCents: yearWagesCents }).cents;
  const addedTaxCents = taxOn(yearWagesCents + yearProfitCents) - taxOn(yearWagesCents);
  const taxCents = Math.round((addedTaxCents * days) / yearDays);
  return {
    days,
    yearDays,
    profitCents,
    yearWagesCents,
    yearProfitCents,
    addedTaxCents,
    taxCents,
    cents: taxCents + gstCents - gstPaidCents,
  };
}
