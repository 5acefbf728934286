import { deviceDay } from '../../domain/days.js';
import { RECORDS } from '../../domain/records/index.js';
import { takingTurns } from '../../domain/takingTurns.js';
import { orStorageFull } from '../storageFull.js';
import { migrateFrom } from './migrate.js';
import { MIGRATIONS } from './migrations/index.js';
import { readTableLinks } from './statements.js';

/**
 * @typedef {object} Db What a query or a transaction works with.
 * @property {(sql: string, params?: any[]) => Promise<object[]>} all runs one statement and gives its rows
 * @property {(sql: string, params?: any[]) => Promise<object | undefined>} first
 * @property {() => number} now
 * @property {() => string} instant `now`, as a record holds it
 * @property {() => string} today
 * @property {() => string} newId
 */

async function inTransaction(driver, work) {
  try {
    await driver.exec('BEGIN IMMEDIATE');
    const result = await work();
    await driver.exec('COMMIT');
    return result;
  } catch (error) {
    // SQLite rolls back by itself on some errors, such as a full disk, and then refuses a second time.
    await driver.exec('ROLLBACK').catch(() => {});
    throw orStorageFull(error);
  }
}

async function migrate(driver) {
  const [{ user_version: version }] = await driver.all('PRAGMA user_version', []);
  if (version > MIGRATIONS.length) throw new Error('This data was saved by a newer version of the app.');
  if (version < MIGRATIONS.length) await inTransaction(driver, () => migrateFrom(driver, version));
}

/**
 * One account's database. Reads and writes take turns, so a read never sees half a transaction.
 * @param {{all: Function, exec: Function, close: Function}} driver
 * @param {{now: () => number, newId: () => string, beforeWriting?: (table: string) => void}} device
 */
export async function connect(driver, { now, newId, beforeWriting }) {
  await migrate(driver);
  const using = (all) => ({
    all,
    first: async (...args) => (await all(...args))[0],
    now,
    instant: () => new Date(now()).toISOString(),
    today: () => deviceDay(now()),
    newId,
  });
  const db = using((sql, params = []) => driver.all(sql, params));
  const listeners = new Set();
  const inTurn = takingTurns();
  let tablesChangedBy;

  async function transact(work, args) {
    tablesChangedBy ??= await readTableLinks(driver);
    const change = { tables: new Set(), hasRecords: false, isEdit: false };
    function note(table) {
      beforeWriting?.(table);
      change.tables.add(table);
      change.hasRecords ||= table in RECORDS;
    }
    function all(sql, params) {
      tablesChangedBy(sql).forEach(note);
      return db.all(sql, params);
    }
    const tx = { ...using(all), unnoticed: db, noteEdit: () => void (change.isEdit = true) };
    const result = await inTransaction(driver, () => work(tx, ...args));
    if (change.tables.size > 0) listeners.forEach((listener) => listener(change));
    return result;
  }

  return {
    /** Runs `query(db, ...args)`. */
    read: (query, ...args) => inTurn(() => query(db, ...args)),

    /** Runs `work(tx, ...args)` in one transaction. What it writes through `tx.unnoticed` makes no screen read again. */
    write: (work, ...args) => inTurn(() => transact(work, args)),

    /**
     * Calls `listener({tables, hasRecords, isEdit})` after each commit that wrote something. `hasRecords` says that a
     * table of records is among them, and `isEdit` that `tx.noteEdit()` left something to send. Gives the way to stop.
     */
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },

    close: () => inTurn(driver.close),
  };
}
