// The work that days hold, with what a series will make there once its window reaches them.
import { FIRST_DAY, LAST_DAY, earlierOf, laterOf } from '../../domain/days.js';
import { standingOf } from '../../domain/schedule/daysOff.js';
import { occurrenceKey, occurrencesOf, workFromRule, workIdOf } from '../../domain/schedule/series.js';
import { IN_LIST } from '../database/rows.js';
import { readDaysOff } from './daysOffRows.js';
import { shownJobs } from './entries.js';
import { isOutOfUse, readPayBook } from './payBook.js';
import { shownShifts } from './shiftRows.js';
import { readAllSeries, storeOf } from './stores.js';

const ON_DAYS = `date ${IN_LIST} AND +status NOT IN ('cancelled', 'leave')`;

const rangeOf = (days) => ({ from: days.reduce(earlierOf, LAST_DAY), to: days.reduce(laterOf, FIRST_DAY) });

/** The pay book, with the days off that reach these days. */
export async function readBookFor(db, days) {
  const { from, to } = rangeOf(days);
  const [book, daysOff] = await Promise.all([readPayBook(db), readDaysOff(db, from, to)]);
  return { ...book, daysOff };
}

export async function unmadeWork(db, { series, payer }, days, book) {
  const [wanted, whyOff] = [new Set(days), standingOf(payer, book)];
  const occurrences = occurrencesOf(series, rangeOf(days)).filter((each) => wanted.has(each.date) && !whyOff(each));
  if (occurrences.length === 0) return [];
  const { table, isSplit, isMade } = storeOf(series);
  const rows = await db.all(
    `SELECT series_date AS date, ${isSplit} AS isSplit FROM ${table} WHERE series_id = ? AND series_date ${IN_LIST} AND (${isMade})`,
    [series.id, JSON.stringify(days)],
  );
  const made = new Set(rows.map(occurrenceKey));
  return occurrences
    .filter((occurrence) => !made.has(occurrenceKey(occurrence)))
    .map((occurrence) => ({ ...workFromRule(series, occurrence), id: workIdOf(series, occurrence) }));
}

/** Shifts and jobs in one list, but for cancelled ones and leave. `book` is from `readBookFor`. */
export async function workOn(db, days, book) {
  const inUse = (await readAllSeries(db, book.companies)).filter(({ payer }) => !isOutOfUse(payer));
  const lists = await Promise.all([
    shownShifts(db, ON_DAYS, [JSON.stringify(days)]),
    shownJobs(db, ON_DAYS, [JSON.stringify(days)]),
    ...inUse.map((each) => unmadeWork(db, each, days, book)),
  ]);
  return lists.flat();
}

export const readWorkOn = async (db, days) => workOn(db, days, await readBookFor(db, days));
