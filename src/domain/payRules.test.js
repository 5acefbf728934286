import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { payByTheMinute } from '../testing/payModel.js';
import { timeOfMinutes } from './days.js';
import { priceShifts } from './pay.js';

const upTo = (max, step = 1) => fc.nat(max / step).map((count) => count * step);
const maybe = (arbitrary) => fc.option(arbitrary, { nil: undefined });
const few = (arbitrary, maxLength = 3) => fc.array(arbitrary, { maxLength });
// Few values, so that ties are common.
const rate = fc.constantFrom(3000, 3231.25, 3312.5, 4500, 4500.01, 6000);
const time = upTo(1410, 30).map(timeOfMinutes);
const named = { name: fc.constantFrom('Meal', 'Travel'), cents: upTo(3000) };

const card = (from) =>
  fc.record({
    from: fc.constant(from),
    weekday: rate,
    saturday: fc.option(rate),
    sunday: fc.option(rate),
    holiday: fc.option(rate),
    timeRates: few(
      fc.record({
        from: time,
        to: time,
        rateCents: rate,
        days: maybe(fc.subarray([1, 2, 3, 4, 5, 6, 7], { minLength: 1 })),
        wholeShiftIf: maybe(fc.subarray(['starts', 'ends'])),
      }),
    ),
    overtime: fc.option(
      fc.record({
        dayMinutes: fc.option(upTo(600, 12)),
        weekMinutes: fc.option(upTo(1800, 60)),
        allSaturday: fc.boolean(),
        firstMinutes: upTo(180, 60),
        firstRateCents: rate,
        thenRateCents: rate,
      }),
    ),
    minimumMinutes: fc.option(upTo(300, 60)),
    allowances: few(fc.record({ ...named, per: fc.constantFrom('shift', 'day', 'splitDay') })),
  });
const cards = fc.tuple(card('2027-04-05'), card('2026-01-01'));

const step = fc.record({
  gap: fc.oneof(fc.constantFrom(0, 0, -30, 1), upTo(1200, 30)),
  length: fc.oneof(upTo(120, 30), upTo(900, 30), upTo(900)),
  breakMinutes: fc.oneof(fc.constant(0), upTo(90)),
  pauses: few(fc.tuple(upTo(600, 30), upTo(90)), 2),
  rates: fc.option(cards, { nil: undefined, freq: 2 }),
  extras: few(fc.record(named), 1),
  order: fc.nat(),
});

function laidEndToEnd(steps, firstDay) {
  const iso = (minute) => new Date(Date.parse(firstDay) + minute * 60_000).toISOString();
  let end = 0;
  const shifts = steps.map(({ gap, length, pauses, ...rest }) => {
    const start = end + gap;
    end = start + length;
    const spans = pauses.map(([after, minutes]) => ({ start: iso(start + after), end: iso(start + after + minutes) }));
    return { ...rest, start: iso(start), end: iso(end), pauses: spans };
  });
  return [...shifts].sort((a, b) => a.order - b.order);
}

// Around both clock changes, a change of cards, and whole and part holidays.
const weeks = fc.record({
  shifts: fc
    .tuple(few(step, 12), fc.constantFrom('2027-04-01', '2027-04-03', '2027-10-01'))
    .map((parts) => laidEndToEnd(...parts)),
  timeZone: fc.constantFrom('Australia/Sydney', 'Australia/Adelaide', 'Australia/Perth'),
  rates: cards,
  holidays: fc.constant([{ date: '2027-04-02', from: '19:00' }, { date: '2027-04-06' }, { date: '2027-10-04' }]),
  weekStartsOn: fc.integer({ min: 1, max: 7 }),
});

it('prices any run of shifts as a minute-by-minute model does', () => {
  const property = fc.property(weeks, (inputs) => assert.deepEqual(priceShifts(inputs), payByTheMinute(inputs)));
  fc.assert(property, { seed: 14, numRuns: 400 });
});

const CARD = {
  from: '2026-07-01',
  weekday: 3000,
  timeRates: [{ from: '18:00', to: '06:00', rateCents: 3600, wholeShiftIf: ['starts', 'ends'] }],
  overtime: { dayMinutes: 456, weekMinutes: 600, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 },
  minimumMinutes: 180,
  allowances: [{ name: 'Split shift', cents: 471, per: 'splitDay' }],
};

const on = (day, from, to) => ({ start: `2027-01-${day}T${from}+11:00`, end: `2027-01-${day}T${to}+11:00` });
const price = (shifts, more) => priceShifts({ shifts, timeZone: 'Australia/Sydney', rates: [CARD], ...more });

it('says which rule gave each line', () => {
  const shifts = [on(11, '05:00', '06:00'), on(11, '09:00', '17:00'), on(12, '09:00', '13:00')];
  assert.deepEqual(
    price(shifts, { explain: true }).map(({ lines }) => lines.map((line) => line.why)),
    [
      [
        { code: 'starts', from: '18:00', to: '06:00' },
        { code: 'minimum', minutes: 180 },
      ],
      [undefined, { code: 'longDay', minutes: 456 }, { code: 'splitDay' }],
      [undefined, { code: 'longWeek', minutes: 600 }],
    ],
  );
});

it('counts a change of role as one shift', () => {
  const asDriver = { ...on(11, '10:00', '11:00'), rates: [{ ...CARD, weekday: 4000 }] };
  assert.deepEqual(
    price([on(11, '09:00', '10:00'), asDriver]).map(({ cents }) => cents),
    [3000, 8000],
  );
});
