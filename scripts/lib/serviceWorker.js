import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { injectManifest } from 'workbox-build';
import { HASHED_NAME } from '../../server/web.js';
import { LANGUAGE_SCRIPTS, declareLanguageFiles } from './languageFiles.js';
import { ROOT } from './run.js';

const MODULES = ['core', 'routing', 'strategies', 'precaching'];
const PRECACHE_LIMIT_BYTES = 4_000_000;

const codeOf = (name) => readFileSync(join(ROOT, `node_modules/workbox-${name}/build/workbox-${name}.prod.js`), 'utf8');

/** Keeps every built file from the start, but for languages, the Chinese font and the HEIC decoder, which are kept once used. */
export async function writeServiceWorker(webRoot) {
  await injectManifest({
    swSrc: join(ROOT, 'scripts/lib/serviceWorkerSource.js'),
    swDest: join(webRoot, 'service-worker.js'),
    globDirectory: webRoot,
    globPatterns: ['**/*', 'assets/.cache/**/*'],
    // The default leaves out node_modules, where the build puts SQLite and the fonts.
    globIgnores: ['metadata.json', '**/heic-to-*', LANGUAGE_SCRIPTS],
    maximumFileSizeToCacheInBytes: PRECACHE_LIMIT_BYTES,
    dontCacheBustURLsMatching: HASHED_NAME,
  });
  writeFileSync(
    join(webRoot, 'workbox.js'),
    [...MODULES.map(codeOf), `const HASHED_NAME = ${HASHED_NAME};`, declareLanguageFiles(webRoot)].join('\n'),
  );
}
