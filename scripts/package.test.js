import assert from 'node:assert/strict';
import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { isBuiltin } from 'node:module';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { it } from 'node:test';
import { ROOT } from './lib/run.js';

const readJson = (file) => JSON.parse(readFileSync(join(ROOT, file)));
const manifest = readJson('package.json');
const COMMAND = join(ROOT, manifest.bin[manifest.name]);
const run = (...args) => spawnSync(process.execPath, [COMMAND, ...args], { encoding: 'utf8' });

/** The packages that a file loads, itself or through the project's other files. */
function packagesLoadedBy(file, seen = new Set()) {
  if (seen.has(file)) return [];
  seen.add(file);
  const names = [...readFileSync(file, 'utf8').matchAll(/(?:^(?:import|export|\}).* from |import\()'([^']+)'/gm)].map(
    ([, name]) => name,
  );
  return names.flatMap((name) => {
    if (name.startsWith('.')) return packagesLoadedBy(join(dirname(file), name), seen);
    return isBuiltin(name) ? [] : name.match(/^(@[^/]+\/)?[^/]+/)[0];
  });
}

it('depends on exactly what the command and the bank file reader load', () => {
  const loaded = [COMMAND, join(ROOT, 'src/domain/bankFile.js')].flatMap((file) => packagesLoadedBy(file));
  assert.deepEqual([...new Set(loaded)].sort(), Object.keys(manifest.dependencies).sort());
});

it('has one version, for the command and the app', () => {
  assert.deepEqual(
    [run('--version').stdout.trim(), readJson('app.json').expo.version],
    [manifest.version, manifest.version],
  );
});

it('explains itself, and refuses what it does not know', () => {
  assert.match(run('--help').stdout, /--data FOLDER/);
  const refusals = [['--prot', '1'], ['serve'], ['--port', 'eighty']].map((args) => run(...args));
  assert.deepEqual(
    refusals.map(({ status, stderr }) => [status, stderr.split('\n')[0]]),
    [
      [2, "Unknown option '--prot'"],
      [2, "Unknown command 'serve'"],
      [1, 'The port must be a number from 0 to 65535.'],
    ],
  );
});

it('starts the API alone on PORT, with its data under DATA_DIR', async () => {
  const folder = mkdtempSync(join(tmpdir(), 'server-'));
  const env = { ...process.env, PORT: '0', HOST: '127.0.0.1', DATA_DIR: folder };
  const server = spawn(process.execPath, [join(ROOT, 'scripts/server.js')], {
    env,
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  try {
    const [address] = String(await once(server.stdout, 'data')).match(/http:\S+/);
    assert.deepEqual(await (await fetch(`${address}/config/min-version`)).json(), { minVersion: '2.0.0' });
    assert.ok(readdirSync(folder).includes('server.db'));
  } finally {
    server.kill();
    await once(server, 'exit');
    rmSync(folder, { recursive: true });
  }
});
