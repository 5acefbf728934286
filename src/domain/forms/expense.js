import * as v from 'valibot';
import { addMonths } from '../days.js';
import { INTERVALS, RECURRENCES, category, description, receiptName } from '../records/expenses.js';
import { formWithDates, future, past } from './dateLeans.js';
import { acrossFields, typedDate, typedMoney } from './typedFields.js';

const MAX_MONTHS_AHEAD = 12;

const dateToPay = (today) =>
  v.pipe(typedDate(today), v.maxValue(addMonths(today, MAX_MONTHS_AHEAD), 'dateTooFarAhead'));

const chargeFields = {
  description: v.pipe(v.string(), v.trim(), description),
  amount_cents: typedMoney,
  category,
  deductible: v.boolean(),
};

export const expenseForm = (today) =>
  formWithDates(
    today,
    { date: past(31) },
    v.object({
      ...chargeFields,
      date: dateToPay(today),
      receipt_path: v.nullable(receiptName),
      recurrence: v.picklist(RECURRENCES),
      remind: v.boolean(),
    }),
  );

/** `lastPaid` is the date of the repeat's latest entry, if it has one. */
export function repeatForm(today, lastPaid) {
  const problemWith = (due) => (due < today ? 'dueInPast' : lastPaid && due <= lastPaid && 'dueAlreadyEntered');
  return formWithDates(
    today,
    { next_due: future(31) },
    v.object({ ...chargeFields, recurrence: v.picklist(INTERVALS), next_due: dateToPay(today), remind: v.boolean() }),
    acrossFields(({ next_due }) => ({ next_due: problemWith(next_due) })),
  );
}
