// Work whose time has passed, and that is still only scheduled.
import { addDays, deviceClock, deviceDay } from '../../domain/days.js';
import { SHOWN } from './shiftRows.js';

/** The Calendar's count stops here, so that it takes no longer with thousands. */
const MOST_COUNTED = 99;

/** SQL for `{kind, id, date, cents, start, end}` of that work. A job with no end is over when its day is. */
export function unconfirmedAt(now) {
  const today = deviceDay(now);
  const sql = `
    SELECT 'shift' AS kind, id, date, pay_cents AS cents, planned_start AS start, planned_end AS "end" FROM shifts
    WHERE status = 'scheduled' AND date <= ? AND unixepoch(planned_end) <= ? AND ${SHOWN}
      AND +company_id IN (SELECT id FROM companies)
    UNION ALL
    SELECT 'job', id, date, price_cents, start, "end" FROM jobs
    WHERE status = 'scheduled' AND date <= ? AND deleted_at IS NULL AND +client_id IN (SELECT id FROM clients)
      AND iif("end" < start, date(date, '+1 day'), date) || ' ' || coalesce("end", '24:00') <= ?`;
  return { sql, params: [addDays(today, 1), now / 1000, today, deviceClock(now)] };
}

export async function countUnconfirmed(db, now) {
  const { sql, params } = unconfirmedAt(now);
  const { count } = await db.first(`SELECT count(*) AS count FROM (${sql} LIMIT ${MOST_COUNTED + 1})`, params);
  return { count: Math.min(count, MOST_COUNTED), hasMore: count > MOST_COUNTED };
}
