import { RECORD_COLUMNS } from './recordColumns.js';

export const invoices = `
CREATE TABLE invoices (
  ${RECORD_COLUMNS}, number TEXT NOT NULL, status TEXT NOT NULL, payer_type TEXT NOT NULL, payer_id TEXT NOT NULL,
  issued TEXT NOT NULL, due TEXT NOT NULL, subtotal_cents INTEGER NOT NULL, created_at TEXT NOT NULL, sent_at TEXT,
  sent_to TEXT, former_number TEXT, lost_work INTEGER NOT NULL, clash_id TEXT, show_hours INTEGER NOT NULL,
  show_rates INTEGER NOT NULL, show_locations INTEGER NOT NULL, show_totals INTEGER NOT NULL, payer TEXT NOT NULL,
  sender TEXT NOT NULL, lines TEXT NOT NULL
);
CREATE INDEX invoices_by_status ON invoices (status, due, subtotal_cents, deleted_at);
CREATE INDEX invoices_by_payer ON invoices (payer_id, created_at);
CREATE INDEX invoices_by_number ON invoices (number);
CREATE INDEX invoices_as_listed ON invoices (status IN ('draft', 'sent'), number);
CREATE INDEX invoices_that_collided ON invoices (id)
  WHERE former_number IS NOT NULL OR lost_work > 0 OR clash_id IS NOT NULL;

CREATE INDEX shifts_to_invoice ON shifts (company_id, date)
  WHERE status = 'completed' AND invoice_id IS NULL AND deleted_at IS NULL;
CREATE INDEX jobs_to_invoice ON jobs (client_id, date)
  WHERE status = 'done' AND invoice_id IS NULL AND deleted_at IS NULL
`;
