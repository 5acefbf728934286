// The signed-in account's sync.
import { deleteReceipt, listReceipts, readReceipt } from '../receipts/receiptFiles.js';
import { api } from '../server.js';
import { startSyncRunner } from './runner.js';

let current = null;

/** Takes `connection`, `isInFront` and `onStatus` as `startSyncRunner` does. Gives the way to stop. */
export function startAccountSync(accountId, setup) {
  const receipts = {
    list: () => listReceipts(accountId),
    read: (name) => readReceipt(accountId, name),
    remove: (name) => deleteReceipt(accountId, name),
  };
  const runner = (current = startSyncRunner({ ...setup, api: api(), receipts }));
  runner.syncNow();
  return () => {
    runner.stop();
    if (current === runner) current = null;
  };
}

/** Resolves once the attempt is over, with the code of its problem if it had one. */
export const syncNow = async () => current?.syncNow();
