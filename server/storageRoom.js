// Unconfirmed accounts cost nothing to make, so they share their room. docs/server.md gives the figures.
import { sql } from 'kysely';
import { MAX_RECEIPT_BYTES_PER_ACCOUNT, MAX_RECORD_BYTES_PER_ACCOUNT } from '../src/domain/syncLimits.js';
import { findUser } from './auth/users.js';

const MOST = { record_bytes: MAX_RECORD_BYTES_PER_ACCOUNT, receipt_bytes: MAX_RECEIPT_BYTES_PER_ACCOUNT };

/** Twenty years of rows, which no other account can take away. Receipts have as much again. */
export const OWN_BYTES = 10 * 1024 ** 2;
export const BYTES_FOR_ONE_ORIGIN = MOST.record_bytes + MOST.receipt_bytes;
export const BYTES_FOR_ALL_UNCONFIRMED = 20 * 1024 ** 3;

async function isSharedRoomFull(db, origin) {
  const { rows } = await sql`
    SELECT coalesce(sum(record_bytes + receipt_bytes), 0) AS of_all,
      coalesce(sum(CASE WHEN origin = ${origin} THEN record_bytes + receipt_bytes END), 0) AS of_origin
    FROM sync_accounts JOIN users ON users.id = user_id WHERE confirmed_at IS NULL`.execute(db);
  return Number(rows[0].of_all) >= BYTES_FOR_ALL_UNCONFIRMED || Number(rows[0].of_origin) >= BYTES_FOR_ONE_ORIGIN;
}

/**
 * The most that this request may raise one of an account's counts to.
 * @param {object} account its row of `sync_accounts`
 * @param {'record_bytes' | 'receipt_bytes'} count
 */
export async function storageRoom(db, account, count) {
  if (account[count] < OWN_BYTES) return MOST[count];
  const user = await findUser(db, 'id', account.user_id);
  if (user.confirmed_at || !(await isSharedRoomFull(db, user.origin))) return MOST[count];
  // Rows keep the room that they have, since deleting one takes a little more.
  return count === 'record_bytes' ? Math.min(account[count], MOST[count]) : OWN_BYTES;
}
