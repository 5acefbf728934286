import { randomUUID } from 'expo-crypto';
import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import { orStorageFull } from '../storageFull.js';
import { connect } from './connection.js';
import { expoDriver } from './expoDriver.js';

/** Each account has a database file of its own. */
const fileOf = (accountId) => `${accountId}.db`;

/** The database must be closed. */
export const deleteAccountDatabase = (accountId) => deleteDatabaseAsync(fileOf(accountId));

async function open(accountId, beforeWriting) {
  const driver = expoDriver(await openDatabaseAsync(fileOf(accountId)));
  try {
    return await connect(driver, { now: () => Date.now(), newId: randomUUID, beforeWriting });
  } catch (error) {
    // In a browser, a file with no tables could hold the last free place, which the other accounts need to write.
    const tables = await driver.all('SELECT name FROM sqlite_schema', []);
    await driver.close();
    if (tables.length === 0) await deleteAccountDatabase(accountId);
    throw error;
  }
}

export const openAccountDatabase = (accountId, { beforeWriting } = {}) =>
  open(accountId, beforeWriting).catch((error) => Promise.reject(orStorageFull(error)));
