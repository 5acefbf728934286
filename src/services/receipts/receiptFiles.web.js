// Receipts in IndexedDB, with a database for each account.
import { clear, createStore, del, get, keys, set } from 'idb-keyval';

const stores = new Map();
const addresses = new Map();

function storeOf(accountId) {
  if (!stores.has(accountId)) stores.set(accountId, createStore(`receipts-${accountId}`, 'files'));
  return stores.get(accountId);
}

export const readReceipt = async (accountId, name) => (await get(name, storeOf(accountId))) ?? null;

export const listReceipts = (accountId) => keys(storeOf(accountId));

export const writeReceipt = (accountId, name, bytes) => set(name, bytes, storeOf(accountId));

export async function receiptAddress(accountId, name) {
  const bytes = await readReceipt(accountId, name);
  if (!bytes) return null;
  if (!addresses.has(name)) addresses.set(name, URL.createObjectURL(new Blob([bytes], { type: 'image/jpeg' })));
  return addresses.get(name);
}

export const deleteReceipt = (accountId, name) => del(name, storeOf(accountId));

export const deleteAccountReceipts = (accountId) => clear(storeOf(accountId));
