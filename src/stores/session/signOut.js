import { deleteAccountDatabase } from '../../data/database/open.js';
import { closeDatabase, read } from '../../data/live.js';
import { countUnsynced } from '../../data/sync/unsynced.js';
import { deleteKeyRing } from '../../services/account/deviceKeys.js';
import { forgetAccount, rememberAccount } from '../../services/account/knownAccounts.js';
import { KEEPS_SIGNED_OUT_DATA } from '../../services/account/platform.js';
import { tokensOf } from '../../services/account/tokens.js';
import { deleteAccountReceipts } from '../../services/receipts/receiptFiles.js';
import { postOpenly } from '../../services/server.js';
import { clearCalendarOf } from '../calendarSync.js';
import { useDialogStore } from '../dialog.js';
import { hideToast } from '../toast.js';
import { currentAccount, setAccount, useSessionStore } from './session.js';

async function dropTokens(accountId) {
  const tokens = tokensOf(accountId);
  const refreshToken = (await tokens.read())?.refreshToken;
  await tokens.forget();
  // Not waited for: with no connection, the session is left to expire with nobody holding its tokens.
  if (refreshToken) postOpenly('/auth/logout', { refreshToken }).catch(() => {});
}

const deleteRecords = (accountId) => Promise.all([deleteAccountDatabase(accountId), deleteAccountReceipts(accountId)]);

/** Removes all that this device holds of an account that is not open. */
export async function eraseAccount({ id, hasRecords = true }) {
  await Promise.all([deleteKeyRing(id), hasRecords && deleteRecords(id)]);
  await forgetAccount(id);
}

async function closeAccount(account) {
  await Promise.all([dropTokens(account.id), clearCalendarOf(account).catch(console.error)]);
  // Queued together, so no write can come between the count and the close.
  const [unsynced] = await Promise.all([read(countUnsynced), closeDatabase()]);
  return unsynced;
}

/** Closes the signed-in account, and runs `afterwards(account, unsyncedCount)` before Sign-in shows. */
export async function leaveAccount(afterwards, { link = null, ended = null } = {}) {
  const account = currentAccount();
  if (!account) return;
  rememberAccount(account, { isCutOff: Boolean(ended) });
  setAccount(null, { link, ended, isLeaving: true });
  // A question or an Undo that was left open belongs to this account.
  useDialogStore.getState().answer?.();
  hideToast();
  await closeAccount(account)
    .then((unsynced) => afterwards(account, unsynced))
    .catch(console.error);
  useSessionStore.setState({ isLeaving: false });
}

async function dropSpareRecords(account, unsynced) {
  if (KEEPS_SIGNED_OUT_DATA || unsynced > 0) return;
  await deleteRecords(account.id);
  rememberAccount(account, { hasRecords: false });
}

/** Changes that have not synced stay on the device, and so does the key to the private numbers. `link` is to be used next. */
export const signOut = ({ link } = {}) => leaveAccount(dropSpareRecords, { link });

export const signOutAndErase = () => leaveAccount(eraseAccount);
