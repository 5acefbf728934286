import { SHIFT_PARTS, entryTriggers } from './020-pay-parts.js';
import { RECORD_COLUMNS } from './recordColumns.js';

const IS_EARNED = `new.status = 'completed' OR (new.status = 'leave'
  AND new.date < coalesce((SELECT value ->> '$' FROM device_values WHERE key = 'leave_earned_before'), ''))`;

const SHIFT_ENTRY = `
  SELECT new.date, 'shift', new.id, new.company_id, ${IS_EARNED}, new.invoice_id IS NOT NULL,
    new.pay_cents, new.paid_min, coalesce(new.notes, new.series_notes, ''), ${SHIFT_PARTS}
  WHERE new.deleted_at IS NULL AND NOT new.off_rule AND new.status != 'cancelled'`;

export const rosters = `
CREATE TABLE days_off (
  ${RECORD_COLUMNS}, first_day TEXT NOT NULL, last_day TEXT NOT NULL, payer_ids TEXT, reason TEXT NOT NULL,
  paid_by TEXT NOT NULL
);
CREATE INDEX days_off_by_last_day ON days_off (last_day);

CREATE TABLE job_series (
  ${RECORD_COLUMNS}, client_id TEXT NOT NULL, rules TEXT NOT NULL, changes TEXT NOT NULL, stops TEXT NOT NULL
);

ALTER TABLE shifts ADD COLUMN series_split INTEGER NOT NULL DEFAULT 0;
ALTER TABLE shifts ADD COLUMN stood_down TEXT;
CREATE INDEX shifts_stood_down ON shifts (date) WHERE stood_down IS NOT NULL;

ALTER TABLE jobs ADD COLUMN rate_cents REAL;
ALTER TABLE jobs ADD COLUMN series_id TEXT;
ALTER TABLE jobs ADD COLUMN series_date TEXT;
ALTER TABLE jobs ADD COLUMN edited_alone INTEGER NOT NULL DEFAULT 0;
CREATE INDEX jobs_by_series ON jobs (series_id, series_date) WHERE series_id IS NOT NULL;

ALTER TABLE profiles ADD COLUMN fortnight_limit_min INTEGER;
${entryTriggers('shift', SHIFT_ENTRY)}
`;
