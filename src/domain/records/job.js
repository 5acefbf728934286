import * as v from 'valibot';
import { RANK } from '../stamps.js';
import { defineRecord } from './define.js';
import { cents, day, flag, id, maybe, name, notes, placeFields, time } from './fields.js';

// What an invoice shows merges part by part, so a new price and a new time both stand. Each part also
// holds `invoice_id`: invoicing then stamps them all, and beats any edit that had not seen the invoice.
const billed = {
  client: ['invoice_id', 'client_id'],
  price: ['invoice_id', 'price_cents'],
  when: ['invoice_id', 'date', 'start', 'end'],
  state: ['invoice_id', 'status'],
};

/** The fields that can't change while the job is on an invoice. */
export const BILLED_JOB_FIELDS = Object.values(billed).flatMap(([, ...fields]) => fields);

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
    date: day,
    start: maybe(time),
    end: maybe(time),
    status: v.picklist(['scheduled', 'done', 'cancelled']),
    invoice_id: maybe(id),
    ...placeFields,
    notes: maybe(notes),
    // It was typed as a line of an invoice, and goes when that invoice does.
    typed_on_invoice: flag(),
  },
  together: { ...billed, place: Object.keys(placeFields) },
  problem: ({ start, end }) => (end && !start ? 'jobStartMissing' : null),
  rankOf,
  isWorked: ({ status }) => status === 'done',
});
