// What can be worked out from a row of the database's sums: see `readSums`.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { perHour } from '../expenses/analysis.js';
import { PAY_KINDS, workedMinutesOf } from '../pay/kinds.js';

export const GROUPINGS = ['week', 'month', 'payer', 'period'];

/** A shift is split by its kinds of pay line. A job has one price, so jobs are a part of their own. */
export const SPLIT_KINDS = [...PAY_KINDS, 'job'];

export const countOf = ({ shiftCount, jobCount, leaveCount }) => shiftCount + jobCount + leaveCount;

/** Null with no hours. A job with no times is left out, since its price would swell the average. */
export const centsPerHour = ({ timedCents, minutes }) => perHour(timedCents, minutes);

export const notInvoicedCents = ({ cents, invoicedCents }) => cents - invoicedCents;

/** Pay lines summed by kind, as `{kind, cents, minutes}` with the minutes that were worked. They add up to the whole. */
export function splitOfLines(lines) {
  const parts = [...groupBy(lines, ({ kind }) => kind)].map(([kind, same]) => ({
    kind,
    cents: sumOf(same, (line) => line.cents),
    minutes: sumOf(same, workedMinutesOf),
  }));
  return sortedBy(parts, ({ kind }) => SPLIT_KINDS.indexOf(kind)).filter(({ cents, minutes }) => cents + minutes > 0);
}
