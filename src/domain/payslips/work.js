import { weekStartOf } from '../days.js';
import { inputOf, termsOfShift } from '../schedule/shiftPay.js';

const PRICED_STATUSES = ['completed', 'scheduled', 'cancelled'];

/** The days whose shifts a check needs: overtime goes by the hours before them in the first pay week. */
export const daysToCheck = ({ from, to }, terms) => ({ from: weekStartOf(from, terms.weekStartsOn), to });

/**
 * One company's shifts of `daysToCheck`, as the check takes them.
 * @param {(shift: object) => boolean} isEarned
 * @returns {import('./payroll.js').Work[]}
 */
export const periodWork = (shifts, terms, period, isEarned) =>
  shifts.map((shift) => ({
    shift,
    input: PRICED_STATUSES.includes(shift.status) ? inputOf(shift, termsOfShift(shift, terms)) : null,
    cards: terms.ratesFor(shift.role_id),
    week: weekStartOf(shift.date, terms.weekStartsOn),
    isPaid: isEarned(shift),
    isInPeriod: shift.date >= period.from,
  }));

/** The period's work that is earned. */
export const paidWorkOf = (work) => work.filter(({ isPaid, isInPeriod }) => isPaid && isInPeriod);

export const paidShiftsOf = (work) => paidWorkOf(work).map(({ shift }) => shift);

export const hasKind = ({ shift }, kind) => shift.pay_lines.some((line) => line.kind === kind);
