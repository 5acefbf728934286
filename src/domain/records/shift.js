import * as v from 'valibot';
import { sumOf } from '../collections.js';
import { DAY_MINUTES } from '../days.js';
import { isOnlyConfirmed, isWorked } from '../schedule/shift.js';
import { spanProblem } from '../schedule/span.js';
import { RANK } from '../stamps.js';
import { defineRecord } from './define.js';
import { atMost, count, day, flag, id, maybe, notes, timeZone, zonedInstant } from './fields.js';
import { MAX_EXTRAS, MAX_PAY_LINES, extra, pay, payLine, terms } from './pay.js';

const MAX_PAUSES = 200;
const MAX_RECORDED = 50;

const minutes = count(DAY_MINUTES);
const pause = v.object({ start: zonedInstant, end: maybe(zonedInstant) });
const listOf = (item, most) => v.optional(atMost(item, most), () => []);

const recordedTimes = v.pipe(
  v.object({
    id,
    actual_start: zonedInstant,
    actual_end: maybe(zonedInstant),
    break_min: minutes,
    pauses: listOf(pause, MAX_PAUSES),
  }),
  v.check(
    ({ actual_start: start, actual_end: end, break_min }) => !end || !spanProblem({ start, end }, break_min),
    'timesMissing',
  ),
);

const work = {
  company_id: id,
  site_id: maybe(id),
  // 'leave' is a day of paid leave, at the times of a shift that stood down.
  status: v.picklist(['scheduled', 'active', 'completed', 'cancelled', 'leave']),
  // The day on which it began, or is planned to.
  date: day,
  time_zone: timeZone,
  planned_start: maybe(zonedInstant),
  planned_end: maybe(zonedInstant),
  planned_break_min: v.optional(minutes, 0),
  actual_start: maybe(zonedInstant),
  actual_end: maybe(zonedInstant),
  break_min: minutes,
  pauses: listOf(pause, MAX_PAUSES),
  pay_cents: pay,
  paid_min: minutes,
  pay_lines: v.pipe(v.array(payLine), v.maxLength(MAX_PAY_LINES)),
  // What a worked shift was priced on, where other shifts can change its pay.
  pay_terms: maybe(terms),
  role_id: maybe(id),
  extras: listOf(extra, MAX_EXTRAS),
  invoice_id: maybe(id),
  series_id: maybe(id),
  // The day that its series gave it. It stays when the shift is moved.
  series_date: maybe(day),
  // It is the second of its series' two shifts on that day.
  series_split: flag(),
  series_notes: maybe(notes),
  edited_alone: flag(),
  // Its series' rule no longer has this day. Unlike a deletion, the rule can bring it back.
  off_rule: flag(),
  // Why it is off the rule, if that is for days off or a public holiday.
  stood_down: maybe(v.picklist(['daysOff', 'holiday', 'paidHoliday'])),
};

function problem(shift) {
  if (shift.pay_cents !== sumOf(shift.pay_lines, (line) => line.cents)) return 'payDoesNotAddUp';
  if (shift.status === 'active') return shift.actual_start ? null : 'timesMissing';
  const [start, end] = isWorked(shift)
    ? [shift.actual_start, shift.actual_end]
    : [shift.planned_start, shift.planned_end];
  return start && end ? spanProblem({ start, end }, shift.break_min) : 'timesMissing';
}

function rankOf(before, after, key) {
  if (key !== 'work') return RANK.user;
  if ((before?.invoice_id ?? null) !== after.invoice_id) return RANK.invoiced;
  const versions = [before, after].filter(Boolean);
  const [completed, active] = ['completed', 'active'].map((status) => versions.filter((row) => row.status === status));
  if (active.length > 0) return completed.length > 0 ? RANK.worked : RANK.started;
  if (completed.length === 0) return RANK.user;
  return completed.every(isOnlyConfirmed) ? RANK.confirmed : RANK.worked;
}

export const shift = defineRecord({
  // Null notes mean that the series' notes show.
  fields: { ...work, notes: maybe(notes), recorded_times: listOf(recordedTimes, MAX_RECORDED) },
  together: { work: Object.keys(work) },
  lists: { recorded_times: 'id' },
  problem,
  rankOf,
  isWorked,
});
