// Receipts, and the photos of payslips, which are kept and synced in the same way.
import { RECEIPT_TABLES } from '../domain/records/index.js';

/** SQL for every row that has a receipt: its table as `owner`, then `id`, `receipt_path` and `deleted_at`. */
export const RECEIPT_OWNERS = `(${RECEIPT_TABLES.map(
  (table) => `SELECT '${table}' AS owner, id, receipt_path, deleted_at FROM ${table} WHERE receipt_path IS NOT NULL`,
).join(' UNION ALL ')})`;

/** Queues the new receipt for upload. Gives the old one's name if no row has it any more, or else null. */
export async function swapReceipt(tx, oldName, newName) {
  if (newName) await tx.all('INSERT OR IGNORE INTO receipt_uploads VALUES (?)', [newName]);
  if (!oldName || (await tx.first(`SELECT id FROM ${RECEIPT_OWNERS} WHERE receipt_path = ?`, [oldName]))) return null;
  await tx.all('DELETE FROM receipt_uploads WHERE name = ?', [oldName]);
  return oldName;
}
