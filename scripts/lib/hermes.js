// Runs the domain's own test files on Hermes, the phones' JavaScript engine.
import { spawnSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, relative, sep } from 'node:path';
import { transformAsync } from '@babel/core';
import { build } from 'esbuild';
import { offsetAt, offsetHoldsUntil, minuteOf } from '../../src/domain/zones.js';
import { ROOT, filesUnder } from './run.js';

const BINARIES = { linux: 'linux64-bin/hermes', darwin: 'osx-bin/hermes', win32: 'win64-bin/hermes.exe' };
const CASES = join('src', 'domain', 'cases');
const STAND_INS = './src/testing/hermes';
const ZONE_NAME = /\b(Africa|America|Antarctica|Asia|Atlantic|Australia|Europe|Indian|Pacific)\/[A-Za-z_]+/g;
const [FIRST_MINUTE, LAST_MINUTE] = ['1999-12-01', '2100-02-01'].map(minuteOf);

async function bundle(tests) {
  const imports = [`${STAND_INS}/globals.js`, ...tests.map((file) => `./${file}`)];
  const contents = `${imports.map((file) => `import ${JSON.stringify(file)};`).join('')} require('node:test').run();`;
  const { outputFiles } = await build({
    stdin: { contents, resolveDir: ROOT },
    absWorkingDir: ROOT,
    bundle: true,
    write: false,
    mainFields: ['react-native', 'browser', 'module', 'main'],
    define: { 'import.meta.url': '"file:///"' },
    alias: {
      'fast-check': `${STAND_INS}/fewerRuns.js`,
      'node:assert/strict': `${STAND_INS}/assert.js`,
      'node:crypto': `${STAND_INS}/system.js`,
      'node:fs': `${STAND_INS}/system.js`,
      'node:test': `${STAND_INS}/runner.js`,
    },
  });
  const preset = { unstable_transformProfile: 'hermes-v0', enableBabelRuntime: false };
  const options = { filename: 'tests.js', sourceType: 'script', configFile: false, compact: false };
  return (await transformAsync(outputFiles[0].text, { ...options, presets: [['babel-preset-expo', preset]] })).code;
}

/** `[minute, offset]` for each change of the zone's clocks. */
function clockChanges(zone) {
  const changes = [];
  for (let minute = FIRST_MINUTE; minute < LAST_MINUTE; minute = offsetHoldsUntil(minute, zone)) {
    const offset = offsetAt(minute, zone);
    if (offset !== changes.at(-1)?.[1]) changes.push([minute, offset]);
  }
  return changes;
}

/** Gives whether they all passed. */
export async function testOnHermes(tests) {
  const code = await bundle(tests);
  const files = Object.fromEntries(
    filesUnder(CASES).map((file) => [
      relative(CASES, file).replaceAll(sep, '/'),
      readFileSync(join(ROOT, file), 'utf8'),
    ]),
  );
  const named = new Set([code, ...Object.values(files)].join().match(ZONE_NAME));
  const real = Intl.supportedValuesOf('timeZone').filter((zone) => named.has(zone));
  const zones = Object.fromEntries(['UTC', ...real].map((zone) => [zone, clockChanges(zone)]));

  const script = join(ROOT, '.cache', 'hermes-tests.js');
  mkdirSync(join(ROOT, '.cache'), { recursive: true });
  writeFileSync(script, `globalThis.fromNode = ${JSON.stringify({ files, zones })};\n${code}`);
  const hermes = process.env.HERMES_PATH ?? join(ROOT, 'node_modules/hermes-engine-cli', BINARIES[process.platform]);
  const env = { ...process.env, TZ: 'America/Los_Angeles' };
  const { status, stdout, error } = spawnSync(hermes, ['-w', script], { env, stdio: ['ignore', 'pipe', 'inherit'] });
  if (error) throw error;
  process.stdout.write(stdout);
  return status === 0 && /^[1-9]\d* passed, 0 failed$/m.test(stdout);
}
