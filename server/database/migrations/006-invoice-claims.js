import { sql } from 'kysely';
import { isPostgres } from '../dialect.js';
import { listed } from '../lists.js';

// An invoice can be a megabyte, and an account can hold hundreds.
const INVOICES_AT_A_TIME = 10;

/** Adds the rows that server/invoices/claims.js keeps for an invoice. */
function addClaims(db, { user_id, data }) {
  const { id, number, status, deleted_at, created_at, lines } = JSON.parse(data);
  const isSpent = status === 'void' || (status === 'draft' && Boolean(deleted_at));
  const rank = `${isSpent ? 1 : status === 'draft' ? 2 : 0} ${created_at} ${id}`;
  const workIds = isSpent ? [] : new Set(lines.map((line) => line.work_id));
  const paddedNumber = number.replace(/\d+$/, (count) => count.padStart(9, '0'));
  return sql`
    INSERT INTO invoice_claims (user_id, claim, rank)
    SELECT ${user_id}, value, ${rank} FROM ${listed(db, [paddedNumber, ...workIds])} AS claims`.execute(db);
}

async function indexAccount(db, userId) {
  for (let lastId = ''; ;) {
    const { rows } = await sql`
      SELECT user_id, id, data FROM records
      WHERE user_id = ${userId} AND table_name = 'invoices' AND id > ${lastId} AND version != 0
      ORDER BY id LIMIT ${INVOICES_AT_A_TIME}`.execute(db);
    if (rows.length === 0) return;
    for (const row of rows) await addClaims(db, row);
    lastId = rows.at(-1).id;
  }
}

async function createAndFill(db) {
  const bytewise = isPostgres(db) ? sql`text COLLATE "C"` : sql`text`;
  await sql`
    CREATE TABLE IF NOT EXISTS invoice_claims (
      user_id text NOT NULL REFERENCES users (id) ON DELETE CASCADE, claim ${bytewise} NOT NULL, rank ${bytewise} NOT NULL,
      PRIMARY KEY (user_id, claim, rank)
    ) ${sql.raw(isPostgres(db) ? '' : 'WITHOUT ROWID')}`.execute(db);
  await sql`DELETE FROM invoice_claims`.execute(db);
  const accounts = await db.selectFrom('sync_accounts').select('user_id').execute();
  for (const { user_id } of accounts) await indexAccount(db, user_id);
}

/** Kysely gives a SQLite migration no transaction, so this one is safe to run again after a crash. */
export const up = (db) => (db.isTransaction ? createAndFill(db) : db.transaction().execute(createAndFill));
