// What is typed in the other languages, put into the English that typed.js reads. Every language is read, whichever
// one the app shows.
import { LANGUAGES } from '../languages/index.js';
import { sortedBy } from './collections.js';

export const TYPED_WORDS = Object.values(LANGUAGES).flatMap(({ typed }) => typed ?? []);

/** Vietnamese is often typed with no accents. */
const folded = (text) =>
  text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/đ/g, 'd');

/** In a phrase, # is a number and a space is optional. Latin words match only whole. */
function patternOf(phrase) {
  const plain = folded(phrase);
  const body = plain.replace(/\./g, '\\.').replace(/ /g, ' ?').replace(/#/g, ' ?(\\d+) ?');
  return new RegExp(
    `${/^[a-z]/.test(plain) ? '(?<![a-z])' : ''}${body}${/[a-z]$/.test(plain) ? '(?![a-z])' : ''}`,
    'g',
  );
}

const patterns = new Map();

/** A table's `[pattern, meaning]`, with longer phrases first. */
function patternsIn(table) {
  if (!patterns.has(table)) {
    const phrases = sortedBy(Object.keys(table), (phrase) => -phrase.length);
    patterns.set(
      table,
      phrases.map((phrase) => [patternOf(phrase), table[phrase]]),
    );
  }
  return patterns.get(table);
}

const spaced = (text) => text.replace(/ +/g, ' ').trim();

const rewritten = (text, table) =>
  spaced(patternsIn(table).reduce((rest, [pattern, english]) => rest.replace(pattern, ` ${english} `), folded(text)));

/** The text as each language would mean it. `kind` names a table of typed.json. */
export const meaningsOf = (text, kind) => TYPED_WORDS.map((typed) => rewritten(text, typed[kind]));

/** For a time that names a part of the day: the `rest` of it, and that part's first and last `hours`. */
export function withoutDayPart(text) {
  const plain = folded(text);
  const parts = TYPED_WORDS.flatMap(({ dayParts }) => patternsIn(dayParts));
  const [pattern, hours] = parts.find(([each]) => plain.search(each) >= 0) ?? [];
  return pattern && { rest: spaced(plain.replace(pattern, ' ')), hours };
}
