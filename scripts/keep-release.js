// Keeps this version's source, and a device's and a server's database as it writes them: node scripts/keep-release.js
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import Database from 'better-sqlite3';
import { startTestServer } from '../server/testing.js';
import { saveRow } from '../src/data/database/save.js';
import { ROOT } from './lib/run.js';
import { makeSampleAccount } from './sample/account.js';

const { version } = JSON.parse(readFileSync(join(ROOT, 'package.json')));
const folder = join(ROOT, 'src/testing/releases', version);
const server = await startTestServer();
const deviceFile = join(server.dataDir, 'device.db');

const device = await makeSampleAccount(server.address, { years: 0.25, file: deviceFile });
await device.write(saveRow, 'clients', { id: randomUUID(), name: 'Not synced yet' });
await device.close();

mkdirSync(folder, { recursive: true });
for (const name of ['device.db', 'server.db']) {
  const [copy, database] = [join(server.dataDir, `copy-${name}`), new Database(join(server.dataDir, name))];
  database.prepare('VACUUM INTO ?').run(copy);
  database.close();
  writeFileSync(join(folder, `${name}.gz`), gzipSync(readFileSync(copy)));
}
await server.stop();

const layers = ['data', 'domain', 'i18n', 'languages', 'services', 'testing'].map((layer) => `src/${layer}`);
const source = ['server', ...layers, ':!*.test.js', ':!src/testing/releases'];
execFileSync('git', ['archive', '-9', '-o', join(folder, 'source.zip'), 'HEAD', ...source], { cwd: ROOT });
