// `priceShifts` for shift records.
import { pick, sortedBy, sumOf } from '../collections.js';
import { extraLines, priceShifts } from '../pay.js';
import { hasRules } from '../rateRules.js';
import { withoutRules } from '../rates.js';
import { termsDuring } from './terms.js';

export const PAID_STATUSES = ['scheduled', 'active', 'completed'];

/** While it runs, a shift's stored pay is still its plan's. */
function hoursOf(shift) {
  const { actual_start, actual_end, break_min, pauses, planned_start, planned_end, planned_break_min } = shift;
  return shift.status === 'completed'
    ? { start: actual_start, end: actual_end, breakMinutes: break_min, pauses }
    : { start: planned_start, end: planned_end, breakMinutes: planned_break_min };
}

export const hasHours = (shift) => Boolean(hoursOf(shift).end);

/** Whether its hours count towards its company's overtime. */
export const countsForPay = (shift) =>
  PAID_STATUSES.includes(shift.status) && !shift.deleted_at && !shift.off_rule && hasHours(shift);

/** A shift's terms by its company's rates as they now stand, whatever it was worked on. */
export const currentTermsOf = (shift, terms) => termsDuring(hoursOf(shift), shift.role_id, terms);

/** A worked shift keeps the terms that it was priced on, unless they had no rules. */
export function termsOfShift(shift, terms) {
  if (shift.status !== 'completed') return currentTermsOf(shift, terms);
  if (shift.pay_terms) return shift.pay_terms;
  const current = currentTermsOf(shift, terms);
  return { ...current, rates: current.rates.map(withoutRules) };
}

/** What `priceShifts` takes for a shift, on terms such as `termsOfShift` gives. */
export function inputOf(shift, terms) {
  const { start, end, breakMinutes, pauses } = hoursOf(shift);
  const { rates, holidays, byTheClock, weekStartsOn } = terms;
  const { time_zone: timeZone, extras } = shift;
  return { start, end, breakMinutes, pauses, extras, timeZone, rates, holidays, byTheClock, weekStartsOn };
}

/** What one company's shifts pay together, explained, each on `termsOfEach(shift)`. */
export function payOfShifts(shifts, termsOfEach) {
  // Two shifts at the very same times must take their turns alike on every device.
  const inOrder = sortedBy(shifts, ({ id }) => id);
  const inputs = inOrder.map((shift) => inputOf(shift, termsOfEach(shift)));
  const pays = new Map(priceShifts({ shifts: inputs, explain: true }).map((pay, place) => [inOrder[place], pay]));
  return shifts.map((shift) => pays.get(shift));
}

/** What a shift would pay with no others around it, on its company's current terms with any `changes` to them. */
export const payAlone = (shift, terms, changes) =>
  payOfShifts([shift], () => ({ ...currentTermsOf(shift, terms), ...changes }))[0];

const PAY_FIELDS = ['pay_cents', 'paid_min', 'pay_lines', 'pay_terms'];

export const payPatchOf = (shift) => pick(shift, ['id', ...PAY_FIELDS]);

export const withPay = (shift, { lines, paidMinutes }, pay_terms = null) => ({
  ...shift,
  pay_cents: sumOf(lines, (line) => line.cents),
  paid_min: paidMinutes,
  pay_lines: lines,
  pay_terms,
});

function withPayOnOwnTerms(shift, pay, terms) {
  if (shift.status !== 'completed') return withPay(shift, pay);
  if (shift.pay_terms) {
    return withPay(shift, pay, terms.hasRules || shift.pay_terms.rates.some(hasRules) ? shift.pay_terms : null);
  }
  // With no rules, no other shift bears on its hours' pay, and only its lines know their rates.
  const hours = shift.pay_lines.filter(({ why }) => why?.code !== 'extra');
  return withPay(shift, { lines: [...hours, ...extraLines(shift.extras)], paidMinutes: shift.paid_min });
}

/** One company's shifts, each with the pay that is due beside the others. */
export function pricedTogether(shifts, terms) {
  const pays = payOfShifts(shifts, (shift) => termsOfShift(shift, terms));
  return shifts.map((shift, place) => withPayOnOwnTerms(shift, pays[place], terms));
}

/** Both ways of paying a daylight-saving night. */
export const clockChoices = (shift, terms) => ({
  hoursWorked: payAlone(shift, terms, { byTheClock: false }),
  byTheClock: payAlone(shift, terms, { byTheClock: true }),
});

export const totalPayOf = (shifts) => sumOf(shifts, (shift) => shift.pay_cents);
