import * as v from 'valibot';
import { AWARDS, EMPLOYMENTS } from '../awards.js';
import { WORK_TYPES } from '../gst.js';
import { CYCLE_INTERVALS } from '../payslips/cycle.js';
import { defineRecord } from './define.js';
import {
  abn,
  address,
  atMost,
  colour,
  day,
  email,
  flag,
  id,
  maybe,
  name,
  phone,
  state,
  text,
  timeZone,
} from './fields.js';
import { rateCard } from './pay.js';

const MAX_RATE_CARDS = 200;
const MAX_ROLES = 30;

/** A removed role is only hidden, since its shifts still need its name and rates. */
const role = v.object({ id, name, removed: flag() });

/** Roles' cards are one list beside the roles, so that they too merge one by one. */
const roleCard = v.object({ key: text(80), role_id: id, ...rateCard.entries });

export const company = defineRecord({
  fields: {
    name,
    colour,
    rates: v.pipe(atMost(rateCard, MAX_RATE_CARDS), v.minLength(1)),
    roles: v.optional(atMost(role, MAX_ROLES), () => []),
    role_rates: v.optional(atMost(roleCard, MAX_RATE_CARDS), () => []),
    employment: maybe(v.picklist(EMPLOYMENTS)),
    // The award that its rules were filled in from.
    award: maybe(v.picklist(AWARDS)),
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
  lists: { rates: 'from', roles: 'id', role_rates: 'key' },
});
