import { rowById } from '../database/rows.js';
import { readDaysOffForEditor } from './daysOffRows.js';
import { readPayBook } from './payBook.js';
import { rowsReaching } from './series.js';
import { SHOWN } from './shiftRows.js';

const SHIFTS_TO_LOOK_BACK = 200;
const MAX_PATTERNS = 4;

/** The company's different start, end and break combinations, the one entered last first. */
export function readTimePatterns(db, companyId) {
  return db.all(
    `SELECT substr(planned_start, 12, 5) AS startTime, substr(planned_end, 12, 5) AS endTime,
       planned_break_min AS breakMinutes, site_id AS siteId, max(entered) AS entered
     FROM (
       SELECT rowid AS entered, * FROM shifts WHERE company_id = ? AND ${SHOWN} AND planned_end IS NOT NULL AND status != 'leave'
       ORDER BY rowid DESC LIMIT ${SHIFTS_TO_LOOK_BACK}
     )
     WHERE startTime != endTime GROUP BY 1, 2, 3 ORDER BY 5 DESC LIMIT ${MAX_PATTERNS}`,
    [companyId],
  );
}

/** All that the shift editor needs, for a stored shift or, with no id, a new one. */
export async function readShiftEditor(db, shiftId) {
  const [{ companies: all, holidayRows }, shift] = await Promise.all([
    readPayBook(db),
    shiftId && rowById(db, 'shifts', shiftId),
  ]);
  const choices = all.filter(({ id, archived, deleted_at }) => id === shift?.company_id || !(archived || deleted_at));
  const companies = await Promise.all(
    choices.map(async (company) => ({ ...company, patterns: await readTimePatterns(db, company.id) })),
  );
  const series = shift?.series_id ? await rowById(db, 'shift_series', shift.series_id) : undefined;
  const seriesRows = series ? await rowsReaching(db, series, shift.date) : [];
  const daysOff = await readDaysOffForEditor(db, shift || undefined);
  return { companies, holidayRows, daysOff, shift: shift || undefined, series, seriesRows };
}
