import { spawn } from 'node:child_process';
import { installIfNeeded } from './lib/install.js';
import { ROOT, TOOLS } from './lib/run.js';

installIfNeeded();
const { lanNetwork } = await import('lan-network');
const { runServer } = await import('../server/main.js');

// A phone can't reach this computer's localhost, so here the API listens on the local network, as Expo does.
const { app } = await runServer({ host: process.env.HOST || '0.0.0.0' });
const { address, port } = app.server.address();
const host = ['0.0.0.0', '::'].includes(address) ? (await lanNetwork()).address : process.env.HOST;
const apiAddress = process.env.EXPO_PUBLIC_API_URL || `http://${host}:${port}`;
console.log(`The phone app will use the API at ${apiAddress}.`);

const env = { ...process.env, EXPO_NO_TELEMETRY: '1', EXPO_PUBLIC_API_URL: apiAddress };
const expo = spawn(process.execPath, [TOOLS.expo, 'start', ...process.argv.slice(2)], {
  cwd: ROOT,
  stdio: 'inherit',
  env,
});
process.on('exit', () => expo.kill());
expo.on('exit', (status) => app.close().then(() => process.exit(status ?? 0)));
