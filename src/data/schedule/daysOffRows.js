import { LAST_DAY, addMonths } from '../../domain/days.js';
import { MAX_YEARS_BACK } from '../../domain/recurrence.js';
import { selectRows } from '../database/rows.js';

/** The days off that reach into these days. */
export const readDaysOff = (db, from, to = LAST_DAY) =>
  selectRows(db, 'days_off', 'WHERE last_day >= ? AND first_day <= ? AND deleted_at IS NULL ORDER BY last_day', [
    from,
    to,
  ]);

/** Those that can bear on a new series, or on one that is changed from `work` on. */
export const readDaysOffForEditor = (db, work) =>
  readDaysOff(db, work?.date ?? addMonths(db.today(), -12 * MAX_YEARS_BACK));

export const stoodDownShifts = (db, from, to = LAST_DAY) =>
  selectRows(
    db,
    'shifts',
    `INDEXED BY shifts_stood_down WHERE stood_down IS NOT NULL AND date BETWEEN ? AND ?
       AND off_rule AND status = 'scheduled' AND deleted_at IS NULL ORDER BY date, planned_start, id`,
    [from, to],
  );
