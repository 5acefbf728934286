// A job has a fixed price or a price by the hour, and its times are those on the user's own clock.
import { pick } from './collections.js';
import { looseText } from './expenses/charges.js';
import { centsFor } from './pay.js';
import { clockLength, spanOn } from './schedule/span.js';
import { plainText } from './typed.js';
import { findLocalTime } from './zones.js';

/** Its instants in that zone, or null unless it has both times. */
export const spanOfJob = ({ date, start, end }, timeZone) =>
  start && end ? spanOn({ date, startTime: start, endTime: end, timeZone }) : null;

/** Its date, with the last instant that it names, for `liesAhead`. */
export const whenOfJob = (job, timeZone) => ({
  date: job.date,
  end: spanOfJob(job, timeZone)?.end ?? (job.start && findLocalTime(job.date, job.start, timeZone).instant),
});

/** Whether it looks entered twice: the same client, title and day, and no times that tell the two apart. */
export const isSameJob = (a, b) =>
  a.id !== b.id &&
  a.client_id === b.client_id &&
  a.date === b.date &&
  plainText(a.title) === plainText(b.title) &&
  (!a.start || !b.start || a.start === b.start);

export const isByTheHour = (job) => typeof job.rate_cents === 'number';

export const minutesOfJob = ({ start, end }) => (start && end ? clockLength(start, end) : 0);

/** The job with the price that its rate and times give. One that has lost its times keeps its price. */
export const withPrice = (job) =>
  isByTheHour(job)
    ? { ...job, price_cents: job.end ? centsFor(minutesOfJob(job), job.rate_cents) : (job.price_cents ?? 0) }
    : job;

/** What a job shares with its copies and with its series' rule. */
export const PLAN_FIELDS = [
  'title',
  'price_cents',
  'rate_cents',
  'start',
  'end',
  'address',
  'lat',
  'lng',
  'approximate',
  'notes',
];

export const jobCopiedTo = (job, date) => ({ ...pick(job, ['client_id', ...PLAN_FIELDS]), date, status: 'scheduled' });

/** The record's fields for those of the job form that are given, apart from the client. */
export function jobFieldsFrom({ pin, done, ...fields }) {
  return {
    ...fields,
    ...(pin !== undefined && { lat: null, lng: null, approximate: false, ...pin }),
    ...(done !== undefined && { status: done ? 'done' : 'scheduled' }),
  };
}

/** The client of that name, in any letter case. Of two with one name, it is the chosen one. */
export function clientNamed(clients, name, chosenId) {
  const wanted = plainText(name);
  const matches = clients.filter((client) => plainText(client.name) === wanted);
  return matches.find((client) => client.id === chosenId) ?? matches[0];
}

/** Accents are ignored here, but not in `clientNamed`: Hương and Hường may be two people. */
export const clientsMatching = (clients, text) =>
  clients.filter((client) => looseText(client.name).includes(looseText(text)));
