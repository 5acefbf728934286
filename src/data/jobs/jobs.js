import { derivedId } from '../../domain/ids.js';
import { clientNamed, isByTheHour, jobFieldsFrom, withPrice } from '../../domain/jobs.js';
import { BILLED_JOB_FIELDS } from '../../domain/records/job.js';
import { Refusal } from '../../domain/refusal.js';
import { plainText } from '../../domain/typed.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow, saveRows } from '../database/save.js';
import { archiveDeletedPayersInUse } from '../payers.js';
import { readDaysOffForEditor } from '../schedule/daysOffRows.js';
import { rowsReaching, saveSeries } from '../schedule/series.js';
import { settleSchedule } from '../schedule/settle.js';
import { shieldedFromRules } from '../schedule/shielding.js';
import { readClients, readFreeColour, restoreClient } from './clients.js';

/** The clients to choose from, the one booked last first, and the job if there is an id. */
export async function readJobEditor(db, jobId) {
  const lastBooked = '(SELECT max(rowid) FROM jobs WHERE client_id = clients.id)';
  const [job, clients] = await Promise.all([
    jobId && rowById(db, 'jobs', jobId),
    selectRows(db, 'clients', `ORDER BY archived, ${lastBooked} DESC, name COLLATE NOCASE`),
  ]);
  const series = job?.series_id ? await rowById(db, 'job_series', job.series_id) : undefined;
  return {
    job: job || undefined,
    series,
    seriesRows: series ? await rowsReaching(db, series, job.date) : [],
    daysOff: await readDaysOffForEditor(db, job || undefined),
    clients: clients.filter((client) => !client.deleted_at || client.id === job?.client_id),
  };
}

/** The job that `saveJob` would store. A client who is yet to be made has no id. */
export async function previewJob(db, id, { clientName, clientId, ...changes }) {
  const existing = await rowById(db, 'jobs', id);
  const client_id = clientName
    ? clientNamed(await readClients(db), clientName, clientId)?.id
    : (clientId ?? existing?.client_id);
  const job = { status: 'scheduled', ...existing, ...jobFieldsFrom(changes), client_id, id, deleted_at: null };
  if (isByTheHour(job) && !job.end && 'end' in changes) throw new Refusal('hourlyNeedsTimes');
  return existing?.invoice_id ? job : withPrice(job);
}

/** A name that no client has makes a new one. Booking an archived client brings them back. */
async function bookClient(tx, name, chosenId) {
  const client = clientNamed(await readClients(tx), name, chosenId);
  if (client?.archived) await restoreClient(tx, client.id);
  if (client) return client.id;
  // Two devices that are each given this name make one client, unless one was since renamed or deleted.
  const sharedId = derivedId('client', plainText(name));
  const id = (await rowById(tx, 'clients', sharedId)) ? tx.newId() : sharedId;
  await saveRow(tx, 'clients', { id, name, colour: await readFreeColour(tx) }, { automatic: true });
  return id;
}

/** Makes a series of jobs, or changes it from the draft's day on. */
export async function saveJobSeries(tx, id, { clientName, ...draft }, dropEditsOf) {
  const clientId =
    (await rowById(tx, 'job_series', id))?.client_id ?? (await bookClient(tx, clientName, draft.clientId));
  await saveSeries(tx, id, { ...draft, clientId }, dropEditsOf);
}

/** A series' job is `edited_alone` for as long as it is anything but what its rule gives. */
const shieldedJobs = (tx, jobs) =>
  shieldedFromRules(
    tx,
    jobs.map((job) => (job.invoice_id ? job : { ...job, edited_alone: false })),
  );

/**
 * Saves a new job, or an existing one with only the fields of the job form that are given. That brings it back if it
 * was deleted elsewhere, and `wasGone` says so.
 */
export async function saveJob(tx, id, { clientName, clientId, ...changes }) {
  const existing = await rowById(tx, 'jobs', id);
  const bookedId = clientName ? await bookClient(tx, clientName, clientId) : clientId;
  const job = await previewJob(tx, id, { ...changes, clientId: bookedId });
  const changesTheBill = () => BILLED_JOB_FIELDS.some((field) => job[field] !== existing[field]);
  if (existing?.invoice_id && changesTheBill()) throw new Refusal('invoiced');
  await saveRows(tx, 'jobs', await shieldedJobs(tx, [job]), { affirms: true });
  await archiveDeletedPayersInUse(tx);
  return { wasGone: Boolean(existing?.deleted_at) };
}

async function changeableJobs(db, ids) {
  const jobs = await rowsById(db, 'jobs', ids);
  if (jobs.some((job) => job.invoice_id)) throw new Refusal('invoiced');
  return jobs;
}

/** `status` is 'scheduled', 'done' or 'cancelled'. */
export async function setJobsStatus(tx, ids, status) {
  const jobs = (await changeableJobs(tx, ids)).map((job) => ({ ...job, status }));
  await saveRows(tx, 'jobs', await shieldedJobs(tx, jobs));
}

export async function deleteJob(tx, id) {
  await changeableJobs(tx, [id]);
  await deleteRows(tx, 'jobs', [id]);
}

export async function restoreJob(tx, id) {
  await restoreRows(tx, 'jobs', [id]);
  const { series_date } = await rowById(tx, 'jobs', id);
  if (series_date) await settleSchedule(tx, series_date);
}
