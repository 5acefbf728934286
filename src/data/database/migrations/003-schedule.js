import { RECORD_COLUMNS } from './recordColumns.js';

export const schedule = `
CREATE TABLE companies (
  ${RECORD_COLUMNS}, name TEXT NOT NULL, colour TEXT NOT NULL, rates TEXT NOT NULL, state TEXT NOT NULL,
  time_zone TEXT NOT NULL, pays_by_clock INTEGER, abn TEXT, address TEXT, contact_name TEXT, email TEXT, phone TEXT,
  archived INTEGER NOT NULL
);

CREATE TABLE holidays (
  ${RECORD_COLUMNS}, state TEXT NOT NULL, date TEXT NOT NULL, name TEXT NOT NULL, from_time TEXT, off INTEGER NOT NULL
);

CREATE TABLE shift_series (${RECORD_COLUMNS}, company_id TEXT NOT NULL, rules TEXT NOT NULL);

CREATE TABLE shifts (
  ${RECORD_COLUMNS}, company_id TEXT NOT NULL, site_id TEXT, status TEXT NOT NULL, date TEXT NOT NULL,
  time_zone TEXT NOT NULL, planned_start TEXT, planned_end TEXT, planned_break_min INTEGER NOT NULL,
  actual_start TEXT, actual_end TEXT, break_min INTEGER NOT NULL, pauses TEXT NOT NULL, pay_cents INTEGER NOT NULL,
  paid_min INTEGER NOT NULL, pay_lines TEXT NOT NULL, invoice_id TEXT, series_id TEXT, series_date TEXT,
  series_notes TEXT, edited_alone INTEGER NOT NULL, off_rule INTEGER NOT NULL, notes TEXT
);
CREATE INDEX shifts_by_date ON shifts (date);
CREATE INDEX shifts_by_status ON shifts (status, date);
CREATE INDEX shifts_by_company ON shifts (company_id);
CREATE INDEX shifts_by_series ON shifts (series_id, series_date)
`;
