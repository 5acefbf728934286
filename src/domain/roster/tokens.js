// Cuts a message into sentences, and those into the words and numbers that matter to a roster.
import { plainText } from '../typed.js';
import { NUMBER_KINDS } from './numberKinds.js';
import { MONTH, STREET, WEEKDAY } from './patterns.js';
import { MARK_KINDS, WORD_KINDS } from './wordKinds.js';

const compiled = (kinds) =>
  kinds.map(([type, pattern, fieldsOf]) => ({ type, pattern: new RegExp(pattern, 'y'), fieldsOf }));
const [NUMBERS, WORDS, MARKS] = [NUMBER_KINDS, WORD_KINDS, MARK_KINDS].map(compiled);
const STREET_AHEAD = new RegExp(`[a-z]?,? (?!at |in )(?:[a-z']+ ){1,2}${STREET}`, 'y');

// What a chat app or a mail program puts before a copied message says when it was sent.
const SENT_AT = '[\\d/.]{3,10},? \\d\\d?[:.]\\d\\d(?::\\d\\d)?(?:\\s?[ap]m)?';
const CHAT_STAMP = new RegExp(
  `^(?:\\[(?:${SENT_AT}|[\\d:]{4,8}(?:\\s?[ap]m)?, [\\d/.]{3,10})\\]|${SENT_AT} -)\\s[^:\\d]{1,40}:`,
  'i',
);
const MAIL_HEADER = /^(?:sent: |date: .* at \d|on .* wrote:$|(?:today|yesterday) (?:at )?\d\d?:\d\d(?:\s?[ap]m)?$)/i;
const LIST_NUMBER = /^\d\d?[.)]\s+(?=[a-z]{3}|\d\d?\/)/i;
const SHORTENED = new RegExp(`(?:^|[^a-z])(?:(?!\\w*day)${WEEKDAY}|${MONTH}|[ap]\\.m|approx|lvl)\\.$`, 'i');

function sentencesOf(line) {
  const text = line.trim().replace(CHAT_STAMP, '').replace(LIST_NUMBER, '');
  const sentences = [''];
  if (MAIL_HEADER.test(text)) return [];
  for (const word of text.split(/(\s+|;(?!\d\d))/)) {
    if (word !== ';') sentences[sentences.length - 1] += word;
    if (word === ';' || (/[.!?]$/.test(word) && !SHORTENED.test(word.slice(-12)))) sentences.push('');
  }
  return sentences.map((sentence) => sentence.trim()).filter(Boolean);
}

function matchAt(pattern, text, place) {
  pattern.lastIndex = place;
  return pattern.exec(text);
}

const kindsBeginningWith = (character) => (/[a-z]/.test(character) ? WORDS : /\d/.test(character) ? NUMBERS : MARKS);

/** Adds the token at `place`, if it is one that matters, and gives the place after it. */
function readToken(tokens, text, place, sentence) {
  if (text[place] === ' ') return place + 1;
  const kinds = kindsBeginningWith(text[place]);
  for (const { type, pattern, fieldsOf } of kinds) {
    const match = matchAt(pattern, text, place);
    if (!match) continue;
    const end = place + match[0].length;
    const isBeforeStreet = kinds === NUMBERS && Boolean(matchAt(STREET_AHEAD, text, end));
    if (type) tokens.push(Object.assign({ type, sentence, isBeforeStreet }, fieldsOf?.(...match.slice(1))));
    return end;
  }
  return place + 1;
}

/** Every token knows its `sentence`, as `{text}`. A 'stop' stands before and after each sentence. */
export function tokensOf(message) {
  const tokens = [{ type: 'stop' }];
  for (const text of message.split(/[\n\r\u2028\u2029]+/).flatMap(sentencesOf)) {
    // The bar keeps a table's cells apart.
    const [sentence, plain] = [
      { text },
      plainText(text.replace(/\t/g, ' | ')).replace(/\b2(?=moro|morrow|nite|day)/g, 'to'),
    ];
    for (let place = 0; place < plain.length;) place = readToken(tokens, plain, place, sentence);
    tokens.push({ type: 'stop' });
  }
  return tokens;
}
