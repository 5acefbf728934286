// Which account a link opens. A mailed link shows who owns the address, and not who made an unconfirmed account there.
import { refusal } from '../http.js';
import { countUse, forgetWrongPasswords } from './limits.js';
import { cancelMailedLinks } from './links.js';
import { addUser, confirmUser, findUser, setUserAside, usersAt } from './users.js';

/**
 * `{user}`, or `{stranger}` for an unconfirmed account that stays shut, or `{}` if the address has no account.
 * `isKnown(user)` says that the caller has shown the account's password, or a device that was signed in to it.
 */
export async function targetOf(db, link, isKnown) {
  if (link.user_id) return { user: await findUser(db, 'id', link.user_id) };
  const { confirmed, unconfirmed } = await usersAt(db, link.email);
  if (confirmed && isKnown(confirmed)) return { user: confirmed };
  if (unconfirmed && isKnown(unconfirmed) && !link.predates_password) return { user: unconfirmed };
  return confirmed ? { user: confirmed } : { stranger: unconfirmed };
}

/** `user` is missing if another request changed the address's accounts meanwhile. */
async function asOwner(tx, link, user) {
  if (!user) throw refusal(410, 'linkExpired');
  // From here on they would open the account on any device, and a confirmation lasts a day.
  await cancelMailedLinks(tx, link.email);
  return user;
}

/** A mailed link confirms the account that it opens, unless another has the address. The operator's proves no address. */
export async function openAccount(tx, link, user) {
  await forgetWrongPasswords(tx, link.email);
  if (link.user_id || (await usersAt(tx, link.email)).confirmed) return user;
  return asOwner(tx, link, await confirmUser(tx, user));
}

/** Gives the address's owner an empty account. A stranger's keeps its records, password and sessions. */
export async function startAccount(tx, link, { stranger, caller }) {
  await countUse(tx, { accountsForCaller: caller });
  if (stranger) await setUserAside(tx, stranger);
  return asOwner(tx, link, await addUser(tx, { email: link.email, confirmed_at: Date.now() }));
}
