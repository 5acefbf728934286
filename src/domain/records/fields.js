// The kinds of field that records are made of. Each message is a code from the table of words.
import * as v from 'valibot';
import { isDayInRange } from '../days.js';
import { isAbn } from '../numbers.js';
import { STATES } from '../states.js';
import { MAX_CENTS } from '../typed.js';
import { isTimeZone } from '../zones.js';

export const MAX_NAME = 100;
export const MAX_ADDRESS = 300;
export const MAX_NOTES = 2000;

/** May be left out, and is then null. */
export const maybe = (schema) => v.nullish(schema, null);
export const flag = (byDefault = false) => v.optional(v.boolean(), byDefault);
export const count = (max) => v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(max));
export const text = (max) => v.pipe(v.string(), v.maxLength(max, `tooLong:${max}`));

export const id = v.pipe(v.string('required'), v.uuid('required'));
export const name = v.pipe(text(MAX_NAME), v.regex(/\S/, 'required'));
export const address = text(MAX_ADDRESS);
export const notes = text(MAX_NOTES);
export const cents = count(MAX_CENTS);
/** Cents an hour, with up to two decimals. */
export const rate = v.pipe(
  v.number(),
  v.minValue(0),
  v.maxValue(MAX_CENTS),
  v.check((value) => Math.round(value * 100) / 100 === value, 'rateTooFine'),
);
export const weekday = v.picklist([1, 2, 3, 4, 5, 6, 7]);
export const colour = v.pipe(v.string(), v.regex(/^#[0-9a-f]{6}$/i));
export const state = v.picklist(STATES, 'stateRequired');
export const timeZone = v.pipe(text(60), v.check(isTimeZone));
export const time = v.pipe(v.string(), v.regex(/^([01]\d|2[0-3]):[0-5]\d$/));
export const abn = v.pipe(text(30), v.check(isAbn, 'abnInvalid'));
export const email = v.pipe(text(254), v.rfcEmail('emailInvalid'), v.regex(/@.+\./, 'emailInvalid'));
export const phone = v.pipe(text(40), v.regex(/\d/, 'phoneInvalid'));

export const day = v.pipe(v.string(), v.check(isDayInRange, 'dateOutOfRange'));

export const instant = v.pipe(
  v.string(),
  v.isoTimestamp(),
  v.check((value) => !Number.isNaN(Date.parse(value))),
);

/** An instant with its place's offset: see `zonedInstant`. */
export const zonedInstant = v.pipe(instant, v.regex(/^.{19}[+-]\d\d:\d\d$/));

/** Where work is. `approximate` marks coordinates that are only a suburb's centre. */
export const placeFields = {
  address: maybe(address),
  lat: maybe(v.pipe(v.number(), v.minValue(-90), v.maxValue(90))),
  lng: maybe(v.pipe(v.number(), v.minValue(-180), v.maxValue(180))),
  approximate: flag(),
};

export const atMost = (item, most) => v.pipe(v.array(item), v.maxLength(most, `tooMany:${most}`));
