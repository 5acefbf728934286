// Changes and receipts that the server refused, and what the user can do about them.
import { RECORDS } from '../../domain/records/index.js';
import { Refusal } from '../../domain/refusal.js';
import { selectItems } from '../database/outbox.js';
import { rowById } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { RECEIPT_OWNERS } from '../receipts.js';
import { saveProgress } from './progress.js';
import { takeServerRows } from './serverRows.js';

/** @typedef {{key: string, table: string, row: object, reason: string, receipt?: string}} Rejection */

const RECEIPT_IN_USE = `name IN (SELECT receipt_path FROM ${RECEIPT_OWNERS} WHERE deleted_at IS NULL)`;

export const readQueueCounts = (db) =>
  db.first(
    `SELECT count(*) + (SELECT count(*) FROM receipts_to_send) AS waiting, coalesce(max(attempts), 0) AS attempts,
       (SELECT count(*) FROM outbox WHERE rejected_reason IS NOT NULL) +
       (SELECT count(*) FROM rejected_receipts WHERE ${RECEIPT_IN_USE}) AS rejected
     FROM outbox WHERE rejected_reason IS NULL`,
  );

/** @returns {Promise<Rejection[]>} */
export async function readRejections(db) {
  const [items, receipts] = await Promise.all([
    selectItems(db, 'rejected_reason IS NOT NULL'),
    db.all(`SELECT * FROM rejected_receipts WHERE ${RECEIPT_IN_USE}`),
  ]);
  const changes = items.map(async ({ id, table_name: table, row_id, rejected_reason: reason }) => ({
    key: id,
    table,
    row: await rowById(db, table, row_id),
    reason,
  }));
  const photos = receipts.map(async ({ name, reason }) => {
    const { owner, id } = await db.first(
      `SELECT * FROM ${RECEIPT_OWNERS} WHERE receipt_path = ? AND deleted_at IS NULL`,
      [name],
    );
    return { key: name, table: owner, row: await rowById(db, owner, id), reason, receipt: name };
  });
  return Promise.all([...changes, ...photos]);
}

export async function retryRejections(tx) {
  await tx.all('UPDATE outbox SET rejected_reason = NULL, attempts = 0 WHERE rejected_reason IS NOT NULL');
  await tx.all('DELETE FROM rejected_receipts');
  tx.noteEdit();
}

async function isNeeded(db, table, id) {
  if (table === 'profiles') return true;
  for (const [other, { fields }] of Object.entries(RECORDS)) {
    const references = Object.keys(fields).filter((field) => field.endsWith('_id'));
    const sql = `SELECT 1 FROM ${other} WHERE deleted_at IS NULL AND ? IN (${references}) LIMIT 1`;
    if (await db.first(sql, [id])) return true;
  }
  return false;
}

async function forgetRow(tx, table, id) {
  if (await isNeeded(tx, table, id)) throw new Refusal('stillNeeded');
  await tx.all(`DELETE FROM ${table} WHERE id = ?`, [id]);
  await tx.all('DELETE FROM outbox WHERE table_name = ? AND row_id = ?', [table, id]);
  // If the request itself was refused, the server never said whether it has the row.
  await saveProgress(tx, { mustPullAll: true });
}

/** Puts the row back to what the server has, which for a new row is nothing. A receipt comes off its row. */
export async function discardRejection(tx, { key, table, row, receipt }) {
  if (receipt) {
    await saveRows(tx, table, [{ id: row.id, receipt_path: null }]);
    await tx.all('DELETE FROM receipt_uploads WHERE name = ?', [receipt]);
    return;
  }
  const [item] = await selectItems(tx, 'id = ? AND rejected_reason IS NOT NULL', [key]);
  if (!item) return;
  await tx.all('DELETE FROM outbox WHERE position = ?', [item.position]);
  if (item.server_row) await takeServerRows(tx, item.table_name, [item.server_row]);
  else await forgetRow(tx, item.table_name, item.row_id);
  tx.noteEdit();
}
