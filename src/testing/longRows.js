import { randomUUID } from 'node:crypto';
import { withLines } from '../domain/invoices/lines.js';

/** A draft with the most lines that an invoice may have. `location` makes each line longer. */
export function longInvoice(count = 1, location = 'Harbour Tower, 12 George Street, Sydney') {
  const workIds = Array.from({ length: 200 }, () => randomUUID());
  const lineFor = (work_id) => ({ work_id, date: '2026-01-05', title: null, start: '09:00', end: '10:00', location });
  const pay = { kind: 'weekday', minutes: 60, rate_cents: 3000, amount_cents: 3000 };
  return {
    id: randomUUID(),
    number: `INV-2026-${String(count).padStart(4, '0')}`,
    payer_type: 'company',
    payer_id: randomUUID(),
    issued: '2026-01-06',
    due: '2026-01-20',
    sender: { name: 'Mai Tran' },
    payer: { name: 'Acme Cleaning' },
    status: 'draft',
    created_at: '2026-01-06T00:00:00.000Z',
    ...withLines(workIds.flatMap((id) => Array.from({ length: 8 }, () => ({ ...lineFor(id), ...pay })))),
  };
}

let lastTime = Date.parse('2026-01-06');

/** A pushed item with no stamps, later than every one before it. */
export const plainItem = (table, payload) => ({
  id: String((lastTime += 1)),
  table,
  op: 'upsert',
  payload,
  updated_at: new Date(lastTime).toISOString(),
});
