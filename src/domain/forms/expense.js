import * as v from 'valibot';
import { addMonths } from '../days.js';
import { INTERVALS, RECURRENCES, category, description, receiptName } from '../records/expenses.js';
import { plainText, readSignedTotal } from '../typed.js';
import { formWithDates, future, past } from './dateLeans.js';
import { acrossFields, typed, typedDate, typedMoney } from './typedFields.js';

const MAX_MONTHS_AHEAD = 12;

const dateToPay = (today) =>
  v.pipe(typedDate(today), v.maxValue(addMonths(today, MAX_MONTHS_AHEAD), 'dateTooFarAhead'));

export const USES = ['work', 'part', 'personal'];

export const nameOfShare = (workPercent) => ({ 100: 'work', 0: 'personal' })[workPercent] ?? 'part';

const purposeFields = {
  category,
  use: v.picklist(USES),
  work_percent: v.string(),
  deductible: v.boolean(),
  for_car: v.boolean(),
};

const typedPercent = (text) => Number(plainText(text).match(/^(\d\d?|100) ?(%|per ?cent)?$/)?.[1]);

/** The percentage is read only where its field shows. */
const readPurpose = [
  acrossFields(({ use, work_percent }) => ({
    work_percent: use === 'part' && !(typedPercent(work_percent) > 0) && 'workPercentUnreadable',
  })),
  v.transform(({ use, work_percent, deductible, ...values }) => ({
    ...values,
    work_percent: { work: 100, personal: 0 }[use] ?? typedPercent(work_percent),
    deductible: deductible && use !== 'personal',
  })),
];

export const purposeForm = v.pipe(v.object(purposeFields), ...readPurpose);

const chargeFields = {
  description: v.pipe(v.string(), v.trim(), description),
  amount_cents: typedMoney,
  ...purposeFields,
};

/** A phone's number pad has no minus, so a switch also makes a refund. */
const readRefund = [
  acrossFields(({ is_refund, amount_cents, recurrence }) => ({
    recurrence: (is_refund || amount_cents < 0) && recurrence !== 'none' && 'refundRepeats',
  })),
  v.transform(({ is_refund, amount_cents, ...values }) => ({
    ...values,
    amount_cents: is_refund ? 0 - Math.abs(amount_cents) : amount_cents,
  })),
];

export const expenseForm = (today) =>
  formWithDates(
    today,
    { date: past(31) },
    v.object({
      ...chargeFields,
      amount_cents: typed(readSignedTotal),
      is_refund: v.boolean(),
      date: dateToPay(today),
      receipt_path: v.nullable(receiptName),
      recurrence: v.picklist(RECURRENCES),
      remind: v.boolean(),
    }),
    ...readRefund,
    ...readPurpose,
  );

/** `paidDays` already have an entry of the repeat. A due date that the user leaves alone is never a problem. */
export function repeatForm(today, { next_due: savedDue, paidDays = [] } = {}) {
  const problemWith = (due) =>
    due !== savedDue && (due < today ? 'dueInPast' : paidDays.includes(due) && 'dueAlreadyEntered');
  return formWithDates(
    today,
    { next_due: future(31) },
    v.object({ ...chargeFields, recurrence: v.picklist(INTERVALS), next_due: dateToPay(today), remind: v.boolean() }),
    acrossFields(({ next_due }) => ({ next_due: problemWith(next_due) })),
    ...readPurpose,
  );
}
