// The accounts that have been signed in on this device, latest first. It may still hold their keys and records.
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { MAX_KNOWN_ACCOUNTS } from '../../domain/signInLink.js';
import { deleteSecret, readSecret, writeSecret } from '../secrets.js';

const KEY = 'knownAccounts';
const proofKey = (accountId) => `device-proof.${accountId}`;

const all = () => readPreference(KEY) ?? [];
const allBut = (accountId) => all().filter(({ id }) => id !== accountId);

/**
 * `isCutOff` says that the server ended its session, and has not yet said why.
 * @returns {{id: string, email: string, hasRecords: boolean, isCutOff: boolean}[]}
 */
export const readKnownAccounts = () => all().slice(0, MAX_KNOWN_ACCOUNTS);

export const rememberAccount = ({ id, email }, { hasRecords = true, isCutOff = false } = {}) =>
  writePreference(KEY, [{ id, email, hasRecords, isCutOff }, ...allBut(id)]);

export async function forgetAccount(accountId) {
  await deleteSecret(proofKey(accountId));
  writePreference(KEY, allBut(accountId));
}

/** The server gives a proof at sign-in. With it, a link opens the account here even if its address is not confirmed. */
export async function keepDeviceProof(accountId, proof) {
  if (proof) await writeSecret(proofKey(accountId), proof);
}

export const readDeviceProofs = async () =>
  (await Promise.all(readKnownAccounts().map(({ id }) => readSecret(proofKey(id))))).filter(Boolean);
