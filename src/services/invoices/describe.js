// The one description of an invoice. The preview, both PDF renderers and the e-mail show only what is in it.
import { sumOf } from '../../domain/collections.js';
import { GST_PERCENT } from '../../domain/data/taxYears.js';
import { invoiceSums, isRegisteredOn } from '../../domain/gst.js';
import { linesByWork, totalOf } from '../../domain/invoices/lines.js';
import { workedMinutesOf } from '../../domain/pay/kinds.js';
import { groupedNumber } from '../../domain/privateNumbers.js';
import { formatAbn, formatDate, formatDayAs, formatMinutes, formatMoney, formatTimes } from '../../i18n/format.js';
import { inEnglish, words } from '../../i18n/index.js';
import { whyText } from '../../i18n/payText.js';

/**
 * @typedef {object} Description
 * @property {string} title
 * @property {string} number
 * @property {[string, string][]} facts labels with their values
 * @property {{heading: string, name: string, details: string[]}[]} parties the sender, then the payer
 * @property {{key: string, label: string, isNumber: boolean}[]} columns
 * @property {{cells: Object<string, string>, notes: string[]}[]} rows `notes` go under the description
 * @property {[string, string][]} sums
 * @property {?[string, string]} total
 * @property {?{heading: string, facts: [string, string][]}} payment
 * @property {string} footnote
 */

const COLUMNS = ['date', 'description', 'hours', 'rate', 'amount'];

export const dayText = (day) => formatDayAs(day, 'dayMonthYear');
const present = (items) => items.filter(Boolean);
const oneLine = (typed) => typed.replace(/[\s\p{Cc}]+/gu, ' ').trim();

export function partyOf(heading, name, details) {
  return { heading, name: oneLine(name), details: present(details).map(oneLine) };
}

function partiesOf({ sender, payer }) {
  const text = words.invoicePage;
  const abnOf = ({ abn }) => abn && text.abn(formatAbn(abn));
  const senderDetails = [
    sender.business_name && sender.name,
    abnOf(sender),
    sender.address,
    sender.phone,
    sender.email,
  ];
  return [
    partyOf(text.from, sender.business_name ?? sender.name, senderDetails),
    partyOf(text.to, payer.name, [payer.contact_name, abnOf(payer), payer.address]),
  ];
}

/** With no rates to tell them apart, the parts of a shift are one line. */
const asOneLine = (lines) => ({
  ...lines[0],
  ...(lines[0].kind && { kind: null, title: null, why: null }),
  minutes: lines[0].minutes === null ? null : sumOf(lines, workedMinutesOf),
  amount_cents: totalOf(lines),
});

function rowsOf(invoice) {
  const text = words.invoicePage;
  const { show_hours: hours, show_rates: rates, show_locations: locations, show_totals: totals } = invoice;
  return [...linesByWork(invoice).values()].flatMap((parts) =>
    (rates ? parts : [asOneLine(parts)]).map((line, place) => ({
      cells: {
        date: formatDate(line.date),
        description: oneLine(line.title ?? text.shift(words.pay.kinds[line.kind], place > 0)),
        hours: hours && line.minutes !== null ? formatMinutes(line.minutes) : '',
        rate: rates && line.rate_cents !== null ? text.perHour(formatMoney(line.rate_cents)) : '',
        amount: totals ? formatMoney(line.amount_cents) : '',
      },
      notes: present([
        place === 0 && hours && line.start && line.end && formatTimes(line.start, line.end),
        place === 0 && hours && line.unpaid_min && text.unpaidBreak(formatMinutes(line.unpaid_min)),
        hours && whyText(line, words.pay.whyOnAnyDay),
        place === 0 && locations && line.location && oneLine(line.location),
        place === 0 && invoice.gst && !isRegisteredOn(invoice.gst, line.date) && words.invoicePage.lineWithoutGst,
      ]),
    })),
  );
}

/** The `rows` of an invoice's lines, and the `columns` that they fill. */
export function tableOf(invoice) {
  const rows = rowsOf(invoice);
  const keys = COLUMNS.filter((key) => rows.some((row) => row.cells[key]));
  const columnOf = (key) => ({ key, label: words.invoicePage.columns[key], isNumber: COLUMNS.indexOf(key) > 1 });
  return { rows, columns: keys.map(columnOf) };
}

function paymentOf({ sender, number }, bank) {
  const text = words.invoicePage;
  if (!bank?.bsb && !bank?.account) return null;
  const facts = [
    [text.accountName, oneLine(sender.account_name ?? sender.business_name ?? sender.name)],
    [text.bsb, bank.bsb && groupedNumber('bsb', bank.bsb)],
    [text.account, bank.account],
    [text.reference, number],
  ];
  return { heading: text.howToPay, facts: facts.filter(([, value]) => value) };
}

/** The lines above the total, and the note under it, that tell of GST. */
function gstPartOf(invoice) {
  const text = words.invoicePage;
  if (!invoice.gst) return { sums: [], footnote: text.noGst };
  const gst = formatMoney(invoiceSums(invoice).gstCents);
  const sums = invoice.gst.included
    ? [[text.gstIncluded(GST_PERCENT), gst]]
    : [
        [text.beforeGst, formatMoney(invoice.subtotal_cents)],
        [text.gstAdded(GST_PERCENT), gst],
      ];
  return { sums, footnote: text.totalIncludesGst(gst) };
}

/**
 * @param {{bsb?: string, account?: string}} [bank] the opened bank numbers
 * @returns {Description}
 */
export const describeInvoice = inEnglish((chosen, bank) => {
  // A tax invoice must show its amounts.
  const invoice = chosen.gst ? { ...chosen, show_totals: true } : chosen;
  const gst = gstPartOf(invoice);
  const text = words.invoicePage;
  const { rows, columns } = tableOf(invoice);
  const isAllTimed =
    rows.some((row) => row.cells.hours) && invoice.lines.every((line) => line.minutes !== null || line.kind);
  const minutes = sumOf(invoice.lines, workedMinutesOf);
  return {
    title: invoice.gst ? text.taxTitle : text.title,
    number: invoice.number,
    facts: [
      [text.number, invoice.number],
      [text.issued, dayText(invoice.issued)],
      [text.due, dayText(invoice.due)],
    ],
    parties: partiesOf(invoice),
    columns,
    rows,
    sums: [...(isAllTimed && invoice.show_totals ? [[text.totalHours, formatMinutes(minutes)]] : []), ...gst.sums],
    total: invoice.show_totals ? [text.total, formatMoney(invoiceSums(invoice).totalCents)] : null,
    payment: paymentOf(invoice, bank),
    footnote: gst.footnote,
  };
});

/** The e-mail that carries the PDF. Bank numbers are in the PDF alone. */
export function mailOf({ number, facts, total, parties: [sender] }) {
  const text = words.invoicePage;
  const summary = present([...facts, total]).map(([label, value]) => `${label}: ${value}`);
  return { subject: text.subject(number, sender.name), text: text.mail(summary.join('\n'), sender.name) };
}
