// What this device does when an account is gone from the server. Only the server's word "deleted" ever erases anything.
import { openDatabase } from '../data/live.js';
import { words } from '../i18n/index.js';
import { readKnownAccounts, rememberAccount } from '../services/account/knownAccounts.js';
import { onReconnect } from '../services/network.js';
import { postOpenly, whenSessionEnds } from '../services/server.js';
import { currentAccount, setAccount, useSessionStore } from '../stores/session/session.js';
import { eraseAccount, leaveAccount } from '../stores/session/signOut.js';
import { notify } from '../stores/toast.js';

/** 'kept', 'deleted' or 'lost' for each, or nothing if the server can't be asked. */
const fetchFates = (accounts) =>
  postOpenly('/auth/fates', { ids: accounts.map(({ id }) => id) }).then(
    ({ fates }) => fates,
    () => [],
  );

async function offerExport({ id, email }) {
  await openDatabase(id);
  setAccount({ id, email, isDeleted: true }, { ended: null });
}

/** An export is offered only to someone who was signed in until now. Anyone may be holding a signed-out device. */
async function meetFate(known, fate) {
  if (fate === 'deleted' && known.isCutOff) {
    if (!currentAccount()) await offerExport(known);
  } else if (fate === 'deleted') {
    await eraseAccount(known);
    if (known.hasRecords) notify(words.accountDeleted.erasedFor(known.email));
  } else if (fate && known.isCutOff) {
    rememberAccount(known);
  }
}

// The records always stay: the server may have lost them, and this may then be the only copy.
async function endSession(accountId) {
  const account = currentAccount();
  if (account?.id !== accountId || account.isDeleted) return;
  const [fate] = await fetchFates([account]);
  if (currentAccount()?.id !== account.id || currentAccount().isDeleted) return;
  const ended = { email: account.email, isLost: fate === 'lost' };
  await leaveAccount(() => meetFate({ ...account, isCutOff: true }, fate), { ended });
}

async function checkSignedOutAccounts() {
  const isSignedOut = ({ id }) => id !== currentAccount()?.id && !useSessionStore.getState().isLeaving;
  const accounts = readKnownAccounts().filter(isSignedOut);
  const fates = accounts.length > 0 ? await fetchFates(accounts) : [];
  for (const [place, known] of accounts.entries()) {
    if (isSignedOut(known)) await meetFate(known, fates[place]).catch(console.error);
  }
}

/** Gives the way to stop. */
export function watchAccounts() {
  whenSessionEnds(endSession);
  checkSignedOutAccounts();
  return onReconnect(checkSignedOutAccounts);
}
