import * as v from 'valibot';
import { DAY_MINUTES, daysBetween } from '../days.js';
import { DAYS_OFF_REASONS } from '../records/daysOff.js';
import { id } from '../records/fields.js';
import { MAX_SHIFT_MINUTES } from '../schedule/span.js';
import { after, formWithDates } from './dateLeans.js';
import { acrossFields, hoursUpTo, typedDate, typedMoney } from './typedFields.js';

const MOST_DAYS_OFF = 366;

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

const someHoursUpTo = (minutes) => v.pipe(hoursUpTo(minutes), v.minValue(1, 'hoursUnreadable'));

export const leaveForm = v.object({ minutes: someHoursUpTo(MAX_SHIFT_MINUTES), cents: typedMoney });

export const hoursLimitForm = v.object({ minutes: someHoursUpTo(14 * DAY_MINUTES) });
