// Answers to "Did you work these?".
import { entriesFrom } from '../../domain/entries.js';
import { spanOfJob } from '../../domain/jobs.js';
import { wholeHolidayOn } from '../../domain/schedule/daysOff.js';
import { daysAround, overlapFinder } from '../../domain/schedule/overlaps.js';
import { IN_LIST, rowsById } from '../database/rows.js';
import { setJobsStatus } from '../jobs/jobs.js';
import { clientsOf } from './entries.js';
import { readPayBook } from './payBook.js';
import { SHOWN, shownShifts } from './shiftRows.js';
import { cancelShift, markWorked, takeBackAnswers } from './shifts.js';
import { unconfirmedAt } from './unconfirmed.js';

/** @typedef {{kind: 'shift' | 'job', id: string}} WorkRef */

const idsOf = (work, kind) => work.filter((each) => each.kind === kind).map((each) => each.id);

/**
 * For each piece of unconfirmed work that could be paid twice, by id: 'worked' if it overlaps a worked
 * shift, or 'planned' if it is one of two past shifts that overlap each other.
 */
async function readOverlaps(db, work, timeZone) {
  const days = [...new Set([...new Set(work.map((each) => each.date))].flatMap(daysAround))];
  const now = new Date(db.now()).toISOString();
  const nearby = await db.all(
    `SELECT id, date, status != 'scheduled' AS worked, coalesce(actual_start, planned_start) AS start,
       iif(status = 'active', ?, coalesce(actual_end, planned_end)) AS "end"
     FROM shifts WHERE date ${IN_LIST} AND +status NOT IN ('cancelled', 'leave') AND ${SHOWN}`,
    [now, JSON.stringify(days)],
  );
  const overlapsOf = overlapFinder(nearby.filter((shift) => shift.worked || Date.parse(shift.end) <= db.now()));
  function verdictOn(each) {
    const span = each.kind === 'job' ? spanOfJob(each, timeZone) : each;
    const others = span ? overlapsOf({ ...each, ...span }) : [];
    if (others.some((other) => other.worked)) return 'worked';
    return each.kind === 'shift' && others.length > 0 ? 'planned' : null;
  }
  return new Map(work.map((each) => [each.id, verdictOn(each)]));
}

/** A series goes on through a public holiday that the user may never have looked at. */
const holidayOf = ({ kind, record, payer }, { holidayRows }) =>
  kind === 'shift' && record.series_id && !record.edited_alone
    ? wholeHolidayOn(payer, record.date, holidayRows)
    : undefined;

/** The unconfirmed shifts that a series put on a public holiday, as entries with the `holiday`'s name. */
export async function readUnconfirmedHolidays(db) {
  const { sql, params } = unconfirmedAt(db.now());
  const [shifts, book] = await Promise.all([
    shownShifts(db, `series_id IS NOT NULL AND id IN (SELECT id FROM (${sql}))`, params),
    readPayBook(db),
  ]);
  const entries = entriesFrom({ shifts, companies: book.companies });
  return entries.map((entry) => ({ ...entry, holiday: holidayOf(entry, book)?.name })).filter(({ holiday }) => holiday);
}

/** The newest `limit` as entries, each with its `overlaps` and `holiday`, and the count and pay of them all. */
export async function readUnconfirmed(db, { limit, timeZone }) {
  const { sql, params } = unconfirmedAt(db.now());
  const [totals, page] = await Promise.all([
    db.first(`SELECT count(*) AS count, coalesce(sum(cents), 0) AS cents FROM (${sql})`, params),
    db.all(`${sql} ORDER BY date DESC LIMIT ?`, [...params, limit]),
  ]);
  const [shifts, jobs, book, overlaps] = await Promise.all([
    rowsById(db, 'shifts', idsOf(page, 'shift')),
    rowsById(db, 'jobs', idsOf(page, 'job')),
    readPayBook(db),
    readOverlaps(db, page, timeZone),
  ]);
  const entries = entriesFrom({
    shifts,
    jobs,
    companies: book.companies,
    clients: await clientsOf(db, jobs),
  }).reverse();
  const withWarnings = (entry) => ({
    ...entry,
    overlaps: overlaps.get(entry.id),
    holiday: holidayOf(entry, book)?.name,
  });
  return { ...totals, entries: entries.map(withWarnings) };
}

/** @param {WorkRef[]} work */
export async function confirmWork(tx, work) {
  await markWorked(tx, idsOf(work, 'shift'));
  await setJobsStatus(tx, idsOf(work, 'job'), 'done');
}

/** Confirms all that overlaps nothing, but for the ids in `except`. Gives what it confirmed, for Undo, and how many it left. */
export async function confirmAllWork(tx, { timeZone, except = [] }) {
  const { sql, params } = unconfirmedAt(tx.now());
  const work = await tx.all(sql, params);
  const overlaps = await readOverlaps(tx, work, timeZone);
  const confirmed = work.filter((each) => !overlaps.get(each.id) && !except.includes(each.id));
  await confirmWork(tx, confirmed);
  return { confirmed, leftCount: work.filter((each) => overlaps.get(each.id)).length };
}

/** @param {WorkRef} work */
export const cancelWork = (tx, { kind, id }) =>
  kind === 'job' ? setJobsStatus(tx, [id], 'cancelled') : cancelShift(tx, id);

/** Undoes confirming or cancelling. */
export async function unconfirmWork(tx, work) {
  await takeBackAnswers(tx, idsOf(work, 'shift'));
  await setJobsStatus(tx, idsOf(work, 'job'), 'scheduled');
}
