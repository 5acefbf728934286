import { asScheduled, spanOf } from '../schedule/shift.js';
import { payAlone } from '../schedule/shiftPay.js';

/**
 * A worked shift beside its plan, each as `{start, end, unpaidMinutes, paidMinutes}`.
 * `planned` is null for a shift that was started with no plan.
 */
export function plannedAndActual(shift, terms) {
  const paidMinutes = (version) => payAlone(version, terms).paidMinutes;
  const timesOf = (version, paid) => ({
    ...spanOf(version),
    unpaidMinutes: Math.max(0, paidMinutes({ ...version, break_min: 0, planned_break_min: 0, pauses: [] }) - paid),
    paidMinutes: paid,
  });
  const plan = shift.planned_start && asScheduled(shift);
  return { planned: plan ? timesOf(plan, paidMinutes(plan)) : null, actual: timesOf(shift, shift.paid_min) };
}
