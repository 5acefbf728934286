// A running shift is wholly described by its start and its pauses, so the timer needs nothing in memory.
import { sortedBy } from '../collections.js';
import { MINUTE_MS } from '../days.js';
import { localDayOf, minuteOf, zonedInstant } from '../zones.js';
import { EARLY_MINUTES, asCorrected, asScheduled, asWorked, pausedIn, spanOf } from './shift.js';
import { countsForPay, currentTermsOf, payOfShifts, termsOfShift } from './shiftPay.js';
import { MAX_SHIFT_MINUTES, elapsedMinutes, spanOn, spanProblem } from './span.js';

const lastPauseOf = (shift) => shift.pauses[shift.pauses.length - 1];

export const isPaused = (shift) => lastPauseOf(shift)?.end === null;

export const isOverdue = (shift, now) => elapsedMinutes({ start: shift.actual_start, end: now }) > MAX_SHIFT_MINUTES;

const startsBefore = (a, b) => minuteOf(a.actual_start) < minuteOf(b.actual_start);

export const isOver = (shift, now) => minuteOf(shift.planned_end) <= minuteOf(now);

const isAboutNow = (shift, now) =>
  minuteOf(shift.planned_start) - EARLY_MINUTES <= minuteOf(now) && !isOver(shift, now);

/** Today's shift can be started, and so can last night's until its planned end. */
export const canStart = (shift, now) =>
  shift.status === 'scheduled' &&
  (shift.date === localDayOf(zonedInstant(now, shift.time_zone)) || isAboutNow(shift, now));

const nearestTo = (now, shifts) =>
  sortedBy(shifts, (shift) => Math.abs(elapsedMinutes({ start: now, end: shift.planned_start })))[0];

/** Of the scheduled shifts, the one planned for about now. */
export const shiftForNow = (shifts, now) =>
  nearestTo(
    now,
    shifts.filter((shift) => isAboutNow(shift, now)),
  );

/** Of the scheduled shifts, the one planned for about now, or else the next one today. */
export const shiftToStart = (shifts, now) =>
  shiftForNow(shifts, now) ??
  nearestTo(
    now,
    shifts.filter((shift) => canStart(shift, now) && !isOver(shift, now)),
  );

/** `now` for this shift. It is never before the timer's last step, even if the device's clock was put back. */
function instantFor(shift, now) {
  const pause = lastPauseOf(shift);
  return zonedInstant(Math.max(now, Date.parse(pause?.end ?? pause?.start ?? shift.actual_start)), shift.time_zone);
}

export const unplannedShift = (id, company) => ({
  id,
  company_id: company.id,
  time_zone: company.time_zone,
  break_min: 0,
});

export function started(shift, now) {
  const start = zonedInstant(now, shift.time_zone);
  return { ...shift, status: 'active', date: localDayOf(start), actual_start: start, pauses: [], off_rule: false };
}

export const paused = (shift, now) =>
  isPaused(shift) ? shift : { ...shift, pauses: [...shift.pauses, { start: instantFor(shift, now), end: null }] };

export const resumed = (shift, now) => ({
  ...shift,
  pauses: shift.pauses.map((pause) => ({ ...pause, end: pause.end ?? instantFor(shift, now) })),
});

const spanSoFar = (shift, now) => ({ start: shift.actual_start, end: instantFor(shift, now) });

export function secondsWorked(shift, now) {
  const span = spanSoFar(shift, now);
  return (Date.parse(span.end) - Date.parse(span.start) - pausedIn(shift.pauses, span, Date.parse)) / 1000;
}

/** Its pay if it ended now, beside the company's shifts `around` it. Only pauses come off: the break waits for Stop. */
export function paySoFar(shift, { terms, around }, now) {
  const soFar = asWorked(shift, spanSoFar(shift, now), 0);
  const others = around.filter((other) => other.id !== shift.id && countsForPay(other));
  return payOfShifts([soFar, ...others], (each) => (each === soFar ? currentTermsOf : termsOfShift)(each, terms))[0];
}

/** The `rate` of the minute that is beginning, and the paid minutes until overtime, which may be Infinity. */
export function rateNow(shift, payAround, now) {
  const aMinuteOn = Date.parse(instantFor(shift, now)) + MINUTE_MS;
  const { lastRate, overtimeMinutes, ordinaryLeft } = paySoFar(resumed(shift, now), payAround, aMinuteOn);
  return { rate: lastRate, minutesToOvertime: overtimeMinutes > 0 ? 0 : ordinaryLeft + 1 };
}

/** What the pauses haven't covered of the planned break, if more than half of the planned length was worked. */
export function proposedBreak(shift, span) {
  if (!shift.planned_start || spanProblem(span, shift.planned_break_min)) return 0;
  const planned = elapsedMinutes({ start: shift.planned_start, end: shift.planned_end });
  return elapsedMinutes(span) * 2 > planned ? Math.max(0, shift.planned_break_min - pausedIn(shift.pauses, span)) : 0;
}

export function stopped(shift, now) {
  const span = spanSoFar(shift, now);
  return asWorked(resumed(shift, now), span, proposedBreak(shift, span));
}

/** A running shift with the hours that it will have at least: its plan's, or those so far once that has run out. */
export function withHoursSoFar(shift, now) {
  const { end } = spanOf(shift);
  return end && minuteOf(end) > minuteOf(now) ? shift : stopped(shift, now);
}

/** What the timer has covered. For one that was left running, that is the longest that a shift can be. */
export const timedSpan = (shift, now) =>
  shift.status === 'completed'
    ? spanOf(shift)
    : spanSoFar(shift, Math.min(now, Date.parse(shift.actual_start) + MAX_SHIFT_MINUTES * MINUTE_MS));

/** The shift completed with the times of the Stop form. */
export function withStopTimes(shift, { keepPauses, breakMinutes, ...times }) {
  const span = spanOn({ ...times, timeZone: shift.time_zone });
  const sameLength = zonedInstant(Date.parse(shift.actual_start) + elapsedMinutes(span) * MINUTE_MS, shift.time_zone);
  const timed = { ...shift, actual_end: shift.actual_end ?? sameLength };
  const corrected = asCorrected(keepPauses ? timed : { ...timed, pauses: [] }, span, breakMinutes);
  return resumed(corrected, Date.parse(span.end));
}

/** The shift with its timer running from `start`, whatever became of it since. */
export function runningFrom(shift, start, pauses) {
  const plan = shift.planned_start ? asScheduled(shift) : { ...shift, break_min: 0 };
  return { ...plan, status: 'active', date: localDayOf(start), actual_start: start, actual_end: null, pauses };
}

/** A stopped shift running again, as if Stop had not been tapped. */
export function unstopped(shift) {
  const pauses = shift.pauses.map((pause) => (pause.end === shift.actual_end ? { ...pause, end: null } : pause));
  return runningFrom(shift, shift.actual_start, pauses);
}

/**
 * When a shift that was left running most likely ended, or null if nothing says.
 * `others` are the shifts running beside it: starting a later one ended this one.
 */
export function likelyEnd(shift, others, now) {
  const laterStarts = others
    .filter((other) => startsBefore(shift, other))
    .map((other) => Date.parse(other.actual_start));
  const latest = Math.min(now, ...laterStarts);
  return isOverdue(shift, latest)
    ? spanOf(shift).end
    : zonedInstant(Math.max(latest, Date.parse(shift.actual_start)), shift.time_zone);
}
