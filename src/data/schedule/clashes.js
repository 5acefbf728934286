// Which work would be booked twice.
import { overlaid } from '../../domain/collections.js';
import { entriesFrom } from '../../domain/entries.js';
import { isSameJob, spanOfJob } from '../../domain/jobs.js';
import { daysAround, overlapFinder } from '../../domain/schedule/overlaps.js';
import { firstDayOf } from '../../domain/schedule/rules.js';
import { atNewTimes, windowEnd } from '../../domain/schedule/series.js';
import { payerIdOf } from '../../domain/schedule/seriesKinds.js';
import { spanOf } from '../../domain/schedule/shift.js';
import { rowById } from '../database/rows.js';
import { readBookFor, unmadeWork, workOn } from './booked.js';
import { clientsOf } from './entries.js';
import { SHOWN } from './shiftRows.js';
import { storeOf } from './stores.js';

const daysNear = (work) => [...new Set([...new Set(work.map(({ date }) => date))].flatMap(daysAround))];

/** The days near other work that lie beyond those for which saving `series` makes its work at once. */
async function laterDaysOf(db, series) {
  const madeTo = windowEnd(firstDayOf(series), db.today());
  const booked = await db.all(
    `SELECT date FROM shifts WHERE date >= ? AND series_id IS NOT ? AND ${SHOWN}
     UNION SELECT date FROM jobs WHERE date >= ? AND series_id IS NOT ? AND deleted_at IS NULL`,
    [madeTo, series.id, madeTo, series.id],
  );
  return daysNear(booked).filter((day) => day > madeTo);
}

/** The work that saving `series` adds or moves on those days. */
async function laterWorkOf(db, series, days, book) {
  const stored = await rowById(db, storeOf(series).seriesTable, series.id);
  const payer = book.companies.find(({ id }) => id === series.company_id) ?? { id: payerIdOf(series) };
  const unmadeBy = (each) => (each ? unmadeWork(db, { series: each, payer }, days, book) : []);
  return atNewTimes(await unmadeBy(series), await unmadeBy(stored));
}

/**
 * For each of `work`, which are shifts and jobs about to be saved, what it overlaps or doubles: `{id, other: Entry}`.
 * @param {object} options
 * @param {string} options.timeZone the zone of a job's times
 * @param {(other: object) => boolean} [options.ignoring] leaves out a stored shift or job
 * @param {object} [options.series] the series that `work` are the first of, as it is about to be saved
 */
export async function findClashes(db, work, { timeZone, ignoring = () => false, series } = {}) {
  const laterDays = series ? await laterDaysOf(db, series) : [];
  const book = await readBookFor(db, daysNear([...work, ...laterDays.map((date) => ({ date }))]));
  const later = laterDays.length > 0 ? await laterWorkOf(db, series, laterDays, book) : [];
  const all = overlaid(later, work);
  const days = daysNear(all);
  const booked = (await workOn(db, days, book)).filter((row) => !ignoring(row));
  const [shifts, jobs] = [booked.filter((row) => row.company_id), booked.filter((row) => row.client_id)];
  const others = entriesFrom({ shifts, jobs, companies: book.companies, clients: await clientsOf(db, jobs) });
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
