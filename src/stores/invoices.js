import { pdfNameOf } from '../domain/invoices/invoice.js';
import { Refusal } from '../domain/refusal.js';
import { handOverFile } from '../services/handOverFile.js';
import { describeInvoice } from '../services/invoices/describe.js';
import { makePdf } from '../services/invoices/pdf.js';
import * as reading from '../services/invoices/reading.js';
import * as sending from '../services/invoices/sending.js';
import { readWorkToInvoice } from '../services/invoices/work.js';
import * as writing from '../services/invoices/writing.js';
import { action, currentConnection, query } from './database.js';
import { openBankDetails } from './privateNumbers.js';
import { api } from './session.js';
import { syncNow } from './sync.js';
import { useSyncStatus } from './syncStatus.js';

export const loadInvoiceList = query(reading.readInvoiceList);
export const loadInvoice = query(reading.readInvoice);
export const loadInvoiceToBuild = query(reading.readInvoiceToBuild);
export const loadPayersToInvoice = query(reading.readPayersToInvoice);
export const loadWorkToInvoice = query(readWorkToInvoice);
export const loadUntoldCollision = query(reading.readUntoldCollision);

export const saveDraft = action(writing.saveDraft);
export const deleteDraft = action(writing.deleteDraft);
export const setPaid = action(writing.setPaid);
export const voidInvoice = action(writing.voidInvoice);
export const noteCollisionTold = action(reading.noteCollisionTold);

const masked = (digits) => digits?.replace(/\d/g, '•');

/** `loadInvoice`, with the `description` to preview and `bankStatus`. Only the PDF has the bank numbers in full. */
export async function loadInvoicePreview(id) {
  const found = await loadInvoice(id);
  if (!found) return null;
  const { status, bsb, account } = await openBankDetails(found.invoice.sender);
  const description = describeInvoice(found.invoice, { bsb: masked(bsb), account: masked(account) });
  return { ...found, description, bankStatus: status };
}

/** Other failures, such as a receipt's, need not stop a mail: the server checks that it has this very invoice. */
async function sync() {
  await syncNow();
  if (useSyncStatus.getState().problem === 'offline') throw new Refusal('offline');
}

const withTools =
  (work) =>
  async (...args) =>
    work({ connection: await currentConnection(), api: api(), sync, openBankDetails, makePdf }, ...args);

export const mailInvoice = withTools(sending.mailInvoice);
export const markSent = withTools(sending.markSentByHand);

export async function savePdf(invoice) {
  const content = Uint8Array.from(atob(await withTools(sending.pdfOf)(invoice)), (byte) => byte.charCodeAt(0));
  await handOverFile({ name: pdfNameOf(invoice), mimeType: 'application/pdf', content });
}
