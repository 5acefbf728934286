import * as v from 'valibot';
import { WORK_TYPES } from '../gst.js';
import { CYCLE_INTERVALS } from '../payslips/cycle.js';
import { defineRecord } from './define.js';
import { abn, address, cents, colour, day, email, flag, maybe, name, phone, state, timeZone } from './fields.js';

const MAX_RATE_CARDS = 200;

const rateCard = v.object({
  from: day,
  weekday: cents,
  saturday: maybe(cents),
  sunday: maybe(cents),
  holiday: maybe(cents),
});

export const company = defineRecord({
  fields: {
    name,
    colour,
    rates: v.pipe(v.array(rateCard), v.minLength(1), v.maxLength(MAX_RATE_CARDS, `tooMany:${MAX_RATE_CARDS}`)),
    state,
    time_zone: timeZone,
    // Null until a daylight-saving night makes it matter.
    pays_by_clock: maybe(v.boolean()),
    abn: maybe(abn),
    address: maybe(address),
    contact_name: maybe(name),
    email: maybe(email),
    phone: maybe(phone),
    pay_cycle: maybe(v.object({ interval: v.picklist(CYCLE_INTERVALS), last_day: day })),
    // Null until Put aside or GST needs to know.
    work_type: maybe(v.picklist(WORK_TYPES)),
    includes_gst: flag(),
    archived: flag(),
  },
  lists: { rates: 'from' },
});
