import { groupBy } from '../../src/domain/collections.js';
import { RECORDS } from '../../src/domain/records/index.js';
import { Refusal } from '../../src/domain/refusal.js';
import { enforceInvoiceRules } from '../invoices/rules.js';
import { storageRoom } from '../storageRoom.js';
import { knowsCheckpoint, withAccountLock } from './account.js';
import { recordsIn } from './accountRecords.js';
import { noteFormat, requireFormat } from './format.js';
import { mergeItem } from './mergeItem.js';
import { missingReceiptsOf, noteReceiptUses } from './receiptUses.js';
import { openRowStore } from './rowStore.js';

/** @typedef {{id: ?(string | number), item?: object, rejection?: object}} Reading */

// Past this, the slice is cut in two. One item may read more: see `openRowStore`.
const READ_BYTES = 256 * 1024;
// Merging a list goes through all of it, for each item.
const LIST_BYTES = 128 * 1024;

export const rowKeyOf = ({ table, payload }) => `${table}/${payload.id}`;

export const rejectionFor = ({ code, field }) => ({ status: 'rejected', reason: code, field });

const entryOf = (store, { table, payload }) => store.entryOf(table, payload.id);

function rowOf(store, item) {
  const { isWhole, row } = entryOf(store, item);
  return isWhole ? row : undefined;
}

/** Gives each item's rejection, or undefined. It may stop before the last. */
function mergeInOrder(store, readings, { spend, ...context }) {
  const rejections = [];
  let listBytes = 0;
  for (const { item, rejection } of readings) {
    if (listBytes > LIST_BYTES) break;
    try {
      if (item) mergeItem(store, item, context);
      rejections.push(rejection);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      rejections.push(rejectionFor(error));
    }
    if (item && Object.keys(RECORDS[item.table].lists).length > 0) listBytes += entryOf(store, item).bytes;
  }
  spend(listBytes / 4);
  return rejections;
}

/** A row's first rejection comes with the server's row. Rows that would swell the reply come in the next pull. */
function rowToGive(store, item, reply) {
  const entry = item?.stamps && entryOf(store, item);
  if (!entry?.isWhole || reply.rowsGiven.has(rowKeyOf(item))) return undefined;
  reply.rowsGiven.add(rowKeyOf(item));
  reply.roomForRows -= entry.bytes;
  if (reply.roomForRows >= 0) return entry.row;
  store.put(store.draft(item.table, entry.row));
  return undefined;
}

/**
 * Merges the first of `readings`, and as many more as is quick, in one transaction.
 * @param {Reading[]} readings
 */
export const mergeSlice = (db, userId, readings, { checkpoint, device, format, reply, spend }) =>
  withAccountLock(db, userId, async (trx, account) => {
    requireFormat(account, format);
    if (!(await knowsCheckpoint(trx, account, checkpoint))) return { restored: true };
    const store = openRowStore(trx, account, { spend, ...(readings.length > 1 && { mostBytes: READ_BYTES }) });

    const items = readings.flatMap(({ item }) => item ?? []);
    const idOf = (item) => item.payload.id;
    for (const [table, group] of groupBy(items, (item) => item.table)) await store.load(table, group.map(idOf));
    const touched = [...groupBy(items, rowKeyOf).values()].map(([item]) => ({ item, before: rowOf(store, item) }));

    const room = await storageRoom(trx, account, 'record_bytes');
    const rejections = mergeInOrder(store, readings, { now: Date.now(), device, room, spend });
    const outcomes = touched.map(({ item, before }) => ({ table: item.table, before, after: rowOf(store, item) }));
    const changes = outcomes.filter(({ before, after }) => before !== after);
    await enforceInvoiceRules(recordsIn(trx, store), changes);
    await noteReceiptUses(trx, userId, changes);
    for (const name of await missingReceiptsOf(trx, userId, outcomes)) reply.missingReceipts.add(name);
    if (changes.length > 0) await noteFormat(trx, account, format);

    const results = rejections.map((rejection, place) => {
      const { id, item } = readings[place];
      return rejection ? { id, ...rejection, row: rowToGive(store, item, reply) } : { id, status: 'ok' };
    });
    await store.flush();
    return { results, checkpoint: account.checkpoint };
  });
