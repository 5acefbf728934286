import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import * as v from 'valibot';
import { invoiceForm } from '../invoices/forms.js';
import { expenseForm, repeatForm } from './expense.js';
import { holidayForm } from './holiday.js';
import { periodForm } from './period.js';
import { rateCardForm } from './rates.js';
import { shiftForm } from './shift.js';
import { readForm } from './typedFields.js';

const TODAY = '2027-01-06';
const PURPOSE = { category: 'phone', use: 'work', work_percent: '', deductible: false, for_car: true };
const CHARGE = { ...PURPOSE, description: '', amount_cents: '45', remind: true };
const EXPENSE = { ...CHARGE, is_refund: false, receipt_path: null, recurrence: 'none' };

it('reads an expense as past, unless it is within a month', () => {
  const dates = ['3/7', '15 March', '31 Jan'].map((date) => readForm(expenseForm(TODAY), { ...EXPENSE, date }).date);
  assert.deepEqual(dates, ['2026-07-03', '2026-03-15', '2027-01-31']);
});

it('refuses an expense or a due date more than a year ahead', () => {
  const codeOf = (form, texts) => v.safeParse(form, texts).issues[0].message;
  assert.equal(codeOf(expenseForm(TODAY), { ...EXPENSE, date: '6/1/2072' }), 'dateTooFarAhead');
  assert.equal(codeOf(repeatForm(TODAY), { ...CHARGE, recurrence: 'yearly', next_due: '6/1/2072' }), 'dateTooFarAhead');
});

it('reads a last date as the first such day from the first date', () => {
  const times = { startTime: '9', endTime: '17', breakMinutes: '', secondStart: false, secondEnd: false };
  const series = { ...times, companyId: randomUUID(), siteId: null, notes: '', worked: false, repeat: 'weekly' };
  const untilOf = (date, until) =>
    readForm(shiftForm(TODAY), { ...series, roleId: null, extras: [], blockTimes: [], weekdays: [3], date, until })
      .until;
  assert.deepEqual(
    [untilOf('today', '30 Nov'), untilOf('today', '31 Dec'), untilOf('1 Oct', '30 Nov'), untilOf('today', '')],
    ['2027-11-30', '2027-12-31', '2026-11-30', null],
  );
});

it('reads 1/7 to 30/6 as this financial year', () => {
  assert.deepEqual(readForm(periodForm(TODAY), { from: '1/7', to: '30/6' }), { from: '2026-07-01', to: '2027-06-30' });
});

for (const [what, form, name, texts, expected] of [
  ['a next due date', repeatForm(TODAY), 'next_due', { next_due: '30 Nov' }, '2027-11-30'],
  ['new rates', rateCardForm(TODAY, []), 'from', { from: '1 Sep' }, '2027-09-01'],
  ['rates from last month', rateCardForm(TODAY, []), 'from', { from: '1 Dec' }, '2026-12-01'],
  ['a holiday', holidayForm(TODAY), 'date', { date: '11 Aug' }, '2027-08-11'],
  ['the first day to invoice', invoiceForm(TODAY, []), 'from', { from: '1/7' }, '2026-07-01'],
  ['an invoice’s due date', invoiceForm(TODAY, []), 'due', { issued: '6 Jan', due: '31 Aug' }, '2027-08-31'],
  ['an invoice’s line', invoiceForm(TODAY, ['a']), 'date_a', { date_a: '3/7' }, '2026-07-03'],
]) {
  it(`leans ${what} its own way`, () => assert.equal(form.readDay(name, texts).value, expected));
}
