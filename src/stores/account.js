// What a signed-in user does to the account itself.
import { words } from '../i18n/index.js';
import { deleteKeyRing } from '../services/account/deviceKeys.js';
import { ask } from './dialog.js';
import { api, postOpenly, useSessionStore } from './session.js';
import { loadUnsyncedCount, signOut } from './signOut.js';
import { syncNow } from './sync.js';

export { openPhoneApp } from '../services/account/platform.js';

const LAST_SYNC_MS = 3000;

const post = (url, data) => api().signed({ method: 'post', url, data });

/** Gives `{email, isConfirmed, hasPassword, isFreshFromLink}` from the server. */
export const fetchAccount = () => api().signed({ method: 'get', url: '/auth/account' });

/** Gives `{email, endsPassword}`, and leaves the link unused. */
export const fetchLink = (token) => postOpenly('/auth/magic-link/read', { token });

export async function confirmByLink(token) {
  await post('/auth/magic-link/confirm', { token });
  useSessionStore.setState({ link: token });
}

export const checkPassword = ({ password }) => post('/auth/check-password', { password });

export const changePassword = ({ password, newPassword }) => post('/auth/change-password', { password, newPassword });

export async function deleteAccount({ password }) {
  const { id } = useSessionStore.getState().account;
  await post('/auth/delete-account', { password });
  await Promise.all([signOut({ isDeleted: true }), deleteKeyRing(id)]);
}

async function countAfterLastSync() {
  if ((await loadUnsyncedCount()) === 0) return 0;
  await Promise.race([syncNow(), new Promise((resolve) => setTimeout(resolve, LAST_SYNC_MS))]);
  // That sync may have found the session ended, and closed the database.
  return useSessionStore.getState().account ? loadUnsyncedCount() : 0;
}

/** Asks first, and says so if this device holds changes that the server doesn't. */
export async function askAndSignOut(why) {
  const count = await countAfterLastSync();
  if (!useSessionStore.getState().account) return;
  const text = words.account;
  const [title, message, label] =
    count > 0
      ? [text.unsyncedTitle(count), text.unsyncedMessage, text.signOutAnyway]
      : [text.signOutTitle, text.signOutMessage, text.signOutYes];
  if (await ask({ title, message, choices: [{ value: true, label, icon: 'logout' }] })) await signOut(why);
}
