import { sql } from 'kysely';

export async function up(db) {
  await db.schema.alterTable('users').addColumn('former_email', 'text').execute();
  await db.schema.createIndex('users_by_former_email').unique().on('users').column('former_email').execute();
  await db.schema.alterTable('users').addColumn('origin', 'text').execute();
  await db.schema
    .alterTable('sign_in_links')
    .addColumn('user_id', 'text', (column) => column.references('users.id').onDelete('cascade'))
    .execute();
  await db.schema
    .alterTable('sign_in_links')
    .addColumn('predates_password', 'integer', (column) => column.notNull().defaultTo(sql.lit(0)))
    .execute();
  await db.schema
    .createTable('deleted_users')
    .addColumn('id_hash', 'text', (column) => column.primaryKey())
    .execute();
}
