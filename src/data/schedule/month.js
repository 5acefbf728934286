import { groupBy, indexById } from '../../domain/collections.js';
import { holidaysBetween } from '../../domain/holidays.js';
import { PERIOD_AROUND } from '../../domain/periods.js';
import { readTotals } from '../database/totals.js';
import { statesInUse } from './calendar.js';
import { readDaysOff } from './daysOffRows.js';
import { readPayBook } from './payBook.js';
import { SHOWN } from './shiftRows.js';

// A month draws only who and when, so it leaves out the rest of each row.
const MARKS = `
  SELECT date, company_id AS payerId, substr(coalesce(actual_start, planned_start), 12, 5) AS startTime,
    iif(status = 'completed', 'worked', status) AS state
  FROM shifts WHERE date BETWEEN ? AND ? AND +status != 'cancelled' AND ${SHOWN}
  UNION ALL
  SELECT date, client_id, start, iif(status = 'done', 'worked', status)
  FROM jobs WHERE date BETWEEN ? AND ? AND +status != 'cancelled' AND deleted_at IS NULL
  ORDER BY 1, 3`;

/** The month that holds `day`. `marks` has each day's work as `{payer, startTime, state}`. */
export async function readMonth(db, day) {
  const { from, to } = PERIOD_AROUND.month(day);
  const [rows, { companies, holidayRows }, clients, daysOff, totals] = await Promise.all([
    db.all(MARKS, [from, to, from, to]),
    readPayBook(db),
    db.all('SELECT id, name, colour FROM clients WHERE id IN (SELECT client_id FROM jobs WHERE date BETWEEN ? AND ?)', [
      from,
      to,
    ]),
    readDaysOff(db, from, to),
    readTotals(db, { from, to }),
  ]);
  const payers = indexById([...companies, ...clients].map(({ id, name, colour }) => ({ id, name, colour })));
  const marks = rows
    .map(({ payerId, ...mark }) => ({ ...mark, payer: payers.get(payerId) }))
    .filter(({ payer }) => payer);
  const holidays = (await statesInUse(db, companies)).flatMap((state) => holidaysBetween(state, from, to, holidayRows));
  return {
    from,
    to,
    marks: Object.fromEntries(groupBy(marks, ({ date }) => date)),
    payers: [...new Set(marks.map(({ payer }) => payer))],
    holidays: holidays.filter(({ off }) => !off),
    daysOff,
    totals,
  };
}
