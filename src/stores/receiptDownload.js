import { writeReceipt } from '../services/receipts/receiptFiles.js';
import { fetchReceipt } from '../services/sync/receipts.js';
import { currentConnection } from './database.js';
import { api, useSessionStore } from './session.js';

/** Keeps a copy of a receipt that was taken on another device, if the server has it yet. */
export async function downloadReceipt(name) {
  const accountId = useSessionStore.getState().account.id;
  const bytes = await fetchReceipt(await currentConnection(), api().signed, name);
  if (bytes) await writeReceipt(accountId, name, bytes);
}
