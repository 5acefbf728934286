import { RECORDS } from '../../src/domain/records/index.js';
import { changeBetween } from '../../src/domain/stamps.js';
import { parse } from '../http.js';
import { withAccountLock } from './account.js';
import { openRowStore } from './rowStore.js';

const wholeRows = (entries) => entries.filter((entry) => entry.isWhole).map((entry) => entry.row);

/** What the server's own rules see of an account. Deleted rows are included. */
export function recordsIn(trx, store) {
  async function getMany(table, ids) {
    await store.load(table, ids);
    return wholeRows([...new Set(ids)].map((id) => store.entryOf(table, id)));
  }

  const get = async (table, id) => (await getMany(table, [id]))[0];

  /** Beats the row's current stamp, and gives the row. `rank` is one of RANK, by default that of a user's edit. */
  async function write(table, patch, { rank } = {}) {
    const record = rank === undefined ? RECORDS[table] : { ...RECORDS[table], rankOf: () => rank };
    const before = await get(table, patch.id);
    const after = parse(record.schema, { ...before, ...patch });
    const change = changeBetween(record, before, after, { now: Date.now() });
    if (!change) return before;
    return store.put(store.draft(table, { ...after, stamps: { ...before?.stamps, ...change.stamps } }));
  }

  return { trx, userId: store.userId, get, getMany, write };
}

/**
 * Runs `work(records)` in one transaction that holds the user's lock. Devices then pull what it wrote.
 * Other queries inside it must use `records.trx`, since SQLite has only the one connection.
 */
export const withAccountRecords = (db, userId, work) =>
  withAccountLock(db, userId, async (trx, account) => {
    const store = openRowStore(trx, account);
    const result = await work(recordsIn(trx, store));
    await store.flush();
    return result;
  });
