import { groupBy } from '../../src/domain/collections.js';
import { Refusal } from '../../src/domain/refusal.js';
import { parse } from '../http.js';
import { enforceInvoiceRules } from '../invoices/rules.js';
import { knowsCheckpoint, withAccountLock } from './account.js';
import { recordsIn } from './accountRecords.js';
import { aboutServer, noteFormat, requireFormat } from './format.js';
import { itemSchema, mergeItem } from './mergeItem.js';
import { openRowStore } from './rowStore.js';

function orRejection(work) {
  try {
    return { value: work() };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { rejection: { status: 'rejected', reason: error.code, field: error.field } };
  }
}

/** Merges outbox items in order, in one transaction. A row's first rejection comes with the server's row. */
export function pushItems(db, userId, { items, checkpoint, device, format }) {
  const readings = items.map((item) => orRejection(() => parse(itemSchema, item)));
  const readable = readings.flatMap(({ value }) => value ?? []);

  return withAccountLock(db, userId, async (trx, account) => {
    requireFormat(account, format);
    if (!(await knowsCheckpoint(trx, account, checkpoint))) return { results: [], restored: true };
    const store = openRowStore(trx, account);
    const rowOf = ({ table, payload }) => {
      const { isWhole, row } = store.entryOf(table, payload.id);
      return isWhole ? row : undefined;
    };

    const touched = [];
    for (const [table, group] of groupBy(readable, (item) => item.table)) {
      const byRow = groupBy(group, (item) => item.payload.id);
      await store.load(table, byRow.keys());
      touched.push(...[...byRow.values()].map(([item]) => ({ item, before: rowOf(item) })));
    }

    const now = Date.now();
    const rejections = readings.map(
      ({ value, rejection }) => rejection ?? orRejection(() => mergeItem(store, value, { now, device })).rejection,
    );
    const changes = touched
      .map(({ item, before }) => ({ table: item.table, before, after: rowOf(item) }))
      .filter(({ before, after }) => before !== after);
    await enforceInvoiceRules(recordsIn(trx, store), changes);
    if (changes.length > 0) await noteFormat(trx, account, format);
    await store.flush();

    const rowsGiven = new Set();
    const results = rejections.map((rejection, place) => {
      const [id, { value }] = [items[place]?.id ?? null, readings[place]];
      if (!rejection) return { id, status: 'ok' };
      const row = value?.stamps && rowOf(value);
      const isNew = !rowsGiven.has(row);
      rowsGiven.add(row);
      return { id, ...rejection, ...(isNew && { row }) };
    });
    return { results, checkpoint: account.checkpoint, ...aboutServer() };
  });
}
