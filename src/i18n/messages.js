// Turns a language's data into words. A key such as 'sent(email, minutes)' becomes a function of those arguments, and
// its text is an ICU message. Any other text stands as it is.
import { parse } from '@formatjs/icu-messageformat-parser';
import { formatToParts } from 'intl-messageformat';

const isGroup = (value) => typeof value === 'object' && value !== null && !Array.isArray(value);

export function readKey(key) {
  const [name, list] = key.split(/[()]/);
  return { name, parameters: list?.split(', ').filter(Boolean) };
}

export const parseMessage = (text) => parse(text, { ignoreTag: true });

/** An object lends its fields, and `hasDay` says whether there is a `day`. */
function valuesOf(parameters, args) {
  const named = Object.assign({}, ...args.filter(isGroup), ...parameters.map((name, at) => ({ [name]: args[at] })));
  const isThere = (name) =>
    /^has[A-Z]/.test(name) ? Boolean(named[name[3].toLowerCase() + name.slice(4)]) : undefined;
  return new Proxy(named, { has: () => true, get: (_, name) => named[name] ?? isThere(name) });
}

/**
 * @param {object} language
 * @param {object} language.texts
 * @param {object} language.english stands in for any text that is missing
 * @param {object} language.styles the function behind each `{cents, number, money}` and `{day, date, month}`
 */
export function wordsFrom({ code, texts, english, styles }) {
  // A browser's first use of Intl is slow, so it waits for the first plural, and styles do without it.
  let plurals;
  const withStyle = (_, format) => ({ format: format ?? styles.number.count });
  const formatters = {
    getNumberFormat: withStyle,
    getDateTimeFormat: withStyle,
    getPluralRules: () => (plurals ??= new Intl.PluralRules(code)),
  };

  function message(text, parameters) {
    let parsed;
    return (...args) =>
      formatToParts((parsed ??= parseMessage(text)), code, formatters, styles, valuesOf(parameters, args))
        .map((part) => part.value)
        .join('');
  }

  function wordOf(key, inEnglish, own) {
    const { parameters } = readKey(key);
    if (parameters) return message(own ?? inEnglish, parameters);
    if (!isGroup(inEnglish)) return own ?? inEnglish;
    return Object.fromEntries(
      Object.keys(inEnglish).map((each) => [readKey(each).name, wordOf(each, inEnglish[each], own?.[each])]),
    );
  }

  const groups = {};
  return new Proxy(groups, { get: (_, name) => (groups[name] ??= wordOf(name, english[name], texts[name])) });
}
