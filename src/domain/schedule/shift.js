// A shift's states, and the steps between them.
import { sumOf } from '../collections.js';
import { DAY_MINUTES, MINUTE_MS, addDays } from '../days.js';
import { clockMinuteOf, findLocalTime, localDayOf, localTimeOf, minuteOf, zonedInstant } from '../zones.js';
import { clockChangeMinutes, elapsedMinutes, spanMovedTo, spanProblem, spansOverlap } from './span.js';

/** How long before its planned start work still belongs to a plan. */
export const EARLY_MINUTES = 120;

export const isWorked = (shift) => shift.status === 'active' || shift.status === 'completed';

/** Whether repricing and series edits may touch it. */
export const isStillScheduled = (shift) => shift.status === 'scheduled' && !shift.invoice_id && !shift.deleted_at;

/** The actual times where there are any, else the planned ones. A running shift has an end only if its plan still fits. */
export function spanOf(shift) {
  const span = { start: shift.actual_start ?? shift.planned_start, end: shift.actual_end ?? shift.planned_end };
  return shift.status === 'active' && span.end && spanProblem(span, 0) ? { ...span, end: null } : span;
}

/** How much of the span the pauses cover, in the unit that `measure` gives an instant. */
export function pausedIn(pauses, span, measure = minuteOf) {
  const [from, to] = [span.start, span.end].map(measure);
  const within = (instant) => Math.min(Math.max(measure(instant ?? span.end), from), to);
  return sumOf(pauses, (pause) => within(pause.end) - within(pause.start));
}

export const pausedMinutes = (shift) => pausedIn(shift.pauses, spanOf(shift));

/** Its date and end, for `liesAhead`. */
export const whenOfShift = (shift) => ({ date: shift.date, end: spanOf(shift).end });

export const notesOf = (shift) => shift.notes ?? shift.series_notes ?? '';

/** The fields of a scheduled shift for these instants. */
export function planFields(span, breakMinutes, timeZone) {
  // Only a start that the clocks skip can leave less time than the break.
  const fittingBreak = spanProblem(span, breakMinutes) === 'breakTooLong' ? 0 : breakMinutes;
  return {
    status: 'scheduled',
    date: localDayOf(span.start),
    time_zone: timeZone,
    planned_start: span.start,
    planned_end: span.end,
    planned_break_min: fittingBreak,
    break_min: fittingBreak,
    actual_start: null,
    actual_end: null,
    pauses: [],
  };
}

export const asWorked = (shift, span = spanOf(shift), breakMinutes = shift.break_min) => ({
  ...shift,
  status: 'completed',
  date: localDayOf(span.start),
  actual_start: span.start,
  actual_end: span.end,
  break_min: breakMinutes,
});

const clockMiddleOf = ({ start, end }) => (clockMinuteOf(start) + clockMinuteOf(end)) / 2;

/** Its pauses stay at their times on the clock, and go along to another day or zone. */
function pausesMovedTo(shift, span, timeZone) {
  const old = spanOf(shift);
  const days = spansOverlap(old, span) ? 0 : Math.round((clockMiddleOf(span) - clockMiddleOf(old)) / DAY_MINUTES);
  if (days === 0 && timeZone === shift.time_zone) return shift.pauses;
  const movedStart = findLocalTime(addDays(localDayOf(old.start), days), localTimeOf(old.start), timeZone).instant;
  const distance = (minuteOf(movedStart) - minuteOf(old.start)) * MINUTE_MS;
  const moved = (instant) => instant && zonedInstant(Date.parse(instant) + distance, timeZone);
  return shift.pauses.map((pause) => ({ start: moved(pause.start), end: moved(pause.end) }));
}

/** A completed shift with other times. */
export const asCorrected = (shift, span, breakMinutes, timeZone = shift.time_zone) =>
  asWorked({ ...shift, time_zone: timeZone, pauses: pausesMovedTo(shift, span, timeZone) }, span, breakMinutes);

/** Its planned times. They follow work that was moved to another day, but not work that only began past midnight. */
function planOf(shift) {
  const plan = { start: shift.planned_start, end: shift.planned_end };
  if (shift.status !== 'completed' || shift.date === localDayOf(plan.start)) return plan;
  const isNearPlan =
    minuteOf(shift.actual_end) >= minuteOf(plan.start) - EARLY_MINUTES &&
    minuteOf(shift.actual_start) < minuteOf(plan.end);
  return isNearPlan ? plan : spanMovedTo(plan, shift.date, shift.time_zone);
}

/** Back to its plan. A shift that never had one keeps the times that were worked. */
export function asScheduled(shift) {
  const [span, breakMinutes] = shift.planned_start
    ? [planOf(shift), shift.planned_break_min]
    : [spanOf(shift), shift.break_min + pausedMinutes(shift)];
  return { ...shift, ...planFields(span, breakMinutes, shift.time_zone) };
}

/** A new one-off shift on `date`, at the times that this one shows. Its pauses become break. */
export function copyOnto(shift, date) {
  const span = spanMovedTo(spanOf(shift), date, shift.time_zone);
  const unpaid = Math.min(shift.break_min + pausedMinutes(shift), elapsedMinutes(span));
  return {
    company_id: shift.company_id,
    site_id: shift.site_id,
    role_id: shift.role_id,
    notes: notesOf(shift) || null,
    ...planFields(span, unpaid, shift.time_zone),
  };
}

export const isSameShift = (a, b) =>
  ['start', 'end'].every((side) => minuteOf(spanOf(a)[side]) === minuteOf(spanOf(b)[side]));

export const crossesClockChange = (shift) => Boolean(spanOf(shift).end) && clockChangeMinutes(spanOf(shift)) !== 0;

/** Whether going back to the plan would lose anything that was recorded. */
export const differsFromPlan = (shift) =>
  isWorked(shift) &&
  (shift.actual_start !== shift.planned_start ||
    shift.actual_end !== shift.planned_end ||
    shift.break_min !== shift.planned_break_min ||
    shift.pauses.length > 0);

/** Completed with no time measured or typed, so that it only repeats its plan. */
export const isOnlyConfirmed = (shift) => shift.status === 'completed' && !differsFromPlan(shift);
