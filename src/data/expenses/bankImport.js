// Saves what the user chose from a bank's file, and takes it back. docs/reference/expenses.md gives the rules.
import { REFUND_DAYS } from '../../domain/bank/importPlan.js';
import { DAYS_EARLY } from '../../domain/bank/matching.js';
import { expenseFrom } from '../../domain/bank/shopChoices.js';
import { chunksOf, indexById, pick } from '../../domain/collections.js';
import { addDays, laterOf } from '../../domain/days.js';
import { SHOP_CHOICE_FIELDS } from '../../domain/records/expenses.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { IN_LIST, rowsById, selectRows } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { readUpcomingBills } from './bills.js';

/** Imported rows are written as the app's own, so the same file on another device undoes no edit or deletion. */
const AUTOMATIC = { automatic: true };

/** The page draws between one batch and the next. */
const BATCH_ROWS = 100;

const [SUMMARY, UNDO] = ['last_bank_import', 'last_bank_import_undo'];

const KNOWN_ROWS = `SELECT bank_id AS id FROM expenses WHERE bank_id ${IN_LIST}
  UNION SELECT id FROM expenses WHERE id ${IN_LIST} AND deleted_at IS NULL`;

/** What `planSteps` needs of the user's records, for a file that covers these days. */
export async function readHeld(db, { from, to }) {
  const [rows, bills, choices] = await Promise.all([
    db.all(
      `SELECT id, date, amount_cents, category, description, repeat_id, bank_id, deleted_at FROM expenses
       WHERE date BETWEEN ? AND ?`,
      [addDays(from, -REFUND_DAYS), addDays(to, DAYS_EARLY)],
    ),
    readUpcomingBills(db, db.today(), addDays(db.today(), DAYS_EARLY)),
    selectRows(db, 'shop_choices', 'WHERE deleted_at IS NULL'),
  ]);
  const made = indexById(rows);
  const toBeMade = bills
    .filter((bill) => !made.has(bill.id))
    .map(({ repeatId, cents, ...bill }) => ({ ...bill, repeat_id: repeatId, amount_cents: cents }));
  return {
    expenses: [...rows.filter((row) => !row.deleted_at), ...toBeMade],
    bankIds: new Set(rows.map((row) => row.bank_id)),
    choices: indexById(choices),
  };
}

/** Leaves out any that arrived since the file was read, or whose date the user has moved. */
async function addExpenses(tx, expenses, onProgress) {
  const added = [];
  for (const batch of chunksOf(expenses, BATCH_ROWS)) {
    const ids = JSON.stringify(batch.map((expense) => expense.id));
    const known = indexById(await tx.all(KNOWN_ROWS, [ids, ids]));
    const fresh = batch.filter((expense) => !known.has(expense.id));
    await saveRows(tx, 'expenses', fresh, AUTOMATIC);
    added.push(...fresh);
    onProgress?.(added.length / expenses.length);
  }
  return added;
}

/** A matched expense takes the bank's amount. A bill that is not yet due has no entry, and its repeat will make one. */
async function linkMatches(tx, matches) {
  const ids = matches.map(({ expense }) => expense.id);
  const saved = indexById(await rowsById(tx, 'expenses', ids));
  const links = matches
    .filter(({ expense }) => saved.has(expense.id))
    .map(({ expense, payment }) => ({ id: expense.id, bank_id: payment.id, amount_cents: payment.cents }));
  for (const batch of chunksOf(links, BATCH_ROWS)) await saveRows(tx, 'expenses', batch);
  return links.map(({ id, amount_cents }) => ({ id, was: saved.get(id).amount_cents, is: amount_cents }));
}

/** Gives the patches that put the old choices back. */
export async function rememberChoices(tx, shops) {
  const ids = shops.map((shop) => shop.id);
  const before = indexById(await rowsById(tx, 'shop_choices', ids));
  const choices = shops.map(({ id, choice }) => ({ ...choice, id, deleted_at: null }));
  for (const batch of chunksOf(choices, BATCH_ROWS)) await saveRows(tx, 'shop_choices', batch);
  const asItWas = (id) => pick(before.get(id), ['id', 'deleted_at', ...SHOP_CHOICE_FIELDS]);
  return ids.map((id) => (before.has(id) ? asItWas(id) : { id, deleted_at: tx.instant() }));
}

/**
 * Adds the payments of the `shops` that have a choice and are not skipped, and links the `matches`.
 * Gives `{day, addedCount, matchedCount, lastDate}`, which `readLastImport` also gives until it is undone.
 */
export async function saveImport(tx, { shops, matches }, onProgress) {
  const answered = shops.filter((shop) => shop.choice);
  const expenses = answered.flatMap(({ choice, payments }) =>
    choice.skip ? [] : payments.map((payment) => expenseFrom(payment, choice)),
  );
  const added = await addExpenses(tx, expenses, onProgress);
  const [links, choices] = [await linkMatches(tx, matches), await rememberChoices(tx, answered)];
  const lastDate = added.map((expense) => expense.date).reduce(laterOf, '');
  const summary = { day: tx.today(), addedCount: added.length, matchedCount: links.length, lastDate };
  await writeDeviceValue(tx, SUMMARY, summary);
  await writeDeviceValue(tx, UNDO, { addedIds: added.map((expense) => expense.id), links, choices });
  return summary;
}

export const readLastImport = (db) => readDeviceValue(db, SUMMARY);

/** Unlike an expense that the user deleted, one that is taken back loses its `bank_id`, so it can be imported again. */
export async function undoLastImport(tx) {
  const { addedIds = [], links = [], choices = [] } = (await readDeviceValue(tx, UNDO)) ?? {};
  const deleted_at = tx.instant();
  for (const ids of chunksOf(addedIds, BATCH_ROWS)) {
    const takenBack = ids.map((id) => ({ id, deleted_at, bank_id: null }));
    await saveRows(tx, 'expenses', takenBack, AUTOMATIC);
  }
  for (const batch of chunksOf(links, BATCH_ROWS)) {
    const ids = batch.map((link) => link.id);
    const now = indexById(await rowsById(tx, 'expenses', ids));
    const unlink = ({ id, was, is }) => ({
      id,
      bank_id: null,
      ...(now.get(id).amount_cents === is && { amount_cents: was }),
    });
    await saveRows(tx, 'expenses', batch.map(unlink));
  }
  for (const batch of chunksOf(choices, BATCH_ROWS)) await saveRows(tx, 'shop_choices', batch);
  for (const key of [SUMMARY, UNDO]) await writeDeviceValue(tx, key, null);
}
