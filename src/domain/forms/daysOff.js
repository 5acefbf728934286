import * as v from 'valibot';
import { daysBetween } from '../days.js';
import { DAYS_OFF_REASONS } from '../records/daysOff.js';
import { id } from '../records/fields.js';
import { MAX_SHIFT_MINUTES } from '../schedule/span.js';
import { after, formWithDates } from './dateLeans.js';
import { acrossFields, typedDate, typedHours, typedMoney } from './typedFields.js';

const MOST_DAYS_OFF = 366;
const FORTNIGHT_HOURS = 14 * 24;

export const daysOffForm = (today) =>
  formWithDates(
    today,
    // A last day just before the first is a slip, not a year off.
    { first_day: {}, last_day: after('first_day', 31) },
    v.object({
      first_day: typedDate(today),
      last_day: typedDate(today),
      payerIds: v.pipe(v.array(id), v.nonEmpty('payersRequired')),
      reason: v.picklist(DAYS_OFF_REASONS),
      paidBy: v.array(id),
    }),
    acrossFields(({ first_day, last_day }) => ({
      last_day:
        last_day < first_day
          ? 'untilBeforeStart'
          : daysBetween(first_day, last_day) >= MOST_DAYS_OFF && 'daysOffTooLong',
    })),
  );

const hoursUpTo = (hours) =>
  v.pipe(typedHours, v.minValue(1, 'hoursUnreadable'), v.maxValue(hours * 60, `tooManyHours:${hours}`));

export const leaveForm = v.object({ minutes: hoursUpTo(MAX_SHIFT_MINUTES / 60), cents: typedMoney });

export const hoursLimitForm = v.object({ minutes: hoursUpTo(FORTNIGHT_HOURS) });
