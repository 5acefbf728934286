import { readInvoice } from '../../data/invoices/reading.js';
import { currentConnection } from '../../data/live.js';
import { pdfNameOf } from '../../domain/invoices/invoice.js';
import { Refusal } from '../../domain/refusal.js';
import { openBankDetails } from '../account/privateNumbers.js';
import { handOverFile } from '../handOverFile.js';
import { api } from '../server.js';
import { syncNow } from '../sync/accountSync.js';
import { describeInvoice } from './describe.js';
import { makePdf } from './pdf.js';
import * as sending from './sending.js';

const masked = (digits) => digits?.replace(/\d/g, '•');

/** `readInvoice`, with the `description` to preview and `bankStatus`. Only the PDF has the bank numbers in full. */
export async function readInvoicePreview(db, id) {
  const found = await readInvoice(db, id);
  if (!found) return null;
  const { status, bsb, account } = await openBankDetails(found.invoice.sender);
  const description = describeInvoice(found.invoice, { bsb: masked(bsb), account: masked(account) });
  return { ...found, description, bankStatus: status };
}

/** Other failures, such as a receipt's, need not stop a mail: the server checks that it has this very invoice. */
async function sync() {
  if ((await syncNow()) === 'offline') throw new Refusal('offline');
}

const withTools =
  (work) =>
  async (...args) =>
    work({ connection: await currentConnection(), api: api(), sync, openBankDetails, makePdf }, ...args);

export const mailInvoice = withTools(sending.mailInvoice);
export const markSent = withTools(sending.markSentByHand);

export function handOverPdf(name, base64) {
  const content = Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
  return handOverFile({ name, mimeType: 'application/pdf', content });
}

export const savePdf = async (invoice) => handOverPdf(pdfNameOf(invoice), await withTools(sending.pdfOf)(invoice));
