import { RECORD_COLUMNS } from './recordColumns.js';

export const jobs = `
CREATE TABLE clients (
  ${RECORD_COLUMNS}, name TEXT NOT NULL, colour TEXT NOT NULL, email TEXT, phone TEXT, notes TEXT,
  archived INTEGER NOT NULL
);

CREATE TABLE jobs (
  ${RECORD_COLUMNS}, client_id TEXT NOT NULL, title TEXT NOT NULL, price_cents INTEGER NOT NULL, date TEXT NOT NULL,
  start TEXT, "end" TEXT, status TEXT NOT NULL, invoice_id TEXT, address TEXT, lat REAL, lng REAL,
  approximate INTEGER NOT NULL, notes TEXT
);
CREATE INDEX jobs_by_date ON jobs (date);
CREATE INDEX jobs_by_status ON jobs (status, date);
CREATE INDEX jobs_by_client ON jobs (client_id)
`;
