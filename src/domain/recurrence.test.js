import assert from 'node:assert/strict';
import { it } from 'node:test';
import { occurrenceDates } from './recurrence.js';

const FOUR_ON = { startDate: '2027-03-30', interval: 'rotation', cycleDays: 8, workDays: [0, 1, 2, 3], until: null };

const daysOf = (rule, from, to) => occurrenceDates(rule, { from, to }).map((day) => day.slice(5));

it('counts a rotation from its start date, whatever the range', () => {
  assert.deepEqual(daysOf(FOUR_ON, '2027-03-01', '2027-04-07'), ['03-30', '03-31', '04-01', '04-02', '04-07']);
  assert.deepEqual(daysOf(FOUR_ON, '2027-04-09', '2027-04-15'), ['04-09', '04-10', '04-15']);
});

it('includes a rotation’s last day, and takes its work days in any order', () => {
  const rule = { ...FOUR_ON, workDays: [7, 1], until: '2027-04-08' };
  assert.deepEqual(daysOf(rule, '2027-01-01', '2028-01-01'), ['03-31', '04-06', '04-08']);
});
