import * as v from 'valibot';
import { address, colour, name, state, timeZone } from '../records/fields.js';
import { payerName } from './payer.js';
import { withRates } from './rates.js';
import { blankOr, optionalText, typedAbn, typedEmail, typedPhone } from './typedFields.js';

/** A new company's form also holds its first rates. */
export function companyForm(companies, id, { isNew }) {
  const fields = {
    name: payerName(companies, id),
    colour,
    state,
    time_zone: timeZone,
    pays_by_clock: v.nullable(v.boolean()),
    abn: blankOr(typedAbn),
    address: optionalText(address),
    contact_name: optionalText(name),
    email: blankOr(typedEmail),
    phone: blankOr(typedPhone),
  };
  return isNew ? withRates(fields) : v.object(fields);
}
