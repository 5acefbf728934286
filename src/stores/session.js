// Who is signed in, and their client for the server. signIn.js and signOut.js have the ways in and out.
import { create } from 'zustand';
import { tokensOf } from '../services/account/tokens.js';
import { createApi } from '../services/api.js';
import { apiAddress } from '../services/apiAddress.js';
import { claimStorage, startAgain } from '../services/database/access.js';
import { readPreference, writePreference } from '../services/preferences.js';
import { readThisWeekAhead } from './calendar.js';
import { openDatabase } from './database.js';

/**
 * `storage` is null while the app starts, then what `claimStorage` gave, 'full' or 'failed'.
 * `account` is null when signed out, else `{id, email, hasProfile, emailProblem}`. It has `firstEmail` if the address
 * has changed since signing in, and `isDeleted` while a deleted account's copy waits to be exported and erased.
 * `link` is a sign-in link's token: just used if someone is signed in, and waiting to be used if not.
 * `ended` is `{email, isLost}` for an account whose session the server ended.
 * `isLeaving` holds Sign-in back while the last account is cleared away, so nobody closes the tab too soon.
 */
export const useSessionStore = create(() => ({
  storage: null,
  account: null,
  link: null,
  ended: null,
  isLeaving: false,
}));

export const currentAccount = () => useSessionStore.getState().account;

const clients = new Map();
let endSession = () => {};

/** `handler()` is called when the server refuses the signed-in account's tokens. */
export const whenSessionEnds = (handler) => void (endSession = handler);

/** The server's client for the signed-in account: see `createApi`. */
export function api() {
  const id = currentAccount()?.id;
  const onSessionEnded = () => currentAccount()?.id === id && endSession();
  if (!clients.has(id)) clients.set(id, createApi({ baseURL: apiAddress(), tokens: tokensOf(id), onSessionEnded }));
  return clients.get(id);
}

export const postOpenly = (url, data) => api().open({ method: 'post', url, data });

export function setAccount(account, state) {
  writePreference('account', account);
  useSessionStore.setState({ account, ...state });
}

export async function startSession() {
  try {
    const storage = await claimStorage();
    const account = storage === 'granted' ? readPreference('account') : null;
    const opened = account && openDatabase(account.id);
    if (account?.hasProfile) readThisWeekAhead();
    useSessionStore.setState({ storage, account });
    await opened;
  } catch (error) {
    console.error(error);
    useSessionStore.setState({ storage: error.code === 'storageFull' ? 'full' : 'failed' });
  }
}

export const retryStorage = () => startAgain(startSession);
