import { lastOf } from '../collections.js';

// Pairs each of a message's days with the times that belong to it.

/**
 * @typedef {object} RosterEntry
 * @property {object} [days] a 'days' phrase
 * @property {object[]} tokens the rest of what is said about them
 * @property {boolean} [isOff]
 * @property {string} [problem] why it can't be read for sure
 */

const MOST_WORDS_BEFORE_MORE_TIMES = 3;

const isOfType =
  (...types) =>
  (token) =>
    types.includes(token.type);
export const has = ({ tokens }, ...types) => tokens.some(isOfType(...types));
const isValue = isOfType('range', 'time', 'off');
const isBreak = isOfType('breakLength', 'breakTimes');
const hasValue = ({ tokens }) => tokens.some(isValue);
const isBare = ({ tokens }) => tokens.every(isOfType('to', 'comma', 'and', 'week', 'partOfDay'));

function sentencesOf(phrases) {
  const sentences = [[]];
  for (const phrase of phrases) {
    if (phrase.type === 'stop') sentences.push([]);
    else lastOf(sentences).push(phrase);
  }
  return sentences.filter((tokens) => tokens.length > 0);
}

/** Cuts before each 'days'. What follows the last comma or "and" before it goes with it. */
function withDaysFirst(tokens) {
  const entries = [{ tokens: [] }];
  for (const token of tokens) {
    const entry = lastOf(entries);
    if (token.type !== 'days') entry.tokens.push(token);
    else if (!entry.days) entry.days = token;
    else {
      const types = entry.tokens.map((each) => (isValue(each) || isBreak(each) ? 'value' : each.type));
      const [value, mark] = [
        types.lastIndexOf('value'),
        Math.max(types.lastIndexOf('comma'), types.lastIndexOf('and')),
      ];
      const cut = mark > value ? mark : types.length - Number(lastOf(types) === 'week' && !token.isException);
      entries.push({ days: token, tokens: entry.tokens.splice(cut) });
    }
  }
  return entries;
}

/** In "Mon 6-9, 3-6 Tue" the last times are the last day's. */
function withLastTurned(entries) {
  const [before, last] = entries.slice(-2);
  const [mark, times] =
    last && !hasValue(last) && !last.days.isException && !last.days.isFirstDay ? before.tokens.slice(-2) : [];
  const isTurned = times?.type === 'range' && mark.type === 'comma' && before.tokens.slice(0, -2).some(isValue);
  if (isTurned) last.tokens.unshift(before.tokens.pop());
  return entries;
}

/** "9-5 Mon and 2-10 Tue" is the mirror of "Mon 9-5 and Tue 2-10". */
function withTimesFirst(tokens) {
  const entries = withDaysFirst([...tokens].reverse()).reverse();
  const inOrder = entries.map((entry) => ({ ...entry, tokens: entry.tokens.reverse() }));
  // Times on both sides of a list may each be for a part of it.
  const last = lastOf(inOrder);
  const hasValueAfter = tokens.slice(tokens.indexOf(last.days)).some(isValue);
  const hasValueBefore = last.tokens.some(
    (token) => isValue(token) && tokens.indexOf(token) < tokens.indexOf(last.days),
  );
  const { items } = last.days;
  if (!hasValueAfter || !hasValueBefore || (items.length === 1 && inOrder.length === 1)) return inOrder;
  if (items.length !== 2) return inOrder.map((entry) => ({ ...entry, problem: 'unclear' }));
  const isBefore = (token) => tokens.indexOf(token) < tokens.indexOf(last.days);
  const halves = [last.tokens.filter(isBefore), last.tokens.filter((token) => !isBefore(token))];
  return [
    ...inOrder.slice(0, -1),
    ...items.map((item, place) => ({ days: { ...last.days, items: [item] }, tokens: halves[place] })),
  ];
}

/** In "Fri 10pm-6am Sat" the second day only says when the night ends, and "Mon or Tue" names no one day. */
function withinSentence(entries) {
  return entries.flatMap((entry, place) => {
    const [before, after] = [entries[place - 1], entries[place + 1]];
    const isChoice = (first, second) =>
      first && second && (has(first, 'or') || second.tokens[0]?.type === 'or' || second.tokens[1]?.type === 'or');
    const isDoubted = entries.some((each) => has(each, 'doubt'));
    if (isChoice(before, entry) || isChoice(entry, after) || isDoubted) return { ...entry, problem: 'unclear' };
    // "We are open Sat 9-5 and Sun 10-4" is an aside to its end.
    const aside = place > 0 && entries[0].tokens.find(isOfType('aside', 'range'));
    if (aside?.type === 'aside' && !has(entry, 'word')) return { ...entry, tokens: [aside, ...entry.tokens] };
    const followsTimes = before && has(before, 'range') && !hasValue(entry);
    if (followsTimes && entry.tokens.length > 0 && entry.tokens.every(isOfType('and', 'comma')) && has(entry, 'and'))
      return { ...entry, lacksTimes: true };
    const isAfterthought = followsTimes && !entry.days.isException && entry.tokens.length === 0;
    return isAfterthought && !entry.days.isFirstDay ? { ...entry, endsNight: true } : entry;
  });
}

function entriesInSentence(tokens) {
  const first = tokens.find((token) => token.type === 'days' || isValue(token));
  const entries = withinSentence(
    first.type === 'days' ? withLastTurned(withDaysFirst(tokens)) : withTimesFirst(tokens),
  );
  // "Mon to Fri 7-3 starting 18/1" begins at its last words.
  const start = entries.find((entry) => entry.days.isFirstDay && !hasValue(entry));
  return start ? [start, ...entries.filter((entry) => entry !== start)] : entries;
}

/** A table's row of times under its row of days. */
function underColumns(heading, tokens) {
  const cells = tokens.filter(isValue);
  if (cells.length !== heading.days.items.length) return [{ ...heading, tokens, problem: 'unclear' }];
  return cells.map((cell, place) => ({
    days: { ...heading.days, items: [heading.days.items[place]] },
    tokens: [...(place === 0 ? heading.tokens : []), cell],
  }));
}

/** @returns {RosterEntry[]} in the message's order. One with no `days` holds a heading's tokens, or stray times. */
export function entriesOf(phrases) {
  const entries = [];
  /** The entry that a sentence with no day of its own is about. */
  let open;
  /** Times that stand above their days. */
  let timesAbove;

  function addDays(tokens) {
    const found = entriesInSentence(tokens);
    const takesTimesAbove = timesAbove && found.length === 1 && isBare(found[0]);
    if (takesTimesAbove) {
      timesAbove.isUsed = true;
      found[0].tokens.push(...timesAbove.tokens);
    }
    entries.push(...found);
    [open, timesAbove] = takesTimesAbove
      ? [undefined, timesAbove]
      : [found.filter((entry) => !entry.endsNight && !entry.days.isFirstDay).pop() ?? found[0], undefined];
  }

  function addTimes(tokens) {
    const before = tokens.slice(0, tokens.findIndex(isValue));
    // A word before more times may be a place under a day's heading, but elsewhere it may be a misspelt day.
    const isUnderHeading = open?.tokens.every((token) => !isValue(token) || token.sentence !== open.days.sentence);
    const mostWords = isUnderHeading || before.some(isOfType('and')) ? MOST_WORDS_BEFORE_MORE_TIMES : 0;
    const isProse = before.filter(isOfType('word')).length > mostWords;
    if (
      before.some(isOfType('aside', 'deadline')) ||
      tokens.every((token) => !isValue(token) || (token.mayBeAddress && open && has(open, 'range')))
    )
      return;
    const isMore = open && hasValue(open);
    // "Changed to 2-10" takes back the times above it, but doesn't say whose they are.
    if (isMore && has({ tokens }, 'now')) {
      open.problem = 'unclear';
      open.tokens.push(...tokens);
      return;
    }
    // "Be there by 5:45" says more about a shift that is already whole.
    if (isMore && !has({ tokens }, 'range') && (has(open, 'range') || isProse)) return;
    if (!open || (isMore && (isProse || has(open, 'off')))) {
      entries.push({ tokens });
      timesAbove = open ? undefined : lastOf(entries);
    } else if (!isMore && open.days.isRow && tokens.filter(isValue).length > 1) {
      entries.splice(entries.indexOf(open), 1, ...underColumns(open, tokens));
      open = undefined;
    } else open.tokens.push(...tokens);
  }

  for (const tokens of sentencesOf(phrases)) {
    if (has({ tokens }, 'days')) addDays(tokens);
    else if (tokens.some(isValue)) addTimes(tokens);
    else if (has({ tokens }, 'week', 'month')) {
      entries.push({ tokens });
      open = undefined;
    } else if (open)
      open.tokens.push(
        ...tokens.filter(
          (token) => isBreak(token) || (tokens.length <= 2 && isOfType('cancelled', 'vague', 'partOfDay')(token)),
        ),
      );
    else entries.push({ tokens });
  }
  return entries.filter((entry) => !entry.isUsed).map((entry) => ({ ...entry, isBare: isBare(entry) }));
}
