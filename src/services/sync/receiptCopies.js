// A device keeps a receipt's file for as long as the server does, so that either can give it back to the other.
import { readDeviceValue, writeDeviceValue } from '../../data/database/deviceValues.js';
import { RECEIPT_OWNERS } from '../../data/receipts.js';
import { readServerDay } from '../../data/sync/progress.js';
import { addDays } from '../../domain/days.js';
import { DAYS_UNUSED_RECEIPTS_KEPT } from '../../domain/syncLimits.js';

/**
 * @typedef {object} ReceiptFiles One account's files on this device.
 * @property {() => Promise<string[]>} list
 * @property {(name: string) => Promise<?Uint8Array>} read
 * @property {(name: string) => Promise} remove
 */

const KEY = 'unused_receipts';

const namesFrom = async (db, sql) => new Set((await db.all(sql)).map(({ name }) => name));

const readUnsent = (db) => namesFrom(db, 'SELECT name FROM receipt_uploads');

const readNeeded = (db) =>
  namesFrom(
    db,
    `SELECT receipt_path AS name FROM ${RECEIPT_OWNERS} WHERE deleted_at IS NULL OR id IN (SELECT row_id FROM outbox)`,
  );

/** Version 1.0.0 could keep a Wi-Fi login page in a downloaded receipt's place. */
async function removeWebPages(files, unsent) {
  for (const name of (await files.list()).filter((each) => !unsent.has(each))) {
    const [first, second] = (await files.read(name)) ?? [];
    if (first !== 0xff || second !== 0xd8) await files.remove(name);
  }
}

/** Once a day, after a pull. Days are the server's, so a wrong clock on the device erases nothing early. */
export async function tidyReceiptCopies(connection, files) {
  const [today, last] = await connection.read((db) => Promise.all([readServerDay(db), readDeviceValue(db, KEY)]));
  if (!today || last?.day === today) return;
  if (!last) await removeWebPages(files, await connection.read(readUnsent));

  const [names, needed] = [await files.list(), await connection.read(readNeeded)];
  const since = {};
  for (const name of names.filter((each) => !needed.has(each))) {
    const day = last?.since[name] ?? today;
    if (addDays(day, DAYS_UNUSED_RECEIPTS_KEPT) <= today) await files.remove(name);
    else since[name] = day;
  }
  await connection.write(writeDeviceValue, KEY, { day: today, since });
}
