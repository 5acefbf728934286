import assert from 'node:assert/strict';
import { it } from 'node:test';
import { FORTNIGHT, shiftOn, workOf } from '../../testing/fortnights.js';
import { readHours } from '../typed.js';
import { blindSpotsOf } from './blindSpots.js';
import { checkPay, checkSuper, expectedPay } from './check.js';

const CARD = { from: '2026-01-01', weekday: 3000, saturday: 4000, sunday: 5000, holiday: 6000 };
const OVERTIME = { dayMinutes: 480, weekMinutes: 2280, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 5000 };

// $240 + $420 + $300 + $150 = $1,110, for 26 hours.
const WEEK = [
  shiftOn('2027-01-25', '09:00-17:00'),
  shiftOn('2027-01-26', '09:00-16:00'),
  shiftOn('2027-01-29', '22:00-06:00'),
  shiftOn('2027-01-31', '09:00-12:00'),
];

function check(dollars, { hours, shifts = WEEK, rates = [CARD], ...options } = {}) {
  const payslip = { cents: Math.round(dollars * 100), minutes: hours ? hours * 60 : null };
  return checkPay(workOf(shifts, rates, options), options.period ?? FORTNIGHT, payslip);
}

const named = ({ cause, kinds, name, shiftIds }) => [cause, kinds, name, shiftIds].filter(Boolean).join(' ');
const explained = (...args) => check(...args).explanations.map(({ causes }) => causes.map(named).join(' + '));
const likeliest = (...args) => explained(...args)[0];

it('expects one line for each rate, from completed shifts only', () => {
  const { lines, cents, minutes } = expectedPay(
    workOf([...WEEK, shiftOn('2027-01-27', '09:00-17:00', { status: 'cancelled' })], [CARD]),
  );
  assert.deepEqual(
    lines.map((line) => `${line.kind} ${line.minutes / 60} ${line.cents / 100}`),
    ['weekday 10 300', 'saturday 6 240', 'sunday 3 150', 'holiday 7 420'],
  );
  assert.deepEqual([cents, minutes], [111_000, 26 * 60]);
  assert.deepEqual([check(1110, { hours: 26 }).verdict, explained(1110)], ['right', []]);
});

it('names a missing shift, and guesses nothing for a cent more', () => {
  const { verdict, differenceCents, differenceMinutes } = check(810, { hours: 18 });
  assert.deepEqual([verdict, differenceCents, differenceMinutes], ['under', -30_000, -480]);
  assert.equal(likeliest(810, { hours: 18 }), 'missingShift 2027-01-29 22:00');
  assert.deepEqual(explained(810.01), []);
});

it('names the hours that were paid at the weekday rate of their own day', () => {
  assert.deepEqual(
    [900, 990].map((dollars) => likeliest(dollars)),
    ['weekdayRate holiday', 'weekdayRate saturday,sunday'],
  );
  const saturdays = [shiftOn('2027-01-23', '09:00-12:00'), shiftOn('2027-01-30', '09:00-17:00')];
  assert.equal(likeliest(410, { shifts: saturdays }), 'shiftAtWeekdayRate 2027-01-23 09:00');
  const rates = [CARD, { ...CARD, from: '2027-01-30', weekday: 3200, saturday: 4400 }];
  assert.equal(likeliest(60 + 6 * 32, { shifts: [WEEK[2]], rates }), 'weekdayRate saturday');
});

it("lets the payslip's hours choose between two causes", () => {
  const shifts = [shiftOn('2027-01-25', '09:00-11:00'), shiftOn('2027-01-30', '09:00-15:00')];
  const [weekend, missing] = ['weekdayRate saturday', 'missingShift 2027-01-25 09:00'];
  assert.deepEqual(
    [null, 6, 8, 7].map((hours) => explained(240, { hours, shifts })),
    [[weekend, missing], [missing], [weekend], []],
  );
});

it('points to a shift that is planned, or marked as not worked, when the payslip is higher', () => {
  const withShift = (status) => ({ shifts: [...WEEK, shiftOn('2027-01-27', '09:00-13:00', { status })] });
  assert.equal(likeliest(1230, withShift('scheduled')), 'unmarkedShift 2027-01-27 09:00');
  assert.equal(likeliest(1230, withShift('cancelled')), 'cancelledShift 2027-01-27 09:00');
});

it('names each rule that was not paid, an old rate, and two together', () => {
  const rules = {
    overtime: OVERTIME,
    minimumMinutes: 180,
    timeRates: [{ from: '05:00', to: '06:00', rateCents: 3700 }],
    allowances: [{ name: 'Travel', cents: 1111, per: 'day' }],
  };
  const rates = [
    { ...CARD, ...rules, weekday: 2900 },
    { ...CARD, ...rules, from: '2026-07-01' },
  ];
  const shifts = [
    shiftOn('2027-01-18', '05:00-14:00'),
    shiftOn('2027-01-19', '09:00-11:00'),
    shiftOn('2027-01-20', '09:00-15:00', { breakMinutes: 20 }),
  ];
  const whenShort = (dollars) => likeliest(292 + 90 + 170 + 33.33 - dollars, { shifts, rates });
  assert.deepEqual([15, 7, 33.33, 30, 15.67, 10, 48.33].map(whenShort), [
    'overtime',
    'timeRate',
    'allowance Travel',
    'minimum',
    'oldRate',
    'breakTwice 2027-01-20 09:00',
    'allowance Travel + overtime',
  ]);
});

it("counts the hours before the period in its first week's overtime", () => {
  const shifts = ['18', '19', '20', '21', '22'].map((day) => shiftOn(`2027-01-${day}`, '09:00-17:00'));
  const month = { shifts, rates: [{ ...CARD, overtime: OVERTIME }], period: { from: '2027-01-22', to: '2027-02-21' } };
  assert.deepEqual([check(270, month).verdict, likeliest(240, month)], ['right', 'overtime']);
});

it("doesn't call a payroll's own rounding a mistake", () => {
  const rates = [{ ...CARD, weekday: 3125 }];
  const shifts = ['18', '19', '20', '21'].map((day) => shiftOn(`2027-01-${day}`, '09:00-16:20'));
  const verdicts = [916.68, 916.67, 916.56, 916.5].map((dollars) => check(dollars, { shifts, rates }).verdict);
  assert.deepEqual(verdicts, ['right', 'rounding', 'rounding', 'under']);
  assert.equal(check(687.5, { hours: 22, shifts, rates }).explanations[0].causes[0].shiftIds.length, 4);
});

it("doesn't call where the break fell an underpayment", () => {
  const shifts = [shiftOn('2027-01-29', '22:00-06:00', { breakMinutes: 30 })];
  const verdicts = [279, 280, 281.33, 285, 286].map((dollars) => check(dollars, { shifts }).verdict);
  assert.deepEqual(verdicts, ['under', 'breaks', 'right', 'breaks', 'over']);
});

it('expects the pay that a shift kept, though its rates have been corrected since', () => {
  const kept = { rates: [{ ...CARD, weekday: 3400 }], paidAt: [CARD] };
  assert.deepEqual([check(1110, kept).verdict, likeliest(870, kept)], ['right', 'missingShift 2027-01-25 09:00']);
});

it("checks super on ordinary pay, leaving out overtime even at a Sunday's rate", () => {
  const shifts = [shiftOn('2027-01-18', '08:00-18:00'), shiftOn('2027-01-24', '08:00-18:00')];
  const work = workOf(shifts, [{ ...CARD, overtime: OVERTIME }]);
  assert.deepEqual(checkSuper(work, FORTNIGHT, 7680), { percent: 12, cents: 7680, shortCents: 0 });
  assert.equal(checkSuper(work, FORTNIGHT, 6000).shortCents, 1680);
  assert.equal(checkSuper(work, { from: '2025-06-30' }, 0), null);
});

it('says what was worked with no rule for it', () => {
  const spots = (date, times, card, company = {}) =>
    blindSpotsOf(workOf([shiftOn(date, times)], [{ ...CARD, ...card }]), company);
  assert.deepEqual(spots('2027-01-18', '09:00-15:00'), []);
  assert.deepEqual(spots('2027-01-18', '05:30-15:00'), ['earlyOrLate', 'long']);
  assert.deepEqual(spots('2027-01-18', '15:00-00:00', { overtime: OVERTIME }), ['earlyOrLate']);
  assert.deepEqual(spots('2027-01-23', '09:00-15:00', { saturday: null }), ['weekend']);
  assert.deepEqual(spots('2027-01-18', '09:00-15:00', {}, { employment: 'casual' }), ['belowMinimum']);
  assert.deepEqual(spots('2027-01-18', '05:30-15:00', {}, { work_type: 'abn' }), []);
});

it('reads hours as payslips write them', () => {
  for (const text of ['37.5', '37,50', '37.5000', '37:30', '37 h 30 min', '37.5 Hrs', '٣٧٫٥']) {
    assert.deepEqual(readHours(text), { value: 2250 }, text);
  }
  assert.deepEqual(readHours('1,200 h'), { value: 72_000 });
  for (const text of ['lots', '-3', '1.2.3', '10000']) assert.deepEqual(readHours(text), { error: 'hoursUnreadable' });
});
