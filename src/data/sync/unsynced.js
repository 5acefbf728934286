/** How many records and receipts have changes that only this device holds. Those that the server rejected count too. */
export async function countUnsynced(db) {
  const { count } = await db.first(
    `SELECT (SELECT count(*) FROM (SELECT DISTINCT table_name, row_id FROM outbox))
          + (SELECT count(*) FROM receipt_uploads) AS count`,
  );
  return count;
}
