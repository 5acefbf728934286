import * as v from 'valibot';
import { colour, id, name, notes } from '../records/fields.js';
import { formWithDates } from './dateLeans.js';
import { payerName } from './payer.js';
import { placeFormFields } from './place.js';
import { REPEAT_LEANS, repeatFields, repeatProblems, withoutHiddenRepeat } from './repeat.js';
import { timeProblems } from './shift.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedDate,
  typedEmail,
  typedMoney,
  typedPhone,
  typedRate,
  typedText,
  typedTime,
} from './typedFields.js';

// A job has one or the other.
const price = { price_cents: v.nullable(typedMoney), rate_cents: v.nullable(typedRate) };

const withOnePrice = (texts) => ({ ...texts, [texts.pricing === 'hourly' ? 'price_cents' : 'rate_cents']: null });
const times = { start: blankOr(typedTime), end: blankOr(typedTime) };

const timesMakeSense = acrossFields(({ start, end }) => {
  if (!end) return {};
  if (!start) return { start: 'jobStartMissing' };
  return { end: timeProblems({ startTime: start, endTime: end, breakMinutes: 0 }).endTime };
});

export const jobForm = (today, { isNew = true } = {}) =>
  formWithDates(
    today,
    REPEAT_LEANS,
    v.transform((texts) => withOnePrice(withoutHiddenRepeat(texts))),
    v.object({
      clientName: typedText(name),
      clientId: v.nullable(id),
      title: typedText(name),
      ...price,
      date: typedDate(today),
      ...times,
      ...placeFormFields,
      notes: optionalText(notes),
      done: v.boolean(),
      ...repeatFields(today),
    }),
    timesMakeSense,
    acrossFields((job) => ({
      end: job.rate_cents !== null && !job.end && 'hourlyNeedsTimes',
      ...repeatProblems(job, today, isNew),
    })),
  );

/** The parts of a job that are edited one at a time. */
export const JOB_PART_FORMS = {
  time: v.pipe(v.object(times), timesMakeSense),
  price: v.pipe(v.looseObject({}), v.transform(withOnePrice), v.object(price)),
  location: v.object(placeFormFields),
};

export const clientForm = (clients, clientId) =>
  v.object({
    name: payerName(clients, clientId),
    colour,
    email: blankOr(typedEmail),
    phone: blankOr(typedPhone),
    notes: optionalText(notes),
  });
