import assert from 'node:assert/strict';
import { it } from 'node:test';
import { newValues } from './openingValues.js';

const PAYERS = [
  { id: 'hospital', work_type: 'wages', lastDay: '2027-01-05' },
  { id: 'cafe', lastDay: '2026-12-20' },
  { id: 'offices', work_type: 'abn', lastDay: '2027-01-04' },
];

const payerFor = (payers, params = {}) => newValues(payers, '2027-01-06', params).payer_id;

it('opens a new invoice on the latest work that is not paid as wages', () => {
  assert.equal(payerFor(PAYERS), 'offices');
  assert.equal(payerFor(PAYERS, { payerId: 'hospital' }), 'hospital');
  assert.equal(payerFor(PAYERS.slice(0, 1)), 'hospital');
});
