// Receipts in the app's documents folder, which the system never clears. Each account has a folder of its own.
import { Directory, File, Paths } from 'expo-file-system';

const folderOf = (accountId) => new Directory(Paths.document, 'receipts', accountId);
const fileOf = (accountId, name) => new File(folderOf(accountId), name);

/** The file's bytes, or null if this device doesn't have it. */
export async function readReceipt(accountId, name) {
  const file = fileOf(accountId, name);
  return file.exists ? file.bytes() : null;
}

export async function listReceipts(accountId) {
  const folder = folderOf(accountId);
  return folder.exists ? folder.list().map((file) => file.name) : [];
}

export async function writeReceipt(accountId, name, bytes) {
  const file = fileOf(accountId, name);
  file.create({ intermediates: true, overwrite: true });
  try {
    file.write(bytes);
  } catch (error) {
    // Half a photo would pass for the receipt, and never be fetched again.
    file.delete();
    throw error;
  }
}

/** An address that an Image can show, or null if this device doesn't have the receipt. */
export async function receiptAddress(accountId, name) {
  const file = fileOf(accountId, name);
  return file.exists ? file.uri : null;
}

export async function deleteReceipt(accountId, name) {
  const file = fileOf(accountId, name);
  if (file.exists) file.delete();
}

export async function deleteAccountReceipts(accountId) {
  const folder = folderOf(accountId);
  if (folder.exists) folder.delete();
}
