import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { TOOLS, runNode } from './run.js';

const NAMES = ['chromium', 'chromium-browser', 'google-chrome', 'google-chrome-stable'];

export const findProgram = (names) =>
  (process.env.PATH ?? '')
    .split(delimiter)
    .flatMap((folder) => names.map((name) => join(folder, name)))
    .find(existsSync);

/** CHROMIUM_PATH, or a browser on PATH. Undefined means Playwright's own. */
const executablePath = process.env.CHROMIUM_PATH ?? findProgram(NAMES);

/** Test browsers reach loopback only. `insecure.test` is loopback under a name that browsers don't trust. */
export const LAUNCH_OPTIONS = {
  executablePath,
  args: ['--host-resolver-rules=MAP insecure.test 127.0.0.1, MAP * ~NOTFOUND, EXCLUDE 127.0.0.1, EXCLUDE localhost'],
};

/** A story is over too soon to repay a whole browser's start, or V8's optimising compilers. Timings need both. */
export const STORY_LAUNCH_OPTIONS = {
  executablePath: process.env.CHROMIUM_PATH ?? findProgram(['chromium-headless-shell']) ?? executablePath,
  args: [
    ...LAUNCH_OPTIONS.args,
    '--js-flags=--max-lazy --no-opt --no-maglev --no-wasm-tier-up --no-wasm-dynamic-tiering',
  ],
};

export function installBrowserIfNeeded() {
  if (!executablePath) runNode([TOOLS.playwright, 'install', 'chromium']);
}
