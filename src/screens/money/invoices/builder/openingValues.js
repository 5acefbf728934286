// The text that the builder's fields begin with.
import { pick, sortedBy } from '../../../../domain/collections.js';
import { addDays, dayOr, laterOf } from '../../../../domain/days.js';
import { typedLineFields } from '../../../../domain/invoices/forms.js';
import { DAYS_TO_PAY, TOGGLES, isDraft } from '../../../../domain/invoices/invoice.js';
import { formatAmount, formatDate } from '../../../../i18n/format.js';

export const valuesForPayer = (payer, today, { from, to } = {}) => ({
  payer_id: payer.id,
  from: formatDate(dayOr(from, payer.firstDay ?? today)),
  to: formatDate(dayOr(to, laterOf(payer.lastDay ?? today, today))),
  flipped: [],
  ...payer.toggles,
});

/** For the payer that the address names, or else the one with the latest work to invoice. Wages come last. */
export function newValues(payers, today, params) {
  const latestFirst = sortedBy(payers, (payer) => -Date.parse(payer.lastDay ?? '1970-01-01'));
  const [likeliest] = sortedBy(latestFirst, (payer) => payer.work_type === 'wages');
  const payer = payers.find(({ id }) => id === params.payerId) ?? likeliest;
  return {
    ...valuesForPayer(payer, today, params),
    issued: formatDate(today),
    due: formatDate(addDays(today, DAYS_TO_PAY)),
  };
}

export function typedLineValues({ id, title, price_cents, date }) {
  const fields = typedLineFields(id);
  const price = price_cents === undefined ? '' : formatAmount(price_cents);
  return { [fields.title]: title, [fields.price]: price, [fields.date]: formatDate(date) };
}

/** For a draft, or for the invoice that replaces a void one. `work` is from `readWorkOf`. */
export function valuesFrom(invoice, work, today) {
  // A replacement is dated today, unless that would put its date after its due date.
  const issued = isDraft(invoice) || invoice.due < today ? invoice.issued : today;
  return {
    ...valuesForPayer({ id: invoice.payer_id }, today, { from: work.from, to: laterOf(work.to ?? today, today) }),
    ...pick(invoice, TOGGLES),
    ...Object.assign({}, ...work.typedJobs.map(typedLineValues)),
    issued: formatDate(issued),
    due: formatDate(invoice.due),
  };
}
