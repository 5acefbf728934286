// Which times a roster's range means, when its am and pm may be missing.
import { sortedBy } from '../collections.js';
import { DAY_MINUTES, minutesOfTime, timeOfMinutes } from '../days.js';
import { MAX_SHIFT_MINUTES, clockLength } from '../schedule/span.js';

const NOON = 12 * 60;
const EARLIEST_MORNING_START = 5 * 60;

const inBothHalves = (time) => [0, NOON].map((half) => timeOfMinutes((minutesOfTime(time) % NOON) + half));
const lengthOf = ([start, end]) => clockLength(start, end) || DAY_MINUTES;
const shortest = (pairs) => sortedBy(pairs, lengthOf)[0];
const endAfter = (start, { value }) => shortest(inBothHalves(value).map((end) => [start, end]));

function guessedStart({ value }, partOfDay) {
  const [am, pm] = inBothHalves(value);
  const isSmallHour = minutesOfTime(am) < EARLIEST_MORNING_START;
  if (partOfDay === 'morning') return am < '01:00' ? pm : am;
  if (partOfDay === 'night') return am < '02:00' ? am : pm;
  return isSmallHour || (partOfDay === 'afternoon' && am < '09:00') ? pm : am;
}

function startAndEnd({ from, to }, partOfDay) {
  const asWritten = [from.value, to.value];
  if (from.toldBy && to.toldBy) return asWritten;
  if (to.toldBy === 'half') return shortest(inBothHalves(from.value).map((start) => [start, to.value]));
  if (to.toldBy === '24h') return asWritten;
  if (from.toldBy === '24h' && to.isPadded && lengthOf(asWritten) <= MAX_SHIFT_MINUTES) return asWritten;
  return endAfter(from.toldBy ? from.value : guessedStart(from, partOfDay), to);
}

/** `{start, end, guessed}`, or `{problem}`. A range has either a `to` or its length in `minutes`. */
export function timesOf(range, partOfDay) {
  const { from, to, minutes } = range;
  // "6-2 Stage 4-5" may be two shifts or one.
  if (range.isDoubtful) return { problem: 'unclear' };
  if (!from.value || (to && !to.value)) return { problem: 'noSuchTime' };
  const part = range.partOfDay ?? partOfDay;
  const first = from.toldBy ? from.value : guessedStart(from, part);
  const [start, end] = to ? startAndEnd(range, part) : [first, timeOfMinutes(minutesOfTime(first) + minutes)];
  if (Math.max(lengthOf([start, end]), minutes ?? 0) > MAX_SHIFT_MINUTES) return { problem: 'tooLong' };
  return { start, end, guessed: !from.toldBy && !to?.toldBy };
}
