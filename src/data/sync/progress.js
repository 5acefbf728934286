// How far this device has got with the server, and what it does when the server has gone back in time.
import { pick } from '../../domain/collections.js';
import { deviceDay } from '../../domain/days.js';
import { FIRST_FORMAT, FORMAT } from '../../domain/format.js';
import { RECORDS } from '../../domain/records/index.js';
import { Refusal } from '../../domain/refusal.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { outboxItem, queueItems } from '../database/outbox.js';
import { selectRows } from '../database/rows.js';
import { RECEIPT_OWNERS } from '../receipts.js';

const KEY = 'sync_progress';
const FROM_THE_START = { cursor: '', checkpoint: null };

/**
 * `cursor` is where the next pull begins, and `checkpoint` names the server's last commit that this device saw.
 * `mustPullAll` makes the next pull begin from the start. `mustCheckServer` holds the outbox back until the server
 * has said that it knows this format.
 */
export const readProgress = async (db) => ({ ...FROM_THE_START, ...(await readDeviceValue(db, KEY)) });

export const saveProgress = async (tx, changes) =>
  writeDeviceValue(tx, KEY, { ...(await readProgress(tx)), ...changes });

/** The day by the server's clock at the last sync, or null if there has been none. */
export const readServerDay = async (db) => (await readProgress(db)).serverDay ?? null;

/** What a reply to a push or a pull says of the server. An older server would strip the fields that it lacks. */
export function progressFrom({ format = FIRST_FORMAT, checkpoint, now }) {
  if (format < FORMAT) throw new Refusal('serverTooOld');
  return { checkpoint, serverDay: deviceDay(now), mustCheckServer: false };
}

/** Queues every row and receipt again. Rows keep their stamps, so they replace nothing that is newer. */
export async function sendEverythingAgain(tx) {
  await tx.all('DELETE FROM outbox');
  for (const [table, record] of Object.entries(RECORDS)) {
    const fields = Object.keys(record.fields);
    const rows = await selectRows(tx, table);
    await queueItems(
      tx,
      rows.map((row) => outboxItem(tx, table, pick(row, fields), row.stamps, row.updated_at)),
    );
  }
  await tx.all(`INSERT OR IGNORE INTO receipt_uploads (name) SELECT receipt_path FROM ${RECEIPT_OWNERS}`);
  await saveProgress(tx, { ...FROM_THE_START, mustCheckServer: true });
}
