import { sql } from 'kysely';

export async function up(db) {
  await db.schema
    .alterTable('sync_accounts')
    .addColumn('format', 'integer', (column) => column.notNull().defaultTo(sql.lit(1)))
    .execute();
}
