// WebKitGTK is Safari's engine without Safari's files: WebDriver's window is always private, and only Apple's ports
// can hand a worker a file (SharedFileHandle.cpp). So the core job runs here on files held in memory.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { cpSync, mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { it } from 'node:test';
import { WEB_ROOT } from '../../scripts/lib/build.js';
import { keepFilesInMemory } from './memoryFiles.js';
import { TIME_ZONE, planShift, program, register, sees, serve, startDeadEnd, until } from './story.js';

/** A copy of the web app, in which `scripts.index` runs first in the page and `scripts.worker` in SQLite's worker. */
function copyOfApp(folder, scripts) {
  cpSync(WEB_ROOT, folder, { recursive: true, filter: (path) => !/\.(br|gz)$/.test(path) });
  const code = join(folder, '_expo/static/js/web');
  for (const name of readdirSync(code)) {
    const [file, script] = [join(code, name), scripts[name.split('-')[0]]];
    if (script) writeFileSync(file, `(${script})();\n${readFileSync(file, 'utf8')}`);
  }
  return folder;
}

async function freePort() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address();
  await once(server.close(), 'close');
  return port;
}

/** Starts the driver on a screen of its own, and gives the way to call it. */
async function startDriver(test, home) {
  const screen = spawn(program(['Xvfb'], 'xvfb'), ['-displayfd', '1', '-nolisten', 'tcp', '-noreset']);
  const [display] = await once(screen.stdout, 'data');
  const port = await freePort();
  const driver = spawn(program(['WebKitWebDriver'], 'webkit2gtk-driver'), [`--port=${port}`], {
    env: { PATH: process.env.PATH, HOME: home, DISPLAY: `:${Number(display)}`, TZ: TIME_ZONE },
    stdio: 'ignore',
    detached: true,
  });
  test.after(() => {
    process.kill(-driver.pid, 'SIGKILL');
    screen.kill();
  });

  async function call(path, body) {
    const options = body && { method: 'POST', body: JSON.stringify(body) };
    const { value } = await (await fetch(`http://127.0.0.1:${port}${path}`, options)).json();
    if (value?.error) throw new Error(`${value.error}: ${JSON.stringify(body)}`);
    return value;
  }
  await until(() => call('/status'));
  return call;
}

async function openWebKit(test, scripts = {}) {
  const home = mkdtempSync(join(tmpdir(), 'webkit-'));
  const call = await startDriver(test, home);
  const address = await serve(test, copyOfApp(join(home, 'app'), scripts));
  test.after(() => rmSync(home, { recursive: true, force: true, maxRetries: 5 }));

  const proxy = `127.0.0.1:${await startDeadEnd(test)}`;
  const alwaysMatch = {
    proxy: { proxyType: 'manual', httpProxy: proxy, sslProxy: proxy, noProxy: ['127.0.0.1'] },
    'webkitgtk:browserOptions': { args: ['--automation', '--features=+StorageAPI,+FileSystem,+AccessHandle'] },
  };
  const { sessionId } = await call('/session', { capabilities: { alwaysMatch } });
  const send = (path, body) => call(`/session/${sessionId}${path}`, body);
  const find = (value) => send('/element', { using: 'xpath', value });
  const sendTo = (element, path, body) => send(`/element/${Object.values(element)[0]}${path}`, body);
  const run = (script, ...args) => send('/execute/sync', { script, args });
  await send('/url', { url: address });
  return {
    text: () => run('return document.body.innerText'),
    click: async (xpath) => sendTo(await find(xpath), '/click', {}),
    async type(xpath, text) {
      const field = await find(xpath);
      await run('arguments[0].focus(); arguments[0].select()', field);
      await sendTo(field, '/value', { text });
    },
  };
}

it('plans a shift in WebKit', async (test) => {
  await planShift(await openWebKit(test, { index: keepFilesInMemory, worker: keepFilesInMemory }));
});

it('says that a private window is the cause', async (test) => {
  await sees(await openWebKit(test), /A private window cannot/);
});

it('says that an old browser is the cause', async (test) => {
  const withOldFiles = () => (globalThis.FileSystemSyncAccessHandle.prototype.getSize = async () => 0);
  const browser = await openWebKit(test, { index: keepFilesInMemory, worker: withOldFiles });
  await register(browser);
  await sees(browser, /Use a new version/);
});
