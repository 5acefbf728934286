import * as v from 'valibot';
import { MAX_CENTS } from '../typed.js';
import { defineRecord } from './define.js';
import { cents, count, day, flag, id, maybe, text } from './fields.js';

export const CATEGORIES = [
  'fuel',
  'tools',
  'uniform',
  'phone',
  'vehicle',
  'travel',
  'food',
  'insurance',
  'fees',
  'other',
];
export const INTERVALS = ['weekly', 'fortnightly', 'monthly', 'yearly'];
export const RECURRENCES = ['none', ...INTERVALS];

/** A receipt file's name, the same on every device and on the server. */
export const receiptName = v.pipe(v.string(), v.regex(/^[0-9a-f-]{36}\.(jpg|pdf)$/));

export const description = text(200);
export const category = v.picklist(CATEGORIES, 'categoryRequired');

/** How a charge counts. A `work_percent` of 0 is personal. `for_car` matters only in a car's categories. */
const purpose = { category, work_percent: v.optional(count(100), 100), deductible: flag(), for_car: flag(true) };

export const PURPOSE_FIELDS = Object.keys(purpose);

/** What a repeat copies into each of its entries. */
const charge = { amount_cents: cents, description: v.optional(description, ''), ...purpose };

export const CHARGE_FIELDS = Object.keys(charge);

/**
 * One payment, or a refund below zero. The next due date of a recurring one is on its repeat.
 * `bank_id` names the row of a bank file that it came from, or was matched with.
 */
const expense = defineRecord({
  fields: {
    ...charge,
    amount_cents: v.pipe(v.number(), v.integer(), v.minValue(-MAX_CENTS), v.maxValue(MAX_CENTS)),
    date: day,
    receipt_path: maybe(receiptName),
    recurrence: v.optional(v.picklist(RECURRENCES), 'none'),
    repeat_id: maybe(id),
    bank_id: maybe(id),
  },
});

/** Due dates are counted from `anchor_date`, so a short month doesn't move the later ones. Stopping deletes it. */
const schedule = { recurrence: v.picklist(INTERVALS), anchor_date: day, next_due: day };

const MAX_CHANGES = 2000;

const changeable = {
  ...charge,
  schedule: v.object({ recurrence: schedule.recurrence, anchor_date: day }),
  running: v.boolean(),
};

/** One part of a repeat changed, for the payments due on `from` and later. Its `key` is that day and the part. */
const change = v.variant(
  'part',
  Object.entries(changeable).map(([part, value]) =>
    v.object({ key: text(40), from: day, part: v.literal(part), was: value, is: value }),
  ),
);

const changes = v.optional(v.pipe(v.array(change), v.maxLength(MAX_CHANGES, `tooLong:${MAX_CHANGES}`)), []);

const repeat = defineRecord({
  fields: { ...charge, ...schedule, remind: flag(true), changes },
  together: { schedule: Object.keys(schedule) },
  lists: { changes: 'key' },
});

/** Its id derives from the finding's key. */
const dismissal = defineRecord({ fields: { last_expense_id: maybe(id) } });

export const MAX_TRIP_KM = 5000;

/** Driving for work in the user's own car. It is a deduction, and not money spent. */
const trip = defineRecord({
  fields: { date: day, metres: count(MAX_TRIP_KM * 1000), description: v.optional(description, '') },
});

export const SHOP_CHOICE_FIELDS = [...PURPOSE_FIELDS, 'skip'];

/** What the user said of one shop in a bank file. Its id derives from the shop's name, which is not kept. */
const shopChoice = defineRecord({
  fields: { ...purpose, skip: flag() },
  together: { choice: SHOP_CHOICE_FIELDS },
});

export const EXPENSE_RECORDS = {
  expenses: expense,
  expense_repeats: repeat,
  dismissed_findings: dismissal,
  trips: trip,
  shop_choices: shopChoice,
};
