import { randomBytes, scrypt, timingSafeEqual } from 'node:crypto';
import { promisify } from 'node:util';
import { inTurnFor } from './hashQueue.js';

// One of OWASP's recommended settings, chosen for its 16 MB of memory.
const COST = { N: 2 ** 14, r: 8, p: 5 };

const derive = (password, salt, caller) =>
  inTurnFor(caller, () => promisify(scrypt)(password.normalize('NFKC'), salt, 32, COST));

export async function hashPassword(password, caller) {
  const salt = randomBytes(16).toString('base64url');
  return `scrypt:${salt}:${(await derive(password, salt, caller)).toString('base64url')}`;
}

/** Takes as long when there is no hash, so the time doesn't tell which addresses have accounts. */
export async function isPassword(password, stored, caller) {
  const [, salt = '', hash] = stored?.split(':') ?? [];
  const derived = await derive(password, salt, caller);
  return Boolean(hash) && timingSafeEqual(derived, Buffer.from(hash, 'base64url'));
}
