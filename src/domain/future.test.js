import assert from 'node:assert/strict';
import { it } from 'node:test';
import { liesAhead } from './future.js';

it('counts work with an end from that minute on', () => {
  const shift = { date: '2027-01-06', end: '2027-01-06T17:00:00+11:00' };
  assert.equal(liesAhead(shift, Date.parse('2027-01-06T16:59:59+11:00')), true);
  assert.equal(liesAhead(shift, Date.parse('2027-01-06T17:00:00+11:00')), false);
});

it('counts what has only a day from the start of that day', () => {
  assert.equal(liesAhead({ date: '2027-01-06' }, new Date(2027, 0, 5, 23, 59).getTime()), true);
  assert.equal(liesAhead({ date: '2027-01-06', end: null }, new Date(2027, 0, 6).getTime()), false);
});
