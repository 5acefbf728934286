// The fields that say how a shift or a job repeats.
import * as v from 'valibot';
import { addDays, addMonths } from '../days.js';
import { INTERVALS, cycle } from '../records/series.js';
import { MAX_CYCLE_DAYS, MAX_YEARS_BACK, occurrenceDates } from '../recurrence.js';
import { FOUR_ON_FOUR_OFF, recurrenceOf } from '../schedule/rotation.js';
import { daysFromDraft } from '../schedule/seriesDraft.js';
import { after } from './dateLeans.js';
import { blankOr, typedDate } from './typedFields.js';

export const REPEATS = ['none', ...INTERVALS];
export const REPEAT_LEANS = { until: after('date') };

export const repeatFields = (today) => ({
  repeat: v.picklist(REPEATS),
  weekdays: v.array(v.number()),
  cycle,
  cycleStart: blankOr(typedDate(today)),
  until: blankOr(typedDate(today)),
});

/** A hidden field must not hold up the form. */
export const withoutHiddenRepeat = (texts) => ({
  ...texts,
  ...(texts.repeat === 'none' && { until: '' }),
  ...(texts.repeat !== 'rotation' && { cycle: FOUR_ON_FOUR_OFF, cycleStart: '' }),
});

/** The days that a draft's repeat falls on, from its date to `to`. */
export const repeatDates = (draft, to) =>
  occurrenceDates({ ...recurrenceOf(daysFromDraft(draft)), until: draft.until }, { from: draft.date, to });

export function repeatProblems(draft, today, isNew) {
  const { repeat, date, weekdays, until } = draft;
  if (repeat === 'none') return {};
  if (repeat !== 'rotation' && weekdays.length === 0) return { weekdays: 'weekdaysRequired' };
  if (until && until < date) return { until: 'untilBeforeStart' };
  if (!isNew) return {};
  if (date < addMonths(today, -12 * MAX_YEARS_BACK)) return { date: `seriesTooOld:${MAX_YEARS_BACK}` };
  return {
    until: Boolean(until) && repeatDates(draft, addDays(date, MAX_CYCLE_DAYS)).length === 0 && 'noShiftsBeforeEnd',
  };
}
