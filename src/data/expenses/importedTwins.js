import { IN_LIST } from '../database/rows.js';
import { saveRows } from '../database/save.js';

/**
 * One device may import a bank row that another matched with a typed expense. The imported one is then taken back,
 * unless it has been given a receipt.
 */
export async function dropImportedTwins(tx, pulled) {
  const bankIds = pulled.flatMap((expense) => expense.bank_id ?? []);
  if (bankIds.length === 0) return;
  const twins = await tx.all(
    `SELECT DISTINCT imported.id FROM expenses AS typed JOIN expenses AS imported ON imported.id = typed.bank_id
     WHERE typed.bank_id ${IN_LIST} AND typed.id != imported.id
       AND typed.deleted_at IS NULL AND imported.deleted_at IS NULL AND imported.receipt_path IS NULL`,
    [JSON.stringify(bankIds)],
  );
  const deleted_at = tx.instant();
  const takenBack = twins.map(({ id }) => ({ id, deleted_at, bank_id: null }));
  await saveRows(tx, 'expenses', takenBack, { automatic: true });
}
