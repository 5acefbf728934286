// From a day and two times on the clock to the two instants of a shift.
import { DAY_MINUTES, MINUTE_MS, addDays, minutesOfTime, timeOfMinutes } from '../days.js';
import { clockMinuteOf, findLocalTime, localDayOf, localTimeOf, minuteOf, offsetOf, zonedInstant } from '../zones.js';

export const MAX_SHIFT_MINUTES = 16 * 60;
const NOON = 12 * 60;

export const elapsedMinutes = ({ start, end }) => minuteOf(end) - minuteOf(start);
export const endsNextDay = ({ start, end }) => localDayOf(end) > localDayOf(start);

/** How far the clocks moved during the span: 60 when they went forward, -60 when they went back. */
export const clockChangeMinutes = ({ start, end }) => offsetOf(end) - offsetOf(start);

/** The length on the clock, where an end before the start means the next day. */
export const clockLength = (startTime, endTime) =>
  (minutesOfTime(endTime) - minutesOfTime(startTime) + DAY_MINUTES) % DAY_MINUTES;

/**
 * `secondStart` and `secondEnd` choose the second of a time that happens twice.
 * @returns {{start: string, end: string, startOddity: ?string, endOddity: ?string}}
 */
export function spanOn({ date, startTime, endTime, timeZone, secondStart, secondEnd }) {
  const start = findLocalTime(date, startTime, timeZone, secondStart);
  const endDay = endTime < startTime ? addDays(date, 1) : date;
  const end = findLocalTime(endDay, endTime, timeZone, secondEnd);
  const span = { start: start.instant, end: end.instant, startOddity: start.oddity, endOddity: end.oddity };
  if (elapsedMinutes(span) > 0) return span;
  // A clock change has carried the start past the end, so the shift keeps its length instead.
  const sameLength = (minuteOf(span.start) + clockLength(startTime, endTime)) * MINUTE_MS;
  return { ...span, end: zonedInstant(sameLength, timeZone) };
}

/** What `spanOn` needs to give these instants again. */
export function clockTimesOf({ start, end }, timeZone) {
  const isSecond = (zoned) =>
    minuteOf(findLocalTime(localDayOf(zoned), localTimeOf(zoned), timeZone).instant) < minuteOf(zoned);
  return {
    date: localDayOf(start),
    startTime: localTimeOf(start),
    endTime: localTimeOf(end),
    secondStart: isSecond(start),
    secondEnd: isSecond(end),
  };
}

/** Why the span and its break can't be a shift, or null. A clock change never tips one over a limit. */
export function spanProblem(span, breakMinutes) {
  const lengths = [elapsedMinutes(span), clockMinuteOf(span.end) - clockMinuteOf(span.start)];
  if (lengths[0] < 0) return 'endBeforeStart';
  if (Math.min(...lengths) > MAX_SHIFT_MINUTES) return 'shiftTooLong';
  return breakMinutes > Math.max(...lengths) ? 'breakTooLong' : null;
}

/** A start and an end as long as these, that begin `gapMinutes` after them. */
export const timesAfter = (startTime, endTime, gapMinutes) =>
  [0, clockLength(startTime, endTime)].map((minutes) => timeOfMinutes(minutesOfTime(endTime) + gapMinutes + minutes));

export const otherHalfOfDay = (time) => timeOfMinutes((minutesOfTime(time) + NOON) % DAY_MINUTES);

const looksMixedUp = (startTime, endTime) =>
  endTime === startTime || (endTime < startTime && clockLength(startTime, endTime) > NOON);

/** "9" to "5" reads as 5 am, and "8 pm" to "12" as noon. This gives the end that was more likely meant, or null. */
export const likelyAfternoonEnd = (startTime, endTime) =>
  looksMixedUp(startTime, endTime) ? otherHalfOfDay(endTime) : null;

/** "10" to "6" may as well be a night shift. This gives its start, or null. */
export const likelyNightStart = (startTime, endTime) =>
  looksMixedUp(startTime, endTime) && startTime < '13:00' ? otherHalfOfDay(startTime) : null;

export const spansOverlap = (a, b) => minuteOf(a.start) < minuteOf(b.end) && minuteOf(b.start) < minuteOf(a.end);

/** The minutes that both spans cover, or less than 0 by the gap between them. */
const sharedMinutes = (a, b) =>
  Math.min(minuteOf(a.end), minuteOf(b.end)) - Math.max(minuteOf(a.start), minuteOf(b.start));

/** The span's times on the clock, on another day. */
export const spanMovedTo = (span, date, timeZone) => {
  const { startTime, endTime } = clockTimesOf(span, timeZone);
  return spanOn({ date, startTime, endTime, timeZone });
};

/**
 * The day on which corrected times cover most of the `recorded` span, which is its own unless they cross midnight:
 * a start of 12:20 am corrected to 11 pm means the night before.
 */
export function dayOfCorrection(recorded, { startTime, endTime, timeZone }) {
  const days = [0, -1, 1].map((offset) => addDays(localDayOf(recorded.start), offset));
  const shared = days.map((date) =>
    Math.max(-1, sharedMinutes(recorded, spanOn({ date, startTime, endTime, timeZone }))),
  );
  return days[shared.indexOf(Math.max(...shared))];
}
