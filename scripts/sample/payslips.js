import { readEarnedBy } from '../../src/data/database/totals.js';
import { savePayslip } from '../../src/data/payslips/writing.js';
import { sumOf } from '../../src/domain/collections.js';
import { addDays } from '../../src/domain/days.js';
import { payPeriodAround, stepPayPeriod } from '../../src/domain/payslips/cycle.js';

const DAYS_UNCHECKED = 14;

/** A payslip for each of the company's periods but the latest. The last one leaves out a day's work. */
export async function addSamplePayslips(tx, from, { id: companyId, pay_cycle: cycle }) {
  const isChecked = (period) => addDays(period.to, DAYS_UNCHECKED) < tx.today();
  for (let period = payPeriodAround(cycle, from); isChecked(period); period = stepPayPeriod(cycle, period, 1)) {
    const days = await readEarnedBy(tx, 'day', { ...period, payerId: companyId });
    const paidDays = isChecked(stepPayPeriod(cycle, period, 1)) ? days : days.slice(1);
    const cents = sumOf(paidDays, (day) => day.cents);
    await savePayslip(tx, { companyId, period }, { gross_cents: cents, tax_cents: Math.round(cents / 1000) * 100 });
  }
}
