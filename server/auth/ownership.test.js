// Mai mistypes her address, and Sam really owns the one that she typed.
import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, it } from 'node:test';
import { fileURLToPath } from 'node:url';
import { gunzipSync } from 'node:zlib';
import { SAMPLE_SIGN_IN } from '../../scripts/sample/account.js';
import { startTestServer } from '../testing.js';
import { PASSWORD, startAuthServer } from './testing.js';

const server = await startAuthServer();
after(server.stop);
const { post, isSignedIn, mailedToken, lastToken, outcome, mails } = server;
const useLink = (token, proof) => post('/auth/magic-link/sign-in', { token, ...proof });
const signIn = (email, password = PASSWORD) => post('/auth/login', { email, password });
const accountOf = async (session) => (await server.accountOf(session)).body;
const newAddress = () => `${randomUUID()}@example.com`;

async function clientsOf(session, on = server) {
  const { body } = await on.call('GET', '/sync/pull', { token: session.accessToken });
  return body.changes.map(({ row }) => row.name);
}

async function maiWithAClient(on = server) {
  const mai = await on.register();
  const payload = { id: randomUUID(), name: 'Mrs Chen', colour: '#1565C0' };
  const items = [{ id: randomUUID(), table: 'clients', op: 'upsert', payload, updated_at: new Date().toISOString() }];
  await on.call('POST', '/sync/push', { body: { items }, token: mai.accessToken });
  return { ...mai, email: mai.user.email };
}

async function maiAndSam() {
  const mai = await maiWithAClient();
  return { mai, sam: (await useLink(lastToken(), { startNew: true })).body };
}

it('mails a confirmation at sign-up, which lasts a day and ends the other links', async (t) => {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() });
  const mai = await maiWithAClient();
  assert.deepEqual([mails.at(-1).to.text, mai.emailProblem], [mai.email, 'unconfirmed']);
  const confirmation = lastToken();
  t.mock.timers.tick(23 * 3_600_000);
  assert.equal((await post('/auth/magic-link/read', { token: confirmation })).status, 200);
  const { body: again } = await useLink(await mailedToken(mai.email), { deviceProofs: ['other', mai.deviceProof] });
  assert.deepEqual([await clientsOf(again), again.emailProblem], [['Mrs Chen'], null]);
  assert.equal((await signIn(mai.email)).status, 200);
  assert.equal(outcome(await useLink(confirmation)), '410 linkExpired');
});

it('makes the account though its mail is refused, and asks for no confirming where mail is not set up', async (t) => {
  assert.equal(await isSignedIn(await server.register('refuse@example.com')), true);
  const bare = await startTestServer();
  t.after(bare.stop);
  assert.equal((await bare.register()).emailProblem, null);
});

it('neither opens nor confirms the account for a stranger who taps the confirmation', async () => {
  const [other, mai] = [await server.register(), await maiWithAClient()];
  const [token, deviceProofs] = [lastToken(), [other.deviceProof]];
  assert.equal((await post('/auth/magic-link/read', { token, deviceProofs })).body.needsPassword, true);
  assert.equal(outcome(await useLink(token, { deviceProofs })), '403 linkNeedsPassword');
  assert.equal(outcome(await useLink(await mailedToken(mai.email))), '403 linkNeedsPassword');
  assert.equal((await accountOf(mai)).isConfirmed, false);
});

it('gives the real owner an empty account, and leaves the other its records, password and sessions', async () => {
  const { mai, sam } = await maiAndSam();
  assert.deepEqual([await clientsOf(sam), (await accountOf(sam)).isConfirmed], [[], true]);
  assert.equal((await useLink(await mailedToken(mai.email))).body.user.id, sam.user.id);
  await post('/auth/change-password', { newPassword: 'battery staple' }, sam);
  assert.equal((await signIn(mai.email, 'battery staple')).body.user.id, sam.user.id);
  const { body: elsewhere } = await signIn(mai.email);
  assert.deepEqual([elsewhere.user, elsewhere.emailProblem], [mai.user, 'taken']);

  await post('/auth/delete-account', { password: 'battery staple' }, sam);
  assert.equal(outcome(await post('/auth/register', { email: mai.email, password: PASSWORD })), '409 emailTaken');
  assert.deepEqual(await clientsOf(mai), ['Mrs Chen']);
});

it('does not let whoever registered the address spoil its owner’s link', async () => {
  const mai = await maiWithAClient();
  await post('/auth/change-password', { password: PASSWORD, newPassword: 'battery staple' }, mai);
  assert.equal((await useLink(lastToken(), { startNew: true })).status, 200);
});

it('lets an owner who started anew by mistake back into the first account, from its device', async () => {
  const { mai, sam: empty } = await maiAndSam();
  const { body: back } = await useLink(await mailedToken(mai.email), { deviceProofs: [mai.deviceProof] });
  assert.deepEqual([await clientsOf(back), back.emailProblem], [['Mrs Chen'], 'taken']);
  await post('/auth/delete-account', {}, empty);
  await post('/auth/change-email', { email: mai.email }, back);
  await post('/auth/magic-link/confirm', { token: lastToken() }, back);
  assert.equal((await accountOf(back)).emailProblem, null);
});

it('changes the address with the password, after which the old one opens nothing', async () => {
  const { mai, sam } = await maiAndSam();
  const [email, taken] = [newAddress(), (await server.register()).user.email];
  const change = (body, session = mai) => post('/auth/change-email', { password: PASSWORD, ...body }, session);
  assert.equal(outcome(await change({ email, password: 'wrong horse' })), '403 notYourPassword');
  assert.equal(outcome(await change({ email: taken })), '409 emailInUse');
  assert.equal(outcome(await change({ email }, sam)), '403 noPasswordYet');
  assert.equal((await change({ email })).status, 200);
  assert.deepEqual([mails.at(-1).to.text, (await accountOf(mai)).emailProblem], [email, 'unconfirmed']);
  await post('/auth/magic-link/confirm', { token: lastToken() }, mai);
  assert.deepEqual(await clientsOf((await signIn(email)).body), ['Mrs Chen']);
  assert.equal((await signIn(mai.email)).status, 401);

  const next = newAddress();
  await change({ email: next });
  assert.deepEqual(new Set(mails.slice(-2).map((mail) => mail.to.text)), new Set([email, next]));
  assert.equal(outcome(await useLink(await mailedToken(next))), '403 linkNeedsPassword');
});

it('guards an unconfirmed account that version 1.0.0 stored in the same way', async (t) => {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'release-'));
  const released = readFileSync(new URL('../../src/testing/releases/1.0.0/server.db.gz', import.meta.url));
  writeFileSync(join(DATA_DIR, 'server.db'), gunzipSync(released));
  const old = await startAuthServer({ DATA_DIR });
  t.after(() => old.stop().then(() => rmSync(DATA_DIR, { recursive: true })));

  const token = await old.mailedToken(SAMPLE_SIGN_IN.email);
  assert.equal(outcome(await old.post('/auth/magic-link/sign-in', { token })), '403 linkNeedsPassword');
  // A device that was signed in before the upgrade gets its proof here.
  const { body: device } = await old.post('/auth/login', SAMPLE_SIGN_IN);
  const deviceProofs = [(await old.accountOf(device)).body.deviceProof];
  assert.deepEqual((await old.post('/auth/magic-link/sign-in', { token, deviceProofs })).body.user, device.user);
});

it('prints a link for the operator, which opens the records on any device, once', async (t) => {
  const bare = await startTestServer();
  t.after(bare.stop);
  const mai = await maiWithAClient(bare);
  const env = { ...process.env, ...bare.databaseEnv, PUBLIC_URL: 'https://shifts.example.com' };
  const run = (file, ...args) =>
    spawnSync(process.execPath, [fileURLToPath(new URL(`../../${file}`, import.meta.url)), ...args], { env });
  const inCheckout = (...args) => run('scripts/sign-in-link.js', ...args);
  const [token, spare] = [
    run('bin/shift-invoice-tracker.js', 'sign-in-link', mai.email.toUpperCase()),
    inCheckout(mai.email),
  ].map(({ stdout }) => String(stdout).match(/^https:\/\/shifts\.example\.com\/link\?token=(\S+)\n$/)[1]);
  assert.deepEqual([inCheckout('nobody@example.com').status, inCheckout().status], [1, 2]);

  const use = (token) => bare.call('POST', '/auth/magic-link/sign-in', { body: { token } });
  const { body: session } = await use(token);
  assert.deepEqual([await clientsOf(session, bare), (await use(token)).status], [['Mrs Chen'], 410]);
  const own = { token: session.accessToken };
  assert.equal((await bare.call('GET', '/auth/account', own)).body.isConfirmed, false);
  await bare.call('POST', '/auth/change-password', { ...own, body: { newPassword: 'battery staple' } });
  assert.equal((await use(spare)).status, 410);
});

it('tells a deleted account from a lost one, and gives only a lost one its id again', async () => {
  const sessions = [await server.register(), await server.register(), await server.register()];
  const ids = sessions.map(({ user }) => user.id);
  await post('/auth/delete-account', { password: PASSWORD }, sessions[1]);
  await server.app.db.deleteFrom('users').where('id', '=', ids[2]).execute();
  assert.deepEqual((await post('/auth/fates', { ids })).body.fates, ['kept', 'deleted', 'lost']);

  const getsId = async (lostId) =>
    (await post('/auth/register', { email: newAddress(), password: PASSWORD, lostId })).body.user.id === lostId;
  assert.deepEqual(await Promise.all(ids.map(getsId)), [false, false, true]);
});
