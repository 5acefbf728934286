import { RECORD_COLUMNS } from './recordColumns.js';

export const payslips = `
CREATE TABLE payslips (
  ${RECORD_COLUMNS}, company_id TEXT NOT NULL, first_day TEXT NOT NULL, last_day TEXT NOT NULL,
  gross_cents INTEGER NOT NULL, minutes INTEGER, tax_cents INTEGER, super_cents INTEGER, receipt_path TEXT,
  fair_pay TEXT NOT NULL, back_payments TEXT NOT NULL
);
CREATE INDEX payslips_by_last_day ON payslips (last_day);

ALTER TABLE companies ADD COLUMN pay_cycle TEXT;
ALTER TABLE companies ADD COLUMN work_type TEXT;
ALTER TABLE companies ADD COLUMN includes_gst INTEGER NOT NULL DEFAULT 0;
ALTER TABLE clients ADD COLUMN includes_gst INTEGER NOT NULL DEFAULT 0;
ALTER TABLE profiles ADD COLUMN gst TEXT;
ALTER TABLE invoices ADD COLUMN gst TEXT
`;
