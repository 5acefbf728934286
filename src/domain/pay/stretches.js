// A stretch is a run of minutes at one rate: {kind, rateCents, minutes, why?}.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { DAY_MINUTES, minutesOfTime, weekdayOf } from '../days.js';
import { cardOn } from '../rates.js';
import { dayOfClockMinute } from '../zones.js';

const WEEKEND_KINDS = { 6: 'saturday', 7: 'sunday' };

export const minutesIn = (stretches) => sumOf(stretches, (stretch) => stretch.minutes);

/** On a tie the first stands. */
const higherOf = (first, second) => (second.rateCents > first.rateCents ? second : first);

function isInside({ from, to }, clockMinute) {
  const [time, begins, ends] = [clockMinute % DAY_MINUTES, minutesOfTime(from), minutesOfTime(to)];
  return begins < ends ? time >= begins && time < ends : time >= begins || time < ends;
}

/** Why the time rate covers this minute of the shift, or nothing if it doesn't. */
function reasonFor(timeRate, clockMinute, { first, last }) {
  const tested = { hours: clockMinute, starts: first, ends: last };
  const tests = timeRate.wholeShiftIf?.length ? timeRate.wholeShiftIf : ['hours'];
  return tests.find((test) => isInside(timeRate, tested[test]));
}

/** The best rate but for overtime at a clock minute, and the minute `until` which nothing changes it. */
function rateFrom(clockMinute, shift) {
  const day = dayOfClockMinute(clockMinute);
  const [card, weekday, time] = [cardOn(shift.rates, day), weekdayOf(day), clockMinute % DAY_MINUTES];
  const holidays = card.holiday == null ? [] : shift.holidays.filter(({ date }) => date === day);
  const holidayBegins = Math.min(...holidays.map(({ from }) => minutesOfTime(from ?? '00:00')));
  const kind = time >= holidayBegins ? 'holiday' : (WEEKEND_KINDS[weekday] ?? 'weekday');
  const timeRates = (shift.rules.timeRates ?? []).filter(({ days }) => !days?.length || days.includes(weekday));
  const lifts = timeRates.flatMap((timeRate) => {
    const [code, { from, to, rateCents }] = [reasonFor(timeRate, clockMinute, shift), timeRate];
    return code ? { kind: 'time', rateCents, why: { code, from, to } } : [];
  });
  const edges = [holidayBegins, DAY_MINUTES, ...timeRates.flatMap(({ from, to }) => [from, to].map(minutesOfTime))];
  return {
    rate: lifts.reduce(higherOf, { kind, rateCents: card[kind] ?? card.weekday }),
    until: clockMinute - time + Math.min(...edges.filter((edge) => edge > time)),
  };
}

/** The shift's unpaused minutes in order, at their day and time rates. */
export function stretchesOf(shift) {
  const stretches = [];
  for (const [from, to] of shift.spans) {
    for (let minute = from; minute < to;) {
      const { rate, until } = rateFrom(minute, shift);
      const next = Math.min(until, to);
      stretches.push({ ...rate, minutes: next - minute });
      minute = next;
    }
  }
  return stretches;
}

/** The first `minutes` of the stretches, and the rest. */
export function splitAfter(stretches, minutes) {
  const [head, tail] = [[], []];
  let left = minutes;
  for (const stretch of stretches) {
    const taken = Math.min(left, stretch.minutes);
    if (taken > 0) head.push({ ...stretch, minutes: taken });
    if (taken < stretch.minutes) tail.push({ ...stretch, minutes: stretch.minutes - taken });
    left -= taken;
  }
  return [head, tail];
}

/** Each stretch at `rate`, where that pays more than its own. */
export const liftedTo = (stretches, rate) =>
  stretches.map((stretch) => higherOf(stretch, { ...rate, minutes: stretch.minutes }));

/** One stretch for each kind and rate, in order of first appearance. */
export const merged = (stretches) =>
  [...groupBy(stretches, ({ kind, rateCents }) => `${kind} ${rateCents}`).values()].map((same) => ({
    ...same[0],
    minutes: minutesIn(same),
  }));

/** Takes the break off in proportion, by largest remainder. A tie goes to the earlier stretch. */
export function withoutBreak(stretches, breakMinutes) {
  const total = minutesIn(stretches);
  const unpaid = Math.min(breakMinutes, total);
  const shares = stretches.map((stretch) => ({
    stretch,
    minutes: Math.floor((stretch.minutes * unpaid) / total),
    remainder: (stretch.minutes * unpaid) % total,
  }));
  const leftOver = unpaid - minutesIn(shares);
  for (const share of sortedBy(shares, ({ remainder }) => -remainder).slice(0, leftOver)) share.minutes += 1;
  return shares.map(({ stretch, minutes }) => ({ ...stretch, minutes: stretch.minutes - minutes }));
}
