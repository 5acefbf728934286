// Puts right a wrong answer about a shop, after the import.
import { shopIdOf } from '../../domain/bank/shopChoices.js';
import { pick } from '../../domain/collections.js';
import { PURPOSE_FIELDS } from '../../domain/records/expenses.js';
import { selectRows } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { rememberChoices } from './bankImport.js';

/** The other imported expenses from this one's shop that still count just as it does. */
export async function readShopFellows(db, expense) {
  if (expense.bank_id !== expense.id) return [];
  const rows = await selectRows(db, 'expenses', 'WHERE description = ? AND deleted_at IS NULL AND bank_id = id', [
    expense.description,
  ]);
  const countsAlike = (row) => PURPOSE_FIELDS.every((field) => row[field] === expense[field]);
  return rows.filter((row) => row.id !== expense.id && countsAlike(row)).map((row) => row.id);
}

/** Gives the expenses `ids` this purpose, and remembers it for the shop's next payments. */
export async function changeShop(tx, name, ids, fields) {
  const purpose = pick(fields, PURPOSE_FIELDS);
  const patches = ids.map((id) => ({ ...purpose, id }));
  await saveRows(tx, 'expenses', patches);
  await rememberChoices(tx, [{ id: shopIdOf(name), choice: { ...purpose, skip: false } }]);
}
