import * as v from 'valibot';
import { addDays, addMonths } from '../days.js';
import { id, maybe, name, notes } from '../records/fields.js';
import { occurrenceDates } from '../recurrence.js';
import { MAX_SHIFT_MINUTES, clockLength } from '../schedule/span.js';
import { after, formWithDates, past } from './dateLeans.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedDate,
  typedMinutes,
  typedMoney,
  typedText,
  typedTime,
} from './typedFields.js';

const MAX_YEARS_BACK = 2;

/** The fields that say when a shift is. */
export const timeFields = (today) => ({
  date: typedDate(today),
  startTime: typedTime,
  endTime: typedTime,
  breakMinutes: v.pipe(
    blankOr(typedMinutes),
    v.transform((minutes) => minutes ?? 0),
  ),
  secondStart: v.boolean(),
  secondEnd: v.boolean(),
});

export function timeProblems({ startTime, endTime, breakMinutes }) {
  const length = clockLength(startTime, endTime);
  if (length === 0) return { endTime: 'endEqualsStart' };
  if (length > MAX_SHIFT_MINUTES) return { endTime: 'shiftTooLong' };
  return { breakMinutes: breakMinutes > length && 'breakTooLong' };
}

/** `wasInstant` is for a shift stopped in its first minute, which may end when it began. */
export const stopForm = (today, { wasInstant }) =>
  formWithDates(
    today,
    { date: past(31) },
    v.object({ ...timeFields(today), keepPauses: v.boolean() }),
    acrossFields((values) =>
      wasInstant && values.startTime === values.endTime
        ? { breakMinutes: values.breakMinutes > 0 && 'breakTooLong' }
        : timeProblems(values),
    ),
  );

function repeatProblems({ repeat, date, weekdays, until }, today, isNew) {
  if (repeat === 'none') return {};
  if (weekdays.length === 0) return { weekdays: 'weekdaysRequired' };
  if (until && until < date) return { until: 'untilBeforeStart' };
  if (!isNew) return {};
  if (date < addMonths(today, -12 * MAX_YEARS_BACK)) return { date: `seriesTooOld:${MAX_YEARS_BACK}` };
  const rule = { startDate: date, weekdays, interval: repeat, until };
  return { until: occurrenceDates(rule, { from: date, to: addDays(date, 14) }).length === 0 && 'noShiftsBeforeEnd' };
}

/** A blank row before a filled one stays, so that each error shows beside its own row. */
const withoutBlanksAtEnd = (rows) =>
  rows.filter((_, place) => rows.slice(place).some((row) => `${row.name}${row.cents}`.trim()));

const withoutUnusedExtras = ({ extras = [], ...texts }) => ({
  ...texts,
  extras: texts.repeat === 'none' ? withoutBlanksAtEnd(extras) : [],
});

export const shiftForm = (today, { isNew = true } = {}) =>
  formWithDates(
    today,
    { until: after('date') },
    // A hidden field must not hold up the form.
    v.transform((values) => (values.repeat === 'none' ? { ...values, until: '' } : values)),
    v.transform(withoutUnusedExtras),
    v.object({
      companyId: id,
      siteId: v.nullable(id),
      roleId: maybe(id),
      extras: v.array(v.object({ name: typedText(name), cents: typedMoney })),
      ...timeFields(today),
      notes: optionalText(notes),
      worked: v.boolean(),
      repeat: v.picklist(['none', 'weekly', 'fortnightly']),
      weekdays: v.array(v.number()),
      until: blankOr(typedDate(today)),
    }),
    acrossFields((values) => ({ ...timeProblems(values), ...repeatProblems(values, today, isNew) })),
  );
