// A series' scheduled shifts or jobs follow from its rules, its stops and the days off, so every device works out the same ones.
import { dequal } from 'dequal/lite';
import { indexById, pick, sortedBy } from '../collections.js';
import { LAST_DAY, addDays, earlierOf, laterOf } from '../days.js';
import { derivedId } from '../ids.js';
import { occurrenceDates } from '../recurrence.js';
import { blockOn, recurrenceOf } from './rotation.js';
import { changeDaysAfter, firstDayOf, ruleOn } from './rules.js';
import { kindOf } from './seriesKinds.js';
import { isStoppedOn, lastDayOf, stopsOf } from './stops.js';

const WEEKS_AHEAD = 12;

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

function occurrencesOn(date, rule) {
  const first = { date, rule, block: blockOn(rule, date), isSplit: false };
  return rule.split_start && rule.split_end && first.block === 0 ? [first, { ...first, isSplit: true }] : [first];
}

/** Each of the series' shifts or jobs in the range, as `{date, rule, block, isSplit}`. */
export function occurrencesOf(series, range) {
  const [first, last] = [laterOf(range.from, firstDayOf(series)), earlierOf(range.to, lastDayOf(series) ?? LAST_DAY)];
  const starts = [first, ...changeDaysAfter(series, first)].filter((day) => day <= last);
  const stops = stopsOf(series);
  return starts.flatMap((from, place) => {
    const [rule, to] = [ruleOn(series, from), starts[place + 1] ? addDays(starts[place + 1], -1) : last];
    const dates = occurrenceDates(recurrenceOf(rule), { from, to });
    return dates.filter((date) => !isStoppedOn(stops, date)).flatMap((date) => occurrencesOn(date, rule));
  });
}

export const occurrenceKey = ({ date, isSplit }) => (isSplit ? `${date}/split` : date);

const keyOfRow = (row) => occurrenceKey({ date: row.series_date, isSplit: row.series_split });

export const workIdOf = (series, occurrence) => derivedId(series.id, occurrenceKey(occurrence));

/** `whyOff` is from `standingOf`. */
export const workFromRule = (series, occurrence, whyOff = () => null) => ({
  series_id: series.id,
  series_date: occurrence.date,
  edited_alone: false,
  ...kindOf(series).fieldsFromRule(series, occurrence, whyOff(occurrence)),
});

const hasAll = (row, fields) => Object.keys(fields).every((field) => dequal(row[field], fields[field]));

export function followsRule(row, series, whyOff) {
  const occurrences = occurrencesOf(series, { from: row.series_date, to: row.series_date });
  const own = occurrences.find((occurrence) => occurrenceKey(occurrence) === keyOfRow(row));
  return Boolean(own) && hasAll(row, workFromRule(series, own, whyOff));
}

/**
 * The writes that bring a `rangeToFollow` into line with the series' rules.
 * @param {object[]} rows all of the series' rows from the range's first day on, deleted ones too
 */
export function writesToFollowRules(series, rows, { from, to, keepTo }, whyOff) {
  const kind = kindOf(series);
  const canChange = (row) => kind.isScheduled(row) && !row.edited_alone;
  const staysEarly = (row) => row && !kind.isDropped(row) && (row.series_date <= keepTo || kind.hasOwnNote(row));
  const unclaimed = new Map(rows.map((row) => [keyOfRow(row), row]));
  const occurrences = occurrencesOf(series, { from, to: rows.map((row) => row.series_date).reduce(laterOf, to) });
  const writes = occurrences.flatMap((occurrence) => {
    const existing = unclaimed.get(occurrenceKey(occurrence));
    if (occurrence.date > to && !staysEarly(existing)) return [];
    unclaimed.delete(occurrenceKey(occurrence));
    if (existing && !canChange(existing)) return [];
    const wanted = workFromRule(series, occurrence, whyOff);
    if (existing ? hasAll(existing, wanted) : kind.isDropped(wanted)) return [];
    return [{ id: existing?.id ?? workIdOf(series, occurrence), ...wanted }];
  });
  const dropped = [...unclaimed.values()].filter((row) => canChange(row) && !kind.isDropped(row));
  return [...writes, ...dropped.map(({ id }) => ({ id, ...kind.dropped }))];
}

/** The scheduled work that the range will show once it follows the rules, in order. */
export function workOnceFollowed(series, stored, range, whyOff) {
  const [kind, rows] = [kindOf(series), indexById(stored)];
  for (const write of writesToFollowRules(series, stored, range, whyOff)) {
    rows.set(write.id, { ...rows.get(write.id), ...write });
  }
  const scheduled = [...rows.values()].filter(
    (row) => kind.isScheduled(row) && kind.isShown(row) && row.date >= range.from,
  );
  return sortedBy(scheduled, (row) => row.planned_start ?? row.date);
}

/** Scheduled work from `day` on that the user changed one by one. */
export const editedFrom = (rows, day) =>
  rows.filter((row) => {
    const kind = kindOf(row);
    return (
      kind.isScheduled(row) && !kind.isDropped(row) && row.date >= day && (row.edited_alone || kind.hasOwnNote(row))
    );
  });

/**
 * The work without its own edits, once the series has been changed from `date` to `until`. It goes back to the day
 * that the series gave it, unless that is before `date` or the series has stopped there. Then it takes the new times
 * where it is, or gives way if it lies after `until` or the rule fills its day.
 */
export function withoutOwnEdits(row, series, { date: from, until }) {
  const [kind, { date, series_date }] = [kindOf(series), row];
  const givesWay = date > (until ?? date) || occurrencesOf(series, { from: date, to: date }).length > 0;
  if (series_date >= from && (givesWay || !isStoppedOn(stopsOf(series), series_date))) {
    return { ...row, edited_alone: false, ...kind.noOwnNote };
  }
  if (givesWay) return { ...row, ...kind.dropped };
  const rule = ruleOn(series, date);
  const onItsDay = workFromRule(series, { date, rule, isSplit: Boolean(row.series_split && rule.split_start) });
  return { ...row, ...onItsDay, ...pick(row, ['series_date', 'series_split']), edited_alone: true, ...kind.noOwnNote };
}

/** Of a series' work after a change, what is new or at new times. Only that can make a new overlap. */
export function atNewTimes(work, rowsBefore) {
  const before = indexById(rowsBefore.filter((row) => kindOf(row).isShown(row)));
  return work.filter((row) => !hasAll(before.get(row.id) ?? {}, pick(row, kindOf(row).timeFields)));
}

/** Whether a change to the series from `from` on makes this stored work anew, so that its old times can't clash. */
export const isRemade = (row, seriesId, from, dropEditsOf) =>
  row.series_id === seriesId &&
  kindOf(row).isScheduled(row) &&
  row.date >= from &&
  (!row.edited_alone || dropEditsOf.includes(row.id));
