import assert from 'node:assert/strict';
import { it } from 'node:test';
import { addDays } from '../days.js';
import { backPayOffers, owedCentsOf, standingOf, withBackPay, withoutOverlaps } from './ledger.js';

const FAIR = { cents: 100_000, leastCents: 99_990, mostCents: 100_020 };

const payslip = (firstDay, dollars, backPayments = []) => ({
  id: firstDay,
  company_id: 'acme',
  first_day: firstDay,
  last_day: addDays(firstDay, 6),
  gross_cents: Math.round(dollars * 100),
  back_payments: backPayments,
});

const paid = (dollars, inPayslip) => ({
  id: inPayslip ?? 'cash',
  cents: dollars * 100,
  in_payslip: Boolean(inPayslip),
});
const ledger = (...payslips) => withBackPay(payslips).map((each) => ({ ...each, ...standingOf(each, FAIR) }));
const states = (...payslips) => ledger(...payslips).map(({ state, owedCents }) => `${state} ${owedCents / 100}`);

it('calls a payslip matched anywhere in the fair range', () => {
  const stateAt = (dollars) => states(payslip('2027-01-04', dollars))[0];
  assert.deepEqual([999.89, 999.9, 1000.2, 1000.21].map(stateAt), ['short 0.11', 'matched 0', 'matched 0', 'over 0']);
});

it('settles a short payslip with back payments, in part or whole', () => {
  assert.deepEqual(states(payslip('2027-01-04', 760, [paid(100)])), ['short 140']);
  assert.deepEqual(states(payslip('2027-01-04', 759.95, [paid(240)])), ['settled 0']);
});

it('takes back pay off the later payslip that held it, while both are kept', () => {
  const [short, later] = [payslip('2027-01-04', 760, [paid(240, '2027-01-11')]), payslip('2027-01-11', 1240)];
  assert.deepEqual(states(short, later), ['settled 0', 'matched 0']);
  assert.deepEqual([states(short), states(later)], [['short 240'], ['over 0']]);
});

it("doesn't set one payslip's extra against another's shortfall unasked, but offers to", () => {
  const payslips = ledger(payslip('2027-01-04', 900), payslip('2027-01-11', 760), payslip('2027-01-18', 1240));
  assert.equal(owedCentsOf(payslips), 34_000);
  const offers = (from) => backPayOffers(payslips, { from }, 24_000).map((each) => [each.payslip.id, each.cents]);
  assert.deepEqual(offers('2027-01-18'), [
    ['2027-01-11', 24_000],
    ['2027-01-04', 10_000],
  ]);
  assert.deepEqual(offers('2027-01-04'), []);
});

it("counts the earlier of one company's payslips that share days", () => {
  const payslips = [
    payslip('2027-01-07', 1),
    payslip('2027-01-04', 2),
    { ...payslip('2027-01-05', 3), company_id: 'b' },
  ];
  assert.deepEqual(
    withoutOverlaps(payslips).map(({ id }) => id),
    ['2027-01-04', '2027-01-05'],
  );
});
