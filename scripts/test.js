// npm test [part] [files and options for that part's runner]
import { installBrowserIfNeeded } from './lib/browser.js';
import { buildIfNeeded } from './lib/build.js';
import { installIfNeeded } from './lib/install.js';
import { EXPO_ENV, TOOLS, filesUnder, runNode } from './lib/run.js';

// Hermes and its compiler are not published for Linux on Arm.
const HAS_HERMES = process.platform !== 'linux' || process.arch === 'x64';

const testsUnder = (...folders) => filesUnder(...folders).filter((file) => /(?<!\.phone)\.test\.js$/.test(file));
const orElse = (args, files) => (args.every((arg) => arg.startsWith('--')) ? [...args, ...files] : args);
const runNodeTests = (args) => runNode(['--test', '--test-reporter=spec', ...args]);

async function runInEngine(name, args) {
  await buildIfNeeded({ quick: true });
  runNodeTests([...args, `e2e/engines/${name}.js`]);
}

const PARTS = {
  lint() {
    runNode([TOOLS.eslint, '--max-warnings', '0', '.']);
    runNode([TOOLS.prettier, '--check', '--log-level', 'warn', '.']);
  },
  unit: (args) => runNodeTests(orElse(args, testsUnder('src', 'server', 'scripts'))),
  phone: (args) => runNode([TOOLS.jest, ...args], { TZ: 'Australia/Sydney' }),
  build: () => buildIfNeeded({ quick: true }),
  async browser(args) {
    installBrowserIfNeeded();
    await buildIfNeeded({ quick: true });
    runNode([TOOLS.playwright, 'test', ...args]);
  },
  firefox: (args) => runInEngine('firefox', args),
  webkit: (args) => runInEngine('webkit', args),
  spreadsheets: (args) => runNodeTests([...args, 'e2e/engines/spreadsheets.js']),
  async hermes(args) {
    if (!HAS_HERMES) return console.log('Skipped: Hermes does not run on this processor.');
    const { testOnHermes } = await import('./lib/hermes.js');
    if (!(await testOnHermes(orElse(args, testsUnder('src/domain'))))) process.exit(1);
  },
  bundles() {
    const platforms = ['--platform', 'android', '--platform', 'ios'];
    const options = [...(HAS_HERMES ? [] : ['--no-bytecode']), '--output-dir', '.cache/phone-bundles'];
    const env = { ...EXPO_ENV, EXPO_PUBLIC_API_URL: 'https://shifts.invalid' };
    runNode([TOOLS.expo, 'export', ...platforms, ...options], env);
  },
};

const [part, ...args] = process.argv.slice(2);
if (part && !Object.hasOwn(PARTS, part)) {
  console.error(`Choose one of: ${Object.keys(PARTS).join(', ')}`);
  process.exit(2);
}
installIfNeeded();
for (const name of part ? [part] : ['lint', 'unit', 'phone', 'browser']) await PARTS[name](args);
