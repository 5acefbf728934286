import { dequal } from 'dequal/lite';
import { groupBy, indexById } from '../../domain/collections.js';
import { RECORDS } from '../../domain/records/index.js';
import { withChange } from '../../domain/stamps.js';
import { selectItems } from '../database/outbox.js';
import { IN_LIST, rowsById, storeRows } from '../database/rows.js';
import { PULL_FOLLOWERS } from '../pullFollowers.js';

const haveSameFields = (record, a, b) => Object.keys(record.fields).every((field) => dequal(a[field], b[field]));

/** Stores the server's rows as the truth, with the changes that are still in the outbox laid over them. */
export async function takeServerRows(tx, table, serverRows) {
  const record = RECORDS[table];
  const ids = serverRows.map((row) => row.id);
  const [local, items] = await Promise.all([
    rowsById(tx, table, ids).then(indexById),
    selectItems(tx, `table_name = ? AND row_id ${IN_LIST}`, [table, JSON.stringify(ids)]),
  ]);
  const unsent = groupBy(items, (item) => item.row_id);
  const layOver = (row, item) => withChange(record, row, { values: item.payload, stamps: item.stamps });

  const [changed, restamped] = [[], []];
  for (const serverRow of serverRows) {
    const before = local.get(serverRow.id);
    const row = (unsent.get(serverRow.id) ?? []).reduce(layOver, { ...record.defaults, ...serverRow });
    if (!before || !haveSameFields(record, before, row)) changed.push(row);
    else if (!dequal(before.stamps, row.stamps) || before.updated_at !== row.updated_at) restamped.push(row);
  }
  await storeRows(tx, table, changed);
  await storeRows(tx.unnoticed, table, restamped);
  for (const { onRows } of PULL_FOLLOWERS) await onRows?.(tx, table, changed, local);

  // Discarding a rejected change goes back to this, even with no connection.
  for (const { position, row_id } of items.filter((item) => item.rejected_reason)) {
    const serverRow = serverRows.find((row) => row.id === row_id);
    await tx.all('UPDATE outbox SET server_row = ? WHERE position = ?', [JSON.stringify(serverRow), position]);
  }
}
