// Where each saved payslip stands, and what is still owed. docs/reference/pay.md gives the rules.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { derivedId } from '../ids.js';

export const payslipIdOf = (companyId, { from, to }) => derivedId('payslip', companyId, from, to);

export const periodOfPayslip = (payslip) => ({ from: payslip.first_day, to: payslip.last_day });

export const coversAnyOf = (payslip, { from, to }) => payslip.first_day <= to && payslip.last_day >= from;

/** Two devices can save payslips that share days. Only the earlier counts, so nothing is owed or paid twice. */
export function withoutOverlaps(payslips) {
  const lastDays = new Map();
  return sortedBy(payslips, (payslip) => payslip.first_day + payslip.last_day).filter((payslip) => {
    if (payslip.first_day <= lastDays.get(payslip.company_id)) return false;
    lastDays.set(payslip.company_id, payslip.last_day);
    return true;
  });
}

/**
 * Each payslip with `backPayments`, those made for it, and `heldBackPay`, the part of its own gross that was for
 * earlier payslips. Back pay that came in a payslip counts only while both payslips are kept.
 */
export function withBackPay(payslips) {
  const ids = new Set(payslips.map((payslip) => payslip.id));
  const held = groupBy(
    payslips.flatMap((payslip) =>
      payslip.back_payments.map((payment) => ({ ...payment, period: periodOfPayslip(payslip), forId: payslip.id })),
    ),
    (payment) => payment.id,
  );
  return payslips.map((payslip) => ({
    ...payslip,
    backPayments: payslip.back_payments.filter((payment) => !payment.in_payslip || ids.has(payment.id)),
    heldBackPay: held.get(payslip.id) ?? [],
  }));
}

const totalOf = (payments) => sumOf(payments, (payment) => payment.cents);

/** What a payslip paid for its own period. */
export const ownCentsOf = ({ gross_cents: grossCents, heldBackPay = [] }) => grossCents - totalOf(heldBackPay);

/** `{state, differenceCents, owedCents}` for one of `withBackPay`'s payslips, beside its period's `fairPay`. */
export function standingOf(payslip, fair) {
  const ownCents = ownCentsOf(payslip);
  const paidCents = ownCents + totalOf(payslip.backPayments);
  const standing = (state, owedCents = 0) => ({ state, differenceCents: ownCents - fair.cents, owedCents });
  if (ownCents > fair.mostCents) return standing('over');
  if (ownCents >= fair.leastCents) return standing('matched');
  return paidCents >= fair.leastCents ? standing('settled') : standing('short', fair.cents - paidCents);
}

export const owedCentsOf = (payslips) => sumOf(payslips, (payslip) => payslip.owedCents);

/** How much of a payslip's extra could be back pay for each earlier short one: `[{payslip, cents}]`, nearest first. */
export function backPayOffers(payslips, period, extraCents) {
  const short = payslips.filter((payslip) => payslip.owedCents > 0 && payslip.last_day < period.from);
  return sortedBy(extraCents > 0 ? short : [], (payslip) => Math.abs(payslip.owedCents - extraCents)).map(
    (payslip) => ({ payslip, cents: Math.min(payslip.owedCents, extraCents) }),
  );
}
