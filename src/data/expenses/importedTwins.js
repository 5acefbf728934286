import { DAYS_EARLY, DAYS_LATE, bestMatches, matchFinder } from '../../domain/bank/matching.js';
import { pick } from '../../domain/collections.js';
import { addDays } from '../../domain/days.js';
import { IN_LIST, rowsById } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';

/** Two receipts are taken for two purchases, so that neither is lost. */
const haveTwoReceipts = (one, other) => Boolean(one && other && one !== other);

/**
 * The imported `payment` that this typed expense would have been matched with, had it been typed first, and the one
 * `expense` that stands for both. Otherwise undefined.
 */
export async function readImportedTwin(db, typed) {
  const payments = await db.all(
    `SELECT id, date, amount_cents AS cents, description AS merchant, category, deductible, receipt_path FROM expenses
     WHERE date BETWEEN ? AND ? AND deleted_at IS NULL AND bank_id = id`,
    [addDays(typed.date, -DAYS_EARLY), addDays(typed.date, DAYS_LATE)],
  );
  const possible = payments.filter((each) => !haveTwoReceipts(each.receipt_path, typed.receipt_path));
  const payment = bestMatches(possible.flatMap(matchFinder([typed])))[0]?.payment;
  if (!payment) return undefined;
  const deductible = typed.work_percent > 0 && Boolean(typed.deductible || payment.deductible);
  return { payment, expense: { ...typed, bank_id: payment.id, amount_cents: payment.cents, deductible } };
}

/**
 * A typed expense may be matched with a bank row that is already imported, here or on another device. The imported
 * one is then taken back, and hands over any receipt.
 */
export async function dropImportedTwins(tx, expenses) {
  const bankIds = expenses.flatMap((expense) => expense.bank_id ?? []);
  if (bankIds.length === 0) return;
  const pairs = await tx.all(
    `SELECT imported.id, imported.receipt_path, typed.id AS typedId, typed.receipt_path AS typedReceipt
     FROM expenses AS typed JOIN expenses AS imported ON imported.id = typed.bank_id
     WHERE typed.bank_id ${IN_LIST} AND typed.id != imported.id
       AND typed.deleted_at IS NULL AND imported.deleted_at IS NULL GROUP BY imported.id`,
    [JSON.stringify(bankIds)],
  );
  const twins = pairs.filter((pair) => !haveTwoReceipts(pair.receipt_path, pair.typedReceipt));
  const handedOver = twins.flatMap(({ typedId, receipt_path }) => (receipt_path ? { id: typedId, receipt_path } : []));
  const deleted_at = tx.instant();
  const takenBack = twins.map(({ id }) => ({ id, deleted_at, bank_id: null }));
  await saveRows(tx, 'expenses', [...handedOver, ...takenBack], { automatic: true });
}

/** The past entries of a new repeat take the place of those of its payments that are already imported. */
export async function matchWithImported(tx, entryIds) {
  for (const entry of await rowsById(tx, 'expenses', entryIds)) {
    const { expense } = (await readImportedTwin(tx, entry)) ?? {};
    if (!expense) continue;
    await saveRow(tx, 'expenses', pick(expense, ['id', 'bank_id', 'amount_cents', 'deductible']));
    await dropImportedTwins(tx, [expense]);
  }
}
