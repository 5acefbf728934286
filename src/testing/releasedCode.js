import { mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { unzipSync } from 'fflate';
import { ROOT } from '../../scripts/lib/run.js';

/** Unpacks a release's own source where it finds this checkout's packages. `load(...paths)` gives all their exports. */
export function unpackRelease(version) {
  mkdirSync(join(ROOT, '.cache'), { recursive: true });
  const folder = mkdtempSync(join(ROOT, '.cache', 'release-'));
  const files = unzipSync(readFileSync(new URL(`releases/${version}/source.zip`, import.meta.url)));
  for (const [path, bytes] of Object.entries(files).filter(([path]) => !path.endsWith('/'))) {
    mkdirSync(dirname(join(folder, path)), { recursive: true });
    writeFileSync(join(folder, path), bytes);
  }
  const load = async (...paths) =>
    Object.assign({}, ...(await Promise.all(paths.map((path) => import(pathToFileURL(join(folder, path)))))));
  return { folder, load, remove: () => rmSync(folder, { recursive: true }) };
}
