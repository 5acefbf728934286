// `tools` are `{connection, api, sync, openBankDetails, makePdf}`.
import { rowById } from '../../data/database/rows.js';
import { markSent, noteMailed, saveAsPrinted } from '../../data/invoices/writing.js';
import { editionOf, isDraft } from '../../domain/invoices/invoice.js';
import { Refusal } from '../../domain/refusal.js';
import { describeInvoice, mailOf } from './describe.js';

/** Bank numbers that this device can't open are not on the page, so they are not in the frozen copy either. */
async function asPrinted({ openBankDetails }, shown) {
  const bank = await openBankDetails(shown.sender);
  const isLeftOff = isDraft(shown) && bank.status === 'locked';
  const invoice = isLeftOff ? { ...shown, sender: { ...shown.sender, bsb_enc: null, account_enc: null } } : shown;
  return { invoice, description: describeInvoice(invoice, bank) };
}

export async function pdfOf(tools, shown) {
  return tools.makePdf((await asPrinted(tools, shown)).description);
}

export async function markSentByHand(tools, shown) {
  await tools.connection.write(markSent, (await asPrinted(tools, shown)).invoice);
}

/** Unless the server itself said what went wrong, the mail may have gone all the same. */
function doubtIfUnanswered(error) {
  throw !error.status || error.code === 'serverFailed' ? new Refusal('invoiceUnsure') : error;
}

/**
 * Mails the invoice that the user is looking at, and gives `{sentBefore}`. It syncs first, so that the server
 * has settled the number before the number is printed. An invoice goes to an address once, and once more for each
 * new `copy` id.
 */
export async function mailInvoice(tools, shown, to, copy) {
  const { connection, api, sync, makePdf } = tools;
  const { invoice, description } = await asPrinted(tools, shown);
  if (isDraft(invoice)) await connection.write(saveAsPrinted, invoice);
  await sync();
  const edition = editionOf(invoice);
  if (edition !== editionOf(await connection.read(rowById, 'invoices', invoice.id)))
    throw new Refusal('invoiceChanged');

  const data = { to, copy, edition, pdf: await makePdf(description), ...mailOf(description) };
  const reply = await api
    .signed({ method: 'post', url: `/invoices/${invoice.id}/send`, data })
    .catch(doubtIfUnanswered);
  await connection.write(noteMailed, invoice, to);
  return reply;
}
