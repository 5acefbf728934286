import { RECORD_COLUMNS } from './recordColumns.js';

export const sites = `
CREATE TABLE sites (
  ${RECORD_COLUMNS}, company_id TEXT NOT NULL, name TEXT NOT NULL, address TEXT, lat REAL, lng REAL,
  approximate INTEGER NOT NULL
)
`;
