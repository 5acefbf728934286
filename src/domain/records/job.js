import * as v from 'valibot';
import { RANK } from '../stamps.js';
import { defineRecord } from './define.js';
import { cents, day, flag, id, maybe, name, notes, placeFields, rate, time } from './fields.js';

// What an invoice shows merges part by part, so a new price and a new time both stand. Each part also
// holds `invoice_id`: invoicing then stamps them all, and beats any edit that had not seen the invoice.
// In the same way `edited_alone` makes a job that was done or changed beat an unseen change to its series.
const SHARED = ['invoice_id', 'edited_alone'];
const billed = {
  client: [...SHARED, 'client_id'],
  price: [...SHARED, 'price_cents', 'rate_cents'],
  when: [...SHARED, 'date', 'start', 'end'],
  state: [...SHARED, 'status'],
};

/** The fields that can't change while the job is on an invoice. */
export const BILLED_JOB_FIELDS = Object.values(billed).flatMap((fields) => fields.slice(SHARED.length));

function rankOf(before, after, key) {
  if (!billed[key]) return RANK.user;
  if (before?.invoice_id || after.invoice_id) return RANK.invoiced;
  return key === 'state' && (before?.status === 'done' || after.status === 'done') ? RANK.worked : RANK.user;
}

export const job = defineRecord({
  fields: {
    client_id: id,
    title: name,
    price_cents: cents,
    // Cents an hour, for a job whose price follows its times.
    rate_cents: maybe(rate),
    date: day,
    start: maybe(time),
    end: maybe(time),
    status: v.picklist(['scheduled', 'done', 'cancelled']),
    invoice_id: maybe(id),
    ...placeFields,
    notes: maybe(notes),
    // It was typed as a line of an invoice, and goes when that invoice does.
    typed_on_invoice: flag(),
    series_id: maybe(id),
    series_date: maybe(day),
    edited_alone: flag(),
  },
  together: { ...billed, place: Object.keys(placeFields) },
  problem: ({ start, end }) => (end && !start ? 'jobStartMissing' : null),
  rankOf,
  isWorked: ({ status }) => status === 'done',
});
