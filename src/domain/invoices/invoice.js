// An invoice's states, its number, and what it is for.
import * as v from 'valibot';
import { derivedId } from '../ids.js';
import { printedFields } from '../records/invoices.js';

export const TOGGLES = ['show_hours', 'show_rates', 'show_locations', 'show_totals'];
export const DAYS_TO_PAY = 14;
export const MAX_PDF_BYTES = 5 * 1024 * 1024;

/** Where each kind of payer, and its work, is kept. */
export const PAYER_KINDS = {
  company: { payers: 'companies', work: 'shifts', payerField: 'company_id', price: 'pay_cents', finished: 'completed' },
  client: { payers: 'clients', work: 'jobs', payerField: 'client_id', price: 'price_cents', finished: 'done' },
};

export const isDraft = (invoice) => invoice.status === 'draft';

/** Only a draft can be deleted. */
export const isKept = (invoice) => !isDraft(invoice) || !invoice.deleted_at;

/** Whether its work is taken. */
export const holdsWork = (invoice) => isKept(invoice) && invoice.status !== 'void';

export const stateOf = ({ status, due }, today) => (status === 'sent' && due < today ? 'overdue' : status);

export const workIdsOf = (invoice) => [...new Set(invoice.lines.map((line) => line.work_id))];

export const numberPrefix = (issued) => `INV-${issued.slice(0, 4)}-`;

/** The number after the highest of `taken` in the year of `issued`. */
export function nextNumber(taken, issued) {
  const prefix = numberPrefix(issued);
  const highest = taken
    .filter((number) => number.startsWith(prefix))
    .reduce((most, number) => Math.max(most, Number(number.slice(prefix.length))), 0);
  return prefix + String(highest + 1).padStart(4, '0');
}

export const printedPartOf = (invoice) => v.parse(v.object(printedFields), invoice);

/** Two copies of an invoice have the same edition when they make the same page. */
export function editionOf(invoice) {
  // A plain invoice has the edition that an app from before tax invoices gives it.
  const { gst, ...plain } = printedPartOf(invoice);
  return derivedId(JSON.stringify(gst ? { ...plain, gst } : plain));
}

export const pdfNameOf = (invoice) => `${invoice.number}.pdf`;

/** The fields that freeze a draft. `sentTo` is null when the user sent it some other way. */
export const sentFields = (draft, now, sentTo) => ({
  ...printedPartOf(draft),
  id: draft.id,
  status: 'sent',
  sent_at: new Date(now).toISOString(),
  sent_to: sentTo,
  former_number: null,
  lost_work: 0,
  deleted_at: null,
});
