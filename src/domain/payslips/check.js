// Compares a payslip with the shifts that it should pay. docs/reference/pay.md gives the rules.
import { centsOf } from '../collections.js';
import { SUPER_RATES } from '../data/taxYears.js';
import { centsFor } from '../pay.js';
import { isHourly } from '../pay/kinds.js';
import { percentOf } from '../rates.js';
import { explanationsOf } from './explanations.js';
import { OVERTIME_APART, possibleMistakes } from './mistakes.js';
import { byRate, hoursFit, minutesOf, roundings } from './payLines.js';
import { payrollOf } from './payroll.js';
import { paidShiftsOf } from './work.js';

const linesOf = (work) => paidShiftsOf(work).flatMap((shift) => shift.pay_lines);

/** What the period's work should pay: `{lines, cents, minutes, isRounded}`, with one line for each rate. */
export function expectedPay(work) {
  const lines = byRate(linesOf(work));
  const isRounded = lines.filter(isHourly).some((line) => line.cents !== centsFor(line.minutes, line.rateCents));
  return { lines, cents: centsOf(lines), minutes: minutesOf(lines), isRounded };
}

/** `{cents, leastCents, mostCents}`: what is expected, and what rounding and the times of breaks could make of it. */
export function fairPay(work) {
  const { leastCents, mostCents } = payrollOf(work).outcomes([]);
  return { cents: centsOf(linesOf(work)), leastCents, mostCents };
}

function verdictOf(cents, lines, fair) {
  if (cents === centsOf(lines)) return 'right';
  if (cents < fair.leastCents) return 'under';
  if (cents > fair.mostCents) return 'over';
  return cents >= Math.min(...roundings(lines)) && cents <= Math.max(...roundings(lines)) ? 'rounding' : 'breaks';
}

/**
 * @param {import('./payroll.js').Work[]} work one company's, whatever its status
 * @param {{cents: number, minutes: ?number}} payslip
 * @returns {{verdict: 'right'|'rounding'|'breaks'|'under'|'over', differenceCents: number, differenceMinutes: number,
 *   fair: object, explanations: object[]}} A match that no one habit of a payroll gives may have explanations too.
 */
export function checkPay(work, period, payslip) {
  const [payroll, lines] = [payrollOf(work), linesOf(work)];
  const fair = payroll.outcomes([]);
  const verdict = verdictOf(payslip.cents, lines, fair);
  const isExplained = fair.totals.includes(payslip.cents) && hoursFit(lines, payslip.minutes);
  const found = isExplained ? [] : explanationsOf(payslip, payroll, possibleMistakes(payroll.work, period));
  return {
    verdict,
    fair: { ...fair, cents: centsOf(lines) },
    differenceCents: payslip.cents - centsOf(lines),
    differenceMinutes: hoursFit(lines, payslip.minutes) ? 0 : payslip.minutes - minutesOf(lines),
    explanations: ['under', 'over'].includes(verdict) ? found : found.filter(({ isExact }) => isExact),
  };
}

/**
 * Super against the period's ordinary pay: `{percent, cents, shortCents}`, or null before the first known rate.
 * Only some allowances earn super, so none is counted.
 */
export function checkSuper(work, period, paidCents) {
  const percent = SUPER_RATES.filter(({ from }) => from <= period.from).pop()?.percent;
  if (!percent) return null;
  const payroll = payrollOf(work);
  const isOrdinary = (line) => isHourly(line) && line.kind !== 'overtime';
  const ordinary = payroll.pay([OVERTIME_APART]).flat().filter(isOrdinary);
  const cents = percentOf(centsOf(ordinary), percent);
  const { leastCents, mostCents } = payroll.outcomes([]);
  const room = percentOf(mostCents - leastCents, percent) + ordinary.length;
  return { percent, cents, shortCents: paidCents < cents - room ? cents - paidCents : 0 };
}
