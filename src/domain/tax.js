// The tax estimate. docs/reference/invoices-and-tax.md gives the rules.
import { centsOf, sortedBy } from './collections.js';
import {
  LEVY,
  LOW_INCOME_OFFSET,
  STANDARD_DEDUCTION,
  TAX_YEARS,
  WORKING_HOLIDAY,
  WORKING_OFFSET,
} from './data/taxYears.js';
import { percentOf } from './rates.js';

/** @typedef {{fromCents: number, percent: number}} Bracket Its rate applies above `fromCents`, up to the next one. */

export const TAX_PRESETS = ['resident', 'workingHoliday'];
export const MAX_BRACKETS = 12;

const asBrackets = (pairs) => pairs.map(([dollars, percent]) => ({ fromCents: dollars * 100, percent }));

function firstYearOf(financialYear) {
  if (!/^\d{4}/.test(financialYear)) throw new RangeError(`Not a financial year like 2026-27: ${financialYear}`);
  return Number(String(financialYear).slice(0, 4));
}

const figuresFor = (financialYear) =>
  TAX_YEARS.filter(({ first }) => first <= firstYearOf(financialYear)).pop() ?? TAX_YEARS[0];

/** False for a year before the first built-in table, which then stands in for its own. */
export const hasOwnTable = (financialYear) => firstYearOf(financialYear) >= TAX_YEARS[0].first;

/** @returns {Bracket[]} */
export function builtInBrackets(financialYear, preset = 'resident') {
  const { brackets } = figuresFor(financialYear);
  if (preset === 'resident') return asBrackets(brackets);
  return asBrackets([[0, WORKING_HOLIDAY.percent], ...brackets.filter(([from]) => from >= WORKING_HOLIDAY.upTo)]);
}

/** The place of the first bracket that doesn't begin at 0, or above the one before it. It is -1 for a sound table. */
export const firstBracketOutOfOrder = (brackets) =>
  brackets.findIndex(({ fromCents }, place) =>
    place === 0 ? fromCents !== 0 : fromCents <= brackets[place - 1].fromCents,
  );

/** The brackets in order, each with `toCents`, which is null for the last. */
export const bracketSpans = (brackets) =>
  sortedBy(brackets, (bracket) => bracket.fromCents).map((bracket, place, sorted) => ({
    ...bracket,
    toCents: sorted[place + 1]?.fromCents ?? null,
  }));

function bracketLines(taxableCents, brackets) {
  return bracketSpans(brackets)
    .filter(({ fromCents }) => taxableCents > fromCents)
    .map((span) => {
      const partCents = Math.min(taxableCents, span.toCents ?? taxableCents) - span.fromCents;
      return { ...span, partCents, cents: percentOf(partCents, span.percent) };
    });
}

/** Tax by the brackets on income less deductions, plus the levy on all of it. `lines` has each bracket's part. */
export function estimateTax({ financialYear, incomeCents, deductionsCents = 0, brackets }) {
  const taxableCents = Math.max(0, incomeCents - deductionsCents);
  const lines = bracketLines(taxableCents, brackets ?? builtInBrackets(financialYear));
  const [bracketTaxCents, levyCents] = [centsOf(lines), percentOf(taxableCents, LEVY.percent)];
  return { taxableCents, bracketTaxCents, levyCents, totalCents: bracketTaxCents + levyCents, lines };
}

/** What a resident on a low income is let off from an estimate. */
function lowIncomeRelief(financialYear, { taxableCents, bracketTaxCents, levyCents }) {
  const aboveLevyFree = Math.max(0, taxableCents - figuresFor(financialYear).levyFreeUpTo * 100);
  const levyCutCents = Math.max(0, levyCents - percentOf(aboveLevyFree, LEVY.phaseInPercent));
  const shrunkBy = centsOf(bracketLines(taxableCents, asBrackets(LOW_INCOME_OFFSET.shrinks)));
  const offsetCents = Math.min(bracketTaxCents, Math.max(0, LOW_INCOME_OFFSET.most * 100 - shrunkBy));
  return { levyCutCents, offsetCents };
}

const mostCentsOf = (measure, financialYear) => (firstYearOf(financialYear) >= measure.first ? measure.most * 100 : 0);

/** What a resident is let off, each as the tax that it saves. */
function residentCuts({ wagesCents, ...figures }, estimate) {
  const { financialYear, deductionsCents } = figures;
  const standardCents = Math.max(
    0,
    Math.min(mostCentsOf(STANDARD_DEDUCTION, financialYear), wagesCents) - deductionsCents,
  );
  const lower = estimateTax({ ...figures, deductionsCents: deductionsCents + standardCents });
  const { levyCutCents, offsetCents } = lowIncomeRelief(financialYear, lower);
  return [
    { kind: 'standardDeduction', cents: estimate.totalCents - lower.totalCents, deductionCents: standardCents },
    { kind: 'lowIncomeLevy', cents: levyCutCents },
    { kind: 'lowIncomeOffset', cents: offsetCents },
    {
      kind: 'workingOffset',
      cents: Math.min(mostCentsOf(WORKING_OFFSET, financialYear), lower.bracketTaxCents - offsetCents),
    },
  ];
}

/**
 * The estimate less what this person is let off: `{cents, cuts: [{kind, cents}]}`.
 * It takes what `estimateTax` does, with the table's `preset` and the part of the income that is wages.
 */
export function likelyTax({ preset = 'resident', deductionsCents = 0, wagesCents = 0, brackets, ...rest }) {
  const figures = { ...rest, deductionsCents, brackets: brackets ?? builtInBrackets(rest.financialYear, preset) };
  const estimate = estimateTax(figures);
  const cuts =
    preset === 'resident'
      ? residentCuts({ ...figures, wagesCents }, estimate)
      : [{ kind: 'noLevy', cents: estimate.levyCents }];
  return { cents: estimate.totalCents - centsOf(cuts), cuts: cuts.filter(({ cents }) => cents > 0) };
}
