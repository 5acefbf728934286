import { readFileSync } from 'node:fs';
import { wordsFrom } from '../src/i18n/messages.js';
import { formatCount } from '../src/i18n/numbers.js';
import { firstOffered } from '../src/languages/index.js';

export const languageOf = (request) => firstOffered(request.headers['accept-language']?.split(',') ?? []);

/** One file of a language's folder. */
export const readTexts = (code, part) =>
  JSON.parse(readFileSync(new URL(`../src/languages/${code}/${part}.json`, import.meta.url), 'utf8'));

export const readWords = (code, part, { number, date } = {}) =>
  wordsFrom({
    code,
    texts: readTexts(code, part),
    english: readTexts('en', part),
    styles: { number: { count: formatCount, ...number }, date },
  });
