import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { stat } from 'node:fs/promises';
import { it } from 'node:test';
import Fastify from 'fastify';
import { callerOf } from '../callers.js';
import { readConfig } from '../config.js';
import { inTurnFor, MOST_WAITING } from './hashQueue.js';
import { countUse, LIMITS } from './limits.js';
import { hashPassword } from './passwords.js';
import { PASSWORD, startAuthServer } from './testing.js';

const times = (count, work) => Promise.all(Array.from({ length: count }, (_, place) => work(place)));
const countOf = (replies, status) => replies.filter((reply) => reply.status === status).length;

async function start(t) {
  const server = await startAuthServer();
  t.after(server.stop);
  const session = await server.register();
  const signIn = (password, email = session.user.email) => server.post('/auth/login', { email, password });
  return { ...server, session, signIn };
}

it('allows an address 10 wrong passwords in 15 minutes, even sent together', async (t) => {
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() });
  const { signIn, outcome, register } = await start(t);
  const guesses = await times(14, (place) => signIn(`guess ${place}`));
  assert.deepEqual([countOf(guesses, 401), countOf(guesses, 429)], [10, 4]);
  assert.equal(outcome(await signIn(PASSWORD)), '429 triesUsedUp:15');
  assert.equal((await signIn(PASSWORD, (await register()).user.email)).status, 200);
  t.mock.timers.tick(15 * 60_000);
  assert.equal((await signIn(PASSWORD)).status, 200);
});

it('lets the owner of a locked address in by link', async (t) => {
  const { signIn, post, mailedToken, session } = await start(t);
  await times(10, () => signIn('wrong horse'));
  const { body } = await post('/auth/magic-link/sign-in', {
    token: await mailedToken(session.user.email),
    deviceProofs: [session.deviceProof],
  });
  await post('/auth/change-password', { newPassword: 'battery staple' }, body);
  assert.equal((await signIn('battery staple')).status, 200);
});

it('never counts right passwords', async (t) => {
  const { signIn } = await start(t);
  assert.equal(countOf(await times(14, () => signIn(PASSWORD)), 200), 14);
});

it('stops one caller that tries many addresses', async (t) => {
  const { app, signIn } = await start(t);
  await times(LIMITS.wrongForCaller.limit - 1, () =>
    countUse(app.db, { wrongForCaller: callerOf({ ip: '127.0.0.1' }) }),
  );
  assert.equal((await signIn('wrong horse', 'one@example.com')).status, 401);
  assert.equal((await signIn('wrong horse', 'two@example.com')).status, 429);
});

it('limits guesses from a signed-in device, without ending its session', async (t) => {
  const { post, session, isSignedIn } = await start(t);
  const guesses = await times(11, () => post('/auth/check-password', { password: 'wrong horse' }, session));
  assert.deepEqual([countOf(guesses, 403), countOf(guesses, 429)], [10, 1]);
  assert.equal(await isSignedIn(session), true);
});

it('mails 5 links an hour to an address, and 30 for a caller', async (t) => {
  const { post, mails } = await start(t);
  mails.length = 0;
  await times(8, () => post('/auth/magic-link', { email: 'one@example.com' }));
  assert.equal(mails.length, 5);
  const replies = await times(30, (place) => post('/auth/magic-link', { email: `${place}@example.com` }));
  assert.equal(countOf(replies, 200), 22);
});

/** Requests as they come through a proxy, which names each caller. */
async function startBehindProxy(t) {
  const server = await startAuthServer({ TRUST_PROXY: '1' });
  t.after(server.stop);
  const postFrom = (ip, url, body) =>
    server.app.inject({ method: 'POST', url, body, headers: { 'x-forwarded-for': ip } });
  const registerFrom = (ip) =>
    postFrom(ip, '/auth/register', { email: `${randomUUID()}@example.com`, password: PASSWORD });
  return { ...server, postFrom, registerFrom };
}

it('allows a caller 30 new accounts a day, by password or link, from anywhere in its IPv6 network', async (t) => {
  const { app, postFrom, registerFrom, mailedToken } = await startBehindProxy(t);
  await times(29, () => countUse(app.db, { accountsForCaller: callerOf({ ip: '2001:db8::1' }) }));
  assert.equal((await registerFrom('2001:db8::2')).statusCode, 200);
  assert.equal((await registerFrom('2001:db8:0:0:ffff::3')).json().code, 'triesUsedUp:1440');
  const token = await mailedToken('late@example.com');
  assert.equal((await postFrom('2001:db8::4', '/auth/magic-link/sign-in', { token })).statusCode, 429);
  assert.equal((await postFrom('2001:db8:0:1::4', '/auth/magic-link/sign-in', { token })).statusCode, 200);
});

it('believes the proxies that TRUST_PROXY counts or names, and no caller that names itself', async () => {
  async function callerSeen(TRUST_PROXY, remoteAddress) {
    const app = Fastify({ trustProxy: readConfig({ TRUST_PROXY }).trustProxy }).get('/', ({ ip }) => ip);
    return (await app.inject({ url: '/', remoteAddress, headers: { 'x-forwarded-for': '192.0.2.1, 192.0.2.2' } })).body;
  }
  for (const [setting, peer, caller] of [
    [undefined, '127.0.0.1', '127.0.0.1'],
    ['1', '127.0.0.1', '192.0.2.2'],
    ['2', '10.0.0.7', '192.0.2.1'],
    ['1', '203.0.113.9', '203.0.113.9'],
    ['203.0.113.0/24', '203.0.113.9', '192.0.2.2'],
  ]) {
    assert.equal(await callerSeen(setting, peer), caller);
  }
});

it('gives scripts on its own machine no daily share, unless they may have come through a proxy', async (t) => {
  for (const [env, headers, status] of [
    [{}, {}, 200],
    [{}, { 'x-forwarded-for': '203.0.113.9' }, 429],
    [{ PUBLIC_URL: 'https://shifts.example.com' }, {}, 429],
  ]) {
    const { app, stop } = await startAuthServer(env);
    t.after(stop);
    await times(30, () => countUse(app.db, { accountsForCaller: callerOf({ ip: '127.0.0.1' }) }));
    const body = { email: 'mai@example.com', password: PASSWORD };
    assert.equal((await app.inject({ method: 'POST', url: '/auth/register', headers, body })).statusCode, status);
  }
});

it('caps new unconfirmed accounts and their links across all callers, and still serves confirmed ones', async (t) => {
  const { app, post, registerFrom, mailedToken, outcome } = await startBehindProxy(t);
  const useUp = (name) =>
    app.db.updateTable('allowances').set({ used: LIMITS[name].limit }).where('key', 'like', `${name}:%`).execute();
  await registerFrom('203.0.113.1');
  await useUp('unconfirmedAccounts');
  assert.equal((await registerFrom('203.0.113.2')).statusCode, 429);
  assert.equal((await post('/auth/magic-link/sign-in', { token: await mailedToken('mai@example.com') })).status, 200);

  await useUp('linksForUnconfirmed');
  assert.equal(outcome(await post('/auth/magic-link', { email: 'sam@example.com' })), '429 triesUsedUp:1440');
  assert.equal((await post('/auth/magic-link', { email: 'mai@example.com' })).status, 200);
});

it('hashes two passwords at a time, lets another caller pass a long line, and refuses an endless one', async () => {
  const [order, running] = [[], { now: 0, most: 0 }];
  const hashFor = (caller) =>
    inTurnFor(caller, async () => {
      running.most = Math.max(running.most, ++running.now);
      await new Promise(setImmediate);
      running.now -= 1;
      order.push(caller);
    }).catch(({ statusCode }) => statusCode);
  const [crowd] = await Promise.all([times(MOST_WAITING + 10, () => hashFor('crowd')), hashFor('other')]);
  assert.deepEqual([running.most, order.indexOf('other'), crowd.filter((status) => status === 429).length], [2, 2, 8]);
});

it('leaves threads free to read files during many sign-ins', async () => {
  let hashed = 0;
  const hashing = times(12, (place) => hashPassword(PASSWORD, `caller ${place}`).then(() => (hashed += 1)));
  await stat(new URL(import.meta.url));
  assert.ok(hashed < 6, `a file waited for ${hashed} hashes`);
  await hashing;
});
