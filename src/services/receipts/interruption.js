// Android may end the app while the camera is in front. The photo then waits for the app's next start.
import { getPendingResultAsync } from 'expo-image-picker';
import { openAccountId } from '../../data/live.js';
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { orStorageFull } from '../../data/storageFull.js';

const KEY = 'awaitedReceipt';

function keep(note) {
  try {
    writePreference(KEY, note);
  } catch (error) {
    throw orStorageFull(error);
  }
}

/** Gives `pick()`, and keeps `draft` on the device meanwhile. */
export async function keepingDraft(draft, pick) {
  keep({ accountId: openAccountId(), draft });
  return pick().finally(() => keep(null));
}

/** `{draft, asset}` if the app was ended while this account was getting a photo, or null. It is given only once. */
export async function takeInterrupted() {
  const note = readPreference(KEY);
  if (!note) return null;
  keep(null);
  const asset = (await getPendingResultAsync())?.assets?.[0];
  return asset && note.accountId === openAccountId() ? { draft: note.draft, asset } : null;
}
