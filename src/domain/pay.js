// docs/reference/pay.md gives the rules in words.
import { compare, sumOf } from './collections.js';
import { onTheClock } from './pay/clockSpans.js';
import { overtimeCounter } from './pay/overtime.js';
import { minutesIn, stretchesOf } from './pay/stretches.js';
import { cardOn } from './rates.js';
import { dayOfClockMinute, minuteOf } from './zones.js';

/**
 * @typedef {object} PayLine
 * @property {string} kind one of PAY_KINDS
 * @property {number} cents
 * @property {number} [rateCents] with `minutes`, for every kind but an allowance
 * @property {number} [minutes]
 * @property {string} [name] an allowance's
 * @property {{code: string, minutes?: number, from?: string, to?: string}} [why] the rule that gave it
 */

/** What `minutes` at an hourly rate come to, rounded half up to the cent. A rate may have hundredths of a cent. */
export const centsFor = (minutes, rateCents) => Math.floor((minutes * Math.round(rateCents * 100) + 3000) / 6000);

export const wasRounded = ({ minutes, rateCents, cents }) => minutes * Math.round(rateCents * 100) !== cents * 6000;

const hourlyLine = ({ kind, rateCents, minutes }) => ({
  kind,
  rateCents,
  minutes,
  cents: centsFor(minutes, rateCents),
});

const allowanceLine = ({ name, cents }) => ({ kind: 'allowance', name, cents });

const explained = (line, why) => (why ? Object.assign(line, { why }) : line);

export const extraLines = (extras) => extras.map((extra) => explained(allowanceLine(extra), { code: 'extra' }));

/** All that can be known of a shift without the others. */
function measured(shift, shared) {
  const own = (name) => shift[name] ?? shared[name];
  const { start, end } = shift;
  const pauses = shift.pauses ?? [];
  const clock = onTheClock({ start, end, pauses, timeZone: own('timeZone'), byTheClock: own('byTheClock') });
  const [day, rates] = [dayOfClockMinute(clock.first), shift.rates?.length ? shift.rates : shared.rates];
  const [rules, breakMinutes] = [cardOn(rates, day), shift.breakMinutes ?? 0];
  const stretches = stretchesOf(clock, { rates, holidays: own('holidays') ?? [] }, rules);
  return {
    from: minuteOf(start),
    to: minuteOf(end),
    day,
    rules,
    stretches,
    breakMinutes,
    paidMinutes: Math.max(0, minutesIn(stretches) - breakMinutes),
    weekStartsOn: own('weekStartsOn') ?? 1,
    extras: shift.extras ?? [],
    hours: null,
    topUps: [],
    allowances: [],
  };
}

/** Paid shifts with no gap between them are one run, whose `last` is the one that ends it. */
function runsOf(inOrder) {
  const runs = [];
  for (const shift of inOrder.filter(({ paidMinutes }) => paidMinutes > 0)) {
    const run = runs[runs.length - 1];
    if (run && shift.from <= run.last.to) {
      run.shifts.push(shift);
      if (shift.to >= run.last.to) run.last = shift;
    } else runs.push({ shifts: [shift], last: shift });
  }
  return runs;
}

function topUpsOf({ shifts, last }) {
  const minimum = shifts.reduce((most, { rules }) => Math.max(most, rules.minimumMinutes ?? 0), 0);
  const minutes = minimum - sumOf(shifts, (shift) => shift.paidMinutes);
  const why = { code: 'minimum', minutes: minimum };
  return minutes > 0 ? [{ kind: 'minimum', rateCents: last.hours.lastRate.rateCents, minutes, why }] : [];
}

const IS_DUE = { shift: () => true, day: (place) => place === 1, splitDay: (place) => place === 2 };

function addTopUpsAndAllowances(inOrder) {
  const runsByDay = new Map();
  for (const run of runsOf(inOrder)) {
    const [first] = run.shifts;
    const place = (runsByDay.get(first.day) ?? 0) + 1;
    runsByDay.set(first.day, place);
    first.allowances = (first.rules.allowances ?? []).filter(({ per }) => IS_DUE[per](place));
    run.last.topUps = topUpsOf(run);
  }
}

function payOf({ hours, topUps, allowances, extras, paidMinutes }, explain) {
  const lines = [
    ...[...hours.stretches, ...topUps].map((stretch) => explained(hourlyLine(stretch), explain && stretch.why)),
    ...allowances.map((allowance) => explained(allowanceLine(allowance), explain && { code: allowance.per })),
    ...(explain ? extraLines(extras) : extras.map(allowanceLine)),
  ];
  const cents = sumOf(lines, (line) => line.cents);
  const { lastRate, overtimeMinutes, ordinaryLeft } = hours;
  return explain
    ? { cents, paidMinutes, lines, lastRate, overtimeMinutes, ordinaryLeft }
    : { cents, paidMinutes, lines };
}

/**
 * What each of one company's shifts pays, in the order given. A shift may have its own `rates`, `timeZone`,
 * `holidays`, `byTheClock` or `weekStartsOn`. A pause with no end lasts until the shift's.
 * With `explain`, lines have their `why`, and each result its `lastRate`, `overtimeMinutes` and `ordinaryLeft`.
 * @returns {{cents: number, paidMinutes: number, lines: PayLine[]}[]}
 */
export function priceShifts({ shifts, explain = false, ...shared }) {
  const all = shifts.map((shift) => measured(shift, shared));
  const inOrder = [...all].sort((a, b) => compare(a.from, b.from) || compare(a.to, b.to));
  const countOvertime = overtimeCounter();
  for (const shift of inOrder) shift.hours = countOvertime(shift);
  addTopUpsAndAllowances(inOrder);
  return all.map((shift) => payOf(shift, explain));
}

/** `priceShifts` for a shift that stands alone. */
export const priceShift = (shift) => priceShifts({ ...shift, shifts: [shift] })[0];
