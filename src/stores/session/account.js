// What a signed-in user does to the account itself.
import { AppState } from 'react-native';
import { read } from '../../data/live.js';
import { countUnsynced } from '../../data/sync/unsynced.js';
import { words } from '../../i18n/index.js';
import { keepDeviceProof, rememberAccount } from '../../services/account/knownAccounts.js';
import { api } from '../../services/server.js';
import { syncNow } from '../../services/sync/accountSync.js';
import { ask } from '../dialog.js';
import { currentAccount, setAccount, useSessionStore } from './session.js';
import { signOut, signOutAndErase } from './signOut.js';

const LAST_SYNC_MS = 3000;

const post = (url, data) => api().signed({ method: 'post', url, data });

function noteAddress({ email, emailProblem }) {
  const account = currentAccount();
  if (email === account.email && emailProblem === account.emailProblem) return;
  setAccount({ ...account, email, emailProblem, firstEmail: account.firstEmail ?? account.email });
}

/** Gives `{email, isConfirmed, hasPassword, isFreshFromLink}` from the server, and keeps what this device needs of it. */
export async function fetchAccount() {
  const id = currentAccount()?.id;
  const answer = await api().signed({ method: 'get', url: '/auth/account' });
  if (id && currentAccount()?.id === id) {
    noteAddress(answer);
    rememberAccount(currentAccount());
    await keepDeviceProof(id, answer.deviceProof);
  }
  return answer;
}

const refreshAccount = () => fetchAccount().catch(() => {});

/** The address may be confirmed or changed on another device, or in the mail app's browser. Gives the way to stop. */
export function followAccount() {
  refreshAccount();
  const returning = AppState.addEventListener('change', (state) => state === 'active' && refreshAccount());
  return () => returning.remove();
}

export async function confirmByLink(token) {
  await post('/auth/magic-link/confirm', { token });
  await refreshAccount();
  useSessionStore.setState({ link: token });
}

export async function changeEmail({ email, password }) {
  await post('/auth/change-email', { email, password });
  await refreshAccount();
}

export const checkPassword = ({ password }) => post('/auth/check-password', { password });

export const changePassword = ({ password, newPassword }) => post('/auth/change-password', { password, newPassword });

export async function deleteAccount({ password }) {
  await post('/auth/delete-account', { password });
  await signOutAndErase();
}

async function countAfterLastSync() {
  if ((await read(countUnsynced)) === 0) return 0;
  await Promise.race([syncNow(), new Promise((resolve) => setTimeout(resolve, LAST_SYNC_MS))]);
  // That sync may have found the session ended, and closed the database.
  return currentAccount() ? read(countUnsynced) : 0;
}

/** Asks first, and says so if this device holds changes that the server doesn't. */
export async function askAndSignOut(why) {
  const count = await countAfterLastSync();
  if (!currentAccount()) return;
  const text = words.account;
  const [title, message, label] =
    count > 0
      ? [text.unsyncedTitle(count), text.unsyncedMessage, text.signOutAnyway]
      : [text.signOutTitle, text.signOutMessage, text.signOutYes];
  if (await ask({ title, message, choices: [{ value: true, label, icon: 'logout' }] })) await signOut(why);
}
