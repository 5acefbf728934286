// What a bank's line is, from its words.
import { isFine } from '../expenses/penalties.js';
import { merchantOf } from './merchant.js';

const REFUND =
  /\b(refund(ed)?|return|reversal|reversed|chargeback|(visa|(?<!general )card|eftpos) (debit )?(credit|deposit))\b/i;
const INCOME = /\b(salary|wages?|payroll|direct credit|inter-bank credit|income|centrelink|dividend|deposit)\b/i;
const CARD_PURCHASE = /\b(purchase|eftpos|pos|visa|card xx)|^[a-z]+ ?\*/i;
const BILL = /\b(bpay|direct debit|automatic drawing)\b/i;
const TRANSFER =
  /\b(transfers?(?! station)|tfr|tfer|xfer|trf|osko|payid|npp|pay anyone|(sent|received) money|round[ -]?up|top-?up from|internet (withdrawal|deposit))\b|^(to|from) (savings?|saver|linked|account|acc\b|x*\d)/i;
const CARD_REPAYMENT =
  /\bpayment\W+(received|thank)|\bthank ?you\b.*\bpayment|\bcredit card (re)?payment|\b(bpay|payment to|direct debit)\b.*\b(amex|american express|credit card|cards)\b/i;
const CASH = /\b(atm|cash (withdrawal|out|advance|deposit)|wdl branch)\b/i;
const MONEY_IN = /\b(received|thank ?you|(transfer|payment|tfr|osko|payid) from)\b/i;
const PAYS_WORKERS = /\b(uber|didi|doordash|menulog|amazon)\b/i;
const INCLUDED_FEE = /\bincl(\.|udes|uding)? .*/i;
const FINE = /infringe|\bpenalty|\b(parking|speeding|traffic|toll) fine|\bfines\b/i;
const PENDING = /^(pending|authori[sz]ation only)\b|\bpos authori[sz]ation\b|\(pending\)/i;

/** A bank's own charges, under one name each. The first that fits counts. */
const CHARGES = [
  ['Overseas fee', /\b(international|foreign|overseas|intn?l?|currency|conversion|fx)\b[a-z' -]{0,30}\bfee\b/i],
  ['ATM fee', /\batm\b[a-z -]{0,24}\b(fee|charge)\b|\boperator fee\b/i],
  ['Late fee', /\b(late|missed)( payment)? (fee|charge)\b/i],
  ['Overdrawn fee', /\b(overdra\w+|over ?limit|honou?r) (\w+ )?(fee|charge)\b/i],
  ['Dishonour fee', /\bdishonou?r|\bunpaid payment fee\b/i],
  ['Cash advance fee', /\bcash adv\w* fee\b/i],
  [
    'Account fee',
    /\b(account|acct|a\/c|card|keeping|^monthly|^annual|plan|bank|^service|transaction|servicing) (service )?fees?\b|^fees?$/i,
  ],
  ['Interest', /^((purchase|debit|credit|bonus|cash|cash advance|loan|excess|overdraft) )?interest\b(?! free)/i],
];

const chargeOf = (text) =>
  /fee|charge|interest|dishono/i.test(text) && CHARGES.find(([, pattern]) => pattern.test(text))?.[0];

/** 1 where the words mean money out, -1 for money in, and otherwise 0. */
export function directionOf({ description, payee, type }) {
  const text = `${description} ${type}`;
  if ([REFUND, INCOME, MONEY_IN].some((pattern) => pattern.test(text)) || /^credit$/i.test(type)) return -1;
  if (CARD_PURCHASE.test(text) || BILL.test(text)) return 1;
  const { chain } = merchantOf(payee || description);
  return chain && !PAYS_WORKERS.test(chain.name) ? 1 : 0;
}

/**
 * `{merchant, kind, isPending}`. The kind is 'purchase', 'refund', 'income', 'transfer', or 'credit' for money in that
 * doesn't say what it is.
 */
export function meaningOf({ description, payee, type, status }, cents) {
  const line = description || payee;
  const text = `${line} ${type}`;
  const as = (kind, merchant) => ({ merchant, kind, isPending: PENDING.test(line) || PENDING.test(status) });
  const charge = chargeOf(line.replace(INCLUDED_FEE, ''));
  if (charge) return as(cents > 0 ? 'purchase' : charge === 'Interest' ? 'income' : 'refund', charge);
  if (CARD_REPAYMENT.test(line)) return as('transfer', 'Payment');

  const { name, chain } = payee ? merchantOf(payee, /[a-z]/.test(payee)) : merchantOf(line);
  const merchant = name || merchantOf(line).name || 'Payment';
  if (!chain && CASH.test(text)) return as('transfer', 'Cash');
  const isToShop = cents > 0 && (chain || BILL.test(text) || CARD_PURCHASE.test(line));
  if (TRANSFER.test(text) && !isToShop && !(cents < 0 && REFUND.test(text))) return as('transfer', 'Transfer');
  // An office that takes both fees and fines is two shops, so that a fine is never claimed with the rest.
  if (cents > 0) return as('purchase', FINE.test(line) && !isFine(merchant) ? `${merchant} fine` : merchant);
  return as(REFUND.test(text) ? 'refund' : INCOME.test(text) ? 'income' : 'credit', merchant);
}
