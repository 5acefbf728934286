import { readRecoveryCode, recoveryCodeOf } from '../domain/privateNumbers.js';
import { keyRingOf } from '../services/account/deviceKeys.js';
import { useDatabaseStore } from './database.js';
import { changeProfile, finishProfileSetup, loadProfile } from './profile.js';
import { useSessionStore } from './session.js';

export { checkDeviceLock } from '../services/account/deviceLock.js';

const keyRing = () => keyRingOf(useSessionStore.getState().account.id);

/**
 * Opens the profile's bank details, or those that an invoice copied from it.
 * @param {{bsb_enc: ?string, account_enc: ?string}} sealed
 * @returns {Promise<{status: 'none' | 'locked' | 'open', bsb?: string, account?: string}>} the numbers are bare digits
 */
export const openBankDetails = (sealed) => keyRing().open('bank', sealed);

/** Each group's `status`, with its numbers if it is open. */
export async function openNumbers() {
  const [ring, profile] = [keyRing(), await loadProfile()];
  return { tfn: await ring.open('tfn', profile), bank: await ring.open('bank', profile) };
}

export async function loadNumberStatus() {
  const { tfn, bank } = await openNumbers();
  return { tfn: tfn.status, bank: bank.status };
}

/** Writes only the numbers that are named. Null removes one. */
export async function saveNumbers(numbers) {
  await changeProfile(await keyRing().seal(numbers, await loadProfile()));
}

export async function setUpProfile({ tfn, bsb, account, ...profile }) {
  const typed = (fields) => Object.fromEntries(Object.entries(fields).filter(([, value]) => value));
  // Blanks are left out, so they can't replace what another device has saved.
  const numbers = typed({ tfn, bsb, account });
  const sealed = Object.keys(numbers).length > 0 && (await keyRing().seal(numbers));
  await finishProfileSetup({ ...typed(profile), ...sealed });
}

export const loadRecoveryCode = async () => recoveryCodeOf(await keyRing().readKeys());

export async function enterRecoveryCode(code) {
  await keyRing().recover(readRecoveryCode(code).value, await loadProfile());
  // No row has changed, but queries that met locked numbers must run again.
  useDatabaseStore.setState(({ revision }) => ({ revision: revision + 1 }));
}
