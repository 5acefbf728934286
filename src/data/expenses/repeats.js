import { pick } from '../../domain/collections.js';
import { FIRST_DAY, addDays, earlierOf, laterOf } from '../../domain/days.js';
import { isSameCharge } from '../../domain/expenses/charges.js';
import { changedFrom, withStopFrom, withoutStops } from '../../domain/expenses/repeatChanges.js';
import { isGenerated } from '../../domain/expenses/repeatEntries.js';
import { datesDueBy, dueFrom, paymentsAmong, repeatIdFor, scheduleAfter } from '../../domain/expenses/repeats.js';
import { liesAhead } from '../../domain/future.js';
import { CHARGE_FIELDS } from '../../domain/records/expenses.js';
import { Refusal } from '../../domain/refusal.js';
import { rowById, selectRows } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { readRunningRepeats } from './bills.js';
import { settleRepeat } from './settle.js';

const repeatById = (db, id) => rowById(db, 'expense_repeats', id);

async function saveAndSettle(tx, patch, since) {
  await saveRow(tx, 'expense_repeats', patch);
  return settleRepeat(tx, await repeatById(tx, patch.id), since);
}

/**
 * What making `expense` recur would do. It need not be saved yet. `laterEntries` are its payments since then,
 * `missed` are the dates that would be entered at once, and `isTwin` says that a repeat of it is already running.
 * `isUnpaid` says that it is a new bill, first due on a later day, and so no expense yet. A receipt says that it is paid.
 */
export async function planRepeat(db, expense, recurrence) {
  const { id, date } = expense;
  const [since, running, saved] = await Promise.all([
    db.all(
      `SELECT id, date, description, category, amount_cents, repeat_id FROM expenses
       WHERE date > ? AND id != ? AND deleted_at IS NULL ORDER BY date`,
      [date, id],
    ),
    readRunningRepeats(db),
    rowById(db, 'expenses', id),
  ]);
  const isUnpaid = !saved && !expense.receipt_path && liesAhead(expense, db.now());
  const laterEntries = isUnpaid ? [] : paymentsAmong(since, expense, recurrence);
  const schedule = isUnpaid
    ? { recurrence, anchor_date: date, next_due: date }
    : scheduleAfter([date, ...laterEntries.map((entry) => entry.date)], recurrence);
  const missed = datesDueBy(schedule, db.today());
  const nextDue = missed.length > 0 ? dueFrom(schedule, addDays(db.today(), 1)) : schedule.next_due;
  const isTwin = running.some((repeat) => isSameCharge(repeat, expense));
  return { schedule, laterEntries, missed, nextDue, isUnpaid, isTwin };
}

/** A stopped repeat keeps its id and its past, so starting the same expense again takes the next. */
async function freeRepeatId(db, seed) {
  const id = repeatIdFor(seed);
  return (await repeatById(db, id))?.deleted_at ? freeRepeatId(db, id) : id;
}

/**
 * Starts a repeat of `expense` with these `fields`, and the entries `paidIds` as its past.
 * Gives its `id`, and `madeIds`, the entries that it made at once.
 */
export async function startRepeat(tx, expense, fields, paidIds) {
  const id = await freeRepeatId(tx, expense.id);
  const links = paidIds.map((paidId) => ({ id: paidId, repeat_id: id, recurrence: fields.recurrence }));
  await saveRows(tx, 'expenses', links);
  return { id, madeIds: await saveAndSettle(tx, { ...pick(expense, CHARGE_FIELDS), ...fields, id }) };
}

/** A running repeat with `paidDays`, the days from today on that have an entry of it. Null if it has stopped. */
export async function readRepeat(db, id) {
  const [repeat, paid] = await Promise.all([
    repeatById(db, id),
    db.all('SELECT date FROM expenses WHERE repeat_id = ? AND date >= ? AND deleted_at IS NULL', [id, db.today()]),
  ]);
  return repeat && !repeat.deleted_at ? { ...repeat, paidDays: paid.map((entry) => entry.date) } : null;
}

/** Enters what is due as the repeat stood. Gives the repeat, and `from`, the first day that a change may touch. */
async function readyToChange(tx, id) {
  const saved = await repeatById(tx, id);
  if (!saved || saved.deleted_at) throw new Refusal('repeatStopped');
  await settleRepeat(tx, saved);
  const repeat = await repeatById(tx, id);
  // If this clock is behind, payments after its today may already have been made.
  const made = await selectRows(
    tx,
    'expenses',
    'WHERE repeat_id = ? AND date > ? AND date < ? AND deleted_at IS NULL',
    [id, tx.today(), repeat.next_due],
  );
  const lastDay = made.filter(isGenerated).reduce((day, entry) => laterOf(day, entry.date), tx.today());
  return { repeat, from: addDays(lastDay, 1) };
}

/** Changes what is still to come, and gives the repeat as it was. A new interval or due date counts on from that date. */
export async function changeRepeat(tx, id, fields) {
  const { repeat, from } = await readyToChange(tx, id);
  const next_due = fields.next_due ?? repeat.next_due;
  const schedule = (fields.recurrence || fields.next_due) && { anchor_date: next_due };
  await saveAndSettle(tx, changedFrom(repeat, earlierOf(from, next_due), { ...fields, ...schedule }));
  return repeat;
}

export async function stopRepeat(tx, id) {
  const { repeat, from } = await readyToChange(tx, id);
  const deleted_at = tx.instant();
  await saveAndSettle(tx, { id, deleted_at, changes: withStopFrom(repeat.changes, from) });
}

export async function resumeRepeat(tx, id) {
  const { changes } = await repeatById(tx, id);
  await saveAndSettle(tx, { id, deleted_at: null, changes: withoutStops(changes) }, FIRST_DAY);
}
