// The stretches in which a series has no shifts. Each stands by itself, so no other change can bring its shifts back.
import { sortedBy } from '../collections.js';
import { LAST_DAY, addDays, earlierOf, laterOf } from '../days.js';
import { hasDays } from './rules.js';

/** @typedef {{key: string, from: string, why: 'ended' | 'archived', resumes: ?string}} Stop */

const stopFrom = (from, why, resumes = null) => ({ key: `${from}/${why}`, from, why, resumes });

/** The stops that whole rules hold, as a last date or as a rule with no days. */
const stopsOfRules = (rules) =>
  rules.flatMap((rule, place) => {
    if (hasDays(rule) && !rule.until) return [];
    const from = hasDays(rule) ? laterOf(rule.from, addDays(rule.until, 1)) : rule.from;
    const resumes = rules.slice(place + 1).find(hasDays)?.from;
    return resumes && resumes <= from ? [] : [stopFrom(from, 'ended', resumes)];
  });

const overlaid = (stops, newer) => [...new Map([...stops, ...newer].map((stop) => [stop.key, stop])).values()];

/** @returns {Stop[]} */
export const stopsOf = ({ rules, stops }) => overlaid(stopsOfRules(rules), stops);

export const isStoppedOn = (stops, day) =>
  stops.some(({ from, resumes }) => from <= day && (!resumes || day < resumes));

const withStops = (series, stops) => ({ ...series, stops: sortedBy(overlaid(series.stops, stops), ({ key }) => key) });

const openStops = (series, why) => stopsOf(series).filter((stop) => stop.why === why && !stop.resumes);

const resumedOn = (day) => (stop) => ({ ...stop, resumes: laterOf(stop.from, day) });

/** The day after which the series has no shifts, by a last date or by a deletion. Null if it goes on. */
export function lastDayOf(series) {
  const ends = openStops(series, 'ended').map(({ from }) => from);
  return ends.length > 0 ? addDays(ends.reduce(earlierOf), -1) : null;
}

/** The series with no shifts from `day` on. */
export const endedFrom = (series, day) => withStops(series, [stopFrom(day, 'ended')]);

/** Undoes `endedFrom(before, day)`, and leaves whatever else has changed since. */
export function withoutEnd(series, day, before) {
  const { key } = stopFrom(day, 'ended');
  const others = { ...series, stops: series.stops.filter((stop) => stop.key !== key) };
  return withStops(
    others,
    before.stops.filter((stop) => stop.key === key),
  );
}

/** The series running from `day` to `lastDay`, or for good if that is null. Earlier days that it had lost stay lost. */
export function withLastDay(series, day, lastDay) {
  const inTheWay = openStops(series, 'ended').filter(({ from }) => from <= (lastDay ?? LAST_DAY));
  const running = withStops(series, inTheWay.map(resumedOn(day)));
  return lastDay && lastDay < LAST_DAY ? endedFrom(running, addDays(lastDay, 1)) : running;
}

/** The series of an archived company, which keeps its shifts up to `lastMade` and gets no more. */
export function pausedAfter(series, lastMade) {
  const hasMore = openStops(series, 'archived').length === 0 && lastMade < (lastDayOf(series) ?? LAST_DAY);
  return hasMore ? withStops(series, [stopFrom(addDays(lastMade, 1), 'archived')]) : series;
}

/** The series of a company that is in use. The weeks that it spent archived stay empty. */
export function unpausedOn(series, today) {
  const pauses = openStops(series, 'archived');
  return pauses.length > 0 ? withStops(series, pauses.map(resumedOn(today))) : series;
}
