// Each account's counter, storage use and checkpoints.
import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { FIRST_FORMAT } from '../../src/domain/format.js';
import { refusal } from '../http.js';

// A device that holds an older checkpoint than this sends its rows again, which is slow but safe.
const CHECKPOINTS_KEPT_FOR_WRITES = 50_000;
const PRUNE_EVERY_WRITES = 1000;

/** Runs `work(trx, account)` in a transaction that holds the user's lock, so counters commit in order. */
export const withAccountLock = (db, userId, work) =>
  db.transaction().execute(async (trx) => {
    const { rows } = await sql`
      INSERT INTO sync_accounts (user_id) SELECT id FROM users WHERE id = ${userId}
      ON CONFLICT (user_id) DO UPDATE SET counter = sync_accounts.counter RETURNING *`.execute(trx);
    if (rows.length === 0) throw refusal(401, 'signedOut');
    return work(trx, rows[0]);
  });

export async function readAccount(db, userId) {
  const { rows } = await sql`SELECT * FROM sync_accounts WHERE user_id = ${userId}`.execute(db);
  return rows[0] ?? { user_id: userId, counter: 0, checkpoint: null, format: FIRST_FORMAT };
}

/**
 * Each commit gets a random checkpoint, and a device shows the last that it saw. A database restored from an
 * older backup doesn't know it, even after other devices have raised the counter past it.
 */
export async function knowsCheckpoint(db, account, checkpoint) {
  if (!checkpoint || checkpoint === account.checkpoint) return true;
  const { rows } = await sql`
    SELECT 1 FROM sync_checkpoints WHERE user_id = ${account.user_id} AND checkpoint = ${checkpoint}`.execute(db);
  return rows.length > 0;
}

export async function advanceAccount(trx, account, { counter, recordBytes }) {
  const [userId, checkpoint] = [account.user_id, randomUUID()];
  await sql`
    UPDATE sync_accounts SET counter = ${counter}, checkpoint = ${checkpoint}, record_bytes = ${recordBytes}
    WHERE user_id = ${userId}`.execute(trx);
  await sql`
    INSERT INTO sync_checkpoints (user_id, checkpoint, counter)
    VALUES (${userId}, ${checkpoint}, ${counter})`.execute(trx);
  if (Math.floor(counter / PRUNE_EVERY_WRITES) > Math.floor(account.counter / PRUNE_EVERY_WRITES)) {
    await sql`
      DELETE FROM sync_checkpoints
      WHERE user_id = ${userId} AND counter < ${counter - CHECKPOINTS_KEPT_FOR_WRITES}`.execute(trx);
  }
  Object.assign(account, { counter, checkpoint, record_bytes: recordBytes });
}
