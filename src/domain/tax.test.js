import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import * as v from 'valibot';
import { financialYearOf, isFinancialYear, stepFinancialYear } from './financialYear.js';
import { readPercent, taxTableForm } from './forms/taxTable.js';
import { builtInBrackets, estimateTax, likelyTax } from './tax.js';

const on = (financialYear, dollars, more) =>
  estimateTax({ financialYear, incomeCents: Math.round(dollars * 100), deductionsCents: 0, ...more });

it("taxes each bracket's part by that year's table, and adds 2%", () => {
  const cases = [
    ['2023-24', 45_000, 5092],
    ['2023-24', 120_000, 29_467],
    ['2023-24', 200_000, 60_667],
    ['2024-25', 135_000, 31_288],
    ['2025-26', 190_000, 51_638],
    ['2026-27', 18_200, 0],
    ['2026-27', 18_201, 0.15],
    ['2026-27', 60_000, 8520],
    ['2027-28', 60_000, 8252],
    ['2040-41', 60_000, 8252],
    ['2021-22', 45_000, 5092],
  ];
  for (const [year, income, tax] of cases) {
    const { bracketTaxCents, levyCents, totalCents } = on(year, income);
    assert.deepEqual([year, income, bracketTaxCents, levyCents], [year, income, tax * 100, income * 2]);
    assert.equal(totalCents, bracketTaxCents + levyCents);
  }
});

it('takes off deductions, never below zero, and rounds half a cent up', () => {
  assert.equal(on('2026-27', 60_000, { deductionsCents: 1_500_000 }).totalCents, 402_000 + 90_000);
  assert.deepEqual(on('2026-27', 100, { deductionsCents: 20_000 }), {
    taxableCents: 0,
    bracketTaxCents: 0,
    levyCents: 0,
    totalCents: 0,
    lines: [],
  });
  assert.equal(on('2026-27', 18_200.1).bracketTaxCents, 2);
  assert.equal(on('2026-27', 0.25).levyCents, 1);
});

it('taxes a working holiday maker from the first dollar', () => {
  const brackets = builtInBrackets('2026-27', 'workingHoliday');
  assert.equal(on('2026-27', 50_000, { brackets }).bracketTaxCents, 675_000 + 150_000);
});

const likely = (financialYear, dollars, more) =>
  likelyTax({ financialYear, incomeCents: Math.round(dollars * 100), ...more });
const cutsOf = ({ cuts }) => Object.fromEntries(cuts.map(({ kind, cents }) => [kind, cents / 100]));

it('gives the relief on a low income, and none above it', () => {
  assert.deepEqual(cutsOf(likely('2024-25', 29_000)), { lowIncomeLevy: 402.2, lowIncomeOffset: 700 });
  assert.equal(likely('2024-25', 29_000).cents, 120_580);
  assert.deepEqual(cutsOf(likely('2026-27', 20_000)), { lowIncomeLevy: 400, lowIncomeOffset: 270 });
  assert.deepEqual(
    [40_000, 45_000, 60_000, 66_667, 0].map((income) => cutsOf(likely('2026-27', income)).lowIncomeOffset),
    [575, 325, 100, undefined, undefined],
  );
});

it('gives the standard deduction on wages from 2026-27, less what is claimed', () => {
  const deduction = (year, wages, claimed) =>
    likely(year, 80_000, { wagesCents: wages * 100, deductionsCents: claimed * 100 }).cuts[0];
  assert.deepEqual(deduction('2026-27', 80_000, 0), {
    kind: 'standardDeduction',
    cents: 32_000,
    deductionCents: 100_000,
  });
  assert.equal(deduction('2026-27', 80_000, 300).deductionCents, 70_000);
  assert.equal(deduction('2026-27', 400, 0).deductionCents, 40_000);
  assert.deepEqual(
    [deduction('2026-27', 80_000, 1200), deduction('2026-27', 0, 0), deduction('2025-26', 80_000, 0)],
    [undefined, undefined, undefined],
  );
});

it('gives the working offset from 2027-28, never past the tax that is left', () => {
  assert.deepEqual(cutsOf(likely('2027-28', 80_000)), { workingOffset: 250 });
  assert.equal(cutsOf(likely('2027-28', 24_000)).workingOffset, 112);
  assert.deepEqual(cutsOf(likely('2026-27', 80_000)), {});
});

it('gives a working holiday maker no levy, and none of the relief for residents', () => {
  assert.deepEqual(likely('2027-28', 30_000, { preset: 'workingHoliday', wagesCents: 3_000_000 }), {
    cents: 450_000,
    cuts: [{ kind: 'noLevy', cents: 60_000 }],
  });
});

it('never takes more than a dollar of an extra dollar, nor gives any back', () => {
  const taxOn = (year, cents) => likely(year, cents / 100, { wagesCents: cents }).cents;
  const years = fc.constantFrom('2025-26', '2026-27', '2027-28');
  const property = fc.property(years, fc.integer({ min: 0, max: 25_000_000 }), (year, cents) => {
    const extra = taxOn(year, cents + 100) - taxOn(year, cents);
    return extra >= 0 && extra < 100;
  });
  fc.assert(property, { seed: 7, numRuns: 2000 });
});

it('reads a typed table, and names the row that is wrong', () => {
  assert.deepEqual(['32.5', '32,5 %', '３２.５', '32.5c'].map(readPercent), Array(4).fill({ value: 32.5 }));
  for (const text of ['', '101', '-1', 'ten', '1.234'])
    assert.deepEqual(readPercent(text), { error: 'percentUnreadable' });
  const brackets = ['0', '$45,000', '18 200'].map((fromCents) => ({ fromCents, percent: '15' }));
  assert.deepEqual(v.flatten(v.safeParse(taxTableForm, { brackets }).issues).nested, {
    'brackets.2.fromCents': ['bracketOutOfOrder'],
  });
});

it('knows financial years', () => {
  assert.deepEqual(['2027-06-30', '2027-07-01'].map(financialYearOf), ['2026-27', '2027-28']);
  assert.deepEqual(['2026-27', '2026-28', '1999-00', 'x', undefined].map(isFinancialYear), [
    true,
    false,
    false,
    false,
    false,
  ]);
  assert.deepEqual([stepFinancialYear('2026-27', -1), stepFinancialYear('2000-01', -1)], ['2025-26', '2000-01']);
});
