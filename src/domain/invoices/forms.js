import * as v from 'valibot';
import { after, formWithDates, past } from '../forms/dateLeans.js';
import { acrossFields, typedDate, typedEmail, typedMoney, typedText } from '../forms/typedFields.js';
import { gstTermsOf, invoiceSums } from '../gst.js';
import { day, name } from '../records/fields.js';
import { plainText, readTotal } from '../typed.js';
import { TOGGLES } from './invoice.js';
import { withLines } from './lines.js';

/** The names of a typed line's fields. A line's `key` is the id of the job that it will become. */
export const typedLineFields = (key) => ({ title: `title_${key}`, price: `price_${key}`, date: `date_${key}` });

export function invoiceForm(today, lineKeys) {
  const date = v.pipe(typedDate(today), day);
  const lineEntries = lineKeys.map(typedLineFields).flatMap((fields) => [
    [fields.title, typedText(name)],
    [fields.price, typedMoney],
    [fields.date, date],
  ]);
  const lineLeans = Object.fromEntries(lineKeys.map((key) => [typedLineFields(key).date, past(92)]));
  return formWithDates(
    today,
    { from: past(31), to: after('from', 31), issued: past(92), due: after('issued', 92), ...lineLeans },
    v.object({
      payer_id: v.string(),
      from: date,
      to: date,
      flipped: v.array(v.string()),
      issued: date,
      due: date,
      ...Object.fromEntries(TOGGLES.map((toggle) => [toggle, v.boolean()])),
      ...Object.fromEntries(lineEntries),
    }),
    acrossFields(({ from, to, issued, due }) => ({
      to: to < from && 'invoiceRangeBackwards',
      due: due < issued && 'invoiceDueTooEarly',
    })),
  );
}

export function typedJobsIn(values, lineKeys) {
  return lineKeys.map((key) => {
    const fields = typedLineFields(key);
    return { id: key, title: values[fields.title], price_cents: values[fields.price], date: values[fields.date] };
  });
}

/**
 * What the form comes to so far, from the ticked work and whichever typed prices can be read: `invoiceSums`, with `gst`.
 * `dayIn(name)` is the day in one of the form's fields.
 */
export function runningSums({ ticked, texts, lineKeys, dayIn, payer, registration }) {
  const typed = lineKeys.map(typedLineFields).map(({ date, price }) => ({
    date: dayIn(date),
    amount_cents: readTotal(texts[price] ?? '').value ?? 0,
  }));
  const lines = [...ticked.flatMap((work) => work.lines), ...typed];
  const gst = gstTermsOf({ payer_type: payer.type, issued: dayIn('issued'), lines }, registration, payer);
  return { gst, ...invoiceSums({ gst, ...withLines(lines) }) };
}

export const recipient = v.pipe(
  v.string('invoiceNoRecipient'),
  v.check((text) => plainText(text) !== '', 'invoiceNoRecipient'),
  v.check((text) => text.split('@').length <= 2, 'invoiceOneRecipient'),
  typedEmail,
);

export const sendForm = v.object({ to: recipient });
