import { RECORD_COLUMNS } from './recordColumns.js';

const addPurposeTo = (table) => `
ALTER TABLE ${table} ADD COLUMN work_percent INTEGER NOT NULL DEFAULT 100;
ALTER TABLE ${table} ADD COLUMN for_car INTEGER NOT NULL DEFAULT 1`;

export const spending = `
${addPurposeTo('expenses')};
${addPurposeTo('expense_repeats')};
ALTER TABLE expenses ADD COLUMN bank_id TEXT;
DROP INDEX expenses_by_date;
CREATE INDEX expenses_by_date ON expenses (date, deleted_at, category, deductible, amount_cents, work_percent, for_car);
CREATE INDEX expenses_by_bank_row ON expenses (bank_id) WHERE bank_id IS NOT NULL;

CREATE TABLE trips (${RECORD_COLUMNS}, date TEXT NOT NULL, metres INTEGER NOT NULL, description TEXT NOT NULL);
CREATE INDEX trips_by_date ON trips (date, deleted_at, metres);

CREATE TABLE shop_choices (
  ${RECORD_COLUMNS}, category TEXT NOT NULL, work_percent INTEGER NOT NULL, deductible INTEGER NOT NULL,
  for_car INTEGER NOT NULL, skip INTEGER NOT NULL
)
`;
