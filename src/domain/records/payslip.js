import * as v from 'valibot';
import { RANK } from '../stamps.js';
import { MAX_HOURS } from '../typed.js';
import { defineRecord } from './define.js';
import { receiptName } from './expenses.js';
import { atMost, cents, count, day, id, maybe } from './fields.js';

const MAX_BACK_PAYMENTS = 50;

const total = count(Number.MAX_SAFE_INTEGER);

/** Money that made up for a short payslip. With `in_payslip`, its `id` is the later payslip whose gross holds it. */
const backPayment = v.object({ id, date: day, cents, in_payslip: v.boolean() });

/** Its id derives from its company and days, so checking one period on two devices makes one row. */
export const payslip = defineRecord({
  fields: {
    company_id: id,
    first_day: day,
    last_day: day,
    gross_cents: cents,
    minutes: maybe(count(MAX_HOURS * 60)),
    tax_cents: maybe(cents),
    super_cents: maybe(cents),
    receipt_path: maybe(receiptName),
    // `fairPay` when it was saved. While the work still comes to `cents`, a list need not read the shifts again.
    fair_pay: v.object({ cents: total, leastCents: total, mostCents: total }),
    back_payments: v.optional(atMost(backPayment, MAX_BACK_PAYMENTS), () => []),
  },
  together: { period: ['company_id', 'first_day', 'last_day'] },
  lists: { back_payments: 'id' },
  // What was left blank must not erase what another device saved for the same period.
  rankOf: (before, after, key) => (!before && key !== 'deleted_at' && after[key] === null ? RANK.automatic : RANK.user),
  problem: (row) => (row.last_day < row.first_day ? 'periodBackwards' : null),
});
