import * as v from 'valibot';
import { colour, id, name, notes } from '../records/fields.js';
import { payerName } from './payer.js';
import { placeFormFields } from './place.js';
import { timeProblems } from './shift.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedDate,
  typedEmail,
  typedMoney,
  typedPhone,
  typedText,
  typedTime,
} from './typedFields.js';

const price = { price_cents: typedMoney };
const times = { start: blankOr(typedTime), end: blankOr(typedTime) };

const timesMakeSense = acrossFields(({ start, end }) => {
  if (!end) return {};
  if (!start) return { start: 'jobStartMissing' };
  return { end: timeProblems({ startTime: start, endTime: end, breakMinutes: 0 }).endTime };
});

export const jobForm = (today) =>
  v.pipe(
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
    }),
    timesMakeSense,
  );

/** The parts of a job that are edited one at a time. */
export const JOB_PART_FORMS = {
  time: v.pipe(v.object(times), timesMakeSense),
  price: v.object(price),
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
