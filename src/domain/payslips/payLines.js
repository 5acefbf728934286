// Sums of pay lines, and the ways that a payroll may round them.
import { centsOf, groupBy, sortedBy, sumOf } from '../collections.js';
import { centsFor } from '../pay.js';
import { PAY_KINDS, isHourly, workedMinutesOf } from '../pay/kinds.js';

// A payslip writes hours with two decimals, which can be up to a minute out over several lines.
const SAME_HOURS_WITHIN_MINUTES = 1;

const minutesOfKind = (lines, kind) => sumOf(lines, (line) => (line.kind === kind ? line.minutes : 0));

/** The hours worked, and those of paid leave. */
export const minutesOf = (lines) => sumOf(lines, workedMinutesOf) + minutesOfKind(lines, 'leave');

/** What a payslip's hours may differ by: it may count a top-up among them, and may list leave apart. */
export function hoursRoom(lines) {
  const [topUp, leave] = ['minimum', 'leave'].map((kind) => minutesOfKind(lines, kind));
  return [0, topUp, -leave, topUp - leave];
}

/** One line for each kind and rate, and one for each allowance. */
export function byRate(lines) {
  const groups = groupBy(lines, (line) => `${line.kind} ${line.rateCents ?? line.name}`);
  const merged = [...groups.values()].map((same) => {
    const { why: _why, ...first } = same[0];
    return { ...first, cents: centsOf(same), ...(isHourly(first) && { minutes: sumOf(same, (line) => line.minutes) }) };
  });
  return sortedBy(merged, (line) => PAY_KINDS.indexOf(line.kind));
}

const rounded = (lines, centsOfHours) => sumOf(lines, (line) => (isHourly(line) ? centsOfHours(line) : line.cents));
const exactHours = ({ minutes, rateCents }) => centsFor(minutes, rateCents);
const decimalHours = ({ minutes, rateCents }) => centsFor(Math.round((minutes * 100) / 60) * 60, rateCents / 100);

/** What a payroll could make of these lines: rounding each shift, each rate, or each rate's hours to two decimals. */
export function roundings(lines) {
  const merged = byRate(lines);
  return [centsOf(lines), rounded(merged, exactHours), rounded(merged, decimalHours)];
}

/** The most by which any rounding can move these lines' total: half a hundredth of an hour at each rate. */
export const roundingRoom = (lines) => Math.ceil(sumOf(byRate(lines), (line) => (line.rateCents ?? 0) / 200));

/** Hours that were not typed fit anything. */
export const hoursFit = (lines, minutes) =>
  minutes == null ||
  hoursRoom(lines).some((room) => Math.abs(minutes - minutesOf(lines) - room) <= SAME_HOURS_WITHIN_MINUTES);
