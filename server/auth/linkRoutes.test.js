import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import { linkIn } from '../../scripts/lib/mailbox.js';
import { readConfig } from '../config.js';
import { startTestServer } from '../testing.js';
import { PASSWORD, startAuthServer } from './testing.js';

const server = await startAuthServer({ HOST: '127.0.0.1' });
after(server.stop);
const { post, isSignedIn, mailedToken, outcome } = server;
const signInBy = (token, password) => post('/auth/magic-link/sign-in', { token, password });
const signIn = (email, password = PASSWORD) => post('/auth/login', { email, password });
const MINUTE_MS = 60_000;

it('makes a confirmed account for a new address, and works only once', async () => {
  const token = await mailedToken(' New@Example.com');
  assert.equal(server.mails.at(-1).to.text, 'new@example.com');
  const replies = await Promise.all([signInBy(token), signInBy(token), signInBy(token)]);
  assert.deepEqual(replies.map(({ status }) => status).sort(), [200, 410, 410]);
  const { body: session } = replies.find(({ status }) => status === 200);
  assert.deepEqual((await server.accountOf(session)).body, {
    email: 'new@example.com',
    isConfirmed: true,
    hasPassword: false,
    isFreshFromLink: true,
    emailProblem: null,
    deviceProof: session.deviceProof,
  });
});

it('survives a visit to its page', async () => {
  const token = await mailedToken('scanned@example.com');
  const page = await fetch(linkIn(server.mails.at(-1)));
  assert.ok((await page.text()).includes(`href="shift-invoice-tracker://link?token=${token}"`));
  assert.equal((await post('/auth/magic-link/read', { token })).body.email, 'scanned@example.com');
  assert.equal((await signInBy(token)).status, 200);
  assert.equal(outcome(await server.call('GET', '/link?token="><b>')), '400 linkExpired');
});

it('lasts 15 minutes', async (t) => {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() });
  const [early, late] = [await mailedToken('slow@example.com'), await mailedToken('slower@example.com')];
  t.mock.timers.tick(15 * MINUTE_MS - 1);
  assert.equal((await signInBy(early)).status, 200);
  t.mock.timers.tick(1);
  assert.equal(outcome(await signInBy(late)), '410 linkExpired');
});

it('leaves the password and sessions of an owner who gives that password', async () => {
  const phone = await server.register('knows@example.com');
  const token = await mailedToken('knows@example.com');
  assert.equal(outcome(await signInBy(token, 'wrong horse')), '403 notYourPassword');
  assert.equal((await signInBy(token, PASSWORD)).status, 200);
  assert.equal((await server.accountOf(phone)).body.isConfirmed, true);
  assert.equal((await signIn('knows@example.com')).status, 200);
});

it('confirms the signed-in account, and only with its own link', async () => {
  const [mine, other] = [await server.register(), await server.register()];
  const token = await mailedToken(mine.user.email);
  assert.equal(outcome(await post('/auth/magic-link/confirm', { token }, other)), '403 linkForOtherAccount');
  for (const session of [mine, other]) assert.equal((await server.accountOf(session)).body.isConfirmed, false);
  assert.equal((await post('/auth/magic-link/confirm', { token }, mine)).status, 200);
  assert.equal((await server.accountOf(mine)).body.isConfirmed, true);

  await signInBy(await mailedToken(mine.user.email));
  assert.equal(await isSignedIn(mine), true);
  assert.equal((await signIn(mine.user.email)).status, 200);
});

it('stands in for a forgotten password once, for 15 minutes', async (t) => {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() });
  const email = 'forgot@example.com';
  const change = (session) => post('/auth/change-password', { newPassword: 'battery staple' }, session);
  const { body: stale } = await signInBy(await mailedToken(email));
  assert.equal(outcome(await post('/auth/check-password', { password: 'anything' }, stale)), '403 noPasswordYet');
  t.mock.timers.tick(15 * MINUTE_MS);
  const { body: refreshed } = await post('/auth/refresh', { refreshToken: stale.refreshToken });
  assert.equal(outcome(await change(refreshed)), '403 needsPasswordOrLink');

  const { body: fresh } = await signInBy(await mailedToken(email));
  assert.equal((await change(fresh)).status, 200);
  assert.equal(outcome(await change(fresh)), '403 needsPasswordOrLink');
  assert.equal((await signIn(email, 'battery staple')).status, 200);
});

it('is ended by a new password, whether or not the address is confirmed', async () => {
  const { body: confirmed } = await signInBy(await mailedToken('sure@example.com'));
  for (const session of [confirmed, await server.register()]) {
    const token = await mailedToken(session.user.email);
    await post('/auth/change-password', { password: PASSWORD, newPassword: 'battery staple' }, session);
    const replies = [
      await post('/auth/magic-link/sign-in', { token, deviceProofs: [session.deviceProof] }),
      await post('/auth/magic-link/confirm', { token }, session),
    ];
    assert.deepEqual(replies.map(outcome), ['410 linkExpired', '410 linkExpired']);
  }
});

it('builds links from its own address or PUBLIC_URL, whatever the request says', async (t) => {
  const named = await startAuthServer({ PUBLIC_URL: 'https://shifts.example.com/' });
  t.after(named.stop);
  for (const [{ app, mails }, origin] of [
    [server, server.address],
    [named, 'https://shifts.example.com'],
  ]) {
    const headers = { host: 'other.example', 'x-forwarded-host': 'other.example' };
    await app.inject({ method: 'POST', url: '/auth/magic-link', headers, body: { email: 'host@example.com' } });
    assert.ok(linkIn(mails.at(-1)).href.startsWith(`${origin}/link?token=`));
  }
  assert.throws(() => readConfig({ PUBLIC_URL: 'shifts.example.com' }), /PUBLIC_URL must be/);
});

it('says when mail is not set up, or is refused', async (t) => {
  const bare = await startTestServer();
  t.after(bare.stop);
  for (let tries = 0; tries < 7; tries += 1) {
    const reply = await bare.call('POST', '/auth/magic-link', { body: { email: 'mai@example.com' } });
    assert.equal(outcome(reply), '503 mailNotSetUp');
  }
  assert.equal(outcome(await post('/auth/magic-link', { email: 'refuse@example.com' })), '502 mailRefused');
});
