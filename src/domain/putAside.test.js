import assert from 'node:assert/strict';
import { it } from 'node:test';
import { putAside } from './putAside.js';

// 6 January is day 190 of 365.
const HYBRID = {
  financialYear: '2026-27',
  table: { preset: 'resident' },
  today: '2027-01-06',
  firstWorkDay: '2025-03-01',
  wagesCents: Math.round((7_000_000 * 190) / 365),
  abnCents: 1_000_000,
  deductionsCents: 200_000,
  gstCents: 0,
};

const dollars = (changes) => Math.round(putAside({ ...HYBRID, ...changes }).cents / 100);

it('is the tax that profit adds on top of a full year of wages, plus GST', () => {
  assert.equal(dollars(), 2560);
  assert.equal(dollars({ gstCents: 100_000 }), 3560);
});

it("doesn't take half a year's profit for the whole year's", () => {
  const soleTrader = putAside({ ...HYBRID, wagesCents: 0, abnCents: 1_900_000, deductionsCents: 0 });
  assert.equal(soleTrader.yearProfitCents, 3_650_000);
  // 15% of $18,300, less the $700 offset, plus the $730 levy.
  assert.equal(soleTrader.addedTaxCents, 277_500);
  assert.equal(soleTrader.cents, 144_452);
});

it('goes by the days that have records, and at least four weeks', () => {
  assert.equal(
    dollars({ firstWorkDay: '2026-11-26', wagesCents: Math.round((7_000_000 * 42) / 365), abnCents: 300_000 }),
    320,
  );
  assert.equal(putAside({ ...HYBRID, firstWorkDay: '2027-01-05' }).days, 28);
});

it('carries nothing forward once the year is over', () => {
  const over = putAside({ ...HYBRID, today: '2027-08-01', firstWorkDay: '2027-01-01', wagesCents: 7_000_000 });
  assert.deepEqual([over.yearWagesCents, over.cents], [7_000_000, 256_000]);
});

it('is nothing for wages alone, a loss, or a year that has not begun', () => {
  assert.equal(dollars({ abnCents: 0 }), 0);
  assert.equal(dollars({ deductionsCents: 5_000_000 }), 0);
  assert.equal(dollars({ financialYear: '2027-28', wagesCents: 0, abnCents: 0, firstWorkDay: null }), 0);
});

it('takes 15% from the first dollar on a working holiday', () => {
  assert.equal(dollars({ table: { preset: 'workingHoliday' }, wagesCents: 0 }), 1200);
});
