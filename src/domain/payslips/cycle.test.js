import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../days.js';
import { PERIOD_AROUND } from '../periods.js';
import {
  CYCLE_INTERVALS,
  PLAIN_WEEKS,
  lastFinishedPeriod,
  payPeriodAround,
  payWeekStartOf,
  stepPayPeriod,
} from './cycle.js';

const FORTNIGHTS = { interval: 'fortnightly', last_day: '2027-01-06' };
const monthly = (last_day) => ({ interval: 'monthly', last_day });
const around = (cycle, day) => Object.values(payPeriodAround(cycle, day)).join(' ');

it('counts fortnights both ways from the known last day', () => {
  assert.equal(around(FORTNIGHTS, '2027-01-06'), '2026-12-24 2027-01-06');
  assert.equal(around(FORTNIGHTS, '2027-01-07'), '2027-01-07 2027-01-20');
  assert.equal(around(FORTNIGHTS, '2026-12-10'), '2026-12-10 2026-12-23');
  assert.deepEqual(payPeriodAround(PLAIN_WEEKS, '2027-01-06'), PERIOD_AROUND.week('2027-01-06'));
});

it("ends a month on the same day, or on a short month's last", () => {
  assert.equal(around(monthly('2026-11-14'), '2027-01-15'), '2027-01-15 2027-02-14');
  assert.equal(around(monthly('2026-11-30'), '2027-01-15'), '2027-01-01 2027-01-31');
  assert.equal(around(monthly('2027-01-30'), '2027-01-31'), '2027-01-31 2027-02-28');
  assert.equal(around(monthly('2027-01-30'), '2027-03-01'), '2027-03-01 2027-03-30');
});

it("doesn't call a period finished on its last day", () => {
  assert.equal(lastFinishedPeriod(FORTNIGHTS, '2027-01-06').to, '2026-12-23');
  assert.equal(lastFinishedPeriod(FORTNIGHTS, '2027-01-07').to, '2027-01-06');
});

it('starts the pay week on the day after a period ends', () => {
  assert.deepEqual([FORTNIGHTS, PLAIN_WEEKS, monthly('2027-01-06'), null].map(payWeekStartOf), [4, 1, null, null]);
});

it('puts each day in one period, with no gap to the next', () => {
  const day = fc.integer({ min: 0, max: 1500 }).map((count) => addDays('2026-01-01', count));
  const cycle = fc.record({ interval: fc.constantFrom(...CYCLE_INTERVALS), last_day: day });
  const property = fc.property(cycle, day, (each, today) => {
    const period = payPeriodAround(each, today);
    assert.ok(period.from <= today && today <= period.to);
    assert.equal(stepPayPeriod(each, period, 1).from, addDays(period.to, 1));
    assert.deepEqual(stepPayPeriod(each, stepPayPeriod(each, period, 1), -1), period);
    assert.equal(payPeriodAround(each, each.last_day).to, each.last_day);
  });
  fc.assert(property, { seed: 3, numRuns: 500 });
});
