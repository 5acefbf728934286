// GST on ABN work. docs/tax.md gives the rules.
import { sumOf } from './collections.js';
import { GST_PERCENT } from './data/taxYears.js';
import { percentOf } from './tax.js';

/** How a company pays. A client is always ABN work. */
export const WORK_TYPES = ['wages', 'abn'];

export const gstAddedTo = (cents) => percentOf(cents, GST_PERCENT);
export const gstInside = (cents) => Math.round((cents * GST_PERCENT) / (100 + GST_PERCENT));

/** `registration` is `{from, until}`, where `until` is null unless it was cancelled. */
export const isRegisteredOn = (registration, day) =>
  Boolean(registration) && day >= registration.from && (!registration.until || day <= registration.until);

export const isAbnWork = (payerType, payer) => payerType === 'client' || payer.work_type === 'abn';

/** What a draft records of GST: `{from, until, included}`, or null for a plain invoice. */
export function gstTermsOf({ payer_type: payerType, issued, lines }, registration, payer) {
  const days = [issued, ...lines.map((line) => line.date)];
  const isTaxInvoice = isAbnWork(payerType, payer) && days.some((day) => isRegisteredOn(registration, day));
  return isTaxInvoice ? { ...registration, included: payer.includes_gst } : null;
}

/** `{gstCents, totalCents}`. Only work done while registered carries GST. */
export function invoiceSums({ gst, lines, subtotal_cents: subtotalCents }) {
  if (!gst) return { gstCents: 0, totalCents: subtotalCents };
  const taxedCents = sumOf(lines, (line) => (isRegisteredOn(gst, line.date) ? line.amount_cents : 0));
  const gstCents = (gst.included ? gstInside : gstAddedTo)(taxedCents);
  return { gstCents, totalCents: subtotalCents + (gst.included ? 0 : gstCents) };
}
