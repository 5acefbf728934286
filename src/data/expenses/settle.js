// Makes the entries that are due, and corrects those that a stale repeat or a wrong clock made.
import { indexById } from '../../domain/collections.js';
import { addDays, earlierOf, laterOf } from '../../domain/days.js';
import {
  correctionOf,
  datesToEnter,
  entryOn,
  isGenerated,
  nextDueOf,
  versionOf,
} from '../../domain/expenses/repeatEntries.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { rowsById, selectRows } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { readServerDay } from '../sync/progress.js';

const AUTOMATIC = { automatic: true };
const DISPUTED_ON = 'expense_clock_disputed_on';

/** Another device took back an entry that is due by this clock, which may be ahead. */
export const noteDisputedClock = (tx) => writeDeviceValue(tx, DISPUTED_ON, tx.today());

export async function readDays(db) {
  const today = db.today();
  const [serverDay, disputedOn] = await Promise.all([readServerDay(db), readDeviceValue(db, DISPUTED_ON)]);
  // A clock that is ahead would bring back what the others take back, without end.
  const isAhead = serverDay && disputedOn && serverDay < disputedOn && disputedOn <= today;
  // A device in another time zone may already be in tomorrow.
  return { today, latest: addDays(laterOf(today, serverDay ?? today), 1), bringBackTo: isAhead ? serverDay : today };
}

async function makeMissing(tx, repeat, from) {
  const due = datesToEnter(repeat, from, tx.today()).map((date) => entryOn(repeat, date));
  if (due.length === 0) return [];
  const ids = due.map((entry) => entry.id);
  const made = indexById(await rowsById(tx, 'expenses', ids));
  const missing = due.filter((entry) => !made.has(entry.id));
  await saveRows(tx, 'expenses', missing, { ...AUTOMATIC, stampedAt: versionOf(repeat) });
  return missing.map((entry) => entry.id);
}

/** Gives the generated entries as they then are. */
async function correctMade(tx, repeat, from, days) {
  const rows = await selectRows(tx, 'expenses', 'WHERE repeat_id = ? AND date >= ?', [repeat.id, from]);
  const now = tx.instant();
  const pairs = rows.filter(isGenerated).map((entry) => [entry, correctionOf(repeat, entry, days, now)]);
  const patches = pairs.flatMap(([{ id }, fields]) => (Object.keys(fields).length > 0 ? { id, ...fields } : []));
  await saveRows(tx, 'expenses', patches, AUTOMATIC);
  return pairs.map(([entry, fields]) => ({ ...entry, ...fields }));
}

/** Settles a saved repeat from its next due day, or from `since` if earlier. Gives the ids of the entries that it made. */
export async function settleRepeat(tx, repeat, since = repeat.next_due) {
  const days = await readDays(tx);
  const from = [repeat.next_due, addDays(days.today, 1)].reduce(earlierOf, since);
  const entries = await correctMade(tx, repeat, from, days);
  const madeIds = await makeMissing(tx, repeat, from);
  const next_due = repeat.deleted_at ? repeat.next_due : nextDueOf(repeat, entries, days.today);
  if (next_due !== repeat.next_due) await saveRow(tx, 'expense_repeats', { id: repeat.id, next_due }, AUTOMATIC);
  return madeIds;
}

/** A stopped repeat is included while it may have entries that lie ahead. */
export async function enterDueExpenses(tx) {
  const repeats = await selectRows(tx, 'expense_repeats', 'WHERE deleted_at IS NULL OR next_due > ?', [tx.today()]);
  for (const repeat of repeats) await settleRepeat(tx, repeat);
}
