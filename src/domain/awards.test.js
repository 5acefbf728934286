import assert from 'node:assert/strict';
import { it } from 'node:test';
import * as v from 'valibot';
import { AWARDS, EMPLOYMENTS, awardCard, minimumWageOn } from './awards.js';
import { rateCard } from './records/pay.js';
import { readRate } from './typed.js';

const ratesOf = ({ weekday, saturday, sunday, holiday, overtime, timeRates }) => [
  ...[weekday, saturday, sunday, holiday, overtime.firstRateCents, overtime.thenRateCents],
  ...timeRates.map(({ rateCents }) => rateCents),
];

it("fills in a casual cleaner's card", () => {
  assert.deepEqual(awardCard({ award: 'cleaning', employment: 'casual', weekdayCents: 3385 }), {
    weekday: 3385,
    saturday: 4739,
    sunday: 6093,
    holiday: 7447,
    timeRates: [
      { days: [1, 2, 3, 4, 5], from: '18:00', to: '06:00', rateCents: 3791, wholeShiftIf: ['starts', 'ends'] },
    ],
    overtime: { dayMinutes: 456, weekMinutes: 2280, firstMinutes: 120, firstRateCents: 4739, thenRateCents: 6093 },
    minimumMinutes: null,
    allowances: [{ name: 'Split shift', cents: 471, per: 'splitDay' }],
  });
});

it('gives each percentage of the base', () => {
  const PERCENTS = {
    'cleaning fullTime': [100, 150, 200, 250, 150, 200, 115],
    'cleaning partTime': [115, 165, 215, 265, 150, 200, 130],
    'building partTime': [100, 150, 200, 250, 150, 200, 200],
    'building casual': [125, 175, 225, 275, 175, 225, 225],
    'transport fullTime': [100, 150, 200, 250, 150, 200, 117.5, 130],
    'transport casual': [125, 175, 225, 275, 160, 210, 142.5, 155],
    'security fullTime': [100, 150, 200, 250, 150, 200, 121.7],
    'security casual': [125, 175, 225, 275, 150, 200, 146.7],
    'storage fullTime': [100, 150, 200, 250, 150, 200, 112.5, 115, 130],
    'storage casual': [125, 175, 225, 275, 175, 225, 137.5, 140, 155],
  };
  for (const [name, percents] of Object.entries(PERCENTS)) {
    const [award, employment] = name.split(' ');
    const rates = ratesOf(awardCard({ award, employment, weekdayCents: percents[0] * 100 }));
    assert.deepEqual({ [name]: rates.map((cents) => cents / 100) }, { [name]: percents });
  }
});

it('rounds the base to the nearest cent, and each rate half up', () => {
  const card = awardCard({ award: 'transport', employment: 'fullTime', weekdayCents: 3020.25 });
  assert.deepEqual([card.weekday, card.timeRates[0].rateCents], [3020.25, 3549]);
});

it('gives cards that can be stored as they are', () => {
  for (const award of AWARDS) {
    for (const employment of EMPLOYMENTS) {
      const card = { from: '2026-07-01', ...awardCard({ award, employment, weekdayCents: 3231.25 }) };
      assert.deepEqual(v.parse(rateCard, card), card);
      assert.equal(card.minimumMinutes, employment === 'casual' && award !== 'cleaning' ? 240 : null);
    }
  }
});

it('knows the minimum wage for a day', () => {
  const days = ['2024-06-30', '2026-06-30', '2026-07-01'];
  assert.deepEqual(
    days.map((day) => minimumWageOn(day, null)),
    [null, 2495, 2644],
  );
  assert.equal(minimumWageOn('2026-07-01', 'casual'), 3305);
});

it('reads a rate with up to four decimals', () => {
  const READ = { 32.3125: 3231.25, '$33.125/hr': 3312.5, '33,125': 3312.5, '32.500000': 3250, '1,250': 125_000 };
  for (const [text, value] of Object.entries(READ)) assert.deepEqual(readRate(text), { value });
  assert.deepEqual(readRate('32.31251'), { error: 'rateTooFine' });
});
