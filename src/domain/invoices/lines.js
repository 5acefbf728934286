import { groupBy, sortedBy, sumOf } from '../collections.js';
import { entryOfShift } from '../entries.js';
import { isHourly } from '../pay/kinds.js';
import { pausedMinutes } from '../schedule/shift.js';
import { clockLength } from '../schedule/span.js';

const NO_PAID_TIME = { kind: null, minutes: 0, rateCents: null, cents: 0 };

export const locationOf = (site) => (site ? [...new Set([site.name, site.address])].filter(Boolean).join(', ') : null);

/** A worked shift's break and pauses together. */
export const unpaidMinutes = (shift) => shift.break_min + pausedMinutes(shift);

/** One line for each in the shift's stored breakdown, so the invoice agrees with History to the cent. */
export function linesOfShift(shift, location = null) {
  const { startTime, endTime } = entryOfShift(shift);
  const unpaid = unpaidMinutes(shift);
  return (shift.pay_lines.length > 0 ? shift.pay_lines : [NO_PAID_TIME]).map((part, place) => ({
    work_id: shift.id,
    date: shift.date,
    title: part.name ?? null,
    start: startTime,
    end: endTime,
    kind: part.kind,
    minutes: part.minutes ?? null,
    rate_cents: part.rateCents ?? null,
    location,
    amount_cents: part.cents,
    ...(part.why && { why: part.why }),
    ...(place === 0 && unpaid > 0 && { unpaid_min: unpaid }),
  }));
}

/** The pay line that a shift's invoice line was made from. */
export const payLineOf = ({ kind, title, rate_cents, minutes, amount_cents, why }) => ({
  kind,
  ...(isHourly({ kind }) ? { rateCents: rate_cents, minutes } : { name: title }),
  cents: amount_cents,
  ...(why && { why }),
});

export const linesOfJob = (job) => [
  {
    work_id: job.id,
    date: job.date,
    title: job.title,
    start: job.start,
    end: job.end,
    kind: null,
    minutes: (job.start && job.end && clockLength(job.start, job.end)) || null,
    rate_cents: job.end ? (job.rate_cents ?? null) : null,
    location: job.address,
    amount_cents: job.price_cents,
  },
];

/** Each list holds the lines of one shift or job. */
export const inWorkedOrder = (lineLists) =>
  sortedBy(lineLists, ([first]) => `${first.date} ${first.start ?? ''} ${first.work_id}`);

export const linesByWork = (invoice) => groupBy(invoice.lines, (line) => line.work_id);

export const totalOf = (lines) => sumOf(lines, (line) => line.amount_cents);

export const withLines = (lines) => ({ lines, subtotal_cents: totalOf(lines) });
