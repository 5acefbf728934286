import { RECORD_COLUMNS } from './recordColumns.js';

export const tax = `
CREATE TABLE tax_tables (${RECORD_COLUMNS}, financial_year TEXT NOT NULL, preset TEXT NOT NULL, brackets TEXT);

CREATE INDEX expenses_for_totals ON expenses (date, deductible, category, amount_cents, deleted_at)
`;
