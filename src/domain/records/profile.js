import * as v from 'valibot';
import { DAY_MINUTES } from '../days.js';
import { defineRecord } from './define.js';
import { abn, address, count, day, email, flag, maybe, name, phone, state, text } from './fields.js';

const MAX_LEAD_MINUTES = 24 * 60;

// Nothing but digits would be a number that was never sealed.
const sealedNumber = maybe(v.pipe(text(200), v.regex(/[^\d -]/, 'invalid')));

/** The days of being registered for GST. `until` is null unless it was cancelled. */
export const gstDays = { from: day, until: maybe(day) };

export const profile = defineRecord({
  fields: {
    name,
    state,
    abn: maybe(abn),
    business_name: maybe(name),
    address: maybe(address),
    email: maybe(email),
    phone: maybe(phone),
    account_name: maybe(name),
    tfn_enc: sealedNumber,
    bsb_enc: sealedNumber,
    account_enc: sealedNumber,
    gst: maybe(v.object(gstDays)),
    // The last day of the last BAS that they paid.
    gst_paid_to: maybe(day),
    theme: v.optional(v.picklist(['system', 'light', 'dark']), 'system'),
    reminder_lead_min: v.optional(count(MAX_LEAD_MINUTES), 60),
    notify_shifts: flag(true),
    notify_expenses: flag(true),
    notify_motivation: flag(true),
    notify_updates: flag(true),
    calendar_sync: flag(),
    // The most that they may work in any two weeks from a Monday.
    fortnight_limit_min: maybe(count(14 * DAY_MINUTES)),
  },
  together: { bank: ['bsb_enc', 'account_enc'] },
});
