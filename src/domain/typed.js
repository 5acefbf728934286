// Reads what people really type. Each reader gives {value}, or {error} with a code from the table of words.
import { sortedBy } from './collections.js';
import { addDays, daysBetween, isDay, isDayInRange, minutesOfTime, timeOfMinutes, twoDigits } from './days.js';
import { meaningsOf, withoutDayPart } from './typedWords.js';

export const MAX_CENTS = 99_999_900;
const MAX_TYPED_LENGTH = 60;

// The zeros of Arabic, Persian, Devanagari, Bengali, Gurmukhi, Gujarati, Tamil, Thai, Lao, Burmese and Khmer.
const OTHER_ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xbe6, 0xe50, 0xed0, 0x1040, 0x17e0];
const OTHER_MARKS = { '٫': '.', '٬': ',', '،': ',', '。': '.', '−': '-', '–': '-', '—': '-', '’': "'" };

function plainCharacter(character) {
  const code = character.charCodeAt(0);
  const zero = OTHER_ZEROS.find((first) => code >= first && code <= first + 9);
  return zero ? String(code - zero) : (OTHER_MARKS[character] ?? character);
}

/** Lower case, single spaces, and digits and marks from other keyboards as their English twins. */
export function plainText(text) {
  return String(text ?? '')
    .normalize('NFKC')
    .replace(/[\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g, '')
    .replace(/[^ -~]/g, plainCharacter)
    .replace(/\s+/g, ' ')
    .trim()
    .toLowerCase();
}

/** What `read` makes of the text as English, or else as another language. `kind` is as for `meaningsOf`. */
const inAnyLanguage =
  (kind, read) =>
  (text, ...rest) =>
    read(text, ...rest) ||
    meaningsOf(text, kind)
      .map((meaning) => meaning !== '' && read(meaning, ...rest))
      .find(Boolean);

/** Gives `read` plain text that is neither empty nor absurdly long. */
const reader =
  (kind, unreadable, read) =>
  (text, ...rest) => {
    const plain = plainText(text);
    if (plain === '') return { error: 'required' };
    return (plain.length <= MAX_TYPED_LENGTH && inAnyLanguage(kind, read)(plain, ...rest)) || { error: unreadable };
  };

const CURRENCY_BEFORE = /^(aud ?\$?|au? ?\$|\$ ?a?) ?/;
const CURRENCY_AFTER = / ?(aud|(au?)?\$|dollars?)? ?$/;
const PER_HOUR = /(\/|per |an |p\/?) ?(h|hr|hour)$/;
const GROUPED_DOLLARS = /^[1-9]\d{0,2}([,. '])(?:\d{3}\1)*\d{3}$|^[1-9]\d?(,)(?:\d{2},)+\d{3}$/;

// In a rate, 33.125 and 33,125 are parts of a dollar. Only the likes of 1,250 and 20,000 are thousands.
const FINE_RATE = /^(?!\d,\d{3}$|\d+,000$)\d{1,3}[.,]\d{3,}$/;
const RATE_DECIMALS = 4;

function fineRate(number) {
  const [dollars, decimals] = number.split(/[.,]/);
  if (/[1-9]/.test(decimals.slice(RATE_DECIMALS))) return { error: 'rateTooFine' };
  return { value: Number(dollars + decimals.padEnd(RATE_DECIMALS, '0').slice(0, RATE_DECIMALS)) / 100 };
}

const SIGN = /^(\D*?)[-+] ?(.*)$|^(\D*?)\((.*)\)$|^(.*\d) ?[-+]$/;

/**
 * With `isTotal`, an amount for each hour is refused. With `isRate`, it may have four decimals. With `isSigned`, a
 * minus or brackets put it below zero.
 */
export const readMoney = reader('money', 'moneyUnreadable', (text, { isTotal, isRate, isSigned } = {}) => {
  if (isSigned && SIGN.test(text)) {
    const size = readMoney(text.replace(SIGN, '$1$2$3$4$5'), { isTotal, isRate });
    return size.error || text.includes('+') ? size : { value: 0 - size.value };
  }
  if (isTotal && PER_HOUR.test(text)) return { error: 'moneyPerHour' };
  const number = text.replace(CURRENCY_BEFORE, '').replace(PER_HOUR, '').replace(CURRENCY_AFTER, '');
  if (/^[-(].*\d|\d-$/.test(number)) return { error: 'moneyNegative' };
  if (isRate && FINE_RATE.test(number)) return fineRate(number);
  // One dot before three digits is a thousand in much of the world, and a fraction of a cent here.
  if (/^[1-9]\d{0,2}\.\d{3}$/.test(number)) return { error: 'moneyAmbiguous' };
  const [, dollars, point, cents = ''] = number.match(/^(.*?)(?:([.,])(\d{0,2}))?$/);
  const grouped = GROUPED_DOLLARS.test(dollars) && !(point && dollars.includes(point));
  if (!grouped && !/^\d*$/.test(dollars)) return /^\d*[.,]\d{3,}$/.test(number) && { error: 'moneyPartOfCent' };
  if (dollars + cents === '') return null;
  const value = Number(dollars.replace(/\D/g, '')) * 100 + Number(cents.padEnd(2, '0'));
  return value > MAX_CENTS ? { error: 'moneyTooBig' } : { value };
});

export const readRate = (text) => readMoney(text, { isRate: true });

export const readTotal = (text) => readMoney(text, { isTotal: true });

export const readSignedTotal = (text) => readMoney(text, { isTotal: true, isSigned: true });

/** A distance in metres, from '24', '12,5 km' or '1,200'. */
export const readKilometres = reader('distance', 'kmUnreadable', (text) => {
  const number = text.replace(/ ?(kms?|kilomet(re|er)s?)$/, '').replace(/^([1-9]\d?)[, ](\d{3})\b/, '$1$2');
  const metres = /^(\d+|\d*[.,]\d{1,2})$/.test(number) && Math.round(number.replace(',', '.') * 1000);
  return metres > 0 && { value: metres };
});

const NAMED_TIMES = new Map([
  ...['noon', 'midday', '12noon', '12midday'].map((name) => [name, '12:00']),
  ...['midnight', '12midnight'].map((name) => [name, '00:00']),
]);
const TIME =
  /^(\d{1,2}?)(?:(?: ?[:.,;hg] ?| )(\d{1,2})(?::\d{2})?|(\d{2}))? ?(?:h|hrs?|o'? ?clock)? ?(?:([ap])\.? ?m?\.?)?$/;

// In '5h30p', the p is Vietnamese for minutes.
const ENDS_IN_MINUTES = /[hg] ?\d+ ?p$/;

function clockTime(text) {
  const named = NAMED_TIMES.get(text.replace(/ /g, ''));
  if (named) return { value: named };
  const [, hourText, separated, joined, half] = text.match(TIME) ?? [];
  if (!hourText || ENDS_IN_MINUTES.test(text)) return null;
  if (separated?.length === 1) return { error: 'timeAmbiguous' };
  const [hour, minute] = [Number(hourText), Number(separated ?? joined ?? 0)];
  if (minute > 59 || hour * 60 + minute > 24 * 60) return { error: 'timeImpossible' };
  if ((half === 'a' && hour > 12) || (half === 'p' && (hour === 0 || hour === 24))) return { error: 'timeImpossible' };
  const hourOfDay = half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour;
  return { value: timeOfMinutes(hourOfDay * 60 + minute) };
}

/** '5h sáng' or '晚上12点': of the two hours that the number can mean, the one in that part of the day. */
function timeInDayPart(text) {
  const { rest, hours } = withoutDayPart(text) ?? {};
  const time = rest && inAnyLanguage('time', clockTime)(rest);
  if (!time?.value) return time;
  const [[first, last], minutes] = [hours, minutesOfTime(time.value)];
  const isWithin = (each) => (Math.floor(each / 60) - first + 24) % 24 <= (last - first + 24) % 24;
  const meant = (minutes < 13 * 60 ? [minutes, minutes + 12 * 60] : [minutes]).find(isWithin);
  return meant === undefined ? { error: 'timeImpossible' } : { value: timeOfMinutes(meant) };
}

export const readTime = reader('time', 'timeUnreadable', (text) => clockTime(text) || timeInDayPart(text));

const HOURS_AND_MINUTES = /^(?:(\d+(?:[.,]\d+)?|[.,]\d+) ?(?:h|hrs?|hours?|:) ?)?(?:(\d+) ?(?:m|mins?|minutes?|')?)?$/;

/** A length of time in minutes, from '30', '30 min', '1h', '1.5 hours' or '1:15'. */
export const readMinutes = reader('length', 'minutesUnreadable', (text) => {
  const [matched, hours = '0', minutes = '0'] = text.match(HOURS_AND_MINUTES) ?? [];
  return matched && { value: Math.round(Number(hours.replace(',', '.')) * 60) + Number(minutes) };
});

export const MAX_HOURS = 9999;

/** Minutes, from hours as a payslip or a person writes them: '38', '37.5', '37,5', '37:30' or '37 h 30 min'. */
export function readHours(text) {
  const plain = plainText(text).replace(/^(\d),(\d{3})\b/, '$1$2');
  const { value } = readMinutes(/^[\d.,]+$/.test(plain) ? `${plain} h` : plain);
  return value <= MAX_HOURS * 60 ? { value } : { error: 'hoursUnreadable' };
}

const MONTHS = 'january february march april may june july august september october november december'.split(' ');
const WEEKDAY_NAME = /^(mon|tues?|wed(nes)?|thu(rs?)?|fri|sat(ur)?|sun)(day)?\b/;
const NAMED_DAYS = new Map(Object.entries({ yesterday: -1, today: 0, tomorrow: 1 }));

/** Day, month and year, as typed. */
function dateParts(text) {
  const words = text
    .replace(WEEKDAY_NAME, '')
    .replace(/(\d)(st|nd|rd|th)\b/, '$1')
    .replace(/\bof\b/g, ' ')
    .replace(/^(20\d\d)(0\d|1[0-2])(\d\d)$/, '$1-$2-$3')
    .replace(/^(\d\d)(\d\d)(\d\d|\d{4})$/, '$1-$2-$3');
  const parts = /^[a-z\d\s/.,'\\-]+$/.test(words) ? (words.match(/[a-z]+|\d+/g) ?? []) : [];
  if (parts.length < 2 || parts.length > 3) return [];
  if (/^\d{4}$/.test(parts[0])) return parts.length === 3 ? parts.reverse() : [];
  const monthFirst = /^[a-z]/.test(parts[0]);
  return monthFirst ? [parts[1], parts[0], parts[2]] : parts;
}

function monthNumber(word) {
  if (/^\d{1,2}$/.test(word)) return Number(word);
  return word.length >= 3 ? MONTHS.findIndex((name) => name.startsWith(word)) + 1 || null : null;
}

function candidateYears(yearText, today) {
  if (yearText) return [yearText.length === 2 ? 2000 + Number(yearText) : yearText];
  // Four years each way, so that 29 February finds a leap year.
  return [0, 1, -1, 2, -2, 3, -3, 4, -4].map((offset) => Number(today.slice(0, 4)) + offset);
}

const IS_AGAINST_LEAN = { past: (day, pivot) => day > pivot, future: (day, pivot) => day < pivot };

/**
 * Dates are day first. One with no year takes the year that puts it nearest to `pivot`, which is `today` unless given.
 * With a `lean` of 'past' it is never after that day, and with 'future' never before it.
 */
export const readDate = reader('date', 'dateUnreadable', (text, today, { lean, pivot = today } = {}) => {
  if (NAMED_DAYS.has(text)) return { value: addDays(today, NAMED_DAYS.get(text)) };
  const [day, monthText, year] = dateParts(text);
  const month = monthText ? monthNumber(monthText) : null;
  if (month === null || !/^\d{1,2}$/.test(day) || !/^(\d{2}|\d{4})?$/.test(year ?? '')) return null;
  if (month > 12 && Number(day) <= 12) return { error: 'dateMonthFirst' };
  const days = candidateYears(year, pivot).map((each) => `${each}-${twoDigits(month)}-${twoDigits(day)}`);
  const nearest = sortedBy(days.filter(isDay), (each) => Math.abs(daysBetween(pivot, each)));
  const value = nearest.find((each) => !IS_AGAINST_LEAN[lean]?.(each, pivot)) ?? nearest[0];
  if (!value) return { error: 'dateImpossible' };
  return isDayInRange(value) ? { value } : { error: 'dateOutOfRange' };
});
