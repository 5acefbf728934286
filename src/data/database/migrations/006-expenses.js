import { RECORD_COLUMNS } from './recordColumns.js';

export const expenses = `
CREATE TABLE expenses (
  ${RECORD_COLUMNS}, amount_cents INTEGER NOT NULL, date TEXT NOT NULL, category TEXT NOT NULL,
  description TEXT NOT NULL, deductible INTEGER NOT NULL, receipt_path TEXT, recurrence TEXT NOT NULL, repeat_id TEXT
);
CREATE INDEX expenses_by_date ON expenses (date, deleted_at, category, deductible, amount_cents);
CREATE INDEX expenses_by_description ON expenses (description, deleted_at);
CREATE INDEX expenses_by_repeat ON expenses (repeat_id, date) WHERE repeat_id IS NOT NULL;

CREATE TABLE expense_repeats (
  ${RECORD_COLUMNS}, amount_cents INTEGER NOT NULL, category TEXT NOT NULL, description TEXT NOT NULL,
  deductible INTEGER NOT NULL, recurrence TEXT NOT NULL, anchor_date TEXT NOT NULL, next_due TEXT NOT NULL,
  remind INTEGER NOT NULL
);

CREATE TABLE dismissed_findings (${RECORD_COLUMNS}, last_expense_id TEXT)
`;
