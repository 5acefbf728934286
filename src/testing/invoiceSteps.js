import { readInvoice } from '../data/invoices/reading.js';
import { markSent, saveDraft } from '../data/invoices/writing.js';

/** Saves a draft for a company, and gives its id. */
export async function addDraft(device, payerId, workIds, fields) {
  const days = { issued: '2027-01-20', due: '2027-02-03' };
  const draft = { id: device.newId(), payer_type: 'company', payer_id: payerId, ...days, workIds, ...fields };
  await device.write(saveDraft, draft);
  return draft.id;
}

/** The invoice as its screen shows it. */
export const shown = async (device, id) => (await device.read(readInvoice, id))?.invoice;

export const sendByHand = async (device, id) => device.write(markSent, await shown(device, id));
