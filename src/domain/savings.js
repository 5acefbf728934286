import { sortedBy, sumOf } from './collections.js';
import { addMonths, dayNumber } from './days.js';
import { isFine } from './expenses/penalties.js';
import { daysOfFinancialYear, financialYearOf } from './financialYear.js';
import { categoryRises } from './savings/categoryRises.js';
import { duplicatesOf } from './savings/duplicates.js';
import { avoidableFees, habitsAmong } from './savings/habits.js';
import { PENALTIES } from './savings/purposes.js';
import { priceRiseOf, repeatsOf, unmarkedRepeatOf } from './savings/repeats.js';
import { published, recentOf, thingsAmong } from './savings/things.js';
import { unusualAmountsOf } from './savings/unusualAmounts.js';

const OFTEN_DEDUCTIBLE = ['tools', 'uniform', 'phone'];

/** The findings about one thing, and those of its expenses that show everyday spending. */
function examine(thing, dates) {
  const duplicates = duplicatesOf(thing);
  const extras = new Set(duplicates.flatMap((finding) => finding.extraIds));
  const expenses = thing.expenses.filter(({ id }) => !extras.has(id));
  const repeats = repeatsOf({ ...thing, expenses });
  const rises = repeats.map((repeat) => priceRiseOf(repeat, dates));
  const unusual = unusualAmountsOf(
    expenses.filter(({ cents }) => !rises.some((rise) => cents === rise?.priceCents)),
    dates,
  );
  const usualPrices = new Map(unusual.map((finding) => [finding.expenses[0], finding.usualCents]));
  const bills = new Set(repeats.flatMap((repeat) => repeat.charges));
  return {
    findings: [...duplicates, ...repeats.map((repeat) => unmarkedRepeatOf(repeat, dates)), ...rises, ...unusual],
    everyday: expenses
      .filter((expense) => expense.recurrence === 'none' && !bills.has(expense) && !PENALTIES.includes(thing.purpose))
      .map((expense) => (usualPrices.has(expense) ? { ...expense, cents: usualPrices.get(expense) } : expense)),
  };
}

function taxFindings(expenses, today) {
  const year = financialYearOf(today);
  const { from, to } = daysOfFinancialYear(year);
  const thisYear = expenses.filter(({ date, personal }) => date >= from && date <= to && !personal);
  const rules = {
    missing_receipt: ({ deductible, hasReceipt }) => deductible && !hasReceipt,
    maybe_deductible: ({ deductible, category, description }) =>
      !deductible && OFTEN_DEDUCTIBLE.includes(category) && !isFine(description),
  };
  return Object.entries(rules).map(([kind, applies]) => {
    const found = sortedBy(thisYear.filter(applies), (expense) => expense.day);
    return { kind, about: year, expenses: found, cents: sumOf(found, (expense) => expense.cents) };
  });
}

/**
 * What the expenses show that could save money, most valuable first. docs/reference/expenses.md gives each rule.
 * A refund is an expense below zero. An expense may also be `personal`, `fromBank`, or `isStopped` if its repeat was.
 * `key` names a finding for as long as it holds, and may contain the user's words.
 * @returns {{kind: string, key: string, category: ?string, expenseIds: string[], cents: number}[]}
 */
export function findSavings({ expenses, work = [], today }) {
  const dates = {
    today: dayNumber(today),
    threeMonthsAgo: dayNumber(addMonths(today, -3)),
    sixMonthsAgo: dayNumber(addMonths(today, -6)),
  };
  const recent = recentOf(expenses, today);
  const things = thingsAmong(recent.filter(({ day }) => day <= dates.today));
  const examined = things.map((thing) => examine(thing, dates));
  const paidAhead = recent.filter(({ day, cents }) => day > dates.today && cents > 0);
  const findings = [
    ...examined.flatMap((thing) => thing.findings),
    ...categoryRises(
      examined.flatMap((thing) => thing.everyday),
      recentOf(work, today),
      today,
    ),
    ...habitsAmong(things, dates.today),
    ...avoidableFees(things, dates.today),
    ...taxFindings([...things.flatMap((thing) => thing.expenses), ...paidAhead], today),
  ];
  return sortedBy(
    findings.filter((finding) => finding?.cents > 0),
    (finding) => -finding.cents,
  ).map(published);
}
