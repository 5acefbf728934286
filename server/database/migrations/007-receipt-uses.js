import { sql } from 'kysely';

const KEPT_MS = 30 * 86_400_000;
const ROWS_AT_A_TIME = 1000;

const required = (column) => column.notNull();

const userTable = (db, name, key) =>
  db.schema
    .createTable(name)
    .addColumn('user_id', 'text', (column) => column.notNull().references('users.id').onDelete('cascade'))
    .addColumn('name', 'text', required)
    .addPrimaryKeyConstraint(`${name}_key`, ['user_id', 'name', ...key]);

/** In JavaScript, since PostgreSQL's JSON functions refuse a text that holds \u0000. */
async function fillReceiptUses(db) {
  for (let after = { user_id: '', id: '' }; after;) {
    const { rows } = await sql`
      SELECT user_id, id, data FROM records
      WHERE table_name = 'expenses' AND (user_id, table_name, id) > (${after.user_id}, 'expenses', ${after.id})
      ORDER BY user_id, table_name, id LIMIT ${ROWS_AT_A_TIME}`.execute(db);
    const uses = rows.flatMap(({ user_id, id, data }) => {
      const { receipt_path, deleted_at } = JSON.parse(data);
      return receipt_path && !deleted_at ? { user_id, name: receipt_path, expense_id: id } : [];
    });
    if (uses.length > 0) await db.insertInto('receipt_uses').values(uses).execute();
    after = rows.at(-1);
  }
}

export async function up(db) {
  await userTable(db, 'receipt_uses', ['expense_id']).addColumn('expense_id', 'text', required).execute();
  await userTable(db, 'unused_files', [])
    .addColumn('erase_at', 'bigint', required)
    .addColumn('is_removed', 'integer', required)
    .execute();
  await db.schema.createIndex('unused_files_by_time').on('unused_files').column('erase_at').execute();

  await fillReceiptUses(db);
  await sql`
    INSERT INTO unused_files (user_id, name, erase_at, is_removed)
    SELECT user_id, name, ${sql.lit(Date.now() + KEPT_MS)}, 0 FROM receipt_parts AS part
    WHERE start = 0 AND NOT EXISTS (SELECT 1 FROM receipt_uses WHERE user_id = part.user_id AND name = part.name)
  `.execute(db);

  // A row's capped times count towards its account's size.
  await sql`UPDATE records SET bytes = bytes + length(capped_times) WHERE capped_times != '[]'`.execute(db);
  await sql`
    UPDATE sync_accounts SET record_bytes = record_bytes + (
      SELECT coalesce(sum(length(capped_times)), 0) FROM records
      WHERE user_id = sync_accounts.user_id AND capped_times != '[]')`.execute(db);
}
