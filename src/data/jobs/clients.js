import { idsOf } from '../../domain/collections.js';
import { freeColour } from '../../domain/colours.js';
import { selectRows } from '../database/rows.js';
import { deleteRows, saveRow } from '../database/save.js';
import { hasPapers } from '../payers.js';
import { removePayer, restorePayer } from '../schedule/payerStanding.js';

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
  return { hasHistory: total > futureCount || (await hasPapers(db, clientId)), futureCount };
}

async function deleteFutureWork(tx, clientId) {
  const sql = `SELECT id FROM jobs WHERE client_id = ? AND deleted_at IS NULL AND ${TO_COME}`;
  await deleteRows(tx, 'jobs', idsOf(await tx.all(sql, [clientId, tx.today()])));
}

const CLIENTS = {
  table: 'clients',
  seriesTable: 'job_series',
  field: 'client_id',
  readUse: readClientUse,
  deleteFutureWork,
};

export const removeClient = (tx, id, how) => removePayer(tx, CLIENTS, id, how);

export const restoreClient = (tx, id) => restorePayer(tx, CLIENTS, id);
