// Which work would be booked twice.
import { indexById } from '../../domain/collections.js';
import { entriesFrom } from '../../domain/entries.js';
import { derivedId } from '../../domain/ids.js';
import { isSameJob, spanOfJob } from '../../domain/jobs.js';
import { daysAround, overlapFinder } from '../../domain/schedule/overlaps.js';
import { atNewTimes, occurrencesOf, shiftFromRule } from '../../domain/schedule/series.js';
import { spanOf } from '../../domain/schedule/shift.js';
import { minuteOf } from '../../domain/zones.js';
import { IN_LIST, rowById, selectRows } from '../database/rows.js';
import { clientsOf, shownJobs } from './entries.js';
import { readPayBook } from './payBook.js';
import { SHOWN, shownShifts } from './shiftRows.js';

const ON_DAYS = `date ${IN_LIST} AND +status != 'cancelled'`;

const daysNear = (work) => [...new Set([...new Set(work.map(({ date }) => date))].flatMap(daysAround))];

/** The shifts that a series will make on these days once its window reaches them. */
async function unmadeShifts(db, series, days) {
  const occurrences = days.flatMap((day) => occurrencesOf(series, { from: day, to: day }));
  if (occurrences.length === 0) return [];
  const rows = await db.all(
    `SELECT series_date FROM shifts WHERE series_id = ? AND series_date ${IN_LIST}
       AND (deleted_at IS NOT NULL OR edited_alone OR NOT off_rule)`,
    [series.id, JSON.stringify(days)],
  );
  const made = new Set(rows.map((row) => row.series_date));
  return occurrences
    .filter(({ date }) => !made.has(date))
    .map((occurrence) => ({ ...shiftFromRule(series, occurrence), id: derivedId(series.id, occurrence.date) }));
}

async function shiftsOn(db, days, payBook) {
  const inUse = new Set(payBook.companies.filter((each) => !each.archived && !each.deleted_at).map(({ id }) => id));
  const allSeries = await selectRows(db, 'shift_series', 'WHERE deleted_at IS NULL');
  const shifts = await Promise.all([
    shownShifts(db, ON_DAYS, [JSON.stringify(days)]),
    ...allSeries.filter((series) => inUse.has(series.company_id)).map((series) => unmadeShifts(db, series, days)),
  ]);
  return shifts.flat();
}

/** The shifts that saving `series` adds or moves beyond those it makes at once, on days that have other work. */
async function laterShiftsOf(db, series) {
  const booked = await db.all(
    `SELECT date FROM shifts WHERE date > ? AND series_id IS NOT ? AND ${SHOWN}
     UNION SELECT date FROM jobs WHERE date > ? AND deleted_at IS NULL`,
    [db.today(), series.id, db.today()],
  );
  const days = daysNear(booked);
  const stored = await rowById(db, 'shift_series', series.id);
  return atNewTimes(await unmadeShifts(db, series, days), stored ? await unmadeShifts(db, stored, days) : []);
}

/**
 * For each of `work`, which are shifts and jobs about to be saved, what it overlaps or doubles: `{id, other: Entry}`.
 * @param {object} options
 * @param {string} options.timeZone the zone of a job's times
 * @param {(other: object) => boolean} [options.ignoring] leaves out a stored shift or job
 * @param {object} [options.series] the series that `work` are the first shifts of, as it is about to be saved
 */
export async function findClashes(db, work, { timeZone, ignoring = () => false, series } = {}) {
  const payBook = await readPayBook(db);
  const later = series ? await laterShiftsOf(db, series) : [];
  const all = [...indexById([...later, ...work]).values()];
  const days = daysNear(all);
  const [shifts, jobs] = await Promise.all([
    shiftsOn(db, days, payBook),
    shownJobs(db, ON_DAYS, [JSON.stringify(days)]),
  ]);
  const others = entriesFrom({ shifts, jobs, ...payBook, clients: await clientsOf(db, jobs) }).filter(
    ({ record }) => !ignoring(record),
  );
  const timesOf = (row) => ({
    id: row.id,
    date: row.date,
    ...(row.company_id ? spanOf(row) : spanOfJob(row, timeZone)),
  });
  const overlapsOf = overlapFinder(others.map((entry) => ({ ...timesOf(entry.record), entry })));
  const doublesOf = (row) =>
    row.company_id ? [] : others.filter(({ kind, record }) => kind === 'job' && isSameJob(row, record));
  return all.flatMap((row) => {
    const clashing = new Set([...overlapsOf(timesOf(row)).map(({ entry }) => entry), ...doublesOf(row)]);
    return [...clashing].map((other) => ({ id: row.id, other }));
  });
}

/** Those of the new shifts that their day doesn't have already, for that company and at those times. */
export async function withoutTwins(db, shifts) {
  const keyOf = (shift) => [shift.company_id, ...Object.values(spanOf(shift)).map(minuteOf)].join();
  const days = [...new Set(shifts.map(({ date }) => date))];
  const taken = new Set((await shiftsOn(db, days, await readPayBook(db))).map(keyOf));
  return shifts.filter((shift) => !taken.has(keyOf(shift)));
}
