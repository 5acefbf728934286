import * as v from 'valibot';
import { address, colour, name, state, timeZone } from '../records/fields.js';
import { formWithDates, future } from './dateLeans.js';
import { payerName } from './payer.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedAbn,
  typedDate,
  typedEmail,
  typedPhone,
  typedRate,
} from './typedFields.js';

const rateFields = {
  weekday: typedRate,
  saturday: blankOr(typedRate),
  sunday: blankOr(typedRate),
  holiday: blankOr(typedRate),
};

export const companyForm = (companies, id) =>
  v.object({
    name: payerName(companies, id),
    colour,
    ...rateFields,
    state,
    time_zone: timeZone,
    pays_by_clock: v.nullable(v.boolean()),
    abn: blankOr(typedAbn),
    address: optionalText(address),
    contact_name: optionalText(name),
    email: blankOr(typedEmail),
    phone: blankOr(typedPhone),
  });

/** `takenDays` are the days on which the company's other rate cards begin. */
export const rateCardForm = (today, takenDays) =>
  formWithDates(
    today,
    { from: future(92) },
    v.object({ from: typedDate(today), ...rateFields }),
    acrossFields(({ from }) => ({ from: takenDays.includes(from) && 'ratesDayTaken' })),
  );
