// docs/server.md lists these. Right passwords are never counted, since many people can share one caller's address.
import { hasAllowance, resetAllowance, returnAllowance, takeAllowance } from '../allowances.js';
import { refusal } from '../http.js';
import { isPassword } from './passwords.js';
import { hashOf } from './tokens.js';

const MINUTE_MS = 60_000;
const DAY_MS = 86_400_000;

export const LIMITS = {
  wrongForAddress: { limit: 10, periodMs: 15 * MINUTE_MS },
  wrongForCaller: { limit: 100, periodMs: 15 * MINUTE_MS },
  wrongWhenSignedIn: { limit: 10, periodMs: 15 * MINUTE_MS },
  linksForAddress: { limit: 5, periodMs: 60 * MINUTE_MS },
  linksForCaller: { limit: 30, periodMs: 60 * MINUTE_MS },
  linksForUnconfirmed: { limit: 2000, periodMs: DAY_MS },
  addressChanges: { limit: 5, periodMs: DAY_MS },
  accountsForCaller: { limit: 30, periodMs: DAY_MS },
  unconfirmedAccounts: { limit: 1000, periodMs: DAY_MS },
};

// Below, `counts` says what each limit is counted for, such as {wrongForAddress: 'mai@example.com'}.
// A null subject is not counted. The key is a hash, so the table holds nobody's address.
const keyOf = (name, subject) => `${name}:${hashOf(subject)}`;
const countedIn = (counts) => Object.entries(counts).filter(([, subject]) => subject);

async function refuseIfSpent(db, counts, allows) {
  for (const [name, subject] of countedIn(counts)) {
    if (await allows(db, keyOf(name, subject), LIMITS[name])) continue;
    throw refusal(429, `triesUsedUp:${LIMITS[name].periodMs / MINUTE_MS}`);
  }
}

export const countUse = (db, counts) => refuseIfSpent(db, counts, takeAllowance);

export async function uncountUse(db, counts) {
  for (const [name, subject] of countedIn(counts)) await returnAllowance(db, keyOf(name, subject));
}

export const forgetWrongPasswords = (db, email) => resetAllowance(db, keyOf('wrongForAddress', email));

async function userWith(password, users, caller) {
  for (const user of users) if (await isPassword(password, user?.password_hash, caller)) return user;
  return null;
}

/** Gives the first of `users` whose password it is, or counts it as wrong. Past a limit, both get the same 429. */
export async function tryPassword(db, counts, { password, users, caller }) {
  await refuseIfSpent(db, counts, hasAllowance);
  const user = await userWith(password, users.length > 0 ? users : [null], caller);
  // Asked again, since guesses sent together all pass the first time.
  await refuseIfSpent(db, counts, user ? hasAllowance : takeAllowance);
  return user;
}
