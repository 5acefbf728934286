// The coach's sentences in each language. Amounts come as cents, and lengths of time as minutes.
import { formatMoney } from '../../src/i18n/numbers.js';
import { lengthText, roughLengthText } from '../../src/i18n/timeText.js';
import { LANGUAGES } from '../../src/languages/index.js';
import { readTexts, readWords } from '../languages.js';

const TWO_HOURS = 120;

/** People and models mix English into any language, so its patterns count in all. */
function patternsOf(code, group) {
  const [english, own] = ['en', code].map((each) => readTexts(each, 'coach')[group]);
  const patternOf = (name) => new RegExp(`${english[name]}|${own[name]}`.normalize('NFKC'), 'iu');
  return Object.fromEntries(Object.keys(english).map((name) => [name, patternOf(name)]));
}

function coachLanguage(code) {
  const words = readWords(code, 'coach', {
    number: {
      money: (cents) => formatMoney(Math.round(cents)),
      duration: (minutes) => lengthText(words.lengths, minutes),
      roughDuration: (minutes) => roughLengthText(words.lengths, Math.max(1, minutes), TWO_HOURS),
    },
    date: { weekday: (weekday) => words.weekdays[weekday - 1] },
  });
  return {
    name: LANGUAGES[code].englishName,
    facts: { ...words.facts, categories: words.categories },
    steps: words.steps,
    plan: words.plan,
    /** What a model may not write, beside numerals and signs, which are refused in every language. */
    refused: patternsOf(code, 'refused'),
    /** How the built-in coach tells what a question is about. */
    keywords: patternsOf(code, 'keywords'),
  };
}

export const COACH_LANGUAGES = Object.fromEntries(Object.keys(LANGUAGES).map((code) => [code, coachLanguage(code)]));
