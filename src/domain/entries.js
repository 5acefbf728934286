// An entry is a piece of work as the Calendar shows it, whatever its kind.
import { indexById, sortedBy, sumOf } from './collections.js';
import { addDays } from './days.js';
import { notesOf, spanOf } from './schedule/shift.js';
import { endsNextDay } from './schedule/span.js';
import { localTimeOf } from './zones.js';

/**
 * @typedef {object} Entry
 * @property {'shift' | 'job'} kind
 * @property {object} record the row itself
 * @property {{id: string, name: string, colour: string}} payer
 * @property {'scheduled' | 'active' | 'worked' | 'cancelled' | 'leave'} state
 * @property {string} [title] a job's name
 * @property {?string} startTime null for a job with no set time
 * @property {?string} endTime null for a job with no set end, or a running shift with no plan
 * @property {boolean} overnight whether it runs on into the next day
 */

export function entryOfShift(shift, company) {
  const span = spanOf(shift);
  const endTime = span.end && localTimeOf(span.end);
  return {
    kind: 'shift',
    id: shift.id,
    record: shift,
    payer: company,
    state: shift.status === 'completed' ? 'worked' : shift.status,
    date: shift.date,
    startTime: localTimeOf(span.start),
    endTime,
    overnight: shift.status !== 'leave' && Boolean(span.end) && endsNextDay(span) && endTime !== '00:00',
    cents: shift.pay_cents,
    notes: notesOf(shift),
  };
}

export const entryOfJob = (job, client) => ({
  kind: 'job',
  id: job.id,
  record: job,
  payer: client,
  state: job.status === 'done' ? 'worked' : job.status,
  title: job.title,
  date: job.date,
  startTime: job.start,
  endTime: job.end,
  overnight: Boolean(job.start && job.end) && job.end < job.start && job.end !== '00:00',
  cents: job.price_cents,
  notes: job.notes ?? '',
});

/** Shifts and jobs as entries, earliest first. Work whose payer has not synced here yet is left out. */
export function entriesFrom({ shifts, companies, jobs = [], clients = [] }) {
  const payers = indexById([...companies, ...clients]);
  const entries = [
    ...shifts.map((shift) => entryOfShift(shift, payers.get(shift.company_id))),
    ...jobs.map((job) => entryOfJob(job, payers.get(job.client_id))),
  ];
  return sortedBy(
    entries.filter((entry) => entry.payer),
    (entry) => `${entry.date} ${entry.startTime ?? ''}`,
  );
}

export const entriesOn = (entries, day) =>
  sortedBy(
    entries.filter((entry) => entry.date === day),
    (entry) => entry.startTime ?? '',
  );

export const totalOfEntries = (entries) => sumOf(entries, ({ state, cents }) => (state === 'cancelled' ? 0 : cents));

/** Work that began the night before and ends on `day`. */
export const entriesEndingOn = (entries, day) =>
  entriesOn(entries, addDays(day, -1)).filter((entry) => entry.overnight && entry.state !== 'cancelled');

/** Each payer with a block on one of the days, once. */
export function payersOn(entries, days) {
  const shown = days.flatMap((day) => [...entriesEndingOn(entries, day), ...entriesOn(entries, day)]);
  return [...new Map(shown.map(({ payer }) => [payer.id, payer])).values()];
}
