#!/usr/bin/env node
import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { parseArgs } from 'node:util';
import envPaths from 'env-paths';

const { name, version } = JSON.parse(readFileSync(new URL('../package.json', import.meta.url)));
process.env.DATA_DIR ||= envPaths(name, { suffix: '' }).data;

const HELP = `Runs Shift Invoice Tracker: the web app and its server.

Usage: ${name} [options]
       ${name} [options] import-addresses GNAF_CORE.psv
       ${name} [options] sign-in-link EMAIL

Options:
  --port NUMBER   the port to listen on (PORT, or 3000)
  --host ADDRESS  the address to listen on (HOST, or localhost)
  --data FOLDER   where accounts are kept (DATA_DIR, or ${process.env.DATA_DIR})
  -v, --version
  -h, --help

E-mail, PostgreSQL and the coach's model are set in the environment. See
${fileURLToPath(new URL('../docs/server.md', import.meta.url))}`;

const SETTINGS = { port: 'PORT', host: 'HOST', data: 'DATA_DIR' };

function refuse(message) {
  console.error(`${message}\nSee ${name} --help`);
  process.exit(2);
}

function readArguments() {
  const settings = Object.fromEntries(Object.keys(SETTINGS).map((option) => [option, { type: 'string' }]));
  const options = { ...settings, help: { type: 'boolean', short: 'h' }, version: { type: 'boolean', short: 'v' } };
  try {
    return parseArgs({ options, allowPositionals: true });
  } catch (error) {
    return refuse(error.message.split('. ')[0]);
  }
}

const {
  values,
  positionals: [command, ...operands],
} = readArguments();
for (const [option, setting] of Object.entries(SETTINGS)) if (values[option]) process.env[setting] = values[option];

if (values.help || values.version) {
  console.log(values.help ? HELP : version);
} else if (command === 'import-addresses') {
  const { runImportCommand } = await import('../server/geo/importCommand.js');
  process.exitCode = await runImportCommand(operands);
} else if (command === 'sign-in-link') {
  const { runLinkCommand } = await import('../server/auth/linkCommand.js');
  process.exitCode = await runLinkCommand(operands);
} else if (command) {
  refuse(`Unknown command '${command}'`);
} else {
  const { runServer } = await import('../server/main.js');
  await runServer({ webRoot: fileURLToPath(new URL('../dist', import.meta.url)) });
}
