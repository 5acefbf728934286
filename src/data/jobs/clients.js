import { freeColour } from '../../domain/colours.js';
import { selectRows } from '../database/rows.js';
import { deleteRows, saveRow } from '../database/save.js';
import { hasInvoices } from '../payers.js';

export const readClients = (db) =>
  selectRows(db, 'clients', 'WHERE deleted_at IS NULL ORDER BY archived, name COLLATE NOCASE');

/** A colour that no company or client has, or else the least used. */
export const readFreeColour = async (db) =>
  freeColour(
    await db.all(
      'SELECT colour FROM companies WHERE deleted_at IS NULL UNION ALL SELECT colour FROM clients WHERE deleted_at IS NULL',
    ),
  );

/** Saves a new client, or an existing one with only the fields that are given. */
export const saveClient = (tx, client) => saveRow(tx, 'clients', client);

const TO_COME = "status != 'done' AND invoice_id IS NULL AND date > ?";

/** What deleting the client would touch. An invoice is history, and so is a job that is done, or whose day has come. */
export async function readClientUse(db, clientId) {
  const { total, futureCount } = await db.first(
    `SELECT count(*) AS total, count(*) FILTER (WHERE ${TO_COME}) AS futureCount
     FROM jobs WHERE client_id = ? AND deleted_at IS NULL`,
    [db.today(), clientId],
  );
  return { hasHistory: total > futureCount || (await hasInvoices(db, clientId)), futureCount };
}

async function removeFutureJobs(tx, clientId) {
  const jobs = await tx.all(`SELECT id FROM jobs WHERE client_id = ? AND deleted_at IS NULL AND ${TO_COME}`, [
    clientId,
    tx.today(),
  ]);
  const ids = jobs.map((job) => job.id);
  await deleteRows(tx, 'jobs', ids);
}

/** Archives a client with history, and deletes one without. */
export async function removeClient(tx, id, { keepFuture }) {
  const { hasHistory } = await readClientUse(tx, id);
  if (!keepFuture) await removeFutureJobs(tx, id);
  if (hasHistory || keepFuture) await saveClient(tx, { id, archived: true });
  else await deleteRows(tx, 'clients', [id]);
}

export const restoreClient = (tx, id) => saveClient(tx, { id, archived: false, deleted_at: null });
