// Takes saved names, descriptions and private numbers out of typed chat, and puts names back into a reply.
import { sortedBy } from '../collections.js';
import { plainText } from '../typed.js';
import { TYPED_WORDS } from '../typedWords.js';
import { isEveryday } from './everydayWords.js';

export const HIDDEN_NAME = '[name]';
const HIDDEN_NUMBER = '[number]';

// With this many words, even everyday ones are not typed together by chance.
const TELLING_LENGTH = 3;

const BETWEEN_WORDS = '[\\s!-/:-@[-`{-~’–—]';
const EMAIL = /[^\s@]+@[^\s@]+\.\w+/g;
const DIGIT_RUN = /\$?\d(?:(?:[ \t\n]*[-–—_/][ \t\n]*|[\s.,]|\s{2,})?\d)*/g;
const AMOUNT = /^\$[1-9]\d{0,5}(\.\d\d)?$|^\$?[1-9]\d{0,2}(,\d{3})?\.\d\d$|^\$[1-9]\d{0,2},\d{3}$|^[1-9]\d{3}\.\d\d$/;
const DATE = /^[0-3]?\d\/[01]?\d\/20\d\d$/;
const AFTER_A_LABEL = /\b(tfn|bsb|acc|acct|account)\W*((number|no|is)\W*)*$/i;
const SHORTEST_PRIVATE_NUMBER = 6;
const DIGIT_WORD = '(?:zero|oh|one|two|three|four|five|six|seven|eight|nine|double|triple)';
const AND_MORE = `{${SHORTEST_PRIVATE_NUMBER - 1},}`;
const SPELT_DIGITS = new RegExp(
  [
    `\\b${DIGIT_WORD}(?:[\\s,-]+${DIGIT_WORD})${AND_MORE}\\b`,
    ...TYPED_WORDS.map(({ digits }) => `(?:${digits.join('|')})(?:[\\s,-]*(?:${digits.join('|')}))${AND_MORE}`),
  ].join('|'),
  'gi',
);
const SHORTEST_MISSPELT = 5;

const tidied = (text) =>
  text
    .normalize('NFKC')
    .replace(/[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069]/g, '')
    .replace(/[^ -~]/g, (character) => (/^\d$/.test(plainText(character)) ? plainText(character) : character));

/** The text without anything shaped like a TFN, BSB, ABN, account or phone number. Amounts and dates stay. */
export function withoutNumbers(text) {
  return tidied(text)
    .replace(SPELT_DIGITS, HIDDEN_NUMBER)
    .replace(DIGIT_RUN, (run, at, whole) => {
      const digits = run.replace(/\D/g, '').length;
      const isLabelled = digits > 3 && !run.startsWith('$') && AFTER_A_LABEL.test(whole.slice(0, at));
      const isShaped = digits >= SHORTEST_PRIVATE_NUMBER && !AMOUNT.test(run) && !DATE.test(run);
      return isLabelled || isShaped ? HIDDEN_NUMBER : run;
    });
}

/** Lower case with no accents, letter for letter, so a place in it is the same place in `text`. */
const folded = (text) =>
  text
    .replace(/[\u00c0-\u024f\u1e00-\u1eff]/g, (letter) => letter.normalize('NFD')[0])
    .toLowerCase()
    .replace(/đ/g, 'd');

/** Whole words only, except in scripts that put no space between words. */
function patternFor(words) {
  const [before, after] = [/^[a-z\d]/.test(words[0]), /[a-z\d]$/.test(words.at(-1))];
  const plural = words.join('').length > 3 ? 's?' : '';
  const name = words.join(`${BETWEEN_WORDS}*`);
  return new RegExp(`${before ? '\\b' : ''}${name}${after ? `${plural}(?![a-z\\d])` : ''}`, 'g');
}

/** Each word alone, and before those a long name's first two, which is how people shorten it. */
function partsOf({ words, isDescription }) {
  const alone = words.filter((word) => !/^([a-z]|\d+)$/.test(word)).map((word) => [word]);
  return words.length > 2 && !isDescription ? [words.slice(0, 2), ...alone] : alone;
}

/**
 * What to look for: whole texts, longer before shorter, and then their parts. A phrase of only everyday words
 * `needsCapital`, since "save more" is a question and "Save More" a shop. In a description it is only a topic, and stays.
 */
function phrasesOf(known) {
  const isOrdinary = (words) => words.length < TELLING_LENGTH && words.every(isEveryday);
  const phrase = ({ alias, isDescription }, words) => ({
    alias,
    isDescription,
    words,
    needsCapital: isOrdinary(words),
  });
  const texts = known
    .map((each) => ({ ...each, words: folded(tidied(each.name)).split(new RegExp(BETWEEN_WORDS)).filter(Boolean) }))
    .filter(({ words }) => words.length > 0);
  const wholes = sortedBy(texts, ({ words }) => -words.join('').length).map((each) => phrase(each, each.words));
  const parts = texts
    .filter(({ onlyWhole }) => !onlyWhole)
    .flatMap((each) => partsOf(each).map((words) => ({ ...phrase(each, words), isPart: true })));
  return [...wholes, ...parts].filter(({ isDescription, needsCapital }) => !(isDescription && needsCapital));
}

/** A capital means a name, unless it only begins a sentence. In a question that is all capitals, a part's means nothing. */
function isTypedAsName(text, from, to, isPart) {
  const beginsSentence = /(^|[.!?\n])[\s"'“‘(]*$/.test(text.slice(0, from));
  if (isPart && text === text.toUpperCase()) return false;
  return /[A-Z]/.test(text.slice(beginsSentence ? from + 1 : from, to));
}

/** Two words share one of these if a letter was added, dropped, changed or swapped. The first letter must be right. */
const slipsOf = (word) => [word, ...[...word.slice(1)].map((_, at) => word.slice(0, at + 1) + word.slice(at + 2))];

/** A phrase for each typed word that is one slip from a word of a name. */
function misspeltPhrases(plain, phrases) {
  const isTelling = (word) => word.length >= SHORTEST_MISSPELT && !isEveryday(word);
  const names = phrases.filter(
    ({ words, isDescription }) => !isDescription && words.length === 1 && isTelling(words[0]),
  );
  const aliases = new Map(names.flatMap(({ words, alias }) => slipsOf(words[0]).map((slip) => [slip, alias])));
  return (plain.match(/[a-z]+/g) ?? [])
    .filter(isTelling)
    .map((word) => ({ words: [word], alias: aliases.get(slipsOf(word).find((slip) => aliases.has(slip))) }))
    .filter(({ alias }) => alias);
}

/** In the order of the text, with neighbours that stand for the same thing as one. */
function joined(spans, text) {
  const runs = [];
  for (const span of sortedBy(spans, ({ from }) => from)) {
    const last = runs.at(-1);
    if (last?.alias === span.alias && text.slice(last.to, span.from).trim() === '') last.to = span.to;
    else runs.push({ ...span });
  }
  return runs;
}

/**
 * Typed chat as it may leave the device.
 * @param {{name: string, alias: string, onlyWhole?: boolean, isDescription?: boolean}[]} known
 */
export function withoutPrivateText(typed, known) {
  const text = withoutNumbers(typed).replace(EMAIL, '[e-mail]');
  const plain = folded(text);
  const [phrases, spans] = [phrasesOf(known), []];
  for (const { alias, words, needsCapital, isPart } of [...phrases, ...misspeltPhrases(plain, phrases)]) {
    if (!words.every((word) => plain.includes(word))) continue;
    for (const { 0: match, index: from } of plain.matchAll(patternFor(words))) {
      const to = from + match.length;
      if (needsCapital && !isTypedAsName(text, from, to, isPart)) continue;
      if (spans.every((span) => to <= span.from || from >= span.to)) spans.push({ from, to, alias });
    }
  }
  return joined(spans, text).reduceRight(
    (rest, { from, to, alias }) => rest.slice(0, from) + alias + rest.slice(to),
    text,
  );
}

const asMarkdownText = (name) => name.replace(/\s+/g, ' ').replace(/[\\*_]|^[-+]/g, '\\$&');

/** A reply with "Company 1", "Client 2" and "Item 3" as the user knows them. */
export function withNames(reply, known) {
  const names = new Map(known.map(({ alias, name }) => [alias.toLowerCase(), asMarkdownText(name)]));
  return reply.replace(
    /\b(company|client|item)\s+(\d+)\b/gi,
    (alias, kind, number) => names.get(`${kind.toLowerCase()} ${number}`) ?? alias,
  );
}
