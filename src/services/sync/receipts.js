// Receipts travel apart from rows, so a big photo never holds up a shift.
import { sendEverythingAgain } from '../../data/sync/progress.js';
import { paceOf } from './pace.js';
import { sendInParts } from './parts.js';
import { isRefusedForGood } from './push.js';

/** For each connection, what has arrived of the last download that was cut off. */
const unfinished = new WeakMap();

const addressOf = (name) => `/sync/receipts/${name}`;

export const nextReceipt = async (db) => (await db.first('SELECT name FROM receipts_to_send LIMIT 1'))?.name;

const finish = (tx, name) => tx.all('DELETE FROM receipt_uploads WHERE name = ?', [name]);

async function reject(tx, name, reason) {
  await tx.all('INSERT OR REPLACE INTO rejected_receipts VALUES (?, ?)', [name, reason]);
}

/** `bytes` is null if only another device has the file. */
export async function uploadReceipt(connection, send, name, bytes) {
  if (!bytes) return connection.write(finish, name);
  try {
    const { restored } = await sendInParts(connection, send, addressOf(name), bytes);
    await (restored ? connection.write(sendEverythingAgain) : connection.write(finish, name));
  } catch (error) {
    if (!isRefusedForGood(error)) throw error;
    await connection.write(reject, name, error.code);
  }
}

async function fetchNextPart(pace, send, download) {
  const params = { start: download.length, bytes: pace.room };
  const request = () => send({ url: addressOf(download.name), params, responseType: 'arraybuffer' });
  const { bytes, fileBytes } = await pace.carry(params.bytes, request, (part) => part.bytes.length);
  download.bytes ??= new Uint8Array(fileBytes);
  download.bytes.set(bytes, params.start);
  download.length += bytes.length;
}

/** The file's bytes, or null if the server doesn't have it, as when the device that took the photo has not sent it. */
export async function fetchReceipt(connection, send, name) {
  const { down } = paceOf(connection);
  const download = unfinished.get(connection)?.name === name ? unfinished.get(connection) : { name, length: 0 };
  unfinished.delete(connection);
  while (download.length !== download.bytes?.length) {
    const { room } = down;
    try {
      await fetchNextPart(down, send, download);
    } catch (error) {
      if (error.code === 'receiptNotSent') return null;
      // Someone is waiting for it, and no runner will try again.
      if (error.code === 'timedOut' && down.room < room) continue;
      unfinished.set(connection, download);
      throw error;
    }
  }
  return download.bytes;
}
