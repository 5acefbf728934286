import assert from 'node:assert/strict';
import { it } from 'node:test';
import * as v from 'valibot';
import { expenseForm } from './expense.js';
import { tripForm } from './trip.js';

const TODAY = '2027-01-06';
const TYPED = {
  description: 'Phone',
  amount_cents: '45',
  date: '5/1',
  category: 'phone',
  use: 'work',
  work_percent: '',
  deductible: true,
  for_car: true,
  is_refund: false,
  receipt_path: null,
  recurrence: 'none',
  remind: true,
};

const expense = (typed) => v.parse(expenseForm(TODAY), { ...TYPED, ...typed });
const trip = (typed) => v.parse(tripForm(TODAY), { metres: '1', date: '5/1', description: '', ...typed });

it('takes a refund by its switch or by its sign, but never as a repeat', () => {
  for (const amount_cents of ['-45', '−$45.00', '$-45', '(45)', '45-'])
    assert.equal(expense({ amount_cents }).amount_cents, -4500);
  for (const amount_cents of ['45', '-45'])
    assert.equal(expense({ amount_cents, is_refund: true }).amount_cents, -4500);
  assert.throws(() => expense({ amount_cents: '--45' }), { message: 'moneyNegative' });
  assert.throws(() => expense({ is_refund: true, recurrence: 'monthly' }), { message: 'refundRepeats' });
});

it('reads the work share only for part work, and never deducts what is personal', () => {
  const shareOf = (typed) => [expense(typed).work_percent, expense(typed).deductible];
  assert.deepEqual(shareOf({ use: 'part', work_percent: ' ６０ %' }), [60, true]);
  assert.deepEqual(shareOf({ use: 'work', work_percent: 'half' }), [100, true]);
  assert.deepEqual(shareOf({ use: 'personal', work_percent: '60' }), [0, false]);
  for (const work_percent of ['', '0', '101', '0.6', 'half']) {
    assert.throws(() => expense({ use: 'part', work_percent }), { message: 'workPercentUnreadable' });
  }
});

it('reads kilometres as people type them', () => {
  const metres = { 24: 24_000, '12,5 km': 12_500, '12.5KM': 12_500, '1,200': 1_200_000, '1 200 kms': 1_200_000 };
  for (const [text, expected] of Object.entries(metres)) assert.equal(trip({ metres: text }).metres, expected);
  for (const text of ['0', '-3', '1.200', 'far'])
    assert.throws(() => trip({ metres: text }), { message: 'kmUnreadable' });
  assert.throws(() => trip({ metres: '84210' }), { message: 'kmTooFar:5000' });
  assert.throws(() => trip({ date: 'tomorrow' }), { message: 'tripInFuture' });
});
