// What writing some shifts does to their pay, and to that of the others in their pay weeks.
import { dequal } from 'dequal/lite';
import { groupBy, indexById, overlaid, sumOf } from '../collections.js';
import { addDays, earlierOf, laterOf } from '../days.js';
import { countsForPay, currentTermsOf, hasHours, payAlone, pricedTogether, withPay } from './shiftPay.js';

/** @typedef {{shift: object, repriced: object}} PayChange */

/** A shift's own fields that affect its pay. A change to any but `extras` takes its company's current terms. */
const PAY_INPUTS = [
  ...['company_id', 'role_id', 'status', 'time_zone', 'break_min', 'pauses'],
  ...['planned_start', 'planned_end', 'planned_break_min', 'actual_start', 'actual_end'],
];

const NO_PAY = { lines: [], paidMinutes: 0 };

/** The days whose shifts a change on these days can reprice: the rest of a week, and a run from the night before. */
export const reachOf = ({ from, to }) => ({ from: addDays(from, -1), to: addDays(to, 6) });

/** The days whose shifts must be known to price those on these days. */
export const contextOf = ({ from, to }) => ({ from: addDays(from, -7), to: addDays(to, 1) });

export function daysOf(shifts) {
  const dates = shifts.map(({ date }) => date);
  return { from: dates.reduce(earlierOf), to: dates.reduce(laterOf) };
}

/** Each row by id, with the pay that is due. One whose company has not synced here yet stays as it is. */
function payDue(rows, termsFor) {
  const due = indexById(rows);
  for (const [companyId, own] of groupBy(rows, (row) => row.company_id)) {
    const terms = termsFor(companyId);
    if (!terms) continue;
    for (const row of pricedTogether(own.filter(countsForPay), terms)) due.set(row.id, row);
    for (const row of own.filter((each) => !countsForPay(each))) {
      if (row.status === 'active' && !hasHours(row)) due.set(row.id, withPay(row, NO_PAY));
      else if (row.status === 'cancelled' || !row.pay_lines) due.set(row.id, withPay(row, payAlone(row, terms)));
    }
  }
  return due;
}

export const paysDifferently = ({ shift, repriced }) => !dequal(shift.pay_lines, repriced.pay_lines);

export const changesAmount = ({ shift, repriced }) => shift.pay_cents !== repriced.pay_cents;

/** A PayChange as the user is told of it. */
export const noteOfChange = ({ shift, repriced }) => ({
  id: shift.id,
  date: shift.date,
  isInvoiced: Boolean(shift.invoice_id),
  wasCents: shift.pay_cents,
  cents: repriced.pay_cents,
});

/** What the changes come to, as `{beforeCents, afterCents, changeCents}`. */
export function sumOfChanges(changes) {
  const [beforeCents, afterCents] = ['shift', 'repriced'].map((side) => sumOf(changes, (each) => each[side].pay_cents));
  return { beforeCents, afterCents, changeCents: afterCents - beforeCents };
}

/**
 * @param {object} change
 * @param {object[]} change.written whole rows that are about to be saved, with or without pay
 * @param {object[]} change.stored their earlier versions, and their companies' shifts in the context of `days`
 * @param {{from: string, to: string}} change.days where other shifts may be repriced
 * @param {boolean} [change.atNewRates] whether the user agreed that worked ones of `written` take the current terms
 * @returns {{toSave: object[], due: Map<string, object>, following: PayChange[], toTell: PayChange[]}} `following`
 *   are repriced because of the others. `toTell` are worked ones of those, and invoiced ones whose worth changed.
 */
export function payAfter({ written, stored, days, termsFor, atNewRates = false }) {
  const before = indexById(stored);
  const differs = (row, fields) =>
    !before.has(row.id) || fields.some((name) => !dequal(before.get(row.id)[name], row[name]));
  const takesTerms = (row) => atNewRates || differs(row, PAY_INPUTS);
  const edited = indexById(written.filter((row) => takesTerms(row) || differs(row, ['extras'])));
  const withTerms = written.map((row) => {
    const terms = row.status === 'completed' && takesTerms(row) && termsFor(row.company_id);
    return terms ? { ...row, pay_terms: currentTermsOf(row, terms) } : row;
  });
  const rows = overlaid(stored, withTerms);
  const due = payDue(rows, termsFor);
  const outOfLine = rows
    .filter((row) => !edited.has(row.id) && countsForPay(row) && row.status !== 'active')
    .filter(({ date }) => date >= days.from && date <= days.to)
    .map((shift) => ({ shift, repriced: due.get(shift.id) }))
    .filter(paysDifferently);
  const following = outOfLine.filter(({ shift }) => !shift.invoice_id);
  const dueBefore = following.length < outOfLine.length ? payDue(stored, termsFor) : null;
  const isNews = ({ shift, repriced }) =>
    ![shift, shift.invoice_id && dueBefore.get(shift.id)].some((known) => known?.pay_cents === repriced.pay_cents);
  return {
    toSave: written.map((row) => (edited.has(row.id) ? due.get(row.id) : row)),
    due,
    following,
    toTell: outOfLine.filter((change) => change.shift.status === 'completed' && isNews(change)),
  };
}
