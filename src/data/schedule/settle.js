// The automatic writes that keep scheduled shifts in line with their series, rates and holidays.
import { dequal } from 'dequal/lite';
import { indexById } from '../../domain/collections.js';
import { FIRST_DAY, LAST_DAY, addDays, earlierOf, laterOf } from '../../domain/days.js';
import { rangeToFollow, windowEnd, writesToFollowRules } from '../../domain/schedule/series.js';
import { isStillScheduled } from '../../domain/schedule/shift.js';
import { pausedAfter, unpausedOn } from '../../domain/schedule/stops.js';
import { repriced } from '../../domain/schedule/terms.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { selectRows } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { readServerDay } from '../sync/progress.js';
import { readPayBook, readTerms, termsLookup } from './payBook.js';
import { seriesRowsFrom, shownShifts } from './shiftRows.js';

const ROLLED_TO = 'series_rolled_to';

const saveAutomatically = (tx, shifts) => saveRows(tx, 'shifts', shifts, { automatic: true });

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

  async function inStepWithCompany(series, { archived, deleted_at }) {
    if (!archived && !deleted_at) return unpausedOn(series, today);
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
    await saveAutomatically(tx, writesToFollowRules(series, shifts, termsFor(company.id), range));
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

export async function repriceScheduled(tx, { from, to = LAST_DAY }) {
  const condition = "status = 'scheduled' AND invoice_id IS NULL AND date BETWEEN ? AND ?";
  await saveAutomatically(tx, repriced(await shownShifts(tx, condition, [from, to]), await readTerms(tx)));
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
  await repriceScheduled(tx, { from });
}

const TERMS = ['rates', 'state', 'pays_by_clock', 'archived', 'deleted_at'];

const FIRST_DAY_AFFECTED = {
  companies: (before, after) => (TERMS.every((field) => dequal(before?.[field], after[field])) ? null : FIRST_DAY),
  // A night shift that begins the day before runs into the holiday.
  holidays: (before, after) => addDays(earlierOf(after.date, before?.date ?? after.date), -1),
  shift_series: (before, after) => (before && firstDaySeriesDiffer(before, after)) ?? FIRST_DAY,
  shifts: (_, after) => (isStillScheduled(after) ? earlierOf(after.date, after.series_date ?? after.date) : null),
};

/** The day to settle from once another device's change to a row has arrived, or null if it affects no shift. */
export const firstDayToSettle = (table, before, after) => FIRST_DAY_AFFECTED[table]?.(before, after) ?? null;
