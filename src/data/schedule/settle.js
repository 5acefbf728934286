// The automatic writes that keep scheduled shifts in line with their series, rates and holidays.
import { dequal } from 'dequal/lite';
import { indexById } from '../../domain/collections.js';
import { FIRST_DAY, LAST_DAY, addDays, earlierOf, laterOf } from '../../domain/days.js';
import { rangeToFollow, windowEnd, writesToFollowRules } from '../../domain/schedule/series.js';
import { pausedAfter, unpausedOn } from '../../domain/schedule/stops.js';
import { firstDayTermsDiffer } from '../../domain/schedule/terms.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readServerDay } from '../sync/progress.js';
import { readPayBook, termsLookup } from './payBook.js';
import { seriesRowsFrom } from './shiftRows.js';
import { repriceFrom, saveShifts } from './shiftWrites.js';

const ROLLED_TO = 'series_rolled_to';

const isOutOfUse = (company) => Boolean(company.archived || company.deleted_at);

const allSeries = (db) => selectRows(db, 'shift_series', 'WHERE deleted_at IS NULL');

const lastMadeBy = async (db, series) =>
  (await db.first('SELECT max(series_date) AS last FROM shifts WHERE series_id = ?', [series.id])).last;

/** The first day on which two versions of a series may differ, or null. */
function firstDaySeriesDiffer(before, after) {
  const [was, is] = [before, after].map(({ rules, changes, stops }) => [...rules, ...changes, ...stops]);
  const notIn = (others) => (item) => !others.some((other) => dequal(item, other));
  const days = [...was.filter(notIn(is)), ...is.filter(notIn(was))].map(({ from }) => from);
  return days.length > 0 ? days.reduce(earlierOf) : null;
}

/** Gives `follow(series, from)`, which makes shifts to the end of the window as it is on `today`. */
async function followerOn(tx, today) {
  const [book, serverDay] = await Promise.all([readPayBook(tx), readServerDay(tx)]);
  const [companies, termsFor] = [indexById(book.companies), termsLookup(book)];
  const latestToday = laterOf(tx.today(), serverDay ?? FIRST_DAY);

  async function inStepWithCompany(series, company) {
    if (!isOutOfUse(company)) return unpausedOn(series, today);
    const { to } = rangeToFollow(series, FIRST_DAY, latestToday);
    return pausedAfter(series, earlierOf((await lastMadeBy(tx, series)) ?? to, to));
  }

  return async function follow(stored, from) {
    const company = companies.get(stored.company_id);
    if (!company) return;
    const series = await inStepWithCompany(stored, company);
    const changedFrom = series !== stored && firstDaySeriesDiffer(stored, series);
    if (changedFrom) await saveRow(tx, 'shift_series', series, { automatic: true });
    const range = rangeToFollow(series, earlierOf(from, changedFrom || from), today, latestToday);
    const shifts = await seriesRowsFrom(tx, series.id, range.from);
    await saveShifts(tx, writesToFollowRules(series, shifts, range), { automatic: true, termsFor });
  };
}

export const followRules = async (tx, series, from) => (await followerOn(tx, tx.today()))(series, from);

/**
 * Makes the shifts that have come into the window since it last ran, however long the gap, and takes back those beyond.
 * It looks at each day once, so a clock that stays ahead doesn't make again what other devices took back.
 */
export async function rollSeriesForward(tx) {
  const [follow, end] = [await followerOn(tx, tx.today()), windowEnd(tx.today(), tx.today())];
  const rolledTo = (await readDeviceValue(tx, ROLLED_TO)) ?? end;
  const wasClockAhead = rolledTo > end;
  for (const series of await allSeries(tx)) {
    const last = await lastMadeBy(tx, series);
    await follow(series, last && !wasClockAhead ? addDays(earlierOf(last, rolledTo), 1) : FIRST_DAY);
  }
  await writeDeviceValue(tx, ROLLED_TO, end);
}

/**
 * Brings every scheduled shift from `from` on into line. It writes nothing where they already are. It makes none that
 * the server's clock has yet to reach, or it would answer each device that took one back by making it again.
 */
export async function settleSchedule(tx, from = FIRST_DAY) {
  const today = earlierOf(tx.today(), (await readServerDay(tx)) ?? LAST_DAY);
  const follow = await followerOn(tx, today);
  for (const series of await allSeries(tx)) await follow(series, from);
  // A new device rolls on from here, through any later days that other devices took back.
  if (!(await readDeviceValue(tx, ROLLED_TO))) await writeDeviceValue(tx, ROLLED_TO, windowEnd(today, today));
  await repriceFrom(tx, { from, to: LAST_DAY });
}

const FIRST_DAY_AFFECTED = {
  companies: (before, after) =>
    before && isOutOfUse(before) === isOutOfUse(after) ? firstDayTermsDiffer(before, after) : FIRST_DAY,
  holidays: (before, after) => earlierOf(after.date, before?.date ?? after.date),
  shift_series: (before, after) => (before && firstDaySeriesDiffer(before, after)) ?? FIRST_DAY,
  shifts: (before, after) => [after.date, after.series_date, before?.date].filter(Boolean).reduce(earlierOf),
};

/** The day to settle from once another device's change to a row has arrived, or null if it affects no shift. */
export const firstDayToSettle = (table, before, after) => FIRST_DAY_AFFECTED[table]?.(before, after) ?? null;
