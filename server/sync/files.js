// Receipts and long items travel in parts, so that one that was cut off goes on from where it stopped.
import { Readable } from 'node:stream';
import { MAX_PUSH_BYTES, RECEIPT_PART_BYTES, SMALLEST_PART_BYTES } from '../../src/domain/syncLimits.js';
import { refusal } from '../http.js';
import { storageRoom } from '../storageRoom.js';
import { advanceAccount, knowsCheckpoint, withAccountLock } from './account.js';
import { eraseFile, isItemFile, isRemoved, noteNewFile, oldestRemoved, partsOf, roomTakenBy } from './receiptUses.js';

const lastPartOf = (db, userId, name) =>
  partsOf(db, userId, name)
    .select((query) => ['start', 'file_bytes', query.fn('length', ['content']).as('length')])
    .orderBy('start', 'desc')
    .limit(1)
    .executeTakeFirst();

/** Removed receipts make way for a new one. An item may go past the limit, so that photos never hold up a change. */
async function takeRoom(trx, account, name, size) {
  const room = (await storageRoom(trx, account, 'receipt_bytes')) + (isItemFile(name) ? 2 * MAX_PUSH_BYTES : 0);
  const fits = () => account.receipt_bytes + roomTakenBy(size) <= room;
  for (const removed of fits() ? [] : await oldestRemoved(trx, account.user_id)) {
    if (!fits()) await eraseFile(trx, account, removed);
  }
  if (!fits()) throw refusal(413, 'receiptsFull');
  const receipt_bytes = account.receipt_bytes + roomTakenBy(size);
  await trx.updateTable('sync_accounts').set({ receipt_bytes }).where('user_id', '=', account.user_id).execute();
}

/** Keeps the part if it is the next one. `received` is how many bytes of the file the server now has. */
export const addPart = (db, userId, name, { start, size, content, checkpoint }) =>
  withAccountLock(db, userId, async (trx, account) => {
    if (!(await knowsCheckpoint(trx, account, checkpoint))) return { restored: true };
    const last = await lastPartOf(trx, userId, name);
    const end = start + content.length;
    const isWellCut = end === size || (end < size && content.length >= SMALLEST_PART_BYTES);
    if (!isWellCut || (last && last.file_bytes !== size)) throw refusal(400, 'invalid');
    const received = last ? last.start + last.length : 0;
    if (start !== received) return { received, checkpoint: account.checkpoint };

    if (!last) {
      await takeRoom(trx, account, name, size);
      await noteNewFile(trx, userId, name);
    }
    await trx.insertInto('receipt_parts').values({ user_id: userId, name, start, file_bytes: size, content }).execute();
    await advanceAccount(trx, account, { counter: account.counter + 1, recordBytes: account.record_bytes });
    return { received: end, checkpoint: account.checkpoint };
  });

/** The file's length, or null until all of it has arrived, and once it has been removed. */
export async function sizeOfFile(db, userId, name) {
  const last = await lastPartOf(db, userId, name);
  const isWhole = last && last.start + last.length === last.file_bytes;
  return isWhole && !(await isRemoved(db, userId, name)) ? last.file_bytes : null;
}

async function readRange(db, userId, name, start, end) {
  const parts = await partsOf(db, userId, name)
    .select(['start', 'content'])
    .where('start', '>', start - RECEIPT_PART_BYTES)
    .where('start', '<', end)
    .orderBy('start')
    .execute();
  if (parts.length === 0) throw refusal(404, 'receiptNotSent');
  return Buffer.concat(parts.map((part) => part.content)).subarray(start - parts[0].start, end - parts[0].start);
}

/** A stream of the bytes from `start` to `end`, which reads a part in each step. */
export function streamFile(db, { userId, step }, name, start, end) {
  async function* ranges() {
    for (let from = start; from < end; from += RECEIPT_PART_BYTES) {
      yield step((spend) => {
        spend(RECEIPT_PART_BYTES / 16);
        return readRange(db, userId, name, from, Math.min(end, from + RECEIPT_PART_BYTES));
      });
    }
  }
  return Readable.from(ranges(), { objectMode: false });
}
