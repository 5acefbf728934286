import { idsOf } from '../../domain/collections.js';
import { usualCharges } from '../../domain/expenses/charges.js';
import { rowById } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow } from '../database/save.js';
import { swapReceipt } from '../receipts.js';
import { dropImportedTwins, matchWithImported } from './importedTwins.js';
import { planRepeat, readRepeat, startRepeat } from './repeats.js';

const ENTRIES_TO_SUGGEST_FROM = 1000;

/** `expense` is undefined if there is none with that id, and `repeat` is its repeat while that runs. */
export async function readExpense(db, id) {
  const expense = await rowById(db, 'expenses', id);
  return { expense, repeat: expense?.repeat_id ? await readRepeat(db, expense.repeat_id) : null };
}

export async function readUsualCharges(db) {
  // With one max(), SQLite takes the other columns from the row that holds it.
  const entries = await db.all(
    `SELECT description, category, amount_cents, work_percent, deductible, for_car, max(date) AS date, count(*) AS uses
     FROM (SELECT * FROM expenses WHERE deleted_at IS NULL ORDER BY date DESC LIMIT ${ENTRIES_TO_SUGGEST_FROM})
     WHERE description != '' AND amount_cents >= 0 GROUP BY description ORDER BY date DESC`,
  );
  return usualCharges(entries);
}

async function makeRecurring(tx, id, { recurrence, remind }) {
  const expense = await rowById(tx, 'expenses', id);
  const { schedule, laterEntries } = await planRepeat(tx, expense, recurrence);
  const paid = laterEntries.filter((entry) => !entry.repeat_id && entry.amount_cents === expense.amount_cents);
  const { madeIds } = await startRepeat(tx, expense, { ...schedule, remind }, [id, ...idsOf(paid)]);
  await matchWithImported(tx, madeIds);
}

/**
 * Saves the given fields of one entry. A `recurrence` other than 'none' starts a repeat of it.
 * `unusedReceipt` names a file that can now be deleted. `wasDeleted` says that saving brought it back.
 * `isUnpaid` says that only a repeat was saved, which makes the entry on its day.
 */
export async function saveExpense(tx, id, { recurrence = 'none', remind = true, ...fields }) {
  const before = await rowById(tx, 'expenses', id);
  const plan = !before && recurrence !== 'none' && (await planRepeat(tx, { ...fields, id }, recurrence));
  if (plan.isUnpaid) {
    await startRepeat(tx, { ...fields, id }, { ...plan.schedule, remind }, []);
    return { isUnpaid: true };
  }
  const oldReceipt = 'receipt_path' in fields && before?.receipt_path;
  await saveRow(tx, 'expenses', { ...fields, id, deleted_at: null }, { affirms: true });
  await dropImportedTwins(tx, [fields]);
  if (recurrence !== 'none') await makeRecurring(tx, id, { recurrence, remind });
  return {
    unusedReceipt: await swapReceipt(tx, oldReceipt, fields.receipt_path),
    wasDeleted: Boolean(before?.deleted_at),
  };
}

export const deleteExpense = (tx, id) => deleteRows(tx, 'expenses', [id]);

export const restoreExpense = (tx, id) => restoreRows(tx, 'expenses', [id]);
