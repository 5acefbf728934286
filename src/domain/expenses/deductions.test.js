import assert from 'node:assert/strict';
import { it } from 'node:test';
import { carClaim, deductionsOf } from './deductions.js';
import { penaltyKindOf } from './penalties.js';

const SPENT = [
  { category: 'fuel', for_car: true, cents: 80_000 },
  { category: 'insurance', for_car: true, cents: 60_000 },
  { category: 'insurance', for_car: false, cents: 45_000 },
  { category: 'travel', for_car: true, cents: 12_000 },
];

it('claims kilometres at their own year’s rate, up to 5,000', () => {
  assert.equal(carClaim('2021-22', 100_000).cents, 7200);
  assert.equal(carClaim('2023-24', 100_000).cents, 8500);
  assert.equal(carClaim('2025-26', 100_000).cents, 8800);
  assert.equal(carClaim('2026-27', 12_500).cents, 1138);
  assert.equal(carClaim('2026-27', 7_200_000).cents, 455_000);
});

it('claims the car’s costs in a year with no trips', () => {
  const { categories, car, cents } = deductionsOf('2026-27', SPENT, 0);
  assert.deepEqual([categories[0], car, cents], [{ category: 'insurance', cents: 105_000 }, null, 197_000]);
});

it('claims trips in place of the car’s costs, and still claims tolls and other insurance', () => {
  const { categories, car, cents } = deductionsOf('2026-27', SPENT, 1_000_000);
  assert.deepEqual(categories, [
    { category: 'insurance', cents: 45_000 },
    { category: 'travel', cents: 12_000 },
  ]);
  assert.deepEqual([car.cents, car.replacedCents, cents], [91_000, 140_000, 148_000]);
});

it('tells fines, interest and fees from what only sounds like them', () => {
  const kinds = {
    'Parking fine': 'fine',
    'Revenue NSW': 'fine',
    'Fines Victoria': 'fine',
    'Interest Charged': 'interest',
    'ATM Fee': 'fee',
    'Fine Food Store': null,
    Coffee: null,
    Pinterest: null,
  };
  for (const [description, kind] of Object.entries(kinds)) assert.equal(penaltyKindOf(description), kind, description);
});
