import * as v from 'valibot';
import { PAYER_COLOURS } from '../colours.js';
import { defineRecord } from './define.js';
import { colour, email, flag, maybe, name, notes, phone } from './fields.js';

export const client = defineRecord({
  fields: {
    name,
    colour: v.optional(colour, PAYER_COLOURS.grey),
    email: maybe(email),
    phone: maybe(phone),
    notes: maybe(notes),
    includes_gst: flag(),
    archived: flag(),
  },
});
