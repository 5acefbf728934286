import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { sumOf } from './collections.js';
import { priceShift } from './pay.js';
import { STATE_ZONES } from './states.js';

const iso = (minute) => new Date(minute * 60_000).toISOString();
const rate = fc.integer({ min: 0, max: 20_000 });
const card = (from) =>
  fc.record({
    from: fc.constant(from),
    weekday: rate,
    saturday: fc.option(rate),
    sunday: fc.option(rate),
    holiday: fc.option(rate),
  });
const HOLIDAYS = [{ date: '2027-04-04', from: '01:30' }, { date: '2027-10-04' }, { date: '2027-07-01', from: '19:00' }];

// Starts gather around both clock changes and a change of rates, where the mistakes would be.
const shifts = fc.record({
  around: fc.constantFrom('2027-04-03', '2027-10-02', '2027-06-30').map((day) => Date.parse(day) / 60_000),
  after: fc.integer({ min: 0, max: 2000 }),
  length: fc.integer({ min: 0, max: 960 }),
  timeZone: fc.constantFrom(...Object.values(STATE_ZONES), 'Australia/Lord_Howe'),
  rates: fc.tuple(card('2027-07-01'), card('2026-01-01')),
  breakMinutes: fc.integer({ min: 0, max: 90 }),
  pauses: fc.array(fc.tuple(fc.integer({ min: -20, max: 980 }), fc.integer({ min: 0, max: 90 })), { maxLength: 3 }),
});

function inputsOf({ around, after, length, pauses, ...rest }) {
  const start = around + after;
  const spans = pauses.map(([offset, minutes]) => ({ start: iso(start + offset), end: iso(start + offset + minutes) }));
  return { ...rest, start: iso(start), end: iso(start + length), pauses: spans, holidays: HOLIDAYS };
}

/** The rate of each unpaused minute, found the slow way and with none of the module's own code. */
function ratesMinuteByMinute({ start, end, timeZone, rates, pauses }) {
  const clock = new Intl.DateTimeFormat('sv', { timeZone, dateStyle: 'short', timeStyle: 'short' });
  const found = [];
  for (let at = Date.parse(start); at < Date.parse(end); at += 60_000) {
    if (pauses.some((pause) => Date.parse(pause.start) <= at && at < Date.parse(pause.end))) continue;
    const [day, time] = clock.format(at).split(' ');
    const inForce = rates[day >= '2027-07-01' ? 0 : 1];
    const isHoliday = inForce.holiday !== null && HOLIDAYS.some(({ date, from = '' }) => date === day && time >= from);
    const kind = isHoliday ? 'holiday' : ({ 0: 'sunday', 6: 'saturday' }[new Date(day).getUTCDay()] ?? 'weekday');
    found.push(`${kind} ${inForce[kind] ?? inForce.weekday}`);
  }
  return found;
}

it('pays every minute by its own local day', () => {
  const property = fc.property(shifts.map(inputsOf), (inputs) => {
    const expected = new Map();
    for (const key of ratesMinuteByMinute(inputs)) expected.set(key, (expected.get(key) ?? 0) + 1);
    const { lines } = priceShift({ ...inputs, breakMinutes: 0 });
    assert.deepEqual(
      lines.map((line) => [`${line.kind} ${line.rateCents}`, line.minutes]),
      [...expected],
    );
  });
  fc.assert(property, { seed: 1, numRuns: 200 });
});

it('gives lines that multiply out and add up', () => {
  const property = fc.property(shifts.map(inputsOf), fc.boolean(), (inputs, byTheClock) => {
    const { cents, paidMinutes, lines } = priceShift({ ...inputs, byTheClock });
    const unbroken = priceShift({ ...inputs, byTheClock, breakMinutes: 0 });
    assert.equal(paidMinutes, Math.max(0, unbroken.paidMinutes - inputs.breakMinutes));
    assert.equal(
      paidMinutes,
      sumOf(lines, (line) => line.minutes),
    );
    assert.equal(
      cents,
      sumOf(lines, (line) => line.cents),
    );
    for (const line of lines) assert.equal(line.cents, Math.round((line.minutes * line.rateCents) / 60));
  });
  fc.assert(property, { seed: 2, numRuns: 1000 });
});

it('pays a blank weekend rate as a weekday, never as $0', () => {
  const rates = [{ from: '2026-01-01', weekday: 3000, saturday: null, sunday: null, holiday: null }];
  const sunday = { start: '2027-01-10T09:00:00+11:00', end: '2027-01-10T10:00:00+11:00' };
  assert.deepEqual(priceShift({ ...sunday, timeZone: 'Australia/Sydney', rates }).lines, [
    { kind: 'sunday', rateCents: 3000, minutes: 60, cents: 3000 },
  ]);
});
