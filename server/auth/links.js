import { isIPv6 } from 'node:net';
import { LINK_MINUTES, LINK_PATH } from '../../src/domain/signInLink.js';
import { refusal } from '../http.js';
import { hashOf, newToken } from './tokens.js';
import { addressOf } from './users.js';

export const LINK_LIFE_MS = LINK_MINUTES * 60_000;
/** For links that their reader is not waiting for. */
export const LONG_LINK_LIFE_MS = 86_400_000;

const EVERY_ADDRESS = ['0.0.0.0', '::'];

/** Never from a request's Host, which the caller chooses. */
function ownAddress({ publicUrl, host, port }) {
  if (publicUrl) return publicUrl;
  const name = EVERY_ADDRESS.includes(host) ? 'localhost' : host;
  return `http://${isIPv6(name) ? `[${name}]` : name}:${port}`;
}

/** Gives the link's web address. With a `user_id`, it opens that account on any device. */
export async function makeLink(db, config, { email, user_id, lifeMs }) {
  const token = newToken();
  await db
    .insertInto('sign_in_links')
    .values({ token_hash: hashOf(token), email, user_id, expires_at: Date.now() + lifeMs })
    .execute();
  return `${ownAddress(config)}/${LINK_PATH}?token=${token}`;
}

async function linkIn(query, token) {
  const link = await query
    .where('token_hash', '=', hashOf(token))
    .where('expires_at', '>', Date.now())
    .executeTakeFirst();
  if (!link) throw refusal(410, 'linkExpired');
  return link;
}

/** The link's row. The link stays good. */
export const readLink = (db, token) => linkIn(db.selectFrom('sign_in_links').selectAll(), token);

/** The same, but only one call can succeed. */
export const spendLink = (db, token) => linkIn(db.deleteFrom('sign_in_links').returningAll(), token);

const mailedTo = (email) => (eb) => eb('email', '=', email).and('user_id', 'is', null);

export const cancelMailedLinks = (db, email) => db.deleteFrom('sign_in_links').where(mailedTo(email)).execute();

/**
 * No link made so far will open this account. While it is unconfirmed, its mailed links may be the real owner's, so
 * they stay good for an account of their own.
 */
export async function shutOutLinks(db, user) {
  await db.deleteFrom('sign_in_links').where('user_id', '=', user.id).execute();
  if (user.confirmed_at) await cancelMailedLinks(db, user.email);
  else
    await db
      .updateTable('sign_in_links')
      .set({ predates_password: 1 })
      .where(mailedTo(addressOf(user)))
      .execute();
}

/** For as long as a link lasts, the session that used one may act without the password. */
export const isFreshFromLink = (session) => Number(session.link_used_at) > Date.now() - LINK_LIFE_MS;
