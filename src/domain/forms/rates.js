import * as v from 'valibot';
import { AWARDS, EMPLOYMENTS, asksForMinimum } from '../awards.js';
import { percentOf } from '../rates.js';
import { plainText, readRate } from '../typed.js';
import { formWithDates, future } from './dateLeans.js';
import { payerName } from './payer.js';
import { readPercent } from './taxTable.js';
import { acrossFields, blankOr, typed, typedDate, typedRate } from './typedFields.js';

const PERCENT = /^(\d{1,3}(?:[.,]\d{1,2})?) ?(?:%|٪|per ?cent)$/;

/** A rate in dollars, or as a percentage of the weekday rate such as '150%'. Either way it gives cents. */
export function readRateBeside(weekdayCents, text) {
  const [, percent] = plainText(text).match(PERCENT) ?? [];
  if (!percent) return readRate(text);
  if (weekdayCents === undefined) return { error: 'percentNeedsWeekday' };
  const value = Number(percent.replace(',', '.'));
  // "50%" often means half as much again, and would otherwise halve the pay.
  return value < 100 ? { error: 'percentBelowWeekday' } : { value: percentOf(weekdayCents, value) };
}

export const typedRateBeside = (weekdayCents) => typed((text) => readRateBeside(weekdayCents, text));

function eachRate({ weekday, award, employment }) {
  const optionalRate = blankOr(typedRateBeside(readRate(weekday).value));
  return {
    weekday: typedRate,
    saturday: optionalRate,
    sunday: optionalRate,
    holiday: optionalRate,
    award: v.nullish(v.picklist(AWARDS)),
    ...(award && { employment: v.picklist(EMPLOYMENTS, 'employmentRequired') }),
    ...(award && asksForMinimum(award, employment) && { minimumMinutes: v.nullable(v.number()) }),
  };
}

/** Only the fields that are in view for the chosen way are read. */
function rateFields(texts) {
  const how = texts.how ?? 'each';
  const shown = {
    each: () => eachRate(texts),
    weekday: () => ({ weekday: typedRate }),
    percent: () => ({ percent: typed(readPercent) }),
  }[how]();
  return { how: v.optional(v.string(), how), raisesRoles: v.optional(v.boolean()), ...shown };
}

/** A form of a card's rates and these other `fields`. */
export const withRates = (fields) => v.lazy((texts) => v.object({ ...fields, ...rateFields(texts) }));

/** `takenDays` are the days on which the other rate cards begin. */
export const rateCardForm = (today, takenDays) =>
  formWithDates(
    today,
    { from: future(92) },
    withRates({ from: typedDate(today) }),
    acrossFields(({ from }) => ({ from: takenDays.includes(from) && 'ratesDayTaken' })),
  );

export function roleForm(roles, id, { isNew }) {
  const fields = { name: payerName(roles, id) };
  return isNew ? withRates(fields) : v.object(fields);
}
