// What a worker hands to an employer whose payslip was short. It is drawn as an invoice is.
import { totalOf } from '../../domain/invoices/lines.js';
import { formatDayRange, formatMoney } from '../../i18n/format.js';
import { inEnglish, words } from '../../i18n/index.js';
import { dayText, partyOf, tableOf } from './describe.js';

/**
 * @typedef {object} PayQuery
 * @property {object} profile
 * @property {object} company
 * @property {{from: string, to: string}} period
 * @property {object[]} lines the period's work, as an invoice's lines
 * @property {number} paidCents what the payslip paid for the period
 * @property {number} owedCents
 */

const backPayOf = ({ lines, paidCents, owedCents }) => totalOf(lines) - paidCents - owedCents;

function paragraphsOf(query) {
  const { period, lines, paidCents, owedCents } = query;
  const text = words.toEmployer;
  const [expected, paid, owed] = [totalOf(lines), paidCents, owedCents].map(formatMoney);
  const backPayCents = backPayOf(query);
  return [
    text.ask(formatDayRange(period.from, period.to)),
    backPayCents > 0
      ? text.sumsAfterBackPay(paid, expected, formatMoney(backPayCents), owed)
      : text.sums(paid, expected, owed),
  ];
}

/** @param {PayQuery} query */
export const payQueryMessage = inEnglish((query) => {
  const text = words.toEmployer;
  const body = [...paragraphsOf(query), text.attached].join(' ');
  return [text.hello(query.company.contact_name), body, text.thanks(query.profile.name)].join('\n\n');
});

/** @returns {import('./describe.js').Description} */
export const describePayQuery = inEnglish((query) => {
  const { profile, company, period, lines, paidCents, owedCents } = query;
  const text = words.toEmployer;
  const backPayCents = backPayOf(query);
  const sums = [
    [text.expected, totalOf(lines)],
    [text.payslip, paidCents],
    ...(backPayCents > 0 ? [[text.backPay, backPayCents]] : []),
  ];
  return {
    title: text.title,
    number: formatDayRange(period.from, period.to),
    facts: [
      [text.firstDay, dayText(period.from)],
      [text.lastDay, dayText(period.to)],
    ],
    parties: [
      partyOf(words.invoicePage.from, profile.name, []),
      partyOf(words.invoicePage.to, company.name, [company.contact_name]),
    ],
    ...tableOf({ lines, show_hours: true, show_rates: true, show_locations: true, show_totals: true }),
    sums: sums.map(([label, cents]) => [label, formatMoney(cents)]),
    total: [text.difference, formatMoney(owedCents)],
    payment: null,
    footnote: [...paragraphsOf(query), text.ownRecords].join(' '),
  };
});
