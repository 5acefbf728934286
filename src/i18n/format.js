// How amounts, times and days are written. They read the same whatever the device's language.
import { format } from 'date-fns/format';
import { deviceDate } from '../domain/days.js';

const withCommas = (number) => String(number).replace(/\B(?=(\d{3})+$)/g, ',');

/** '1234.50', as a field or a spreadsheet holds it. A rate shows up to four decimals, if it has them. */
export const formatAmount = (cents) => (cents / 100).toFixed(4).replace(/0{1,2}$/, '');

export function formatMoney(cents) {
  const [dollars, rest] = formatAmount(Math.abs(cents)).split('.');
  return `${cents < 0 ? '−' : ''}$${withCommas(dollars)}.${rest}`;
}

export const formatKm = (metres) =>
  `${withCommas(Math.floor(metres / 1000))}${String((metres % 1000) / 1000).slice(1)} km`;

export const formatChange = (cents) => `${cents > 0 ? '+' : ''}${formatMoney(cents)}`;

/** '7 h 30 min'. Never a decimal, so that each line of pay multiplies out. */
export function formatMinutes(total) {
  const [hours, minutes] = [Math.floor(total / 60), total % 60];
  return [hours > 0 && `${withCommas(hours)} h`, (minutes > 0 || hours === 0) && `${minutes} min`]
    .filter(Boolean)
    .join(' ');
}

export function formatTime(time) {
  const hour = Number(time.slice(0, 2));
  return `${hour % 12 || 12}:${time.slice(3, 5)} ${hour < 12 ? 'am' : 'pm'}`;
}

/** '9am' or '9:30am', for a narrow column. */
export const formatShortTime = (time) => formatTime(time).replace(':00', '').replace(' ', '');

export const formatTimes = (startTime, endTime) => `${formatTime(startTime)} – ${endTime ? formatTime(endTime) : '…'}`;

/** A day in one of date-fns's patterns. */
export const formatDayAs = (day, pattern) => format(deviceDate(day), pattern);

export const formatDay = (day) => formatDayAs(day, 'EEE d MMM');
export const formatDate = (day) => formatDayAs(day, 'EEE d MMM yyyy');
export const formatLongDate = (day) => formatDayAs(day, 'EEEE d MMMM yyyy');

export function formatDayRange(from, to) {
  const [sameYear, sameMonth] = [4, 7].map((length) => from.slice(0, length) === to.slice(0, length));
  const first = formatDayAs(from, sameMonth ? 'd' : sameYear ? 'd MMM' : 'd MMM yyyy');
  return `${from === to ? '' : `${first} – `}${formatDayAs(to, 'd MMM yyyy')}`;
}

/** 'Australia/Broken_Hill' as 'Broken Hill'. */
export const formatZone = (timeZone) => timeZone.split('/').pop().replace(/_/g, ' ');

export const formatAbn = (abn) => abn.replace(/^(\d{2})(\d{3})(\d{3})(\d{3})$/, '$1 $2 $3 $4');

export function initialsOf(name) {
  const parts = name
    .trim()
    .split(/\s+/)
    .map((word) => Array.from(word));
  return (parts.length > 1 ? parts[0][0] + parts[1][0] : parts[0].slice(0, 2).join('')).toUpperCase();
}

export const plural = (count, one, many = `${one}s`) => `${withCommas(count)} ${count === 1 ? one : many}`;
