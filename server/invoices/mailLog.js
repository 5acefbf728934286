// One mail for each invoice and recipient, and one more for each copy, however many requests ask for it.
import { refusal } from '../http.js';

// Longer than the mailer waits, so only a server that stopped half way leaves a claim this old.
const ABANDONED_AFTER_MS = 5 * 60_000;

/** What tells one mail from another. `copy` is an id that the app makes each time the user asks for one more. */
export const mailKey = (userId, invoiceId, to, copy) => ({
  user_id: userId,
  invoice_id: invoiceId,
  recipient: [to.toLowerCase(), copy].filter(Boolean).join(' '),
});

/** Gives false if it has gone already. A mail that may have gone is never sent again, except as a copy. */
export async function claimMail(db, mail) {
  const earlier = await db
    .selectFrom('invoice_mails')
    .select(['started_at', 'accepted_at'])
    .where((where) => where.and(mail))
    .executeTakeFirst();
  if (earlier?.accepted_at) return false;
  if (earlier) {
    const isAbandoned = Date.now() - Number(earlier.started_at) >= ABANDONED_AFTER_MS;
    throw refusal(409, isAbandoned ? 'mailUnsure' : 'invoiceBeingSent');
  }
  await db
    .insertInto('invoice_mails')
    .values({ ...mail, started_at: Date.now() })
    .execute();
  return true;
}

export const releaseMail = (db, mail) =>
  db
    .deleteFrom('invoice_mails')
    .where((where) => where.and(mail))
    .execute();

const updateMail = (db, mail, columns) =>
  db
    .updateTable('invoice_mails')
    .set(columns)
    .where((where) => where.and(mail))
    .execute();

export const noteMailAccepted = (db, mail) => updateMail(db, mail, { accepted_at: Date.now() });

/** For a mail that was handed over and never answered. */
export const abandonMail = (db, mail) => updateMail(db, mail, { started_at: 0 });
