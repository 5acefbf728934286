import * as v from 'valibot';
import { MAX_TRIP_KM, description } from '../records/expenses.js';
import { readKilometres } from '../typed.js';
import { formWithDates, past } from './dateLeans.js';
import { typed, typedDate } from './typedFields.js';

export const tripForm = (today) =>
  formWithDates(
    today,
    { date: past(0) },
    v.object({
      metres: v.pipe(typed(readKilometres), v.maxValue(MAX_TRIP_KM * 1000, `kmTooFar:${MAX_TRIP_KM}`)),
      date: v.pipe(typedDate(today), v.maxValue(today, 'tripInFuture')),
      description: v.pipe(v.string(), v.trim(), description),
    }),
  );
