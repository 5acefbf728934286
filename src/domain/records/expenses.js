import * as v from 'valibot';
import { defineRecord } from './define.js';
import { cents, day, flag, id, maybe, text } from './fields.js';

export const CATEGORIES = ['fuel', 'tools', 'uniform', 'phone', 'vehicle', 'travel', 'other'];
export const INTERVALS = ['weekly', 'fortnightly', 'monthly', 'yearly'];
export const RECURRENCES = ['none', ...INTERVALS];

/** A receipt file's name, the same on every device and on the server. */
export const receiptName = v.pipe(v.string(), v.regex(/^[0-9a-f-]{36}\.jpg$/));

export const description = text(200);
export const category = v.picklist(CATEGORIES, 'categoryRequired');

/** What a repeat copies into each of its entries. */
const charge = { amount_cents: cents, category, description: v.optional(description, ''), deductible: flag() };

export const CHARGE_FIELDS = Object.keys(charge);

/** One payment. The next due date of a recurring one is on its repeat. */
const expense = defineRecord({
  fields: {
    ...charge,
    date: day,
    receipt_path: maybe(receiptName),
    recurrence: v.optional(v.picklist(RECURRENCES), 'none'),
    repeat_id: maybe(id),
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

export const EXPENSE_RECORDS = { expenses: expense, expense_repeats: repeat, dismissed_findings: dismissal };
