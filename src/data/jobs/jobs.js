import { derivedId } from '../../domain/ids.js';
import { clientNamed, jobFieldsFrom } from '../../domain/jobs.js';
import { BILLED_JOB_FIELDS } from '../../domain/records/job.js';
import { Refusal } from '../../domain/refusal.js';
import { plainText } from '../../domain/typed.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow, saveRows } from '../database/save.js';
import { archiveDeletedPayersInUse } from '../payers.js';
import { readClients, readFreeColour, restoreClient } from './clients.js';

/** The clients to choose from, the one booked last first, and the job if there is an id. */
export async function readJobEditor(db, jobId) {
  const lastBooked = '(SELECT max(rowid) FROM jobs WHERE client_id = clients.id)';
  const [job, clients] = await Promise.all([
    jobId && rowById(db, 'jobs', jobId),
    selectRows(db, 'clients', `ORDER BY archived, ${lastBooked} DESC, name COLLATE NOCASE`),
  ]);
  return {
    job: job || undefined,
    clients: clients.filter((client) => !client.deleted_at || client.id === job?.client_id),
  };
}

/** The job that `saveJob` would store. A client who is yet to be made has no id. */
export async function previewJob(db, id, { clientName, clientId, ...changes }) {
  const existing = await rowById(db, 'jobs', id);
  const client_id = clientName
    ? clientNamed(await readClients(db), clientName, clientId)?.id
    : (clientId ?? existing?.client_id);
  return { status: 'scheduled', ...existing, ...jobFieldsFrom(changes), client_id, id, deleted_at: null };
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
  await saveRow(tx, 'jobs', job, { affirms: true });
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
  const patches = (await changeableJobs(tx, ids)).map(({ id }) => ({ id, status }));
  await saveRows(tx, 'jobs', patches);
}

export async function deleteJob(tx, id) {
  await changeableJobs(tx, [id]);
  await deleteRows(tx, 'jobs', [id]);
}

export const restoreJob = (tx, id) => restoreRows(tx, 'jobs', [id]);
