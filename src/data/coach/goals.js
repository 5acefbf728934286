import { addDays, mondayOf } from '../../domain/days.js';
import { goalOfWeek } from '../../domain/goals.js';
import { derivedId } from '../../domain/ids.js';
import { saveRow } from '../database/save.js';
import { readTotals } from '../database/totals.js';

/** Every change of goal, newest first, for `goalOfWeek`. */
export const readGoals = (db) =>
  db.all(
    'SELECT week_start, target_cents FROM goals WHERE deleted_at IS NULL ORDER BY week_start DESC, updated_at DESC',
  );

export const readGoalOfWeek = async (db, monday) => goalOfWeek(await readGoals(db), monday);

/** A week's goal, or null, and what has been earned towards it. */
export async function readWeekGoal(db, monday) {
  const goalCents = await readGoalOfWeek(db, monday);
  const totals = goalCents && (await readTotals(db, { from: monday, to: addDays(monday, 6) }));
  return { goalCents, earnedCents: totals?.earnedCents ?? 0 };
}

/** Sets the goal from this week on, or ends it with 0. Earlier weeks keep theirs. */
export function saveGoal(tx, target_cents) {
  const week_start = mondayOf(tx.today());
  return saveRow(tx, 'goals', { id: derivedId('goal', week_start), week_start, target_cents, deleted_at: null });
}
