import { openDatabase, read } from '../../data/live.js';
import { readProfile } from '../../data/profile.js';
import { Refusal } from '../../domain/refusal.js';
import {
  keepDeviceProof,
  readDeviceProofs,
  readKnownAccounts,
  rememberAccount,
} from '../../services/account/knownAccounts.js';
import { tokensOf } from '../../services/account/tokens.js';
import { postOpenly } from '../../services/server.js';
import { setAccount, storageProblemIn, useSessionStore } from './session.js';

async function enter(url, credentials) {
  const { user, emailProblem, deviceProof, ...tokens } = await postOpenly(url, credentials);
  await openDatabase(user.id).catch((error) => {
    console.error(error);
    const storage = storageProblemIn(error);
    if (storage) useSessionStore.setState({ storage });
    throw new Refusal('noRoomForAccount');
  });
  rememberAccount(user);
  await Promise.all([tokensOf(user.id).write(tokens), keepDeviceProof(user.id, deviceProof)]);
  const account = { ...user, emailProblem, hasProfile: Boolean(await read(readProfile)) };
  setAccount(account, { link: credentials.token ?? null, ended: null });
}

/** If the server has lost the account that had this address here, the new one takes over its records. */
export function register({ email, password }) {
  const former = readKnownAccounts().find((known) => known.email === email && known.hasRecords);
  return enter('/auth/register', { email, password, lostId: former?.id });
}

export const signIn = (credentials) => enter('/auth/login', credentials);

export const sendLink = ({ email }) => postOpenly('/auth/magic-link', { email });

/** Gives `{email, needsPassword}`, and leaves the link unused. */
export const fetchLink = async (token) =>
  postOpenly('/auth/magic-link/read', { token, deviceProofs: await readDeviceProofs() });

/** @param {{token: string, password?: string, startNew?: boolean}} link */
export const signInByLink = async (link) =>
  enter('/auth/magic-link/sign-in', { ...link, deviceProofs: await readDeviceProofs() });
