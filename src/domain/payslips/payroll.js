// Pays a period as an employer's payroll might: with mistakes, and with untimed breaks taken at some time of day.
import { dequal } from 'dequal/lite';
import { centsOf, groupBy, sortedBy, sumOf } from '../collections.js';
import { MINUTE_MS } from '../days.js';
import { priceShifts } from '../pay.js';
import { minuteOf } from '../zones.js';
import { byRate, roundingRoom, roundings } from './payLines.js';

/**
 * @typedef {object} Work
 * @property {object} shift the record, whose stored pay is what is expected
 * @property {?object} input what `priceShifts` takes for it, or null for pay that no rule decides
 * @property {object[]} cards all the rate cards of its company or role
 * @property {string} week the first day of its pay week
 * @property {boolean} isPaid whether the app counts it as earned
 * @property {boolean} isInPeriod false for work that only leads up to the period, in its first pay week
 */

/** How far through a shift its break may be. */
const BREAK_PLACES = [0, 0.25, 0.5, 0.75, 1];

/** The first and last minutes stay worked, since a time rate may go by them. */
function withBreakAt(input, place) {
  const [from, to] = [minuteOf(input.start) + 1, minuteOf(input.end) - 1];
  const start = from + Math.round((to - from - input.breakMinutes) * place);
  if (start < from || input.breakMinutes === 0) return input;
  const pause = { start: start * MINUTE_MS, end: (start + input.breakMinutes) * MINUTE_MS };
  const isClear = (other) =>
    minuteOf(other.start) * MINUTE_MS >= pause.end || minuteOf(other.end ?? input.end) * MINUTE_MS <= pause.start;
  const pauses = input.pauses ?? [];
  return pauses.every(isClear) ? { ...input, breakMinutes: 0, pauses: [...pauses, pause] } : input;
}

/** Made like a mistake, on the shifts of `shiftIds`. */
const breakHabits = (shiftIds) =>
  BREAK_PLACES.map((place) => ({ shiftIds, onWork: (work) => ({ ...work, input: withBreakAt(work.input, place) }) }));

const takenOff = (lines) => lines.map((line) => ({ ...line, cents: -line.cents, minutes: -(line.minutes ?? 0) }));

const isMadeOn = ({ shiftId, shiftIds, reachesLeave }, { shift, input, isInPeriod }) =>
  isInPeriod && (shiftId ? shiftId === shift.id : Boolean(input || reachesLeave) && (shiftIds?.has(shift.id) ?? true));

/** A day can be priced alone, once the week's earlier hours have come off the week's limit. */
const withWeekUsed = (input, minutes) => ({
  ...input,
  rates: input.rates.map((card) =>
    card.overtime?.weekMinutes == null
      ? card
      : { ...card, overtime: { ...card.overtime, weekMinutes: Math.max(0, card.overtime.weekMinutes - minutes) } },
  ),
});

/** `{paid: [{work, lines}], ordinaryMinutes}`, where `lines` is null for a shift that is not paid. */
function priceDay(day, mistakes, usedMinutes) {
  const changed = day.map((work) =>
    mistakes.reduce((each, mistake) => (isMadeOn(mistake, each) ? mistake.onWork(each) : each), work),
  );
  const priced = changed.filter(({ isPaid, input }) => isPaid && input);
  const shifts = priced.map(({ input }) => (usedMinutes > 0 ? withWeekUsed(input, usedMinutes) : input));
  const pays = priceShifts({ shifts, explain: true });
  return {
    paid: changed.map((work) => ({
      work,
      lines: work.isPaid ? (pays[priced.indexOf(work)]?.lines ?? work.shift.pay_lines) : null,
    })),
    ordinaryMinutes: sumOf(pays, (pay) => pay.paidMinutes - pay.overtimeMinutes),
  };
}

/** `priceDay` for one day. A check asks for the same day thousands of times, so each answer is kept. */
function dayPricer(day) {
  const [known, numbers] = [new Map(), new Map()];
  const numberOf = (mistake) => numbers.get(mistake) ?? numbers.set(mistake, numbers.size).get(mistake);
  const weekLimit = Math.min(
    ...day.flatMap(({ input }) => input?.rates ?? []).map((card) => card.overtime?.weekMinutes ?? Infinity),
  );
  const longest = sumOf(day, ({ input }) => (input ? minuteOf(input.end) - minuteOf(input.start) + 60 : 0));
  return (mistakes, weekMinutes) => {
    const own = mistakes.filter((mistake) => mistake.onWork && day.some((work) => isMadeOn(mistake, work)));
    const usedMinutes = weekMinutes + longest > weekLimit ? weekMinutes : 0;
    const key = `${usedMinutes} ${own.map(numberOf)}`;
    if (!known.has(key)) known.set(key, priceDay(day, own, usedMinutes));
    return known.get(key);
  };
}

/** `(mistakes) => [{work, lines}]`, for the period's shifts in order of their days. */
function pricerOf(allWork) {
  const inOrder = sortedBy(allWork, ({ shift }) => shift.date);
  const weeks = [...groupBy(inOrder, (work) => work.week).values()].map((week) =>
    [...groupBy(week, ({ shift }) => shift.date).values()].map(dayPricer),
  );
  return (mistakes) => {
    const all = [];
    for (const days of weeks) {
      let weekMinutes = 0;
      for (const price of days) {
        const { paid, ordinaryMinutes } = price(mistakes, weekMinutes);
        weekMinutes += ordinaryMinutes;
        if (paid[0].work.isInPeriod) all.push(...paid);
      }
    }
    return all;
  };
}

/** @param {Work[]} allWork */
export function payrollOf(allWork) {
  const price = pricerOf(allWork);
  const fresh = price([]);
  // Pay that was kept at old rates, or invoiced, stays what is expected.
  const drifts = fresh.map(
    ({ work: { shift }, lines }) =>
      lines && !dequal(byRate(shift.pay_lines), byRate(lines)) && [...shift.pay_lines, ...takenOff(lines)],
  );

  /** The lines of each of the period's shifts. */
  const pay = (mistakes) =>
    price(mistakes).map(({ work, lines }, place) => {
      if (!lines) return [];
      const stored = drifts[place] ? byRate([...drifts[place], ...lines]).filter(({ cents }) => cents !== 0) : lines;
      return mistakes.reduce(
        (each, mistake) => (mistake.onLines && isMadeOn(mistake, work) ? mistake.onLines(each, work) : each),
        stored,
      );
    });

  const work = fresh.map((each) => each.work);
  const idsOf = (some) => new Set(some.map(({ shift }) => shift.id));
  const habits = breakHabits(idsOf(work.filter(({ input }) => input?.breakMinutes > 0)));
  const byHabit = [[], ...habits.map((habit) => [habit])].map((made) => pay(made).map(centsOf));
  const moved = idsOf(work.filter((_, place) => byHabit.some((cents) => cents[place] !== byHabit[0][place])));
  const movingHabits = moved.size > 0 ? breakHabits(moved) : [];

  /** The `totals` that a payroll with one habit would come to, and the range of any mix of habits. */
  function outcomes(mistakes) {
    const versions = [pay(mistakes), ...movingHabits.map((habit) => pay([...mistakes, habit]))];
    const totals = versions.flatMap((version) => roundings(version.flat()));
    const ranked = work.map((_, place) =>
      sortedBy(
        versions.map((version) => version[place]),
        centsOf,
      ),
    );
    const [least, most] = [0, versions.length - 1].map((rank) => ranked.flatMap((lines) => lines[rank]));
    const room = moved.size > 0 ? Math.max(roundingRoom(least), roundingRoom(most)) : 0;
    return {
      totals,
      leastCents: Math.max(0, Math.min(...totals, centsOf(least) - room)),
      mostCents: Math.max(...totals, centsOf(most) + room),
    };
  }

  return { work, pay, outcomes };
}
