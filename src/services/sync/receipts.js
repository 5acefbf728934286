// Receipts travel apart from rows, so a big photo never holds up a shift.
import { RECEIPT_PART_BYTES } from '../../domain/syncLimits.js';
import { readProgress, saveProgress, sendEverythingAgain } from './progress.js';
import { isRefusedForGood } from './push.js';

const DOWNLOAD_TIMEOUT_MS = 60_000;

const addressOf = (name) => `/sync/receipts/${name}`;

export const nextReceipt = async (db) => (await db.first('SELECT name FROM receipts_to_send LIMIT 1'))?.name;

const finish = (tx, name) => tx.all('DELETE FROM receipt_uploads WHERE name = ?', [name]);

async function reject(tx, name, reason) {
  await tx.all('INSERT OR REPLACE INTO rejected_receipts VALUES (?, ?)', [name, reason]);
  tx.noteChange('rejected');
}

/** The server answers each part with how much it has, so an upload that was cut off skips what had arrived. */
async function sendParts(connection, send, name, bytes) {
  for (let start = 0; start < bytes.length;) {
    const reply = await send({
      method: 'put',
      url: addressOf(name),
      params: { start, size: bytes.length, checkpoint: (await connection.read(readProgress)).checkpoint },
      headers: { 'content-type': 'application/octet-stream' },
      // A copy, since axios sends the whole buffer under a view.
      data: new Uint8Array(bytes.subarray(start, start + RECEIPT_PART_BYTES)).buffer,
    });
    if (reply.restored) return connection.write(sendEverythingAgain);
    await connection.write(saveProgress, { checkpoint: reply.checkpoint });
    start = reply.received;
  }
  await connection.write(finish, name);
}

/** `bytes` is null if only another device has the file. */
export async function uploadReceipt(connection, send, name, bytes) {
  if (!bytes) return connection.write(finish, name);
  try {
    await sendParts(connection, send, name, bytes);
  } catch (error) {
    if (!isRefusedForGood(error)) throw error;
    await connection.write(reject, name, error.code);
  }
}

/** The file's bytes, or null if the device that took the photo has not sent it yet. */
export async function fetchReceipt(send, name) {
  try {
    return (await send({ url: addressOf(name), responseType: 'arraybuffer', timeout: DOWNLOAD_TIMEOUT_MS })).bytes;
  } catch (error) {
    if (error.code === 'receiptNotSent') return null;
    throw error;
  }
}
