// The shapes of rates and pay. A card's rules have no defaults, so a card with only the four rates stays that.
import * as v from 'valibot';
import { DAY_MINUTES } from '../days.js';
import { ALLOWANCE_PERIODS, PAY_KINDS, REASONS } from '../pay/kinds.js';
import { MAX_RULES_OF_A_KIND } from '../rateRules.js';
import { MAX_CENTS } from '../typed.js';
import { atMost, cents, count, day, maybe, name, rate, time, weekday } from './fields.js';

export const MAX_EXTRAS = 10;
export const MAX_PAY_LINES = 50;

const minutes = count(DAY_MINUTES);
const weekMinutes = count(7 * DAY_MINUTES);
const few = (item, most = MAX_RULES_OF_A_KIND) => atMost(item, most);

const timeRate = v.object({
  from: time,
  to: time,
  rateCents: rate,
  days: v.optional(few(weekday)),
  wholeShiftIf: v.optional(few(v.picklist(['starts', 'ends']))),
});

const overtime = v.object({
  dayMinutes: maybe(minutes),
  weekMinutes: maybe(weekMinutes),
  allSaturday: v.optional(v.boolean()),
  firstMinutes: minutes,
  firstRateCents: rate,
  thenRateCents: rate,
});

export const extra = v.object({ name, cents });

export const rateCard = v.object({
  from: day,
  weekday: rate,
  saturday: maybe(rate),
  sunday: maybe(rate),
  holiday: maybe(rate),
  timeRates: v.optional(few(timeRate)),
  overtime: v.nullish(overtime),
  minimumMinutes: v.nullish(minutes),
  allowances: v.optional(few(v.object({ ...extra.entries, per: v.picklist(ALLOWANCE_PERIODS) }))),
});

export const terms = v.object({
  rates: v.pipe(few(rateCard), v.minLength(1)),
  holidays: few(v.object({ date: day, from: v.optional(time) })),
  byTheClock: v.boolean(),
  weekStartsOn: weekday,
});

export const why = v.object({
  code: v.picklist(REASONS),
  minutes: v.optional(weekMinutes),
  from: v.optional(time),
  to: v.optional(time),
});

export const pay = count(MAX_CENTS * MAX_PAY_LINES);

const hourlyKind = v.picklist(PAY_KINDS.filter((kind) => kind !== 'allowance'));

export const payLine = v.variant('kind', [
  v.object({ kind: hourlyKind, rateCents: rate, minutes, cents: pay, why: v.optional(why) }),
  v.object({ kind: v.literal('allowance'), name, cents, why: v.optional(why) }),
]);
