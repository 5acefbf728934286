// The whole app on a throw-away data folder, with a sample year and a mailbox of its own.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { WEB_ROOT, buildIfNeeded } from './lib/build.js';
import { installIfNeeded } from './lib/install.js';

installIfNeeded();
await buildIfNeeded();
const { runServer } = await import('../server/main.js');
const { startMailbox } = await import('./lib/mailbox.js');
const { serveMailboxPage } = await import('./lib/mailboxPage.js');
const { SAMPLE_SIGN_IN, makeSampleAccount } = await import('./sample/account.js');

const dataDir = mkdtempSync(join(tmpdir(), 'shift-invoice-tracker-demo-'));
process.on('exit', () => rmSync(dataDir, { recursive: true, force: true }));

const mailbox = await startMailbox();
const { address } = await runServer({ webRoot: WEB_ROOT, dataDir, databaseUrl: undefined, smtpUrl: mailbox.url });
await makeSampleAccount(address, { mailbox });
console.log(`Sign in as ${SAMPLE_SIGN_IN.email} with the password "${SAMPLE_SIGN_IN.password}", or make an account.`);
console.log(`Mail goes to ${await serveMailboxPage(mailbox.mails)}`);
console.log('The server’s data is thrown away when you stop the demo.');
