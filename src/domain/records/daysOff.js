import * as v from 'valibot';
import { defineRecord } from './define.js';
import { atMost, day, id, maybe } from './fields.js';

const MAX_PAYERS = 500;

export const DAYS_OFF_REASONS = ['holiday', 'sick', 'unpaid'];

const payerIds = atMost(id, MAX_PAYERS);

export const daysOff = defineRecord({
  fields: {
    first_day: day,
    last_day: day,
    // Null means every company and client, later ones too.
    payer_ids: maybe(payerIds),
    reason: v.picklist(DAYS_OFF_REASONS),
    // The companies that pay these days as leave.
    paid_by: v.optional(payerIds, () => []),
  },
  together: { days: ['first_day', 'last_day'], pay: ['reason', 'paid_by'] },
  problem: ({ first_day, last_day }) => (last_day < first_day ? 'untilBeforeStart' : null),
});
