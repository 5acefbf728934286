// What a run of digits can be: `[type, pattern, fieldsOf(...groups)]`. The first that fits wins.
import { readMinutes, readTime } from '../typed.js';
import { AM_OR_PM, MONTH, ORDINAL, STREET, TO, anyOf, monthNumber } from './patterns.js';

const PHONE = '61[\\d ]{9,12}|0\\d\\)? \\d{4} \\d{4}|(?:04\\d\\d|1[38]00)[ -]\\d{3}[ -]\\d{3}(?![\\d-])|\\d{5,}';
const THINGS = anyOf('people|ppl|guys|staff|workers|cleaners|rooms|houses|units|pallets|loads|days|kms?|kg|%');
const HALF_ENDS = `(?=${TO}|[^a-z]|$)`;

/** Follows a number that is not the first part of a time. */
export const NOT_A_TIME = `(?![:.]?\\d|${AM_OR_PM}${HALF_ENDS})`;

// 2030 after a date is half past eight when one more time follows it.
const NOT_A_START = `(?! ?${TO} ?(?:\\d{4}(?! ?${TO} ?\\d)|midnight)| \\d{4}$)`;
export const YEAR = `,? (20[2-9]\\d)(?!\\d)${NOT_A_START}`;
const JOINED_YEAR = '[-/](20\\d\\d|\\d\\d)(?=[ ,]|$)';

export const dateToken = (dayOfMonth, month, year, shortYear) => ({
  dayOfMonth: Number(dayOfMonth),
  month: month && (monthNumber(month) || Number(month)),
  year: year ?? shortYear,
});

/**
 * @typedef {object} Clock
 * @property {string} [value] the time as it is written, unless there is no such time
 * @property {?('half' | '24h')} toldBy what tells its am from its pm
 * @property {boolean} isPadded whether it has four digits, as a 24-hour time would
 */
export function clockToken(text) {
  const [, hour = '', minute] = text.match(/^(\d\d??)[:.;h ]?(\d\d)?(?!\d)/) ?? [];
  const is24Hour = hour.startsWith('0') || Number(hour) > 12 || /^\d{4}/.test(text);
  const toldBy = /[ap]|noon|mid/.test(text) ? 'half' : is24Hour ? '24h' : null;
  return { text, clock: { value: readTime(text).value, toldBy, isPadded: hour.length === 2 && Boolean(minute) } };
}

/** "10 at night" is 10 pm, and "2 at night" is 2 am. */
function clockInWords(time, hour, partOfDay) {
  const isAm = partOfDay === 'morning' || (partOfDay === 'night' && hour % 12 < 5);
  return clockToken(`${time}${isAm ? 'am' : 'pm'}`);
}

const HOURS = '(?:1?\\d(?:\\.\\d+)? ?(?:hours?|hrs?)|\\d\\.\\d+ ?h)';
const MINUTES = '\\d+ ?(?:minutes?|mins?|m)';

export const NUMBER_KINDS = [
  ['word', PHONE],
  // The 5 of "9-5 Jan 12" is no date.
  ['number', `(?<=\\d ?${TO} ?)(\\d\\d?)(?= ${MONTH} \\d\\d?${NOT_A_TIME}(?! ?${TO}))`, clockToken],
  ['word', `24/7|\\d+(?:-\\d+)? ?${THINGS}|\\d+${ORDINAL} (?:floor|level|ave)`],
  ['day', '(20\\d\\d)[-/.](\\d\\d?)[-/.](\\d\\d?)(?!\\d)t?', (year, month, day) => dateToken(day, month, year)],
  ['day', '(\\d\\d?)([/.])(\\d\\d?)\\2(20\\d\\d|\\d\\d)(?!\\d)', (day, _, month, year) => dateToken(day, month, year)],
  ['day', `(\\d\\d?)-(0[1-9]|1[0-2]|\\d)-(20\\d\\d|[23]\\d)${NOT_A_TIME}`, dateToken],
  [
    'day',
    `(\\d\\d?)${ORDINAL}?(?: of |[-/ ])?(${MONTH})(?! ${STREET}(?! [a-z])| be )\\.?(?:${YEAR}|${JOINED_YEAR})?`,
    dateToken,
  ],
  ['length', `1[/⁄]2 ?${anyOf('h|hr|hour')}`, () => ({ minutes: 30 })],
  ['day', '(\\d\\d?)/(\\d\\d?)(?![\\d:]|[ap]m)', dateToken],
  ['day', `(\\d\\d?)${ORDINAL}`, dateToken],
  [
    'length',
    `(${HOURS}(?: ?${MINUTES})?|\\d ?h ?${MINUTES}|${MINUTES})(?![a-z\\d]|-\\d)`,
    (text) => ({ minutes: readMinutes(text).value }),
  ],
  ['time', `(\\d\\d?\\.\\d)(?=${TO})`, clockToken],
  ['day', `(\\d\\d?)\\.([1-9])${NOT_A_TIME}`, dateToken],
  ['word', '202[1-46-9](?!\\d)'],
  [
    'time',
    "((1[0-2]|\\d)(?:[:.]\\d\\d)?)(?: o'? ?clock)? (?:in the|at) (morning|afternoon|arvo|evening|night)(?![a-z])",
    clockInWords,
  ],
  ['time', '(12 ?(?:noon|midday|midnight))', clockToken],
  ['time', `((?:\\d\\d?(?:[:.;]\\d\\d?){0,2}|\\d{3,4}|\\d (?:00|15|30|45))${AM_OR_PM})${HALF_ENDS}`, clockToken],
  ['time', `(\\d\\d?[:;h]\\d\\d?|0\\d{3})(?::\\d\\d)?(?!\\d)(?: ?${anyOf('h|hrs?|hours')})?`, clockToken],
  ['number', `(\\d\\d?\\.\\d\\d|\\d{1,4})${anyOf("h| ?hrs| ?ish| ?o'? ?clock")}`, clockToken],
  ['number', '(\\d\\d?\\.\\d\\d|\\d{1,4})', clockToken],
];
