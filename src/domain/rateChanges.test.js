import assert from 'node:assert/strict';
import { it } from 'node:test';
import * as v from 'valibot';
import { awardCard, minimumWageAbove } from './awards.js';
import { ruleForm } from './forms/rateRule.js';
import { rateCardForm } from './forms/rates.js';
import { companyWithRates, withCardsOf } from './rateChanges.js';
import { kindsToAdd, rulesOf, withRule } from './rateRules.js';
import { cardsOf } from './rates.js';

const cleaner = (weekdayCents) => awardCard({ award: 'cleaning', employment: 'casual', weekdayCents });
const PLAIN = { from: '2026-01-01', weekday: 3000, saturday: 3231.25, sunday: null, holiday: null };
const BLANK = { from: '1/7/2027', weekday: '', saturday: '', sunday: '', holiday: '' };

const companyWith = (card, fields) => ({
  rates: [{ from: '2026-01-01', ...card }],
  roles: [],
  role_rates: [],
  ...fields,
});
const form = rateCardForm('2027-01-06', []);
const changed = (company, texts) => companyWithRates(company, null, v.parse(form, { ...BLANK, ...texts }));
const errorsOf = (schema, texts) => v.safeParse(schema, texts).issues.map(({ message }) => message);

it('reads a rate as a percentage of the weekday rate', () => {
  const { rates } = changed(companyWith(PLAIN), {
    weekday: '32.3125',
    saturday: '150%',
    sunday: '２００ ％',
    holiday: '70',
  });
  assert.deepEqual(rates[1], { from: '2027-07-01', weekday: 3231.25, saturday: 4847, sunday: 6463, holiday: 7000 });
  assert.deepEqual(errorsOf(form, { ...BLANK, saturday: '150%' }), ['required', 'percentNeedsWeekday']);
  assert.deepEqual(errorsOf(form, { ...BLANK, weekday: '30', saturday: '50%' }), ['percentBelowWeekday']);
});

it('raises every rate by a percentage, keeps finer rates fine, and leaves allowances', () => {
  const [, plain] = changed(companyWith(PLAIN), { how: 'percent', percent: '3,75 %', saturday: 'hidden' }).rates;
  assert.deepEqual(plain, { ...PLAIN, from: '2027-07-01', weekday: 3113, saturday: 3352.42 });
  const [, card] = changed(companyWith(cleaner(3385)), { how: 'percent', percent: '10' }).rates;
  assert.deepEqual(
    [card.timeRates[0].rateCents, card.overtime.thenRateCents, card.allowances[0].cents],
    [4170, 6702, 471],
  );
});

it("follows a new weekday rate to the award's very cent, and in proportion for the user's own rates", () => {
  const company = companyWith({ ...cleaner(3385), holiday: 8000 }, { award: 'cleaning', employment: 'casual' });
  for (let cents = 3400; cents < 3500; cents += 1) {
    const [, card] = changed(company, { how: 'weekday', weekday: String(cents / 100) }).rates;
    assert.deepEqual(card, { ...cleaner(cents), from: '2027-07-01', holiday: Math.round((8000 * cents) / 3385) });
  }
});

it('raises the roles with the company, if asked', () => {
  const plain = companyWith(PLAIN, { roles: [{ id: 'a', name: 'Driver' }] });
  const company = { ...plain, ...withCardsOf(plain, 'a', [{ ...PLAIN, weekday: 4000 }]) };
  const weekdaysAfter = (texts) => cardsOf({ ...company, ...changed(company, texts) }, 'a').map((card) => card.weekday);
  assert.deepEqual(weekdaysAfter({ how: 'weekday', weekday: '33', raisesRoles: true }), [4000, 4400]);
  assert.deepEqual(weekdaysAfter({ how: 'percent', percent: '5', raisesRoles: true }), [4000, 4200]);
  assert.deepEqual(weekdaysAfter({ how: 'percent', percent: '5', raisesRoles: false }), [4000]);
});

it('adds, changes and removes one rule, leaving no trace of the last', () => {
  const meal = { name: 'Meal', cents: 1974, per: 'shift' };
  const card = withRule(withRule(cleaner(3385), { kind: 'allowance' }, meal), { kind: 'allowance', place: 0 }, null);
  assert.deepEqual([card.allowances, kindsToAdd(card)], [[meal], ['timeRate', 'minimum', 'allowance']]);
  const withMinimum = withRule(PLAIN, { kind: 'minimum' }, 120);
  assert.deepEqual(withRule(withMinimum, rulesOf(withMinimum)[0], null), PLAIN);
});

it("reads overtime's hours as hours, and needs a limit", () => {
  const texts = { dayMinutes: '7.6', weekMinutes: '38', allSaturday: false, firstMinutes: '', thenRateCents: '' };
  const schema = ruleForm('overtime', 3000);
  assert.deepEqual(v.parse(schema, { ...texts, firstRateCents: '150%' }), {
    ...{ dayMinutes: 456, weekMinutes: 2280 },
    ...{ firstMinutes: 0, firstRateCents: 4500, thenRateCents: 4500 },
  });
  assert.deepEqual(errorsOf(schema, { ...texts, firstRateCents: '45', dayMinutes: '', weekMinutes: '' }), [
    'overtimeNeedsLimit',
  ]);
  assert.deepEqual(errorsOf(schema, { ...texts, firstRateCents: '45', dayMinutes: '38' }), ['hoursTooMany:24']);
});

it('points out a wage below the minimum, but not ABN work', () => {
  const companies = [{}, { employment: 'casual' }, { employment: 'casual', work_type: 'abn' }];
  assert.deepEqual(
    companies.map((company) => minimumWageAbove(2644, '2027-01-06', company)),
    [null, 3305, null],
  );
});
