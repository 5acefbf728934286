import * as v from 'valibot';
import { sumOf } from '../collections.js';
import { DAY_MINUTES } from '../days.js';
import { PAY_KINDS } from '../pay/kinds.js';
import { RANK } from '../stamps.js';
import { defineRecord } from './define.js';
import {
  MAX_ADDRESS,
  MAX_NAME,
  abn,
  address,
  atMost,
  count,
  day,
  email,
  flag,
  id,
  instant,
  maybe,
  name,
  rate,
  text,
  time,
} from './fields.js';
import { why } from './pay.js';
import { gstDays, profile } from './profile.js';

/** The most shifts or jobs on one invoice. */
export const MAX_WORK = 200;
const MAX_LINES = MAX_WORK * 8;

const amount = count(Number.MAX_SAFE_INTEGER);
const number = v.pipe(v.string(), v.regex(/^INV-\d{4}-\d{4,9}$/));

/** A job, or the part of a shift that is paid at one rate. */
const line = v.object({
  work_id: id,
  date: day,
  title: maybe(name),
  start: maybe(time),
  end: maybe(time),
  kind: maybe(v.picklist(PAY_KINDS)),
  minutes: maybe(count(DAY_MINUTES)),
  rate_cents: maybe(rate),
  location: maybe(text(MAX_NAME + MAX_ADDRESS + 2)),
  amount_cents: amount,
  // A shift's break and pauses. It has no default, since that would change the edition of an invoice that lacks it.
  unpaid_min: v.optional(count(2 * DAY_MINUTES)),
  why: v.optional(why),
});

/** The bank numbers stay sealed, and the TFN has no place here. */
const sender = v.pick(v.object(profile.fields), [
  'name',
  'business_name',
  'abn',
  'address',
  'email',
  'phone',
  'account_name',
  'bsb_enc',
  'account_enc',
]);

const payer = v.object({ name, contact_name: maybe(name), abn: maybe(abn), address: maybe(address) });

/** All that the page is made from. Once an invoice is sent, none of it changes. */
export const printedFields = {
  number,
  payer_type: v.picklist(['company', 'client']),
  payer_id: id,
  issued: day,
  due: day,
  show_hours: flag(true),
  show_rates: flag(true),
  show_locations: flag(true),
  show_totals: flag(true),
  sender,
  payer,
  lines: atMost(line, MAX_LINES),
  subtotal_cents: amount,
  // Null unless it is a tax invoice. `invoiceSums` gives its GST and total.
  gst: maybe(v.object({ ...gstDays, included: v.boolean() })),
};

const content = {
  ...printedFields,
  status: v.picklist(['draft', 'sent', 'paid', 'void']),
  created_at: instant,
  sent_at: maybe(instant),
  sent_to: maybe(email),
  // What the server did to a draft that collided with another invoice.
  former_number: maybe(number),
  lost_work: v.optional(count(MAX_LINES), 0),
};

function problem(invoice) {
  if (invoice.subtotal_cents !== sumOf(invoice.lines, (each) => each.amount_cents)) return 'invoiceDoesNotAddUp';
  return invoice.due < invoice.issued ? 'invoiceDueTooEarly' : null;
}

const invoice = defineRecord({
  // `clash_id` is another sent invoice with the same number or work. The server sets it.
  fields: { ...content, clash_id: maybe(id) },
  together: { content: Object.keys(content) },
  problem,
  rankOf: (_before, after, key) => (key === 'content' && after.status !== 'draft' ? RANK.invoiced : RANK.user),
});

export const INVOICE_RECORDS = { invoices: invoice };
