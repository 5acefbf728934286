// A series' scheduled shifts follow from its rules and stops alone, so every device works out the same ones.
import { dequal } from 'dequal/lite';
import { indexById, sortedBy } from '../collections.js';
import { LAST_DAY, addDays, earlierOf, laterOf } from '../days.js';
import { derivedId } from '../ids.js';
import { occurrenceDates } from '../recurrence.js';
import { changeDaysAfter, firstDayOf, ruleOn } from './rules.js';
import { isStillScheduled, planFields } from './shift.js';
import { spanOn } from './span.js';
import { isStoppedOn, lastDayOf, stopsOf } from './stops.js';

export const WEEKS_AHEAD = 12;

// Devices in different time zones disagree about what day it is, and must not undo each other for that.
const DAYS_OF_GRACE = 2;

/** The last day that has its shifts made: 12 weeks from today, or from `start` if that is later. */
export const windowEnd = (start, today) => earlierOf(addDays(laterOf(start, today), WEEKS_AHEAD * 7 - 1), LAST_DAY);

/**
 * The days to bring into line. Shifts are made from `from` to `to`. Later ones that exist follow the rule too, and
 * untouched ones after `keepTo` are taken back: only a clock that ran ahead can have made them.
 * `latestToday` is the latest day that it may be by any clock that the device knows.
 */
export const rangeToFollow = (series, from, today, latestToday = today) => ({
  from,
  to: windowEnd(firstDayOf(series), today),
  keepTo: addDays(windowEnd(firstDayOf(series), latestToday), DAYS_OF_GRACE),
});

/** Each day of the series in the range, with the rule that gives it. */
export function occurrencesOf(series, range) {
  const [first, last] = [laterOf(range.from, firstDayOf(series)), earlierOf(range.to, lastDayOf(series) ?? LAST_DAY)];
  const starts = [first, ...changeDaysAfter(series, first)].filter((day) => day <= last);
  const stops = stopsOf(series);
  return starts.flatMap((from, place) => {
    const [rule, to] = [ruleOn(series, from), starts[place + 1] ? addDays(starts[place + 1], -1) : last];
    const dates = occurrenceDates({ ...rule, startDate: rule.anchor }, { from, to });
    return dates.filter((date) => !isStoppedOn(stops, date)).map((date) => ({ date, rule }));
  });
}

export function shiftFromRule(series, { date, rule }) {
  const span = spanOn({ date, startTime: rule.start_time, endTime: rule.end_time, timeZone: rule.time_zone });
  return {
    company_id: series.company_id,
    site_id: rule.site_id,
    role_id: rule.role_id ?? null,
    series_id: series.id,
    series_date: date,
    series_notes: rule.notes,
    edited_alone: false,
    off_rule: false,
    ...planFields(span, rule.break_min, rule.time_zone),
  };
}

const hasAll = (shift, fields) => Object.keys(fields).every((field) => dequal(shift[field], fields[field]));

export function followsRule(shift, series) {
  const [occurrence] = occurrencesOf(series, { from: shift.series_date, to: shift.series_date });
  return Boolean(occurrence) && hasAll(shift, shiftFromRule(series, occurrence));
}

/**
 * The writes that bring a `rangeToFollow` into line with the series' rules.
 * @param {object[]} shifts all of the series' rows from the range's first day on, deleted ones too
 */
export function writesToFollowRules(series, shifts, { from, to, keepTo }) {
  const canChange = (shift) => isStillScheduled(shift) && !shift.edited_alone;
  const staysEarly = (shift) => shift && !shift.off_rule && (shift.series_date <= keepTo || shift.notes !== null);
  const unclaimed = new Map(shifts.map((shift) => [shift.series_date, shift]));
  const occurrences = occurrencesOf(series, { from, to: [...unclaimed.keys()].reduce(laterOf, to) });
  const writes = occurrences.flatMap((occurrence) => {
    const existing = unclaimed.get(occurrence.date);
    if (occurrence.date > to && !staysEarly(existing)) return [];
    unclaimed.delete(occurrence.date);
    if (existing && !canChange(existing)) return [];
    const wanted = shiftFromRule(series, occurrence);
    if (existing && hasAll(existing, wanted)) return [];
    return [{ id: existing?.id ?? derivedId(series.id, occurrence.date), ...wanted }];
  });
  const dropped = [...unclaimed.values()].filter((shift) => canChange(shift) && !shift.off_rule);
  return [...writes, ...dropped.map(({ id }) => ({ id, off_rule: true }))];
}

/** The scheduled shifts that the range will hold once it follows the rules, in order. */
export function shiftsOnceFollowed(series, shifts, range) {
  const rows = indexById(shifts);
  for (const write of writesToFollowRules(series, shifts, range)) {
    rows.set(write.id, { ...rows.get(write.id), ...write });
  }
  const scheduled = [...rows.values()].filter(
    (shift) => isStillScheduled(shift) && !shift.off_rule && shift.date >= range.from,
  );
  return sortedBy(scheduled, (shift) => shift.date);
}

/** Scheduled shifts from `day` on that the user changed one by one. */
export const editedFrom = (shifts, day) =>
  shifts.filter(
    (shift) =>
      isStillScheduled(shift) && !shift.off_rule && shift.date >= day && (shift.edited_alone || shift.notes !== null),
  );

/**
 * The shift without its own edits, once the series has been changed from `date` to `until`. It goes back to the day
 * that the series gave it, unless that is before `date` or the series has stopped there. Then it takes the new times
 * where it is, or gives way if it lies after `until` or the rule fills its day.
 */
export function withoutOwnEdits(shift, series, { date: from, until }) {
  const { date, series_date } = shift;
  const givesWay = date > (until ?? date) || occurrencesOf(series, { from: date, to: date }).length > 0;
  if (series_date >= from && (givesWay || !isStoppedOn(stopsOf(series), series_date))) {
    return { ...shift, edited_alone: false, notes: null };
  }
  if (givesWay) return { ...shift, off_rule: true };
  const onItsDay = shiftFromRule(series, { date, rule: ruleOn(series, date) });
  return { ...shift, ...onItsDay, series_date, edited_alone: true, notes: null };
}

/** Of a series' shifts after a change, those that are new or at new times. Only they can make a new overlap. */
export function atNewTimes(shifts, rowsBefore) {
  const before = indexById(rowsBefore.filter((row) => !row.off_rule));
  return shifts.filter(
    ({ id, planned_start, planned_end }) => !hasAll(before.get(id) ?? {}, { planned_start, planned_end }),
  );
}

/** Whether a change to the series from `from` on makes this stored shift anew, so that its old times can't clash. */
export const isRemade = (shift, seriesId, from, dropEditsOf) =>
  shift.series_id === seriesId &&
  isStillScheduled(shift) &&
  shift.date >= from &&
  (!shift.edited_alone || dropEditsOf.includes(shift.id));
