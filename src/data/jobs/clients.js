import { freeColour } from '../../domain/colours.js';
import { addDays } from '../../domain/days.js';
import { selectRows } from '../database/rows.js';
import { deleteRows, saveRow } from '../database/save.js';
import { hasPapers } from '../payers.js';
import { endSeries } from '../schedule/series.js';
import { followRules } from '../schedule/settle.js';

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

const seriesOf = (db, clientId) => selectRows(db, 'job_series', 'WHERE client_id = ?', [clientId]);

/** Its series pause while it is archived, and go on once it is restored. */
async function saveStanding(tx, client) {
  await saveClient(tx, client);
  for (const series of await seriesOf(tx, client.id)) await followRules(tx, series, tx.today());
}

async function removeFutureJobs(tx, clientId) {
  for (const series of await seriesOf(tx, clientId)) await endSeries(tx, series.id, addDays(tx.today(), 1));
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
  if (hasHistory || keepFuture) await saveStanding(tx, { id, archived: true });
  else await deleteRows(tx, 'clients', [id]);
}

export const restoreClient = (tx, id) => saveStanding(tx, { id, archived: false, deleted_at: null });
