import * as v from 'valibot';
import { CYCLE_INTERVALS } from '../payslips/cycle.js';
import { receiptName } from '../records/expenses.js';
import { formWithDates, past } from './dateLeans.js';
import { acrossFields, blankOr, readForm, typedDate, typedHours, typedMoney } from './typedFields.js';

const figures = {
  gross_cents: typedMoney,
  minutes: blankOr(typedHours),
  tax_cents: blankOr(typedMoney),
  super_cents: blankOr(typedMoney),
};

export const payslipForm = v.pipe(
  v.object({ ...figures, receipt_path: v.nullable(receiptName) }),
  acrossFields((values) => ({ tax_cents: values.tax_cents > values.gross_cents && 'taxAboveGross' })),
);

/** Each figure of the form as it is being typed, or null where it can't be read yet. */
export const typedFigures = (texts) =>
  Object.fromEntries(Object.entries(figures).map(([name, schema]) => [name, readForm(schema, texts[name])]));

export const backPaymentForm = (today) =>
  formWithDates(
    today,
    { date: past(7) },
    v.object({ cents: v.pipe(typedMoney, v.minValue(1, 'backPayZero')), date: typedDate(today) }),
  );

/** Gives a company's `pay_cycle`, which an interval of 'none' takes away. */
export const payCycleForm = (today) =>
  formWithDates(
    today,
    { last_day: past(31) },
    v.variant('interval', [
      v.object({ interval: v.picklist(CYCLE_INTERVALS), last_day: typedDate(today) }),
      v.object({ interval: v.literal('none') }),
    ]),
    v.transform((cycle) => ({ pay_cycle: cycle.interval === 'none' ? null : cycle })),
  );
