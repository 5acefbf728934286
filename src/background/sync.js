import { AppState } from 'react-native';
import { currentConnection } from '../data/live.js';
import { onReconnect } from '../services/network.js';
import { startAccountSync, syncNow } from '../services/sync/accountSync.js';
import { currentAccount, useSessionStore } from '../stores/session/session.js';
import { useSyncStatus } from '../stores/syncStatus.js';

const isInFront = () => AppState.currentState === 'active';

/** Syncs the signed-in account until it signs out. Gives the way to stop. */
export function keepInSync() {
  const accountId = currentAccount()?.id;
  if (!accountId) return undefined;
  let isStopped = false;
  const appState = AppState.addEventListener('change', (state) => state === 'active' && syncNow());
  const stops = [
    // React unmounts later, and by then the database is closed.
    useSessionStore.subscribe(({ account }) => account?.id === accountId || stop()),
    onReconnect(syncNow),
    () => appState.remove(),
  ];

  function start(connection) {
    if (!isStopped)
      stops.push(startAccountSync(accountId, { connection, isInFront, onStatus: useSyncStatus.setState }));
  }

  function stop() {
    if (isStopped) return;
    isStopped = true;
    stops.forEach((stopPart) => stopPart());
    useSyncStatus.setState(useSyncStatus.getInitialState());
  }

  // The session reports a database that won't open.
  currentConnection().then(start, () => {});
  return stop;
}
