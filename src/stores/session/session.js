// Who is signed in. signIn.js and signOut.js have the ways in and out.
import { create } from 'zustand';
import { claimStorage, findFileProblem, startAgain } from '../../data/database/access.js';
import { keepWeekFor } from '../../data/keptWeek.js';
import { openDatabase, read } from '../../data/live.js';
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { readProfile } from '../../data/profile.js';

/**
 * `storage` is null while the app starts, then what `claimStorage` or `findFileProblem` gave, 'full' or 'failed'.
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

export function setAccount(account, state) {
  writePreference('account', account);
  keepWeekFor(account?.id ?? null);
  useSessionStore.setState({ account, ...state });
}

/** Opens the Calendar if the account now has a profile, as it may after its first sync. */
export async function noticeProfile() {
  const id = currentAccount()?.id;
  const hasProfile = id && (await read(readProfile));
  if (hasProfile && currentAccount()?.id === id) setAccount({ ...currentAccount(), hasProfile: true });
}

/** What `storage` becomes after the database failed to open with this error, or undefined if it names no cause. */
export function storageProblemIn(error) {
  if (error.code === 'storageFull') return 'full';
  // Only the words survive the trip from SQLite's worker.
  if (error.message.includes('NotSupportedError')) return 'unsupported';
}

export async function startSession() {
  try {
    const storage = await claimStorage();
    const account = storage === 'granted' ? readPreference('account') : null;
    const opened = account && openDatabase(account.id);
    keepWeekFor(account?.id ?? null);
    useSessionStore.setState({ storage, account });
    await opened;
    // Nobody should make an account, and only then hear that it can't be kept here.
    const problem = storage === 'granted' && !account && (await findFileProblem());
    if (problem) useSessionStore.setState({ storage: problem });
  } catch (error) {
    console.error(error);
    useSessionStore.setState({ storage: storageProblemIn(error) ?? 'failed' });
  }
}

export const retryStorage = () => startAgain(startSession);
