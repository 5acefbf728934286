// A browser lets one page at a time open the database, and frees it only when that page unloads.
const NAME = 'shift-invoice-tracker-database';
const STEPPED_ASIDE = 'stepped-aside';
const PATIENCE_MS = 4000;

function holdLock(options) {
  return new Promise((resolve, reject) => {
    const hold = (lock) => {
      resolve(Boolean(lock));
      return lock && new Promise(() => {});
    };
    navigator.locks.request(NAME, options, hold).catch(reject);
  });
}

function isBlocked() {
  try {
    return !sessionStorage;
  } catch {
    return true;
  }
}

export async function claimStorage() {
  if (!window.isSecureContext) return 'needsHttps';
  if (isBlocked()) return 'blocked';
  if (!navigator.locks || !navigator.storage?.getDirectory) return 'unsupported';
  if (sessionStorage.getItem(STEPPED_ASIDE)) return 'otherTab';

  const channel = new BroadcastChannel(NAME);
  if (!(await holdLock({ ifAvailable: true }))) {
    channel.postMessage('step aside');
    // A frozen tab never answers.
    if (!(await holdLock({ signal: AbortSignal.timeout(PATIENCE_MS) }).catch(() => false))) return 'otherTab';
  }
  channel.onmessage = () => {
    sessionStorage.setItem(STEPPED_ASIDE, 'yes');
    window.location.reload();
  };
  return 'granted';
}

/** Private windows in Firefox and Safari have no files, and say so with these two errors. */
export const findFileProblem = () =>
  navigator.storage.getDirectory().then(
    () => null,
    ({ name }) => (['SecurityError', 'UnknownError'].includes(name) ? 'privateWindow' : null),
  );

export function startAgain() {
  if (!isBlocked()) sessionStorage.removeItem(STEPPED_ASIDE);
  window.location.reload();
}
