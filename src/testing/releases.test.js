// What each released version stored must open whole. scripts/keep-release.js adds a version's databases.
import assert from 'node:assert/strict';
import { mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { it } from 'node:test';
import { gunzipSync } from 'node:zlib';
import Database from 'better-sqlite3';
import * as v from 'valibot';
import { SAMPLE_SIGN_IN } from '../../scripts/sample/account.js';
import { startTestServer } from '../../server/testing.js';
import { selectRows } from '../data/database/rows.js';
import { readTotals } from '../data/database/totals.js';
import { pick } from '../domain/collections.js';
import { FIRST_DAY, LAST_DAY } from '../domain/days.js';
import { RECORDS } from '../domain/records/index.js';
import { syncRecords } from '../services/sync/sync.js';
import { nodeApi } from './nodeApi.js';
import { openNodeDevice } from './nodeDevice.js';

const RELEASES = new URL('releases/', import.meta.url);

const storedRows = (db, table) => db.all(`SELECT * FROM ${table} ORDER BY id`);

/** The file's records and unsent changes, read with none of the app's code. */
function asReleased(file) {
  const sqlite = new Database(file, { readonly: true });
  const db = { all: (sql) => sqlite.prepare(sql).all() };
  const tables = db.all("SELECT name FROM sqlite_schema WHERE type = 'table' AND sql LIKE '%stamps%'");
  const rows = Object.fromEntries(tables.map(({ name }) => [name, storedRows(db, name)]));
  sqlite.close();
  return rows;
}

async function assertHolds(device, released) {
  for (const [table, rows] of Object.entries(released)) {
    const columns = Object.keys(rows[0] ?? {});
    const now = await device.read(storedRows, table);
    assert.deepEqual({ [table]: now.map((row) => pick(row, columns)) }, { [table]: rows });
  }
}

for (const version of readdirSync(RELEASES)) {
  it(`opens the device and server databases of ${version} whole`, async (context) => {
    const folder = mkdtempSync(join(tmpdir(), 'release-'));
    for (const name of ['device.db', 'server.db']) {
      writeFileSync(join(folder, name), gunzipSync(readFileSync(new URL(`${version}/${name}.gz`, RELEASES))));
    }
    const { outbox, ...records } = asReleased(join(folder, 'device.db'));
    assert.ok(outbox.length > 0 && records.shifts.length > 100);

    const device = await openNodeDevice({ file: join(folder, 'device.db') });
    const server = await startTestServer({ DATA_DIR: folder });
    context.after(() => Promise.all([device.close(), server.stop()]).then(() => rmSync(folder, { recursive: true })));
    await assertHolds(device, { outbox, ...records });
    for (const [table, { schema }] of Object.entries(RECORDS)) {
      for (const row of await device.read(selectRows, table)) v.parse(schema, row);
    }

    const { body: session } = await server.call('POST', '/auth/login', { body: SAMPLE_SIGN_IN });
    const newDevice = await openNodeDevice({ at: records.profiles[0].updated_at });
    await syncRecords(newDevice, nodeApi(server.address, session));
    await assertHolds(newDevice, { ...records, clients: records.clients.filter(({ id }) => id !== outbox[0].row_id) });
    const allTime = { from: FIRST_DAY, to: LAST_DAY };
    assert.deepEqual(await newDevice.read(readTotals, allTime), await device.read(readTotals, allTime));

    await syncRecords(device, nodeApi(server.address, session));
    assert.deepEqual(await device.read(storedRows, 'outbox'), []);
  });
}
