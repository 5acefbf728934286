import * as v from 'valibot';
import { indexById } from '../../domain/collections.js';
import { RECORDS } from '../../domain/records/index.js';
import { Refusal } from '../../domain/refusal.js';
import { changeBetween } from '../../domain/stamps.js';
import { outboxItem, queueItems } from './outbox.js';
import { rowsById, storeRows } from './rows.js';

/** The time for this write, later than the last even if the device's clock was put back. */
async function nextWriteTime(tx) {
  const { value } = await tx.first(
    `INSERT INTO device_values VALUES ('last_write', ?)
     ON CONFLICT (key) DO UPDATE SET value = max(value + 1, excluded.value) RETURNING value`,
    [tx.now()],
  );
  return value;
}

function checked(record, row) {
  const result = v.safeParse(record.schema, row, { abortEarly: true });
  if (!result.success) throw new Refusal(result.issues[0].message);
  return result.output;
}

/**
 * The one way that the app writes: each row and its outbox item are saved in the caller's transaction.
 * @param {object[]} patches a row's `id` with the fields to set; a new row needs every required field
 * @param {object} [options]
 * @param {boolean} [options.automatic] marks a write that never beats one by the user
 * @param {number} [options.stampedAt] dates its stamps by what it was made from, so that it loses to one made from
 *   something newer
 * @param {boolean} [options.affirms] marks a write that beats an earlier deletion that it had not seen
 * @param {Map<string, object>} [options.existing] the stored rows by id, if the caller has just read them
 */
export async function saveRows(tx, table, patches, { automatic = false, stampedAt, affirms, existing } = {}) {
  if (patches.length === 0) return;
  const record = RECORDS[table];
  const ids = patches.map((patch) => patch.id);
  const [stored, now] = await Promise.all([existing ?? rowsById(tx, table, ids).then(indexById), nextWriteTime(tx)]);
  const updated_at = new Date(now).toISOString();
  const [rows, items] = [[], []];
  for (const patch of patches) {
    const before = stored.get(patch.id);
    const after = checked(record, { ...before, ...patch });
    const change = changeBetween(record, before, after, { now: stampedAt ?? now, automatic, affirms });
    if (!change) continue;
    rows.push({ ...after, updated_at, stamps: { ...before?.stamps, ...change.stamps } });
    items.push(outboxItem(tx, table, { id: after.id, ...change.values }, change.stamps, updated_at));
  }
  if (rows.length === 0) return;
  await Promise.all([storeRows(tx, table, rows), queueItems(tx, items)]);
  tx.noteEdit();
}

export const saveRow = (tx, table, patch, options) => saveRows(tx, table, [patch], options);

const setDeletedAt = (tx, table, ids, deleted_at) =>
  saveRows(
    tx,
    table,
    ids.map((id) => ({ id, deleted_at })),
  );

export const deleteRows = (tx, table, ids) => setDeletedAt(tx, table, ids, tx.instant());

export const restoreRows = (tx, table, ids) => setDeletedAt(tx, table, ids, null);
