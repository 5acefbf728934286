// Payslips are checked, corrected and paid back on several devices. Each period has one, and no back pay is lost.
import assert from 'node:assert/strict';
import { readLedger } from '../../../data/payslips/reading.js';
import { addBackPayment, savePayslip } from '../../../data/payslips/writing.js';
import { addDays } from '../../../domain/days.js';
import { PERIOD_AROUND } from '../../../domain/periods.js';
import { addCompany, addShift } from '../../examples.js';

const SHIFT_CENTS = 24_000;

export function story({ random, firstDay }) {
  // Past by the slowest clock too.
  const weeks = [-520, -513, -506].map((days) => PERIOD_AROUND.week(addDays(firstDay, days)));
  const [checked, paidBack] = [new Set(), []];
  let companyId;

  async function check(device) {
    const period = random.oneOf(weeks);
    await device.write(savePayslip, { companyId, period }, { gross_cents: random.oneOf([10_000, 20_000]) });
    checked.add(period.from);
  }

  async function payBack(device) {
    const payslips = await device.read(readLedger);
    if (payslips.length === 0) return;
    const payment = { id: device.newId(), date: weeks[2].to, cents: 100, in_payslip: false };
    await device.write(addBackPayment, random.oneOf(payslips).id, payment);
    paidBack.push(payment.id);
  }

  return {
    async setUp(device) {
      companyId = await addCompany(device, { rates: [{ from: '2000-01-01', weekday: 3000 }] });
      for (const { from } of weeks) await addShift(device, companyId, from, { worked: true });
    },
    actions: [check, payBack],
    async check(_, device) {
      const payslips = await device.read(readLedger);
      assert.deepEqual(
        payslips.map((payslip) => payslip.first_day),
        [...checked].sort(),
      );
      const kept = payslips.flatMap((payslip) => payslip.backPayments.map(({ id }) => id));
      assert.deepEqual(kept.sort(), paidBack.sort(), 'back pay was lost');
      for (const { owedCents, gross_cents: grossCents, backPayments } of payslips) {
        assert.equal(owedCents, Math.max(0, SHIFT_CENTS - grossCents - 100 * backPayments.length));
      }
    },
  };
}
