// Random fortnights under an award, and a payroll that pays them with planted mistakes.
import { AWARDS, EMPLOYMENTS, awardCard } from '../domain/awards.js';
import { groupBy, sumOf } from '../domain/collections.js';
import { MINUTE_MS, addDays, timeOfMinutes } from '../domain/days.js';
import { priceShifts } from '../domain/pay.js';
import { periodWork } from '../domain/payslips/work.js';
import { asWorked, planFields } from '../domain/schedule/shift.js';
import { currentTermsOf } from '../domain/schedule/shiftPay.js';
import { spanOn } from '../domain/schedule/span.js';
import { termsOf } from '../domain/schedule/terms.js';

const TIME_ZONE = 'Australia/Sydney';
const HOLIDAYS = [{ date: '2027-01-26' }];

export const FORTNIGHT = { from: '2027-01-18', to: '2027-01-31' };

const inputOf = (shift) => ({ start: shift.planned_start, end: shift.planned_end, breakMinutes: shift.break_min });

/** A shift record with no pay yet. `times` is like '22:00-06:00'. */
export function shiftOn(date, times, { breakMinutes = 0, status = 'completed' } = {}) {
  const [startTime, endTime] = times.split('-');
  const plan = planFields(spanOn({ date, startTime, endTime, timeZone: TIME_ZONE }), breakMinutes, TIME_ZONE);
  return {
    ...(status === 'completed' ? asWorked(plan) : plan),
    id: `${date} ${startTime}`,
    status,
    role_id: null,
    extras: [],
  };
}

/** What the pay check takes, for these shifts of a Sydney company. `paidAt` are the cards that gave their stored pay. */
export function workOf(shifts, rates, { period = FORTNIGHT, paidAt = rates } = {}) {
  const price = (some) =>
    priceShifts({ shifts: some.map(inputOf), timeZone: TIME_ZONE, rates: paidAt, holidays: HOLIDAYS });
  const worked = shifts.filter(({ status }) => status === 'completed');
  const [pays, terms] = [price(worked), termsOf({ state: 'NSW', rates, role_rates: [] }, [])];
  const keepsTerms = paidAt === rates;
  const records = shifts.map((shift) => {
    const pay = pays[worked.indexOf(shift)] ?? price([shift])[0];
    return {
      ...shift,
      pay_cents: pay.cents,
      paid_min: pay.paidMinutes,
      pay_lines: pay.lines,
      pay_terms: keepsTerms ? currentTermsOf(shift, terms) : null,
    };
  });
  return periodWork(records, terms, period, ({ status }) => status === 'completed');
}

/** `{shifts, rates}`. With `count`, every day has two or three shifts, up to that many in all. */
export function randomFortnight(random, count) {
  const [award, employment] = [random.oneOf(AWARDS), random.oneOf(EMPLOYMENTS)];
  const card = (from, weekdayCents) => ({
    from,
    ...awardCard({ award, employment, weekdayCents, minimumMinutes: 180 }),
  });
  const weekdayCents = random.between(2700, 4500);
  const rates = [card('2025-07-01', Math.round(weekdayCents / 1.035)), card('2026-07-01', weekdayCents)];
  const step = random.oneOf([1, 15, 30]);
  const shifts = [];
  function add(day, fromHour, toHour, mostHours) {
    const start = random.between((fromHour * 60) / step, (toHour * 60) / step) * step;
    const length = random.between(120 / step, (mostHours * 60) / step) * step;
    const status = !count && random.chance(0.07) ? 'cancelled' : 'completed';
    const times = `${timeOfMinutes(start)}-${timeOfMinutes(start + length)}`;
    shifts.push(
      shiftOn(addDays(FORTNIGHT.from, day), times, { breakMinutes: length > (count ? 180 : 300) ? 30 : 0, status }),
    );
  }
  const isOnNights = random.chance(0.25);
  for (let day = 0; day < 14; day += 1) {
    if (!count && random.chance(0.3)) continue;
    if (count || random.chance(0.15)) {
      add(day, 5, 7, 5);
      add(day, 13, 15, 5);
      if (day < count - 28) add(day, 21, 22, 5);
    } else add(day, ...(isOnNights ? [18, 22, 10] : [5, 14, 12]));
  }
  return { shifts, rates };
}

const onCards = (change) => (run) => ({ ...run, rates: run.rates.map((card) => ({ ...card, ...change(card) })) });
const onShift = (shift, change) => (run) => ({
  ...run,
  shifts: run.shifts.map((each) => (each.id === shift.id ? { ...each, ...change } : each)),
});

/** Each kind of mistake, as `{cause, shiftId?, plant(run)}`, whether or not it changes this fortnight's pay. */
export function mistakesToPlant(random, { shifts }) {
  const oneShift = (cause, isOpen, changeOf) => {
    const open = shifts.filter(isOpen);
    const shift = open.length > 0 && random.oneOf(open);
    return shift ? [{ cause, shiftId: shift.id, plant: onShift(shift, changeOf(shift)) }] : [];
  };
  const isWorked = ({ status }) => status === 'completed';
  const kind = random.oneOf(['saturday', 'sunday', 'holiday']);
  const doubled = (shift) => ({ ...shift, break_min: shift.break_min * 2 });
  return [
    { cause: 'overtime', plant: onCards(() => ({ overtime: null })) },
    { cause: 'timeRate', plant: onCards(() => ({ timeRates: [] })) },
    { cause: 'allowance', plant: onCards(() => ({ allowances: [] })) },
    { cause: 'minimum', plant: onCards(() => ({ minimumMinutes: null })) },
    { cause: 'oldRate', plant: (run) => ({ ...run, rates: run.rates.slice(0, 1) }) },
    { cause: 'weekdayRate', plant: (run) => ({ ...run, plainKind: kind }) },
    random.chance(0.5)
      ? { cause: 'breaksTwice', plant: (run) => ({ ...run, shifts: run.shifts.map(doubled) }) }
      : oneShift(
          'breakTwice',
          (shift) => isWorked(shift) && shift.break_min > 0,
          () => ({ break_min: 60 }),
        ),
    oneShift('missingShift', isWorked, () => ({ status: 'cancelled' })),
    oneShift(
      'cancelledShift',
      (shift) => !isWorked(shift),
      () => ({ status: 'completed' }),
    ),
  ].flat();
}

const halfUp = (cents) => Math.floor(cents + 0.5 + 1e-7);

function byEachRate(lines, hoursOf) {
  const groups = [...groupBy(lines, (line) => `${line.kind} ${line.rateCents}`).values()];
  return sumOf(groups, (same) =>
    same[0].rateCents
      ? halfUp(hoursOf(sumOf(same, (line) => line.minutes)) * same[0].rateCents)
      : sumOf(same, (line) => line.cents),
  );
}

export const ROUNDINGS = [
  (lines) => sumOf(lines, (line) => (line.rateCents ? halfUp((line.minutes * line.rateCents) / 60) : line.cents)),
  (lines) => byEachRate(lines, (minutes) => minutes / 60),
  (lines) => byEachRate(lines, (minutes) => halfUp((minutes / 60) * 100) / 100),
];

/** The payslip's `{cents, minutes}`. `breakAfter(length)` is how many minutes into a shift the payroll puts its break. */
export function runPayroll({ shifts, rates, plainKind }, rounding, breakAfter) {
  const timed = (input) => {
    const [start, end] = [input.start, input.end].map(Date.parse);
    const from = start + breakAfter((end - start) / MINUTE_MS - input.breakMinutes) * MINUTE_MS;
    return { ...input, breakMinutes: 0, pauses: [{ start: from, end: from + input.breakMinutes * MINUTE_MS }] };
  };
  const inputs = shifts.filter(({ status }) => status === 'completed').map(inputOf);
  const pays = priceShifts({
    shifts: breakAfter ? inputs.map(timed) : inputs,
    timeZone: TIME_ZONE,
    rates,
    holidays: HOLIDAYS,
  });
  const plain = { kind: 'weekday', rateCents: rates.at(-1).weekday };
  const lines = pays
    .flatMap((pay) => pay.lines)
    .map((line) => (line.kind === plainKind ? { ...line, ...plain } : line));
  return { cents: rounding(lines), minutes: sumOf(pays, (pay) => pay.paidMinutes) };
}
