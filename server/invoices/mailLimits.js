// An invoice's mail can hold any text and file, so these keep the server from being used for spam.
import { returnAllowances, takeAllowances } from '../allowances.js';
import { refusal } from '../http.js';

export const MAILS_A_DAY = { confirmed: 50, unconfirmed: 5, caller: 200, allUnconfirmed: 200 };

const daily = (subject, limit, code) => ({ key: `invoice-mail:${subject}`, limit, periodMs: 86_400_000, code });

function allowancesFor(user, caller) {
  const { confirmed, unconfirmed, allUnconfirmed } = MAILS_A_DAY;
  const ofUser = user.confirmed_at
    ? [daily(user.id, confirmed, `invoiceLimit:${confirmed}`)]
    : [
        daily(user.id, unconfirmed, `invoiceLimitUnconfirmed:${unconfirmed}`),
        daily('unconfirmed', allUnconfirmed, 'confirmToMail'),
      ];
  return caller ? [daily(caller, MAILS_A_DAY.caller, 'networkMailLimit'), ...ofUser] : ofUser;
}

/** `user` is a whole row of `users`, and `caller` is from `outsideCallerOf`. */
export async function countInvoiceMail(db, user, caller) {
  // The client's reply would go to the address's real owner.
  if (user.former_email) throw refusal(403, 'changeEmailToMail');
  const spent = await takeAllowances(db, allowancesFor(user, caller));
  if (spent) throw refusal(429, spent.code);
}

export const uncountInvoiceMail = (db, user, caller) => returnAllowances(db, allowancesFor(user, caller));
