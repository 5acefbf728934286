import * as v from 'valibot';
import { recipient } from '../../src/domain/invoices/forms.js';
import { MAX_PDF_BYTES, editionOf, isDraft, isKept, pdfNameOf, sentFields } from '../../src/domain/invoices/invoice.js';
import { id, text } from '../../src/domain/records/fields.js';
import { findUser } from '../auth/users.js';
import { outsideCallerOf } from '../callers.js';
import { parse, refusal } from '../http.js';
import { withAccountRecords } from '../sync/accountRecords.js';
import { countInvoiceMail, uncountInvoiceMail } from './mailLimits.js';
import { abandonMail, claimMail, mailKey, noteMailAccepted, releaseMail } from './mailLog.js';
import { AS_CORRECTION, enforceInvoiceRules } from './rules.js';

// Base64 takes four letters for three bytes.
const MAX_BODY_BYTES = Math.ceil((MAX_PDF_BYTES * 4) / 3) + 64 * 1024;

const sendBody = v.object({
  to: recipient,
  pdf: v.pipe(
    v.string('invoiceNotPdf'),
    v.transform((base64) => Buffer.from(base64, 'base64')),
    v.maxLength(MAX_PDF_BYTES, 'invoicePdfTooBig'),
    v.check((bytes) => bytes.toString('latin1', 0, 5) === '%PDF-', 'invoiceNotPdf'),
  ),
  edition: v.optional(v.string()),
  copy: v.optional(id),
  subject: v.optional(text(200)),
  text: v.optional(text(2000)),
});

/** Gives the invoice and the user, or null if this mail has gone already. A refusal undoes all of it. */
async function beginSending(records, mail, { edition, caller }) {
  const invoice = await records.get('invoices', mail.invoice_id);
  if (!invoice || !isKept(invoice)) throw refusal(404, 'invoiceNotSynced');
  if (invoice.status === 'void') throw refusal(409, 'invoiceVoid');
  if (invoice.lines.length === 0) throw refusal(409, 'invoiceEmpty');
  if (edition && edition !== editionOf(invoice)) throw refusal(409, 'invoiceChanged');
  if (!(await claimMail(records.trx, mail))) return null;

  const user = await findUser(records.trx, 'id', mail.user_id);
  await countInvoiceMail(records.trx, user, caller);
  return { invoice, user };
}

/** Freezes the invoice as it was mailed, even if a push changed the draft while the mail was on its way. */
async function finishSending(records, mail, mailed, to) {
  await noteMailAccepted(records.trx, mail);
  const before = await records.get('invoices', mailed.id);
  if (!isDraft(before)) return;
  const after = await records.write('invoices', sentFields(mailed, Date.now(), to), AS_CORRECTION);
  await enforceInvoiceRules(records, [{ table: 'invoices', before, after }]);
}

export async function invoiceRoutes(app) {
  app.post('/invoices/:id/send', { onRequest: app.signedIn, bodyLimit: MAX_BODY_BYTES }, async (request) => {
    const { to, pdf, edition, copy, subject, text } = parse(sendBody, request.body);
    const mail = mailKey(request.userId, parse(id, request.params.id), to, copy);
    const locked = (work) => withAccountRecords(app.db, request.userId, work);

    const caller = outsideCallerOf(request);
    const begun = await locked((records) => beginSending(records, mail, { edition, caller }));
    if (!begun) return { sentBefore: true };
    const { invoice, user } = begun;

    const message = {
      to: { address: to },
      replyTo: { name: invoice.sender.name, address: invoice.sender.email ?? user.email },
      subject: subject ?? invoice.number,
      text,
      attachments: [{ filename: pdfNameOf(invoice), content: pdf, contentType: 'application/pdf' }],
    };
    const undo = () => Promise.all([releaseMail(app.db, mail), uncountInvoiceMail(app.db, user, caller)]);
    // No transaction is open here, since a slow mail server would hold up every other request.
    await app.mailer.send(message, {
      onAccepted: () => locked((records) => finishSending(records, mail, invoice, to)),
      onFailed: ({ code }) => (code === 'mailUnsure' ? abandonMail(app.db, mail) : undo()),
    });
    return { sentBefore: false };
  });
}
