// A stretch is a run of minutes at one rate: {kind, rateCents, minutes, why?}.
import { sortedBy, sumOf } from '../collections.js';
import { DAY_MINUTES, minutesOfTime, weekdayOf } from '../days.js';
import { cardOn } from '../rates.js';
import { dayOfClockMinute } from '../zones.js';

const WEEKEND_KINDS = { 6: 'saturday', 7: 'sunday' };

export const minutesIn = (stretches) => sumOf(stretches, (stretch) => stretch.minutes);

// Built field by field, since spreading objects of many shapes took most of the time of pricing.
const stretchAt = ({ kind, rateCents, why }, minutes) => ({ kind, rateCents, minutes, why });

/** On a tie the first stands. */
const higherOf = (first, second) => (second.rateCents > first.rateCents ? second : first);

function isInside(begins, ends, clockMinute) {
  const time = clockMinute % DAY_MINUTES;
  return begins < ends ? time >= begins && time < ends : time >= begins || time < ends;
}

/** A time rate as it bears on one shift: `reasonAt(clockMinute)` says why it applies, which only `edges` can change. */
function timeRateFor({ from, to, rateCents, days, wholeShiftIf }, { first, last }) {
  const [begins, ends] = [minutesOfTime(from), minutesOfTime(to)];
  const isByHours = !wholeShiftIf?.length;
  const whole = wholeShiftIf?.find((edge) => isInside(begins, ends, edge === 'starts' ? first : last));
  return {
    days,
    edges: isByHours ? [begins, ends] : [],
    reasonAt: (clockMinute) => (isByHours && isInside(begins, ends, clockMinute) ? 'hours' : whole),
    rateFor: (code) => ({ kind: 'time', rateCents, why: { code, from, to } }),
  };
}

/** From a clock minute on, at the best rate but for overtime, until that may change or `end` comes. */
function stretchFrom(clockMinute, end, { rates, holidays }, timeRates) {
  const day = dayOfClockMinute(clockMinute);
  const [card, weekday, time] = [cardOn(rates, day), weekdayOf(day), clockMinute % DAY_MINUTES];
  const todays = card.holiday == null ? [] : holidays.filter(({ date }) => date === day);
  const holidayBegins = Math.min(DAY_MINUTES, ...todays.map(({ from }) => minutesOfTime(from ?? '00:00')));
  const kind = time >= holidayBegins ? 'holiday' : (WEEKEND_KINDS[weekday] ?? 'weekday');
  let best = { kind, rateCents: card[kind] ?? card.weekday, why: undefined };
  let until = time >= holidayBegins ? DAY_MINUTES : holidayBegins;
  for (const { days, edges, reasonAt, rateFor } of timeRates) {
    if (days?.length && !days.includes(weekday)) continue;
    const code = reasonAt(clockMinute);
    if (code) best = higherOf(best, rateFor(code));
    for (const edge of edges) if (edge > time) until = Math.min(until, edge);
  }
  return stretchAt(best, Math.min(until - time, end - clockMinute));
}

/** The unpaused minutes of a shift that is `onTheClock`, in order, at their day and time rates. */
export function stretchesOf(clock, terms, rules) {
  const timeRates = (rules.timeRates ?? []).map((timeRate) => timeRateFor(timeRate, clock));
  const stretches = [];
  for (const [from, to] of clock.spans) {
    for (let minute = from; minute < to;) {
      const stretch = stretchFrom(minute, to, terms, timeRates);
      stretches.push(stretch);
      minute += stretch.minutes;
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
    if (taken > 0) head.push(stretchAt(stretch, taken));
    if (taken < stretch.minutes) tail.push(stretchAt(stretch, stretch.minutes - taken));
    left -= taken;
  }
  return [head, tail];
}

/** Each stretch at `rate`, where that pays more than its own. */
export const liftedTo = (stretches, rate) =>
  stretches.map((stretch) => stretchAt(higherOf(stretch, rate), stretch.minutes));

/** One stretch for each kind and rate, in order of first appearance. */
export function merged(stretches) {
  const lines = [];
  for (const stretch of stretches) {
    const same = lines.find(({ kind, rateCents }) => kind === stretch.kind && rateCents === stretch.rateCents);
    if (same) same.minutes += stretch.minutes;
    else lines.push(stretchAt(stretch, stretch.minutes));
  }
  return lines;
}

/** Takes the break off in proportion, by largest remainder. A tie goes to the earlier stretch. */
export function withoutBreak(stretches, breakMinutes) {
  if (breakMinutes === 0) return stretches;
  const total = minutesIn(stretches);
  const unpaid = Math.min(breakMinutes, total);
  const shares = stretches.map((stretch) => ({
    stretch,
    minutes: Math.floor((stretch.minutes * unpaid) / total),
    remainder: (stretch.minutes * unpaid) % total,
  }));
  const leftOver = unpaid - minutesIn(shares);
  for (const share of sortedBy(shares, ({ remainder }) => -remainder).slice(0, leftOver)) share.minutes += 1;
  return shares.map(({ stretch, minutes }) => stretchAt(stretch, stretch.minutes - minutes));
}
