import { AppState } from 'react-native';
import { onReconnect } from '../services/network.js';
import { deleteReceipt, listReceipts, readReceipt } from '../services/receipts/receiptFiles.js';
import * as rejected from '../services/sync/rejected.js';
import { startSyncRunner } from '../services/sync/runner.js';
import { action, currentConnection, query } from './database.js';
import { api, useSessionStore } from './session.js';
import { useSyncStatus } from './syncStatus.js';

export const loadRejections = query(rejected.readRejections);
export const retryRejections = action(rejected.retryRejections);
export const discardRejection = action(rejected.discardRejection);

let runner = null;

/** Syncs the signed-in account until it signs out. Gives the way to stop. */
export function keepInSync() {
  const accountId = useSessionStore.getState().account?.id;
  if (!accountId) return undefined;
  let [started, isStopped] = [null, false];

  function start(connection) {
    if (isStopped) return;
    started = runner = startSyncRunner({
      connection,
      api: api(),
      receipts: {
        list: () => listReceipts(accountId),
        read: (name) => readReceipt(accountId, name),
        remove: (name) => deleteReceipt(accountId, name),
      },
      isInFront: () => AppState.currentState === 'active',
      onStatus: useSyncStatus.setState,
    });
    started.syncNow();
  }

  function stop() {
    if (isStopped) return;
    isStopped = true;
    started?.stop();
    if (runner === started) runner = null;
    stopWatching.forEach((unsubscribe) => unsubscribe());
    appState.remove();
    useSyncStatus.setState(useSyncStatus.getInitialState());
  }

  const appState = AppState.addEventListener('change', (state) => state === 'active' && syncNow());
  // React unmounts later, and by then the database is closed.
  const stopWatching = [
    useSessionStore.subscribe(({ account }) => account?.id === accountId || stop()),
    onReconnect(syncNow),
  ];
  // The session reports a database that won't open.
  currentConnection().then(start, () => {});
  return stop;
}

/** Resolves once the attempt is over, however it went: see `useSyncStatus`. */
export const syncNow = async () => runner?.syncNow();
