// A session counts only while its `epoch` is its user's. Raising the user's epoch therefore ends every session at
// once, even one whose password was still being checked.
import { createHmac, randomUUID } from 'node:crypto';
import jwt from '@fastify/jwt';
import { sql } from 'kysely';
import { refusal } from '../http.js';
import { hashOf, newToken } from './tokens.js';
import { addressOf } from './users.js';

const ACCESS_LIFE = '15m';
const REFRESH_LIFE_MS = 180 * 86_400_000;

export const NEXT_EPOCH = sql`users.epoch + 1`;

const refreshColumns = (token) => ({ refresh_hash: hashOf(token), expires_at: Date.now() + REFRESH_LIFE_MS });
const accessTokenOf = (app, { id, user_id, rotations }) => app.jwt.sign({ sub: user_id, sid: id, rotations });
const holds = (tokenHash) => (eb) => eb('refresh_hash', '=', tokenHash).or('previous_hash', '=', tokenHash);

const liveSessions = (db) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', (join) => join.onRef('users.id', '=', 'user_id').onRef('users.epoch', '=', 'sessions.epoch'))
    .selectAll('sessions')
    .where('expires_at', '>', Date.now());

export const changeSession = (db, id, columns) =>
  db.updateTable('sessions').set(columns).where('id', '=', id).execute();

async function serverSecret(db, key) {
  await db
    .insertInto('server_values')
    .values({ key, value: newToken() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return (await db.selectFrom('server_values').select('value').where('key', '=', key).executeTakeFirst()).value;
}

/** Adds `app.signedIn`, an onRequest hook that sets `request.userId` and `request.session`, or answers 401. */
export async function addSessions(app) {
  await app.register(jwt, { secret: await serverSecret(app.db, 'token_secret'), sign: { expiresIn: ACCESS_LIFE } });
  app.decorate('rotationSecret', await serverSecret(app.db, 'rotation_secret'));
  app.decorate('deviceSecret', await serverSecret(app.db, 'device_secret'));
  app.decorateRequest('userId', null);
  app.decorateRequest('session', null);
  app.decorate('signedIn', async (request) => {
    const claims = await request.jwtVerify().catch(() => null);
    const session =
      claims?.sid && (await liveSessions(app.db).where('sessions.id', '=', claims.sid).executeTakeFirst());
    if (!session) throw refusal(401, 'signedOut');
    // The newest access token shows that its reply arrived, so the refresh token before it can go.
    if (session.previous_hash && claims.rotations === session.rotations) {
      await app.db
        .updateTable('sessions')
        .set({ previous_hash: null })
        .where('previous_hash', '=', session.previous_hash)
        .execute();
    }
    Object.assign(request, { userId: session.user_id, session });
  });
}

/** A device keeps this after signing out, to show with a link that it was once signed in to the account. */
export const deviceProofOf = (app, user) => createHmac('sha256', app.deviceSecret).update(user.id).digest('base64url');

/** What a device keeps about its account. `emailProblem` is null, 'unconfirmed' or 'taken'. */
export function standingOf(app, user) {
  const isUnconfirmed = !user.confirmed_at && app.mailer.isSetUp;
  const emailProblem = user.former_email ? 'taken' : isUnconfirmed ? 'unconfirmed' : null;
  return { emailProblem, deviceProof: deviceProofOf(app, user) };
}

export async function startSession(app, user, { byLink = false } = {}) {
  const refreshToken = newToken();
  const session = { id: randomUUID(), user_id: user.id, epoch: user.epoch, rotations: 0 };
  await app.db
    .insertInto('sessions')
    .values({ ...session, ...refreshColumns(refreshToken), link_used_at: byLink ? Date.now() : null })
    .execute();
  const tokens = { accessToken: accessTokenOf(app, session), refreshToken };
  return { ...tokens, user: { id: user.id, email: addressOf(user) }, ...standingOf(app, user) };
}

/** A token's successor is derived from it, so asking again after a lost reply gives the same one, in any order. */
export async function refreshSession(app, usedToken) {
  const refreshToken = createHmac('sha256', app.rotationSecret).update(usedToken).digest('base64url');
  const usedHash = hashOf(usedToken);
  await app.db
    .updateTable('sessions')
    .set({ ...refreshColumns(refreshToken), previous_hash: usedHash, rotations: sql`rotations + 1` })
    .where('refresh_hash', '=', usedHash)
    .where('expires_at', '>', Date.now())
    .execute();
  const session = await liveSessions(app.db).where('previous_hash', '=', usedHash).executeTakeFirst();
  if (!session) throw refusal(401, 'signedOut');
  return { accessToken: accessTokenOf(app, session), refreshToken };
}

export const endSession = (db, refreshToken) =>
  db
    .deleteFrom('sessions')
    .where(holds(hashOf(refreshToken)))
    .execute();
