// Everything that may leave for the coach. The objects are strict, and only typed chat holds free text.
import * as v from 'valibot';
import { LANGUAGE_CODES } from '../../languages/index.js';
import { RULE_LINE_KINDS } from '../pay/kinds.js';
import { CATEGORIES, RECURRENCES } from '../records/expenses.js';
import { count, text } from '../records/fields.js';

/** How far back the coach looks, counting this week. */
export const WEEKS = 12;
export const MAX_FINDINGS = 5;
const MAX_FINDINGS_TAKEN = 30;
export const MAX_PAYERS = 10;
export const MAX_EARLIER_TURNS = 3;
export const MAX_SENT_TEXT = 3000;

const total = count(1e13);
// Refunds can take spending below zero.
const net = v.pipe(v.number(), v.safeInteger());
const weekday = v.pipe(count(7), v.minValue(1));
const category = v.picklist(CATEGORIES);
const recurrence = v.picklist(RECURRENCES);
const listOf = (entries, max) => v.pipe(v.array(v.strictObject(entries)), v.maxLength(max));

/** What each kind of finding sends, beside its kind, category and cents. */
export const FINDING_DETAILS = {
  duplicate: {},
  unmarked_repeat: { recurrence, priceCents: total },
  price_rise: { recurrence, priceCents: total, oldPriceCents: total },
  unusual_amount: { usualCents: total },
  category_rise: { usualCents: total, spentCents: total },
  habit: { purpose: v.picklist(['takeaway', 'other']) },
  travel_cost: { purpose: v.picklist(['tolls', 'parking']) },
  avoidable_fee: { purpose: v.picklist(['fee', 'interest', 'fine']) },
  low_pay: { weekday: v.nullable(weekday) },
  missing_receipt: {},
  maybe_deductible: {},
};

const finding = v.variant(
  'kind',
  Object.entries(FINDING_DETAILS).map(([kind, details]) =>
    v.strictObject({ kind: v.literal(kind), category: v.nullable(category), cents: total, ...details }),
  ),
);

// Programs written for 1.0 send more findings, and each turn's answer. Neither reaches the model.
const findings = v.pipe(
  v.array(finding),
  v.maxLength(MAX_FINDINGS_TAKEN),
  v.transform((all) => all.slice(0, MAX_FINDINGS)),
);

const totals = {
  language: v.optional(v.picklist(LANGUAGE_CODES), 'en'),
  weeks: listOf({ weeksAgo: count(WEEKS - 1), earnedCents: total, minutes: total, spentCents: net }, WEEKS),
  categories: listOf({ category, cents: net }, CATEGORIES.length),
  hourCents: v.nullable(total),
  goalCents: v.nullable(total),
  projectedCents: total,
};

/** What overtime and the like paid. An allowance's name stays on the device. */
const ruleParts = v.optional(
  listOf({ kind: v.picklist(RULE_LINE_KINDS), cents: total, minutes: total }, RULE_LINE_KINDS.length),
  [],
);

const patterns = {
  ruleParts,
  weekdays: listOf({ weekday, days: v.pipe(count(WEEKS), v.minValue(1)), cents: total }, 7),
  payers: listOf(
    { payer: v.pipe(v.string(), v.regex(/^(Company|Client) \d{1,4}$/)), cents: total, hourCents: v.nullable(total) },
    MAX_PAYERS,
  ),
  longestRunDays: count(WEEKS * 7),
  currentRunDays: count(WEEKS * 7),
};

const said = v.pipe(text(MAX_SENT_TEXT), v.nonEmpty('required'));

/** The body of `POST /coach/NAME`. */
export const COACH_REQUESTS = {
  expenses: v.strictObject({ ...totals, findings }),
  insights: v.strictObject({ ...totals, ...patterns }),
  shift: v.strictObject({ ...totals, shift: v.strictObject({ cents: total, minutes: total, ruleParts }) }),
  chat: v.strictObject({
    ...totals,
    ...patterns,
    putAsideCents: v.optional(total),
    earlier: listOf({ question: said, answer: v.optional(said) }, MAX_EARLIER_TURNS),
    question: said,
  }),
};

/** What the coach calls the expense behind the finding at this place in the list. */
export const itemAlias = (place) => `Item ${place + 1}`;
