// Limits are counted in the database, so that every server process shares them.
import { sql } from 'kysely';

/**
 * Takes one use of `key`'s allowance, and gives false if none is left. The count begins with the
 * first use, and begins again `periodMs` later.
 */
export async function takeAllowance(db, key, { limit, periodMs }) {
  const now = Date.now();
  const isOver = sql`allowances.resets_at <= ${now}`;
  const taken = await db
    .insertInto('allowances')
    .values({ key, used: 1, resets_at: now + periodMs })
    .onConflict((conflict) =>
      conflict
        .column('key')
        .doUpdateSet({
          used: sql`CASE WHEN ${isOver} THEN 1 ELSE allowances.used + 1 END`,
          resets_at: sql`CASE WHEN ${isOver} THEN excluded.resets_at ELSE allowances.resets_at END`,
        })
        .where(sql`${isOver} OR allowances.used < ${limit}`),
    )
    .returning('used')
    .executeTakeFirst();
  return Boolean(taken);
}

/** For a use that turned out not to count. */
export const returnAllowance = (db, key) =>
  db
    .updateTable('allowances')
    .set({ used: sql`used - 1` })
    .where('key', '=', key)
    .where('used', '>', 0)
    .execute();

/** Whether a use is left, without taking it. */
export async function hasAllowance(db, key, { limit }) {
  const spent = await db
    .selectFrom('allowances')
    .select('key')
    .where('key', '=', key)
    .where('resets_at', '>', Date.now())
    .where('used', '>=', limit)
    .executeTakeFirst();
  return !spent;
}

export const resetAllowance = (db, key) => db.deleteFrom('allowances').where('key', '=', key).execute();

export async function returnAllowances(db, allowances) {
  for (const { key } of allowances) await returnAllowance(db, key);
}

/** Takes a use of every `{key, limit, periodMs}`, or of none. Gives the first that had none left, if any. */
export async function takeAllowances(db, allowances) {
  for (const [place, allowance] of allowances.entries()) {
    if (await takeAllowance(db, allowance.key, allowance)) continue;
    await returnAllowances(db, allowances.slice(0, place));
    return allowance;
  }
  return null;
}
