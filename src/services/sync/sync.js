import { takingTurns } from '../../domain/takingTurns.js';
import { pullChanges } from './pull.js';
import { pushChanges } from './push.js';

const turnsOf = new WeakMap();

export const hasUnsent = (db) => db.first('SELECT 1 FROM outbox WHERE rejected_reason IS NULL LIMIT 1');

/** Makes signed requests, none of which leaves the device once `signal` has been aborted. */
export const senderFor = (api, signal) => (request) => api.signed({ ...request, signal });

async function pushAndPull(connection, send, onProgress) {
  do {
    await pushChanges(connection, send);
    await pullChanges(connection, send, onProgress);
  } while (await connection.read(hasUnsent));
}

/**
 * Pushes and pulls until the device and the server hold the same rows. If it throws, at any step, nothing is
 * lost, and the next call goes on from there. Calls for one connection take turns.
 * @param {{signal?: AbortSignal, onProgress?: ({done, total}) => void}} [options]
 */
export function syncRecords(connection, api, { signal, onProgress = () => {} } = {}) {
  if (!turnsOf.has(connection)) turnsOf.set(connection, takingTurns());
  return turnsOf.get(connection)(() => pushAndPull(connection, senderFor(api, signal), onProgress));
}
