import { indexById, overlaid, sortedBy } from '../../domain/collections.js';
import { entryOn, isTakenBack } from '../../domain/expenses/repeatEntries.js';
import { datesDueBy } from '../../domain/expenses/repeats.js';
import { selectRows } from '../database/rows.js';

export const readRunningRepeats = (db) =>
  selectRows(db, 'expense_repeats', 'WHERE deleted_at IS NULL ORDER BY next_due, description');

/**
 * Each due date of a running repeat from one day to another, soonest first, whether or not its entry has been made.
 * A bill has its entry's id.
 * @returns {Promise<{id, repeatId, date, cents, category, description, remind}[]>}
 */
export async function readUpcomingBills(db, from, to) {
  const [repeats, made] = await Promise.all([
    readRunningRepeats(db).then(indexById),
    selectRows(db, 'expenses', 'WHERE date BETWEEN ? AND ? AND +repeat_id IS NOT NULL', [from, to]),
  ]);
  const toMake = [...repeats.values()].flatMap((repeat) =>
    datesDueBy(repeat, to)
      .filter((date) => date >= from)
      .map((date) => entryOn(repeat, date)),
  );
  const entries = overlaid(
    toMake,
    made.filter((entry) => !isTakenBack(entry)),
  );
  return sortedBy(entries, (entry) => entry.date)
    .filter((entry) => !entry.deleted_at && repeats.has(entry.repeat_id))
    .map(({ id, repeat_id, date, amount_cents, category, description }) => ({
      id,
      repeatId: repeat_id,
      date,
      cents: amount_cents,
      category,
      description,
      remind: repeats.get(repeat_id).remind,
    }));
}
