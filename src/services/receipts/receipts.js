import * as v from 'valibot';
import { saveExpense } from '../../data/expenses/expenses.js';
import { currentConnection, openAccountId, write } from '../../data/live.js';
import { RECEIPT_TYPES } from '../../domain/expenses/receipts.js';
import { receiptName } from '../../domain/records/expenses.js';
import { Refusal } from '../../domain/refusal.js';
import { words } from '../../i18n/index.js';
import { newId } from '../device.js';
import { handOverFile } from '../handOverFile.js';
import { api } from '../server.js';
import { fetchReceipt } from '../sync/receipts.js';
import { keepingDraft, takeInterrupted } from './interruption.js';
import { asSmallJpeg, pickReceipt } from './pickReceipt.js';
import { deleteReceipt, readReceipt, receiptAddress, writeReceipt } from './receiptFiles.js';

/** Receipts wait here until their expense is saved, so a form that is left leaves no file behind. */
const unsaved = new Map();

function hold(receipt) {
  const name = `${newId()}.${receipt.extension}`;
  unsaved.set(name, receipt);
  return name;
}

/**
 * Gives the name of a new receipt from the 'camera', the 'library' or a 'pdf', or null if the user backs out.
 * `draft` is `{name, params, typed}`: the route of the form that it is for, and the fields changed in that form.
 */
export async function chooseReceipt(source, draft) {
  const receipt = await keepingDraft(draft, () => pickReceipt(source));
  return receipt && hold(receipt);
}

/** The draft that was open when Android ended the app, with its photo among what was `typed`. Otherwise null. */
export async function recoverDraft() {
  const { draft, asset } = (await takeInterrupted()) ?? {};
  return draft ? { ...draft, typed: { ...draft.typed, receipt_path: hold(await asSmallJpeg(asset)) } } : null;
}

async function keepReceipt(name) {
  if (!unsaved.has(name)) return;
  await writeReceipt(openAccountId(), name, unsaved.get(name).bytes);
  unsaved.delete(name);
}

/** The receipt is stored first, so that no row names a file that isn't there. */
export async function writeWithReceipt(save, which, fields) {
  await keepReceipt(fields.receipt_path);
  const { unusedReceipt, ...outcome } = await write(save, which, fields);
  if (unusedReceipt) await deleteReceipt(openAccountId(), unusedReceipt);
  return outcome;
}

export const saveExpenseWithReceipt = (id, fields) => writeWithReceipt(saveExpense, id, fields);

/** Keeps a copy of a receipt that was taken on another device, if the server has it yet. */
export async function downloadReceipt(name) {
  const accountId = openAccountId();
  const bytes = await fetchReceipt(await currentConnection(), api().signed, name);
  if (bytes) await writeReceipt(accountId, name, bytes);
}

/** What `onDevice()` gives. A receipt that was added on another device is fetched first. */
async function found(name, onDevice) {
  if (!v.is(receiptName, name)) throw new Refusal('gone');
  const receipt = (await onDevice()) ?? (await downloadReceipt(name).then(onDevice));
  if (!receipt) throw new Refusal('receiptElsewhere');
  return receipt;
}

/** A photo's address, for an Image. */
export const findReceipt = (name) =>
  found(name, () => unsaved.get(name)?.address ?? receiptAddress(openAccountId(), name));

export async function handOverPdfReceipt(name) {
  const content = await found(name, () => unsaved.get(name)?.bytes ?? readReceipt(openAccountId(), name));
  await handOverFile({
    name: `${words.receipts.pdfFile}-${name.slice(0, 8)}.pdf`,
    mimeType: RECEIPT_TYPES.pdf,
    content,
  });
}
