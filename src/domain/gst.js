// GST on ABN work. docs/reference/invoices-and-tax.md gives the rules.
import { groupBy, sumOf } from './collections.js';
import { GST_PERCENT } from './data/taxYears.js';
import { percentOf } from './rates.js';

/** How a company pays. A client is always ABN work. */
export const WORK_TYPES = ['wages', 'abn'];

export const gstAddedTo = (cents) => percentOf(cents, GST_PERCENT);
export const gstInside = (cents) => Math.round((cents * GST_PERCENT) / (100 + GST_PERCENT));

/** `registration` is `{from, until}`, where `until` is null unless it was cancelled. */
export const isRegisteredOn = (registration, day) =>
  Boolean(registration) && day >= registration.from && (!registration.until || day <= registration.until);

const QUARTER_ENDS = ['09-30', '12-31', '03-31', '06-30'];

/** The last days of the BAS quarters in a financial year's days that are over, since registering. */
export const quartersOver = ({ from, to }, registration, today) =>
  QUARTER_ENDS.map((end, place) => `${(place < 2 ? from : to).slice(0, 4)}-${end}`).filter(
    (day) => day >= registration.from && day < today,
  );

export const isAbnWork = (payerType, payer) => payerType === 'client' || payer.work_type === 'abn';

/** What a draft records of GST: `{from, until, included}`, or null for a plain invoice. */
export function gstTermsOf({ payer_type: payerType, issued, lines }, registration, payer) {
  const days = [issued, ...lines.map((line) => line.date)];
  const isTaxInvoice = isAbnWork(payerType, payer) && days.some((day) => isRegisteredOn(registration, day));
  return isTaxInvoice ? { ...registration, included: Boolean(payer.includes_gst) } : null;
}

/** `{gstCents, totalCents}`. Only work done while registered carries GST. */
export function invoiceSums({ gst, lines, subtotal_cents: subtotalCents }) {
  if (!gst) return { gstCents: 0, totalCents: subtotalCents };
  const taxedCents = sumOf(lines, (line) => (isRegisteredOn(gst, line.date) ? line.amount_cents : 0));
  const gstCents = (gst.included ? gstInside : gstAddedTo)(taxedCents);
  return { gstCents, totalCents: subtotalCents + (gst.included ? 0 : gstCents) };
}

/** Rows of `{key, cents}`, less the GST inside them. `gst` is rows of `{key, includedCents}`. */
export function withoutGst(earned, gst) {
  const byKey = groupBy(gst, (row) => row.key);
  return earned.map((row) => ({
    ...row,
    cents: row.cents - sumOf(byKey.get(row.key) ?? [], (each) => each.includedCents),
  }));
}

/**
 * The GST on each piece of finished work: `{includedCents, addedCents}`, the part inside its price and the part on top.
 * A sent invoice has the last word. One that charged no GST when it should have can't add any now.
 * @param {{date: string, cents: number, sentId: ?string, invoiceGst: ?object, payer: object}[]} work
 */
export function gstOnEach(work, registration) {
  // An invoice rounds once, so each piece of its work takes what it adds to the GST on the pieces before it.
  const charged = new Map();
  return work.map(({ date, cents, sentId, invoiceGst, payer }) => {
    const isCharged = isRegisteredOn(invoiceGst, date);
    const isDue = isCharged || (isAbnWork(payer.kind, payer) && isRegisteredOn(registration, date));
    const isIncluded = isCharged ? invoiceGst.included : sentId || payer.includes_gst;
    const before = (isCharged && charged.get(sentId)) || 0;
    if (isCharged) charged.set(sentId, before + cents);
    const gstOn = isIncluded ? gstInside : gstAddedTo;
    const gstCents = isDue ? gstOn(before + cents) - gstOn(before) : 0;
    return { includedCents: isIncluded ? gstCents : 0, addedCents: isIncluded ? 0 : gstCents };
  });
}
