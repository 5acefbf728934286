// Lengths of time, times and days, written with the `format` group of a language's words.
import { format } from 'date-fns/format';
import { deviceDate } from '../domain/days.js';

/** '7 h 30 min'. Never a decimal, so that each line of pay multiplies out. */
export function lengthText(text, total) {
  const [hours, minutes] = [Math.floor(total / 60), total % 60];
  if (hours === 0) return text.minutes(minutes);
  return minutes === 0 ? text.hours(hours) : text.hoursAndMinutes(hours, minutes);
}

/** In whole hours from `exactBelow` minutes up. */
export const roughLengthText = (text, total, exactBelow) =>
  lengthText(text, total < exactBelow ? total : Math.round(total / 60) * 60);

export function timeText(text, time, style) {
  const hour = Number(time.slice(0, 2));
  const [, part] = text.dayParts.filter(([from]) => from <= hour).pop();
  return text[style](hour % 12 || 12, hour, time.slice(3, 5), part);
}

/** A day in a pattern of date-fns. */
export function dayText(text, day, pattern) {
  const localize = {
    month: (month, { width }) => text[width === 'wide' ? 'months' : 'shortMonths'][month],
    day: (sundayFirst, { width }) => text[width === 'wide' ? 'weekdays' : 'shortWeekdays'][(sundayFirst + 6) % 7],
  };
  return format(deviceDate(day), pattern, { locale: { localize } });
}

export function rangeText(text, { from, to }) {
  const whole = text.dates.dayMonthYear;
  if (from === to) return dayText(text, to, whole);
  const [sameYear, sameMonth] = [4, 7].map((length) => from.slice(0, length) === to.slice(0, length));
  const [first, last] = sameMonth ? text.ranges.sameMonth : sameYear ? text.ranges.sameYear : [whole, whole];
  return `${dayText(text, from, first)} – ${dayText(text, to, last)}`;
}
