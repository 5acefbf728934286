import { deviceDay } from '../../domain/days.js';
import { orStorageFull } from '../storageFull.js';
import { migrateFrom } from './migrate.js';
import { MIGRATIONS } from './migrations/index.js';

/**
 * @typedef {object} Db What a query or a transaction works with.
 * @property {(sql: string, params?: any[]) => Promise<object[]>} all runs one statement and gives its rows
 * @property {(sql: string, params?: any[]) => Promise<object | undefined>} first
 * @property {() => number} now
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
 * @param {{now: () => number, newId: () => string}} device
 */
export async function connect(driver, { now, newId }) {
  await migrate(driver);
  const all = (sql, params = []) => driver.all(sql, params);
  const db = { all, first: async (...args) => (await all(...args))[0], now, today: () => deviceDay(now()), newId };
  const listeners = new Set();
  let queue = Promise.resolve();

  function inTurn(work) {
    const result = queue.then(work);
    queue = result.catch(() => {});
    return result;
  }

  return {
    /** Runs `query(db, ...args)`. */
    read: (query, ...args) => inTurn(() => query(db, ...args)),

    /** Runs `work(tx, ...args)` in one transaction. Listeners hear of it if `work` called `tx.noteChange(table)`. */
    async write(work, ...args) {
      const tables = new Set();
      const tx = { ...db, noteChange: (table) => tables.add(table) };
      const result = await inTurn(() => inTransaction(driver, () => work(tx, ...args)));
      if (tables.size > 0) listeners.forEach((listener) => listener(tables));
      return result;
    },

    /** Calls `listener(tables)` after each commit that changed something. Gives the way to stop. */
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },

    close: () => inTurn(driver.close),
  };
}
