// How amounts, times and days are written, in the language of the moment.
import { words } from './index.js';
import { dayText, lengthText, rangeText, timeText } from './timeText.js';

export { formatAmount, formatChange, formatDollars, formatKm, formatMoney } from './numbers.js';

export const formatMinutes = (minutes) => lengthText(words.format, minutes);

export const formatTime = (time) => timeText(words.format, time, 'time');

/** '9am' or '9:30am', for a narrow column. */
export const formatShortTime = (time) => timeText(words.format, time, 'shortTime');

export const formatTimes = (startTime, endTime) => `${formatTime(startTime)} – ${endTime ? formatTime(endTime) : '…'}`;

/** `style` names one of the language's `format.dates`. */
export const formatDayAs = (day, style) => dayText(words.format, day, words.format.dates[style]);

export const formatDay = (day) => formatDayAs(day, 'day');
export const formatDate = (day) => formatDayAs(day, 'date');
export const formatLongDate = (day) => formatDayAs(day, 'longDate');

export const formatDayRange = (from, to) => rangeText(words.format, { from, to });

/** 'a, b, c', without the items that are empty. With `joiner` as 'pair', 'a and b'. */
export function formatList(items, joiner = 'list') {
  const [first = '', ...rest] = items.filter(Boolean);
  return rest.reduce((text, item) => words.format[joiner](text, item), first);
}

/** The app saves an award's allowances and a bank's charges under English names. Any other name is the user's own. */
export const savedNameText = (name) => (Object.hasOwn(words.savedNames, name) ? words.savedNames[name] : name);

/** 'Australia/Broken_Hill' as 'Broken Hill'. */
export const formatZone = (timeZone) => timeZone.split('/').pop().replace(/_/g, ' ');

export const formatAbn = (abn) => abn.replace(/^(\d{2})(\d{3})(\d{3})(\d{3})$/, '$1 $2 $3 $4');

const MARKS = /[\s&+/|,()[\]"“”–—-]+/;

/** From the first two words, or the start of a single one. A mark such as & is no word, unless it is all there is. */
export function initialsOf(name) {
  const found = name.split(MARKS).filter(Boolean);
  const parts = found.length > 0 ? found : [name.trim()];
  const [first, second] = parts.map((word) => Array.from(word));
  return (second ? first[0] + second[0] : first.slice(0, 2).join('')).toUpperCase();
}
