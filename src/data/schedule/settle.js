// The automatic writes that keep scheduled work in line with its series, days off, rates and holidays.
import { dequal } from 'dequal/lite';
import { FIRST_DAY, LAST_DAY, addDays, earlierOf, laterOf } from '../../domain/days.js';
import { withPrice } from '../../domain/jobs.js';
import { standingOf } from '../../domain/schedule/daysOff.js';
import { rangeToFollow, windowEnd, writesToFollowRules } from '../../domain/schedule/series.js';
import { pausedAfter, unpausedOn } from '../../domain/schedule/stops.js';
import { firstDayTermsDiffer } from '../../domain/schedule/terms.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { rowById, selectRows } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { readServerDay } from '../sync/progress.js';
import { readDaysOff } from './daysOffRows.js';
import { isOutOfUse, readPayBook, termsLookup } from './payBook.js';
import { notePayChanges } from './payChanges.js';
import { repriceFrom } from './shiftWrites.js';
import { countPastLeave, settleStandingDown } from './standingDown.js';
import { readAllSeries, storeOf } from './stores.js';

const ROLLED_TO = 'series_rolled_to';

const lastMadeBy = async (db, series) =>
  (await db.first(`SELECT max(series_date) AS last FROM ${storeOf(series).table} WHERE series_id = ?`, [series.id]))
    .last;

/** The first day on which two versions of a series may differ, or null. */
function firstDaySeriesDiffer(before, after) {
  const [was, is] = [before, after].map(({ rules, changes, stops }) => [...rules, ...changes, ...stops]);
  const notIn = (others) => (item) => !others.some((other) => dequal(item, other));
  const days = [...was.filter(notIn(is)), ...is.filter(notIn(was))].map(({ from }) => from);
  return days.length > 0 ? days.reduce(earlierOf) : null;
}

/** Its `follow` makes work to the end of the window as it is on `today`, and gives the day from which it wrote any. */
async function followerOn(tx, today) {
  const [book, serverDay] = await Promise.all([readPayBook(tx), readServerDay(tx)]);
  const termsFor = termsLookup(book);
  const latestToday = laterOf(tx.today(), serverDay ?? FIRST_DAY);

  async function inStepWithPayer(series, payer) {
    if (!isOutOfUse(payer)) return unpausedOn(series, today);
    const { to } = rangeToFollow(series, FIRST_DAY, latestToday);
    return pausedAfter(series, earlierOf((await lastMadeBy(tx, series)) ?? to, to));
  }

  async function follow(stored, payer, from) {
    const { table, seriesTable, save } = storeOf(stored);
    const series = await inStepWithPayer(stored, payer);
    const changedFrom = series !== stored && firstDaySeriesDiffer(stored, series);
    if (changedFrom) await saveRow(tx, seriesTable, series, { automatic: true });
    const range = rangeToFollow(series, earlierOf(from, changedFrom || from), today, latestToday);
    const [rows, daysOff] = await Promise.all([
      selectRows(tx, table, 'WHERE series_id = ? AND series_date >= ?', [series.id, range.from]),
      readDaysOff(tx, range.from),
    ]);
    const writes = writesToFollowRules(series, rows, range, standingOf(payer, { ...book, daysOff }));
    await save(tx, writes, { automatic: true, termsFor, earlier: rows });
    return writes.length > 0 ? range.from : LAST_DAY;
  }

  /** Follows every series from `await fromOf(series)`, and gives the first day from which anything was written. */
  async function followAll(fromOf) {
    let first = LAST_DAY;
    for (const { series, payer } of await readAllSeries(tx, book.companies)) {
      first = earlierOf(first, await follow(series, payer, await fromOf(series)));
    }
    return first;
  }

  return { book, follow, followAll };
}

export async function followRules(tx, series, from) {
  const { book, follow } = await followerOn(tx, tx.today());
  const payer = series.company_id
    ? book.companies.find(({ id }) => id === series.company_id)
    : await rowById(tx, 'clients', series.client_id);
  if (!payer) return;
  const changedFrom = await follow(series, payer, from);
  await notePayChanges(tx, await settleStandingDown(tx, earlierOf(from, changedFrom)));
}

/**
 * Makes the work that has come into the window since it last ran, however long the gap, and takes back what is beyond.
 * It looks at each day once, so a clock that stays ahead doesn't make again what other devices took back.
 */
export async function rollSeriesForward(tx) {
  const [{ followAll }, end] = [await followerOn(tx, tx.today()), windowEnd(tx.today(), tx.today())];
  const rolledTo = (await readDeviceValue(tx, ROLLED_TO)) ?? end;
  const wasClockAhead = rolledTo > end;
  const changedFrom = await followAll(async (series) => {
    const last = await lastMadeBy(tx, series);
    return last && !wasClockAhead ? addDays(earlierOf(last, rolledTo), 1) : FIRST_DAY;
  });
  await settleStandingDown(tx, changedFrom);
  await countPastLeave(tx);
  await writeDeviceValue(tx, ROLLED_TO, end);
}

/** One device may change a job's rate while another changes its times. */
async function repriceHourlyJobs(tx, from) {
  const jobs = await selectRows(tx, 'jobs', 'WHERE date >= ? AND rate_cents IS NOT NULL AND invoice_id IS NULL', [
    from,
  ]);
  const outOfLine = jobs.filter((job) => withPrice(job).price_cents !== job.price_cents);
  await saveRows(tx, 'jobs', outOfLine.map(withPrice), { automatic: true });
}

/**
 * Brings all scheduled work from `from` on into line. It writes nothing where it already is. It makes none that the
 * server's clock has yet to reach, or it would answer each device that took some back by making it again.
 */
export async function settleSchedule(tx, from = FIRST_DAY) {
  const today = earlierOf(tx.today(), (await readServerDay(tx)) ?? LAST_DAY);
  const changedFrom = await (await followerOn(tx, today)).followAll(() => from);
  // A new device rolls on from here, through any later days that other devices took back.
  if (!(await readDeviceValue(tx, ROLLED_TO))) await writeDeviceValue(tx, ROLLED_TO, windowEnd(today, today));
  await settleStandingDown(tx, earlierOf(from, changedFrom));
  await repriceFrom(tx, { from, to: LAST_DAY });
  await repriceHourlyJobs(tx, from);
}

const earliest = (...days) => days.filter(Boolean).reduce(earlierOf);
const forSeries = (before, after) => (before && firstDaySeriesDiffer(before, after)) ?? FIRST_DAY;
const forWork = (before, after) => earliest(after.date, after.series_date, before?.date);
const isStandingChanged = (before, after) => !before || isOutOfUse(before) !== isOutOfUse(after);

const FIRST_DAY_AFFECTED = {
  companies: (before, after) => (isStandingChanged(before, after) ? FIRST_DAY : firstDayTermsDiffer(before, after)),
  // A new client's series arrives with it, and settles by itself.
  clients: (before, after) => (before && isStandingChanged(before, after) ? FIRST_DAY : null),
  holidays: (before, after) => earliest(after.date, before?.date),
  days_off: (before, after) => earliest(after.first_day, before?.first_day),
  shift_series: forSeries,
  job_series: forSeries,
  shifts: forWork,
  jobs: (before, after) => (after.series_id || after.rate_cents !== null ? forWork(before, after) : null),
};

/** The day to settle from once another device's change to a row has arrived, or null if it affects no shift. */
export const firstDayToSettle = (table, before, after) => FIRST_DAY_AFFECTED[table]?.(before, after) ?? null;
