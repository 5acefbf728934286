// A clock minute counts minutes since 1970 as the local clock shows them, so its day and time need no time zone.
import { sortedBy } from '../collections.js';
import { minuteOf, offsetAt, offsetHoldsUntil } from '../zones.js';

/** The parts of [from, to) that no pause covers. */
function withoutPauses([from, to], pauses) {
  const spans = [];
  let cursor = from;
  for (const [pauseFrom, pauseTo] of sortedBy(pauses, ([begin]) => begin)) {
    if (pauseTo <= pauseFrom) continue;
    spans.push([cursor, Math.min(pauseFrom, to)]);
    cursor = Math.max(cursor, pauseTo);
  }
  return [...spans, [cursor, to]].filter(([begin, end]) => end > begin);
}

/** A span of real minutes as the clock showed it: two spans when the clocks changed during it. */
function asClockSpans([from, to], timeZone) {
  if (from >= to) return [];
  const cut = Math.min(to, offsetHoldsUntil(from, timeZone));
  const offset = offsetAt(from, timeZone);
  return [[from + offset, cut + offset], ...asClockSpans([cut, to], timeZone)];
}

/** The shift's `first` and `last` clock minutes, and the `spans` of them that no pause covers. */
export function onTheClock({ start, end, timeZone, pauses, byTheClock }) {
  const onClock = (minute) => minute + offsetAt(minute, timeZone);
  const spanOf = (period) => [period.start, period.end ?? end].map(minuteOf);
  const [whole, breaks] = [spanOf({ start, end }), pauses.map(spanOf)];
  const spans = byTheClock
    ? withoutPauses(
        whole.map(onClock),
        breaks.map((span) => span.map(onClock)),
      )
    : withoutPauses(whole, breaks).flatMap((span) => asClockSpans(span, timeZone));
  return { first: onClock(whole[0]), last: onClock(whole[1] - 1), spans };
}
