import { FORMAT } from '../../domain/format.js';
import { BATCH_BYTES, BATCH_ITEMS } from '../../domain/syncLimits.js';
import { readDeviceValue } from '../database/deviceValues.js';
import { decodeItem, rowKeyOf, selectItems } from '../database/outbox.js';
import { IN_LIST } from '../database/rows.js';
import { progressFrom, readProgress, saveProgress, sendEverythingAgain } from './progress.js';

const MAX_HALVINGS = 4;

/** The server will never take this request as it is. Any other failure is worth another try. */
export const isRefusedForGood = (error) => [400, 413, 422].includes(error.status);

const positionsOf = (items) => JSON.stringify(items.map((item) => item.position));

async function readBatch(db, limit) {
  const [waiting, { checkpoint }, device] = await Promise.all([
    db.all('SELECT * FROM outbox WHERE rejected_reason IS NULL ORDER BY position LIMIT ?', [limit]),
    readProgress(db),
    readDeviceValue(db, 'device_name'),
  ]);
  // A batch that keeps failing may be too big for the signal.
  const room = BATCH_BYTES / 2 ** Math.min(waiting[0]?.attempts ?? 0, MAX_HALVINGS);
  let [count, bytes] = [0, 0];
  while (count < waiting.length && bytes < room) bytes += waiting[count++].payload.length;
  return { items: waiting.slice(0, count).map(decodeItem), checkpoint, device };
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

async function saveResults(tx, items, results, progress) {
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
  await saveProgress(tx, progress);
  if (rejected.size > 0) tx.noteChange('rejected');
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

/** Sends the outbox in order, a batch at a time. An item leaves it only once the server has answered for it. */
export async function pushChanges(connection, send) {
  let limit = BATCH_ITEMS;
  for (;;) {
    await checkServer(connection, send);
    const { items, checkpoint, device } = await connection.read(readBatch, limit);
    if (items.length === 0) return;
    let reply;
    try {
      reply = await push(send, { items: items.map(asSent), checkpoint, device });
    } catch (error) {
      await connection.write(countAttempt, items);
      if (!isRefusedForGood(error)) throw error;
      if (items.length === 1) await connection.write(saveResults, items, [{ status: 'rejected', reason: error.code }]);
      limit = Math.ceil(items.length / 2);
      continue;
    }
    if (reply.restored) await connection.write(sendEverythingAgain);
    else await connection.write(saveResults, items, reply.results, progressFrom(reply));
    limit = Math.min(BATCH_ITEMS, limit * 2);
  }
}
