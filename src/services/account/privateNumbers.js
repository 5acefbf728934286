import { openAccountId, read, refreshAll, write } from '../../data/live.js';
import { readProfile, saveProfile } from '../../data/profile.js';
import { readRecoveryCode, recoveryCodeOf } from '../../domain/privateNumbers.js';
import { keyRingOf } from './deviceKeys.js';

const keyRing = () => keyRingOf(openAccountId());

/**
 * Opens the profile's bank details, or those that an invoice copied from it.
 * @param {{bsb_enc: ?string, account_enc: ?string}} sealed
 * @returns {Promise<{status: 'none' | 'locked' | 'open', bsb?: string, account?: string}>} the numbers are bare digits
 */
export const openBankDetails = (sealed) => keyRing().open('bank', sealed);

/** Each group's `status`, with its numbers if it is open. */
export async function readNumbers(db) {
  const [ring, profile] = [keyRing(), await readProfile(db)];
  return { tfn: await ring.open('tfn', profile), bank: await ring.open('bank', profile) };
}

export async function readNumberStatus(db) {
  const { tfn, bank } = await readNumbers(db);
  return { tfn: tfn.status, bank: bank.status };
}

/** Writes only the numbers that are named. Null removes one. */
export async function saveNumbers(numbers) {
  await write(saveProfile, await keyRing().seal(numbers, await read(readProfile)));
}

export async function setUpProfile({ tfn, bsb, account, ...profile }) {
  const typed = (fields) => Object.fromEntries(Object.entries(fields).filter(([, value]) => value));
  // Blanks are left out, so they can't replace what another device has saved.
  const numbers = typed({ tfn, bsb, account });
  const sealed = Object.keys(numbers).length > 0 && (await keyRing().seal(numbers));
  await write(saveProfile, { ...typed(profile), ...sealed });
}

export const loadRecoveryCode = async () => recoveryCodeOf(await keyRing().readKeys());

export async function enterRecoveryCode(code) {
  await keyRing().recover(readRecoveryCode(code).value, await read(readProfile));
  // No row has changed, but queries that met locked numbers must run again.
  refreshAll();
}
