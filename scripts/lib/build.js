import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { precompress } from './precompress.js';
import { EXPO_ENV, ROOT, TOOLS, filesUnder, fingerprintOf, holds, runNode } from './run.js';

export const WEB_ROOT = join(ROOT, 'dist');

const STAMP = join(WEB_ROOT, '.built');
const INPUTS = [
  'index.js',
  'App.js',
  'app.json',
  'package-lock.json',
  'babel.config.cjs',
  'metro.config.cjs',
  'assets',
  'public',
  'scripts/lib',
  'src',
];

/** Builds the web app if its source has changed. `quick` compresses it less, for a build that only tests will load. */
export async function buildIfNeeded({ quick = false } = {}) {
  const source = fingerprintOf(filesUnder(...INPUTS).filter((file) => !file.endsWith('.test.js')));
  if (holds(STAMP, source) || (quick && holds(STAMP, `${source} quick`))) return;
  console.log('Building the web app.');
  const icons = join(ROOT, '.cache', 'icons');
  const { writeIconSubset } = await import('./iconSubset.js');
  await writeIconSubset(icons);
  runNode([TOOLS.expo, 'export', '--platform', 'web', '--output-dir', 'dist'], { ...EXPO_ENV, ICON_SUBSET: icons });
  const { listLanguagesInPage } = await import('./languageFiles.js');
  listLanguagesInPage(WEB_ROOT);
  const { writeServiceWorker } = await import('./serviceWorker.js');
  await writeServiceWorker(WEB_ROOT);
  await precompress('dist', { quick });
  writeFileSync(STAMP, quick ? `${source} quick` : source);
}
