import { currentConnection } from '../../data/live.js';
import { formatDayRange, formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { syncNow } from '../../services/sync/accountSync.js';
import { showCelebration } from '../../stores/cheer.js';
import { useSyncStatus } from '../../stores/syncStatus.js';
import { watchGoals } from './goalWatch.js';

const SETUP = {
  syncNow,
  isPulling: () => useSyncStatus.getState().progress !== null,
  describe: ({ from, to, goalCents }) => words.goal.celebration(formatMoney(goalCents), formatDayRange(from, to)),
  show: showCelebration,
  onError: (error) => console.error(error),
};

/** Gives the way to stop. */
export function keepCelebrating() {
  // The session reports a database that won't open.
  const started = currentConnection().then(
    (connection) => watchGoals({ connection, ...SETUP }),
    () => {},
  );
  return () => void started.then((stop) => stop?.());
}
