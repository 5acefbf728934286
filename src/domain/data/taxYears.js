// Australian income tax, in dollars and per cent. docs/untried.md says how sure each figure is.

/**
 * By the calendar year in which the financial year begins. The last entry holds for later years.
 * A bracket is [the income above which it applies, its rate].
 */
// prettier-ignore
export const TAX_YEARS = [
  { first: 2023, levyFreeUpTo: 26_000, brackets: [[0, 0], [18_200, 19], [45_000, 32.5], [120_000, 37], [180_000, 45]] },
  { first: 2024, levyFreeUpTo: 27_222, brackets: [[0, 0], [18_200, 16], [45_000, 30], [135_000, 37], [190_000, 45]] },
  { first: 2025, levyFreeUpTo: 28_011, brackets: [[0, 0], [18_200, 16], [45_000, 30], [135_000, 37], [190_000, 45]] },
  { first: 2026, levyFreeUpTo: 28_011, brackets: [[0, 0], [18_200, 15], [45_000, 30], [135_000, 37], [190_000, 45]] },
  { first: 2027, levyFreeUpTo: 28_011, brackets: [[0, 0], [18_200, 14], [45_000, 30], [135_000, 37], [190_000, 45]] },
];

/** A working holiday maker pays this rate from the first dollar, then the resident's brackets from `upTo`. */
export const WORKING_HOLIDAY = { percent: 15, upTo: 45_000 };

/** The Medicare levy. On a low income it is at most `phaseInPercent` of what lies above the levy-free amount. */
export const LEVY = { percent: 2, phaseInPercent: 10 };

/** The low income tax offset: the most that it can be, and the brackets by which it shrinks. */
// prettier-ignore
export const LOW_INCOME_OFFSET = { most: 700, shrinks: [[37_500, 5], [45_000, 1.5]] };

/** For a resident with wages: this much, or the wages if they are less, less the work expenses claimed. */
export const STANDARD_DEDUCTION = { first: 2026, most: 1000 };

/** The Working Australians Tax Offset, for a resident's wages and ABN income alike. */
export const WORKING_OFFSET = { first: 2027, most: 250 };

export const GST_PERCENT = 10;

/** Super on ordinary pay, by the day from which it applies. Earlier pay's super is not checked. */
export const SUPER_RATES = [{ from: '2025-07-01', percent: 12 }];
