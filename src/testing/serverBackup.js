const TABLES = [
  'sync_accounts',
  'sync_checkpoints',
  'records',
  'receipt_parts',
  'receipt_uses',
  'unused_files',
  'invoice_claims',
];

/** Copies what the server holds for one account, and gives the way to put that copy back. */
export async function backUpAccount({ app: { db } }, userId) {
  const rowsIn = (table) => db.selectFrom(table).selectAll().where('user_id', '=', userId).execute();
  const copies = await Promise.all(TABLES.map(rowsIn));
  return async function restore() {
    for (const [place, table] of TABLES.entries()) {
      await db.deleteFrom(table).where('user_id', '=', userId).execute();
      if (copies[place].length > 0) await db.insertInto(table).values(copies[place]).execute();
    }
  };
}
