export const typedLines = 'ALTER TABLE jobs ADD COLUMN typed_on_invoice INTEGER NOT NULL DEFAULT 0';
