import { readDeviceValue } from '../../data/database/deviceValues.js';
import { decodeItem, rowKeyOf, selectItems } from '../../data/database/outbox.js';
import { IN_LIST } from '../../data/database/rows.js';
import { progressFrom, readProgress, saveProgress, sendEverythingAgain } from '../../data/sync/progress.js';
import { FORMAT } from '../../domain/format.js';
import { derivedId } from '../../domain/ids.js';
import { BATCH_ITEMS } from '../../domain/syncLimits.js';
import { paceOf } from './pace.js';
import { sendInParts } from './parts.js';

// What an item takes beside its payload and stamps.
const WRAPPING_BYTES = 160;

const encoded = (text) => new TextEncoder().encode(text);

/** The server will never take this request as it is. Any other failure is worth another try. */
export const isRefusedForGood = (error) => [400, 413, 422].includes(error.status);

const positionsOf = (items) => JSON.stringify(items.map((item) => item.position));

async function readBatch(db, limit, room) {
  const [waiting, { checkpoint }, device] = await Promise.all([
    db.all('SELECT * FROM outbox WHERE rejected_reason IS NULL ORDER BY position LIMIT ?', [limit]),
    readProgress(db),
    readDeviceValue(db, 'device_name'),
  ]);
  let [count, bytes] = [0, 0];
  for (const { payload, stamps } of waiting) {
    const size = encoded(payload).length + stamps.length + WRAPPING_BYTES;
    if (count > 0 && bytes + size > room) break;
    [count, bytes] = [count + 1, bytes + size];
  }
  return { items: waiting.slice(0, count).map(decodeItem), bytes, checkpoint, device };
}

const countAttempt = (tx, items) =>
  tx.all(`UPDATE outbox SET attempts = attempts + 1 WHERE position ${IN_LIST}`, [positionsOf(items)]);

/** A later edit may have mended a rejected change, so the two are tried again as one. */
async function retryWithEdit(tx, rejected, edit) {
  const payload = { ...rejected.payload, ...edit.payload };
  const stamps = { ...rejected.stamps, ...edit.stamps };
  await tx.all('UPDATE outbox SET op = ?, payload = ?, stamps = ?, rejected_reason = NULL WHERE position = ?', [
    payload.deleted_at ? 'delete' : 'upsert',
    JSON.stringify(payload),
    JSON.stringify(stamps),
    rejected.position,
  ]);
  return { ...rejected, payload, stamps };
}

async function saveResults(tx, items, { results, missingReceipts = [] }, progress) {
  const rejected = new Map(
    (await selectItems(tx, 'rejected_reason IS NOT NULL')).map((item) => [rowKeyOf(item), item]),
  );
  const finished = [];
  for (const [place, item] of items.entries()) {
    const { status, reason, row = null } = results[place];
    const earlier = rejected.get(rowKeyOf(item));
    if (earlier) rejected.set(rowKeyOf(item), await retryWithEdit(tx, earlier, item));
    if (earlier || status === 'ok') {
      finished.push(item);
    } else {
      const sql = 'UPDATE outbox SET rejected_reason = ?, server_row = ? WHERE position = ?';
      await tx.all(sql, [reason, JSON.stringify(row), item.position]);
      rejected.set(rowKeyOf(item), item);
    }
  }
  await tx.all(`DELETE FROM outbox WHERE position ${IN_LIST}`, [positionsOf(finished)]);
  await tx.all('INSERT OR IGNORE INTO receipt_uploads SELECT value FROM json_each(?)', [
    JSON.stringify(missingReceipts),
  ]);
  await saveProgress(tx, progress);
}

const asSent = ({ id, table_name, op, payload, stamps, updated_at }) => ({
  id,
  table: table_name,
  op,
  payload,
  stamps,
  updated_at,
});

const push = (send, data) => send({ method: 'post', url: '/sync/push', data: { ...data, format: FORMAT } });

async function checkServer(connection, send) {
  if (!(await connection.read(readProgress)).mustCheckServer) return;
  const { mustCheckServer } = progressFrom(await push(send, { items: [] }));
  await connection.write(saveProgress, { mustCheckServer });
}

/** An item that is too long for one request goes ahead as a file, named by its text so that a later try resumes. */
async function pushLongItem(connection, send, { items: [item], device }) {
  const text = JSON.stringify(asSent(item));
  const itemFile = `${derivedId(text)}.json`;
  const reply = await sendInParts(connection, send, `/sync/items/${itemFile}`, encoded(text));
  return reply.restored ? reply : push(send, { items: [], itemFile, checkpoint: reply.checkpoint, device });
}

function pushBatch(connection, send, batch) {
  const { items, bytes, checkpoint, device } = batch;
  const { up } = paceOf(connection);
  if (items.length === 1 && bytes > up.room) return pushLongItem(connection, send, batch);
  return up.carry(bytes, () => push(send, { items: items.map(asSent), checkpoint, device }));
}

/** Sends the outbox in order, a batch at a time. An item leaves it only once the server has answered for it. */
export async function pushChanges(connection, send) {
  let limit = BATCH_ITEMS;
  for (;;) {
    await checkServer(connection, send);
    const batch = await connection.read(readBatch, limit, paceOf(connection).up.room);
    const { items } = batch;
    if (items.length === 0) return;
    let reply;
    try {
      reply = await pushBatch(connection, send, batch);
    } catch (error) {
      await connection.write(countAttempt, items);
      if (!isRefusedForGood(error)) throw error;
      const results = [{ status: 'rejected', reason: error.code }];
      if (items.length === 1) await connection.write(saveResults, items, { results });
      limit = Math.ceil(items.length / 2);
      continue;
    }
    if (reply.restored) await connection.write(sendEverythingAgain);
    else await connection.write(saveResults, items, reply, progressFrom(reply));
    limit = Math.min(BATCH_ITEMS, limit * 2);
  }
}
