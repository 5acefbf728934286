import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { describe, it } from 'node:test';
import { TYPE } from '@formatjs/icu-messageformat-parser';
import { readTexts } from '../../server/languages.js';
import { LANGUAGE_CODES } from '../languages/index.js';
import { parseMessage, readKey } from './messages.js';

const PARTS = ['app', 'coach', 'mails'];
const FOLDERS = readdirSync(new URL('../languages', import.meta.url)).filter((name) => !name.includes('.'));

// A language divides the day as it likes, and writes a time with the 12 or the 24 hour clock.
const FREE_FORM = /^format\.(dayParts|time\(|shortTime\()/;
const PATTERNS = /^(refused|keywords)\./;

/** Each text by its path, as 'link.sent(email, minutes)' or 'format.months.0'. */
const flat = (texts, above = '') =>
  Object.entries(texts).flatMap(([key, value]) =>
    typeof value === 'object' && !FREE_FORM.test(above + key) ? flat(value, `${above}${key}.`) : [[above + key, value]],
  );

/** What a message shows and chooses by. A plural may give way to the plain number, where a language has none. */
function placeholdersIn(parts) {
  return parts.flatMap(({ type, value, style, options = {} }) => {
    if (type === TYPE.literal || type === TYPE.pound) return [];
    const cases = Object.keys(options).filter((name) => (type === TYPE.select ? name !== 'other' : /^=/.test(name)));
    const inside = Object.values(options).flatMap((option) => placeholdersIn(option.value));
    return [style ? `${value} as ${style}` : value, ...cases.map((name) => `${value} when ${name}`), ...inside];
  });
}

function faultOf(path, text, english) {
  if (typeof text !== typeof english || text === '') return 'is empty, or of another type';
  if (PATTERNS.test(path)) return new RegExp(text, 'iu').test('') && 'matches anything';
  if (!readKey(path).parameters) return /[{}]/.test(text) && 'has a placeholder, but takes nothing';
  const [own, wanted] = [text, english].map((each) => new Set(placeholdersIn(parseMessage(each))));
  if (FREE_FORM.test(path)) return false;
  const lost = [...wanted].filter((each) => !own.has(each));
  const added = [...own].filter((each) => !wanted.has(each) && !each.includes(' when ='));
  return lost.length + added.length > 0 && `lost [${lost}] and added [${added}]`;
}

function faultsIn(texts, englishTexts) {
  const [own, english] = [texts, englishTexts].map((each) => new Map(flat(each)));
  return [...new Set([...english.keys(), ...own.keys()])].flatMap((path) => {
    if (!own.has(path)) return `${path} is missing: ${english.get(path)}`;
    if (!english.has(path)) return `${path} is not in English`;
    try {
      const fault = faultOf(path, own.get(path), english.get(path));
      return fault ? `${path} ${fault}` : [];
    } catch (error) {
      return `${path} does not parse: ${error.message}`;
    }
  });
}

it('finds a missing word, a spare one, a changed placeholder and a broken message', () => {
  const english = { a: 'A', 'b(cents)': '{cents, number, money}', 'c(n)': '{n, plural, one {# x} other {# xs}}' };
  assert.deepEqual(faultsIn({ ...english, 'c(n)': '{n, number} x' }, english), []);
  assert.deepEqual(faultsIn({ 'b(cents)': '{cents}', 'c(n)': '{n', d: 'D' }, english), [
    'a is missing: A',
    'b(cents) lost [cents as money] and added [cents]',
    'c(n) does not parse: EXPECT_ARGUMENT_CLOSING_BRACE',
    'd is not in English',
  ]);
});

it('has a folder for each language on offer', () => {
  for (const code of LANGUAGE_CODES) assert.ok(FOLDERS.includes(code), code);
});

for (const code of FOLDERS) {
  describe(`language ${code}`, () => {
    for (const part of PARTS) {
      it(`${part}.json has the words and placeholders of English`, () => {
        assert.deepEqual(faultsIn(readTexts(code, part), readTexts('en', part)), []);
      });
    }
  });
}
