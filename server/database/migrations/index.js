import * as accounts from './001-accounts.js';
import * as sync from './002-sync.js';
import * as invoices from './003-invoices.js';
import * as addresses from './004-addresses.js';
import * as format from './005-format.js';
import * as invoiceClaims from './006-invoice-claims.js';
import * as receiptUses from './007-receipt-uses.js';
import * as accountOwners from './008-account-owners.js';

/** They run in the order of their names. A released migration never changes: add the next number. */
export const MIGRATIONS = {
  '001-accounts': accounts,
  '002-sync': sync,
  '003-invoices': invoices,
  '004-addresses': addresses,
  '005-format': format,
  '006-invoice-claims': invoiceClaims,
  '007-receipt-uses': receiptUses,
  '008-account-owners': accountOwners,
};
