import { RECORD_COLUMNS } from './recordColumns.js';

export const profile = `
CREATE TABLE profiles (
  ${RECORD_COLUMNS}, name TEXT NOT NULL, state TEXT NOT NULL, abn TEXT, business_name TEXT, address TEXT, email TEXT,
  phone TEXT, account_name TEXT, tfn_enc TEXT, bsb_enc TEXT, account_enc TEXT, theme TEXT NOT NULL,
  reminder_lead_min INTEGER NOT NULL, notify_shifts INTEGER NOT NULL, notify_expenses INTEGER NOT NULL,
  notify_motivation INTEGER NOT NULL, notify_updates INTEGER NOT NULL, calendar_sync INTEGER NOT NULL
)
`;
