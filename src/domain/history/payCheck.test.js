import assert from 'node:assert/strict';
import { it } from 'node:test';
import { priceShift } from '../pay.js';
import { spanOn } from '../schedule/span.js';
import { readHours } from '../typed.js';
import { checkPay, expectedPay } from './payCheck.js';

const RATES = [{ from: '2026-01-01', weekday: 3000, saturday: 4000, sunday: 5000, holiday: 6000 }];

function shift(date, startTime, endTime, { rates = RATES, status = 'completed' } = {}) {
  const timeZone = 'Australia/Sydney';
  const span = spanOn({ date, startTime, endTime, timeZone });
  const { lines } = priceShift({ ...span, timeZone, rates, holidays: [{ date: '2027-01-26' }] });
  return { id: date, date, status, pay_lines: lines };
}

// $240 + $420 + $300 + $150 = $1,110, for 26 hours.
const WEEK = [
  shift('2027-01-25', '09:00', '17:00'),
  shift('2027-01-26', '09:00', '16:00'),
  shift('2027-01-29', '22:00', '06:00'),
  shift('2027-01-31', '09:00', '12:00'),
];

const check = (dollars, hours, shifts = WEEK, rates = RATES) =>
  checkPay(shifts, rates, { cents: Math.round(dollars * 100), minutes: hours ? hours * 60 : null });

it('expects one line for each rate, from completed shifts only', () => {
  const { lines, cents, minutes } = expectedPay([
    ...WEEK,
    shift('2027-01-27', '09:00', '17:00', { status: 'cancelled' }),
  ]);
  assert.deepEqual(
    lines.map((line) => [line.kind, line.minutes / 60, line.cents / 100]),
    [
      ['weekday', 10, 300],
      ['saturday', 6, 240],
      ['sunday', 3, 150],
      ['holiday', 7, 420],
    ],
  );
  assert.deepEqual([cents, minutes], [111_000, 24 * 60 + 120]);
  assert.deepEqual(check(1110, 26), { verdict: 'right', differenceCents: 0, differenceMinutes: 0, causes: [] });
});

it('names a missing shift', () => {
  assert.deepEqual(check(810, 18), {
    verdict: 'under',
    differenceCents: -30_000,
    differenceMinutes: -480,
    causes: [{ cause: 'missingShift', shiftIds: ['2027-01-29'] }],
  });
});

it('names the hours that were paid at the weekday rate', () => {
  assert.deepEqual(check(900).causes, [{ cause: 'weekdayRate', kinds: ['holiday'] }]);
  assert.deepEqual(check(990).causes, [{ cause: 'weekdayRate', kinds: ['saturday', 'sunday'] }]);
  assert.deepEqual(check(780).causes, [{ cause: 'weekdayRate', kinds: ['saturday', 'sunday', 'holiday'] }]);
  const saturdays = [shift('2027-01-23', '09:00', '12:00'), shift('2027-01-30', '09:00', '17:00')];
  assert.deepEqual(check(410, null, saturdays).causes, [{ cause: 'shiftAtWeekdayRate', shiftIds: ['2027-01-23'] }]);
});

it('uses the weekday rate of the day itself, when rates change at midnight', () => {
  const rates = [...RATES, { ...RATES[0], from: '2027-01-30', weekday: 3200, saturday: 4400 }];
  const night = [shift('2027-01-29', '22:00', '06:00', { rates })];
  assert.deepEqual(check(60 + 6 * 32, 8, night, rates).causes, [{ cause: 'weekdayRate', kinds: ['saturday'] }]);
});

it("lets the payslip's hours choose between two causes", () => {
  const shifts = [shift('2027-01-25', '09:00', '11:00'), shift('2027-01-30', '09:00', '15:00')];
  const causes = (hours) => check(240, hours, shifts).causes.map(({ cause }) => cause);
  assert.deepEqual([null, 6, 8, 7].map(causes), [
    ['missingShift', 'weekdayRate'],
    ['missingShift'],
    ['weekdayRate'],
    [],
  ]);
});

it('points to a planned shift when the payslip is higher, and guesses nothing otherwise', () => {
  const shifts = [...WEEK, shift('2027-01-27', '09:00', '13:00', { status: 'scheduled' })];
  assert.deepEqual(check(1230, null, shifts).causes, [{ cause: 'unmarkedShift', shiftIds: ['2027-01-27'] }]);
  assert.deepEqual(check(810.01), { verdict: 'under', differenceCents: -29_999, differenceMinutes: 0, causes: [] });
});

it("doesn't call a payroll's own rounding a mistake", () => {
  const rates = [{ ...RATES[0], weekday: 3125 }];
  const shifts = ['04', '05', '06', '07'].map((day) => shift(`2027-01-${day}`, '09:00', '16:20', { rates }));
  const verdicts = [916.68, 916.67, 916.56, 916.5].map((dollars) => check(dollars, null, shifts, rates).verdict);
  assert.deepEqual(verdicts, ['right', 'rounding', 'rounding', 'under']);
  assert.equal(check(687.5, 22, shifts, rates).causes[0].shiftIds.length, 4);
});

it('reads hours as payslips write them', () => {
  for (const text of ['37.5', '37,50', '37.5000', '37:30', '37 h 30 min', '37.5 Hrs', '٣٧٫٥']) {
    assert.deepEqual(readHours(text), { value: 2250 }, text);
  }
  assert.deepEqual(readHours('1,200 h'), { value: 72_000 });
  for (const text of ['lots', '-3', '1.2.3', '10000']) assert.deepEqual(readHours(text), { error: 'hoursUnreadable' });
});
