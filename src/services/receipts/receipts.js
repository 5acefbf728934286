import * as v from 'valibot';
import { saveExpense } from '../../data/expenses/expenses.js';
import { currentConnection, openAccountId, write } from '../../data/live.js';
import { receiptName } from '../../domain/records/expenses.js';
import { Refusal } from '../../domain/refusal.js';
import { newId } from '../device.js';
import { api } from '../server.js';
import { fetchReceipt } from '../sync/receipts.js';
import { pickReceipt } from './pickReceipt.js';
import { deleteReceipt, receiptAddress, writeReceipt } from './receiptFiles.js';

/** Photos wait here until their expense is saved, so a form that is left leaves no file behind. */
const unsaved = new Map();

/** Gives the name of a new receipt from the 'camera' or the 'library', or null if the user backs out. */
export async function chooseReceipt(source) {
  const photo = await pickReceipt(source);
  if (!photo) return null;
  const name = `${newId()}.jpg`;
  unsaved.set(name, photo);
  return name;
}

async function keepReceipt(name) {
  if (!unsaved.has(name)) return;
  await writeReceipt(openAccountId(), name, unsaved.get(name).bytes);
  unsaved.delete(name);
}

/** The receipt is stored first, so that no row names a file that isn't there. */
export async function saveExpenseWithReceipt(id, fields) {
  await keepReceipt(fields.receipt_path);
  const { unusedReceipt, ...outcome } = await write(saveExpense, id, fields);
  if (unusedReceipt) await deleteReceipt(openAccountId(), unusedReceipt);
  return outcome;
}

/** Keeps a copy of a receipt that was taken on another device, if the server has it yet. */
export async function downloadReceipt(name) {
  const accountId = openAccountId();
  const bytes = await fetchReceipt(await currentConnection(), api().signed, name);
  if (bytes) await writeReceipt(accountId, name, bytes);
}

/** An address for an Image. A receipt that was taken on another device is fetched first. */
export async function findReceipt(name) {
  if (!v.is(receiptName, name)) throw new Refusal('gone');
  const onDevice = () => unsaved.get(name)?.address ?? receiptAddress(openAccountId(), name);
  const address = (await onDevice()) ?? (await downloadReceipt(name).then(onDevice));
  if (!address) throw new Refusal('receiptElsewhere');
  return address;
}
