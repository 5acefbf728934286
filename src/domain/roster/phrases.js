// Joins tokens into phrases: a 'days' names one day or several, and a 'range' is a start with its end.
import { daysBetween } from '../days.js';
import { datedDay } from './dates.js';
import { rewrite } from './rewrite.js';

const CLOCK = 'time|number';

const isOnlyWeekday = (day) => day.weekday && !day.dayOfMonth && day.daysAhead === undefined;
const isOnlyDate = (day) => day.dayOfMonth && !day.weekday;
const joined = (first, second) => ({ ...second, ...first });

/** `11` as a day of the month, or `11.01` as a date. */
function asDate(number) {
  const [dayOfMonth, month] = number.text.split('.').map(Number);
  const isDate = dayOfMonth >= 1 && dayOfMonth <= 31 && (month === undefined || (month >= 1 && month <= 12));
  return isDate && { type: 'day', sentence: number.sentence, dayOfMonth, month };
}

function isNear(day, today) {
  const date = day.month && datedDay(day, today).date;
  return Boolean(date) && daysBetween(today, date) >= -14 && daysBetween(today, date) <= 90;
}

function dateRules(today) {
  const withNumber = (day, number, ...rest) =>
    isOnlyWeekday(day) && asDate(number) && [joined(day, asDate(number)), ...rest];
  const onMonday = (weekOf, day) => day.dayOfMonth && { ...weekOf, type: 'week', firstDay: day };
  return [
    [
      `day colon|comma|to? number colon|comma|to|from? ${CLOCK} to ${CLOCK}`,
      (day, _, number, mark, ...times) =>
        (mark?.type !== 'comma' || !mark.isTight) && withNumber(day, number, ...times),
    ],
    ['day number time time', withNumber],
    [
      'day number to? stop|day|off|and|comma|colon|word|vague|start',
      (day, number, to, next) => withNumber(day, number, to, next),
    ],
    [
      `day number to number colon|comma|to? ${CLOCK} to ${CLOCK}`,
      (day, first, _, second, mark, ...times) => {
        const dated = { ...day, dayOfMonth: Number(first.text), month: Number(second.text) };
        return isOnlyWeekday(day) && isNear(dated, today) && [dated, ...times];
      },
    ],
    [
      `stop number colon|to? ${CLOCK} to ${CLOCK}`,
      (stop, number, _, ...times) => isNear(asDate(number), today) && [stop, asDate(number), ...times],
    ],
    [
      'stop number day',
      (stop, number, day) => isOnlyWeekday(day) && asDate(number) && [stop, joined(day, asDate(number))],
    ],
    [
      'stop|word|work|for|from|day number to day',
      (before, number, to, day) => isOnlyDate(day) && day.month && asDate(number) && [before, asDate(number), to, day],
    ],
    [
      `day to number colon|comma|stop? ${CLOCK}|day|stop`,
      (first, to, number, ...rest) =>
        isOnlyDate(first) &&
        Number(number.text) > first.dayOfMonth &&
        asDate(number) && [first, to, { ...asDate(number), month: first.month }, ...rest],
    ],
    ['stop day stop day', (stop, day, _, date) => isOnlyWeekday(day) && isOnlyDate(date) && [stop, joined(day, date)]],
    [
      'weekOf colon? day comma? day',
      (weekOf, _, day, comma, date) => isOnlyWeekday(day) && isOnlyDate(date) && [weekOf, joined(day, date)],
    ],
    ['weekOf colon? day to day', (weekOf, _, day) => onMonday(weekOf, day)],
    ['weekOf colon? day', (weekOf, _, day) => onMonday(weekOf, day)],
    [
      'day to day day to day',
      (first, to, last, firstDate, _, lastDate) =>
        [first, last].every(isOnlyWeekday) &&
        [firstDate, lastDate].every(isOnlyDate) && [joined(first, firstDate), to, joined(last, lastDate)],
    ],
    [
      'day day',
      (first, second) => {
        const isPair = [first, second].some(isOnlyWeekday) && [first, second].some(isOnlyDate);
        return isPair && datedDay(joined(first, second), today).date && joined(first, second);
      },
    ],
    ['day comma|colon|to? day', (day, _, date) => isOnlyWeekday(day) && isOnlyDate(date) && joined(day, date)],
    ['day comma|to? day', (date, _, day) => isOnlyDate(date) && isOnlyWeekday(day) && joined(date, day)],
    [
      'day comma? day',
      (first, comma, second) => {
        const [named, other] = first.daysAhead === undefined ? [second, first] : [first, second];
        const isOneDay = named.daysAhead !== undefined && other.daysAhead === undefined && !named.weekday;
        return isOneDay && (!comma || datedDay(joined(named, other), today).date) && joined(named, other);
      },
    ],
    [
      'day',
      (day) => day.isBeforeStreet && !day.weekday && day.month && !isNear(day, today) && { ...day, type: 'word' },
    ],
    ['next day|days', (_, day) => ({ ...day, isNextWeek: true })],
    ['day partOfDay', (day, { partOfDay }) => ({ ...day, partOfDay })],
  ];
}

const areBare = (...clocks) => clocks.every(({ type }) => type === 'number');

const rangeOf = (from, to) => ({
  type: 'range',
  sentence: from.sentence,
  from: from.clock,
  to: to.clock,
  isBare: areBare(from, to),
  mayBeAddress: areBare(from, to) && to.isBeforeStreet,
});

const TIME_RULES = [
  ['colon', () => []],
  [`between ${CLOCK} and ${CLOCK}`, (_, from, and, to) => rangeOf(from, to)],
  [
    `start to? ${CLOCK} stop|comma|and|to? end|to to? ${CLOCK}`,
    (start, _, from, mark, end, __, to) => rangeOf(from, to),
  ],
  [`${CLOCK} start stop|comma|and|to? ${CLOCK} end`, (from, start, _, to) => rangeOf(from, to)],
  [`${CLOCK} start? stop|comma|and? end|to end? ${CLOCK}`, (from, start, _, end, __, to) => rangeOf(from, to)],
  [
    `day comma|to|from? ${CLOCK} to day comma? ${CLOCK} to?`,
    (day, _, from, to, endDay, comma, end, more) => !more && [day, { ...rangeOf(from, end), endDay }],
  ],
  ['time comma? time', (from, comma, to) => (!comma || comma.isTight) && rangeOf(from, to)],
  [`time ${CLOCK}`, (from, to) => to.clock.toldBy === '24h' && to.clock.isPadded && rangeOf(from, to)],
  [
    `number ${CLOCK}`,
    (from, to) => [from, to].every(({ clock }) => clock.isPadded && clock.value) && rangeOf(from, to),
  ],
  [
    'time start? for length',
    (from, _, __, { minutes }) => ({ type: 'range', sentence: from.sentence, from: from.clock, minutes }),
  ],
  [
    'length from|start time',
    ({ minutes }, _, from) => ({ type: 'range', sentence: from.sentence, from: from.clock, minutes }),
  ],
  ['start number', (start, number) => [start, { ...number, type: 'time' }]],
  ['number to|start', (number, next) => [{ ...number, type: 'time' }, next]],
  ['time to vague|end|stop', (time, ...rest) => [{ ...time, lacksEnd: true }, ...rest]],
  ['changed range to range', (changed, old, to, range) => range],
  ['range comma|to? now range', (old, _, now, range) => [now, range]],
  ['except from? range', () => []],
  ['range partOfDay', (range, { partOfDay }) => ({ ...range, partOfDay })],
  ['partOfDay work? to|from? range', ({ partOfDay }, work, _, range) => ({ partOfDay, ...range })],
  [
    'range word word? range',
    (first, word, _, range) => range.isBare && !range.mayBeAddress && [first, word, { ...range, isDoubtful: true }],
  ],
  ['length for? break', ({ minutes, sentence }) => ({ type: 'breakLength', minutes, sentence })],
  ['break for|to? length', ({ sentence }, _, { minutes }) => ({ type: 'breakLength', minutes, sentence })],
  [
    'range word? comma? break from? range',
    (range, word, comma, { sentence }, _, times) => [range, { type: 'breakTimes', times, sentence }],
  ],
  ['stop break from? range', (stop, { sentence }, _, times) => [stop, { type: 'breakTimes', times, sentence }]],
  ['break from? time', () => []],
];

/** In "11 to 15 Jan" and "11th, 12th and 13th Jan", the last date's month is the others' too. */
const inMonthOf = (last) => (day) =>
  day.dayOfMonth && !day.month && last.month && day.dayOfMonth < last.dayOfMonth
    ? { ...day, month: last.month, year: last.year }
    : day;

/** The bare numbers of "11, 12 and 13 Jan" are dates, up to a week of them. */
const LISTED_DATE = [
  'number comma|and day',
  (number, and, day) => isOnlyDate(day) && asDate(number) && [asDate(number), and, day],
];

const LIST_RULES = [
  ...Array(6).fill(LISTED_DATE),
  ['day to day', (first, _, last) => !first.through && { ...inMonthOf(last)(first), through: last }],
  ['day', (day) => ({ type: 'days', sentence: day.sentence, isNextWeek: day.isNextWeek, items: [day] })],
  [
    'days comma? and? days',
    (first, comma, and, second) => {
      const [last] = second.items;
      const isHeading = !comma && !and && first.items[0].through?.dayOfMonth;
      const items = [...first.items.map(inMonthOf(last)), ...second.items];
      return !isHeading && { ...first, items, isRow: first.isRow !== false && !and && (!comma || comma.isTight) };
    },
  ],
  ['days comma? except days', (days, _, __, without) => ({ ...days, without: without.items })],
  ['except days', (_, days) => ({ ...days, isException: true })],
  [
    'start|from days',
    (_, days) => days.items.length === 1 && days.items[0].dayOfMonth && { ...days, isFirstDay: true },
  ],
];

export const phrasesOf = (tokens, today) => rewrite(tokens, [...dateRules(today), ...TIME_RULES, ...LIST_RULES]);
