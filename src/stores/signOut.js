import Toast from 'react-native-toast-message';
import { KEEPS_SIGNED_OUT_DATA } from '../services/account/platform.js';
import { tokensOf } from '../services/account/tokens.js';
import { countUnsynced } from '../services/account/unsynced.js';
import { deleteAccountDatabase } from '../services/database/open.js';
import { deleteAccountReceipts } from '../services/receipts/receiptFiles.js';
import { closeDatabase, query } from './database.js';
import { useDialogStore } from './dialog.js';
import { currentAccount, postOpenly, setAccount, useSessionStore, whenSessionEnds } from './session.js';

export const loadUnsyncedCount = query(countUnsynced);

async function dropTokens(accountId) {
  const tokens = tokensOf(accountId);
  const refreshToken = (await tokens.read())?.refreshToken;
  await tokens.forget();
  // Not waited for: with no connection, the session is left to expire with nobody holding its tokens.
  postOpenly('/auth/logout', { refreshToken }).catch(() => {});
}

async function closeAccount(accountId, { hasEnded, isDeleted }) {
  // Queued together, so no write can come between the count and the close.
  const [unsynced] = await Promise.all([loadUnsyncedCount(), closeDatabase(), dropTokens(accountId)]);
  // A session may have ended because the server lost data, and this may then be the only copy.
  const isSpare = !KEEPS_SIGNED_OUT_DATA && !hasEnded && unsynced === 0;
  if (isDeleted || isSpare) await Promise.all([deleteAccountDatabase(accountId), deleteAccountReceipts(accountId)]);
}

/**
 * Changes that have not synced stay on the device, and so does the key to the private numbers.
 * @param {{link?: string, hasEnded?: boolean, isDeleted?: boolean}} [why] `link` is to be used next
 */
export async function signOut({ link = null, hasEnded, isDeleted } = {}) {
  const account = currentAccount();
  if (!account) return;
  setAccount(null, { link, endedFor: hasEnded ? account.email : null, isLeaving: true });
  // A question or an Undo that was left open belongs to this account.
  useDialogStore.getState().answer?.();
  Toast.hide();
  await closeAccount(account.id, { hasEnded, isDeleted }).catch(console.error);
  useSessionStore.setState({ isLeaving: false });
}

export const watchSession = () => whenSessionEnds(() => signOut({ hasEnded: true }));
