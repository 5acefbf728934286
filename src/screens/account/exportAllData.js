import { currentConnection } from '../../data/live.js';
import { deviceDay } from '../../domain/days.js';
import { words } from '../../i18n/index.js';
import { exportParts, readReceiptNames } from '../../services/account/dataExport.js';
import { handOverFile } from '../../services/handOverFile.js';
import { readReceipt } from '../../services/receipts/receiptFiles.js';
import { downloadReceipt } from '../../services/receipts/receipts.js';
import { ask } from '../../stores/dialog.js';
import { useSessionStore } from '../../stores/session/session.js';

/** Fetches the receipts that are on other devices only, and counts those that are still missing. */
async function fetchReceipts(names, read, isOnline) {
  let missing = 0;
  for (const name of names) {
    if (await read(name)) continue;
    // With no answer from the server, each of the rest would wait out its own timeout.
    if (isOnline) await downloadReceipt(name).catch((error) => (isOnline = Boolean(error.status)));
    if (!(await read(name))) missing += 1;
  }
  return missing;
}

function askToGoWithout(count, isDeleted) {
  const text = words.dataExport;
  return ask({
    title: text.missingTitle(count),
    message: isDeleted ? text.missingForEver : text.missingMessage,
    choices: [{ value: true, label: text.anyway, icon: 'download-outline' }],
  });
}

/** Gives whether the zip was handed over, since the user may back out. */
export async function exportAllData() {
  const { id, isDeleted } = useSessionStore.getState().account;
  const connection = await currentConnection();
  const read = (name) => readReceipt(id, name);
  // The server has nothing for an account that it has deleted.
  const missing = await fetchReceipts(await connection.read(readReceiptNames), read, !isDeleted);
  if (missing > 0 && !(await askToGoWithout(missing, isDeleted))) return false;
  await handOverFile({
    name: `shift-invoice-tracker-${deviceDay(Date.now())}.zip`,
    mimeType: 'application/zip',
    parts: exportParts(connection, read),
  });
  return true;
}
