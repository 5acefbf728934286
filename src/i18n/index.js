import app from '../languages/en/app.json' with { type: 'json' };
import documents from '../languages/en/documents.json' with { type: 'json' };
import { wordsFrom } from './messages.js';
import { formatCount, formatKm, formatMoney } from './numbers.js';
import { dayText, lengthText, rangeText, roughLengthText } from './timeText.js';

const TEN_HOURS = 600;

const dayStyle = (name) => (day) => dayText(words.format, day, words.format.dates[name]);

export const STYLES = {
  number: {
    count: formatCount,
    money: formatMoney,
    km: formatKm,
    length: (minutes) => lengthText(words.format, minutes),
    roughLength: (minutes) => roughLengthText(words.format, minutes, TEN_HOURS),
  },
  date: {
    day: dayStyle('day'),
    date: dayStyle('date'),
    month: dayStyle('month'),
    weekday: (weekday) => words.format.weekdays[weekday - 1],
    range: (period) => rangeText(words.format, period),
  },
};

function languageOf(code, texts) {
  return { code, words: wordsFrom({ code, texts, english: { ...app, ...documents }, styles: STYLES }) };
}

const ENGLISH = languageOf('en', {});
let current = ENGLISH;

/** The one table of words, in the language of the moment. */
export const words = new Proxy({}, { get: (_, group) => current.words[group] });

export const languageCode = () => current.code;

/** `texts` is that language's app.json. */
export function setLanguage(code, texts) {
  current = code === ENGLISH.code ? ENGLISH : languageOf(code, texts);
}

/** Makes a function that writes for an employer or an accountant. It must not wait for anything. */
export const inEnglish =
  (write) =>
  (...args) => {
    const chosen = current;
    current = ENGLISH;
    try {
      return write(...args);
    } finally {
      current = chosen;
    }
  };

/** The message for an error code. A code such as 'tooLong:100' carries its limit. */
export function errorText(code) {
  const [name, limit] = String(code).split(':');
  const message = words.errors[name] ?? words.errors.unknown;
  return typeof message === 'function' ? message(limit) : message;
}
