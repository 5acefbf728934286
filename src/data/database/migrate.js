// Brings a database that an older version saved up to this one.
import { pick } from '../../domain/collections.js';
import { RECORDS } from '../../domain/records/index.js';
import { groupOf } from '../../domain/stamps.js';
import { MIGRATIONS } from './migrations/index.js';
import { selectItems } from './outbox.js';

// The older version skipped the tables and fields that it lacked, and its server may be older too.
const RESTART_PULL = `
  UPDATE device_values SET value = json_patch(value, '{"cursor": "", "mustCheckServer": true}')
  WHERE key = 'sync_progress'`;

/** An item carries whole groups of fields, so it gains any field that has joined one of its groups. */
async function upgradeOutbox(db) {
  for (const { position, table_name, payload, stamps } of await selectItems(db, 'true', [])) {
    const { stampKeys, defaults } = RECORDS[table_name];
    const missing = Object.keys(stamps)
      .flatMap((key) => stampKeys[groupOf(key)])
      .filter((field) => !(field in payload));
    if (missing.length === 0) continue;
    const upgraded = JSON.stringify({ ...payload, ...pick(defaults, missing) });
    await db.all('UPDATE outbox SET payload = ? WHERE position = ?', [upgraded, position]);
  }
}

/** Runs inside a transaction. `version` is how many migrations the database has had. */
export async function migrateFrom(driver, version) {
  await driver.exec(`${MIGRATIONS.slice(version).join(';')}; PRAGMA user_version = ${MIGRATIONS.length}`);
  if (version === 0) return;
  await driver.exec(RESTART_PULL);
  await upgradeOutbox(driver);
}
