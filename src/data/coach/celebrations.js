// A week's celebration is a coach message with an id derived from the week, so every device knows it has happened.
// One that was taken back has no text.
import { addDays, mondayOf } from '../../domain/days.js';
import { goalProgress } from '../../domain/goals.js';
import { derivedId } from '../../domain/ids.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readWeekGoal } from './goals.js';

/** This week and the last, if they have a goal: Sunday's shift may end on Monday. */
async function readGoalWeeks(db) {
  const weeks = [];
  for (const from of [mondayOf(db.today()), addDays(mondayOf(db.today()), -7)]) {
    const { goalCents, earnedCents } = await readWeekGoal(db, from);
    if (!goalCents) continue;
    const id = derivedId('goal reached', from);
    const isCelebrated = Boolean((await rowById(db, 'coach_messages', id))?.text);
    weeks.push({ id, from, to: addDays(from, 6), goalCents, isCelebrated, ...goalProgress(earnedCents, goalCents) });
  }
  return weeks;
}

export const readWeekToCelebrate = async (db) =>
  (await readGoalWeeks(db)).find((week) => week.isReached && !week.isCelebrated) ?? null;

/** Saves `describe(week)` for a week that is reached and not yet celebrated. Gives that text, or null. */
export async function celebrateWeek(tx, describe) {
  const week = await readWeekToCelebrate(tx);
  if (!week) return null;
  const [text, created_at] = [describe(week), tx.instant()];
  const message = { id: week.id, kind: 'motivation', role: 'assistant', text, created_at, deleted_at: null };
  const isFirst = !(await rowById(tx, 'coach_messages', week.id));
  await saveRow(tx, 'coach_messages', message, { automatic: isFirst });
  return text;
}

/** A corrected goal or shift can leave a week short again. Its message is then untrue, and the real one is to come. */
export async function takeBackUnearned(tx) {
  for (const { id, isCelebrated, isReached } of await readGoalWeeks(tx)) {
    if (!isCelebrated || isReached) continue;
    await saveRow(tx, 'coach_messages', { id, text: '', deleted_at: tx.instant() });
  }
}
