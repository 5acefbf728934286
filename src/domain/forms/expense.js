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

/** `paidDays` already have an entry of the repeat. A due date that the user leaves alone is never a problem. */
export function repeatForm(today, { next_due: savedDue, paidDays = [] } = {}) {
  const problemWith = (due) =>
    due !== savedDue && (due < today ? 'dueInPast' : paidDays.includes(due) && 'dueAlreadyEntered');
  return formWithDates(
    today,
    { next_due: future(31) },
    v.object({ ...chargeFields, recurrence: v.picklist(INTERVALS), next_due: dateToPay(today), remind: v.boolean() }),
    acrossFields(({ next_due }) => ({ next_due: problemWith(next_due) })),
  );
}
