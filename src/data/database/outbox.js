// The changes that the server has not accepted yet, in the order that they were made.
import { insertMany } from './rows.js';

const COLUMNS = ['id', 'table_name', 'row_id', 'op', 'payload', 'stamps', 'updated_at'];

export const outboxItem = (tx, table, payload, stamps, updated_at) => ({
  id: tx.newId(),
  table_name: table,
  row_id: payload.id,
  op: payload.deleted_at ? 'delete' : 'upsert',
  payload,
  stamps,
  updated_at,
});

export const queueItems = (tx, items) => insertMany(tx, 'outbox', COLUMNS, items);

export const decodeItem = (item) => ({
  ...item,
  payload: JSON.parse(item.payload),
  stamps: JSON.parse(item.stamps),
  server_row: JSON.parse(item.server_row),
});

export const selectItems = async (db, condition, params) =>
  (await db.all(`SELECT * FROM outbox WHERE ${condition} ORDER BY position`, params)).map(decodeItem);

/** Names the row that an item changes. Two tables may hold the same id. */
export const rowKeyOf = (item) => `${item.table_name}/${item.row_id}`;
