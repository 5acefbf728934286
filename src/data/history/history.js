import { indexById } from '../../domain/collections.js';
import { entriesFrom } from '../../domain/entries.js';
import { plannedAndActual } from '../../domain/history/plan.js';
import { searchPatterns } from '../../domain/history/search.js';
import { countOf } from '../../domain/history/summary.js';
import { PLAIN_WEEKS, payPeriodAround } from '../../domain/payslips/cycle.js';
import { PERIOD_AROUND, sharedDays } from '../../domain/periods.js';
import { readSummary, readSummaryBy, readSummaryByPayPeriod, readSums, workedSource } from '../database/totals.js';
import { clientsOf, shownJobs } from '../schedule/entries.js';
import { readPayBook, termsLookup } from '../schedule/payBook.js';
import { shownShifts } from '../schedule/shiftRows.js';

/** @typedef {{period: {from: string, to: string}, payerId?: string, search?: string}} HistoryFilter */

const workFilter = ({ period, payerId, search }) => ({ ...period, payerId, patterns: searchPatterns(search) });

/** Companies, then clients, archived and deleted ones too, since old work still names them. */
export const readPayers = (db) =>
  db.all(
    `SELECT id, name, colour, 'company' AS kind, archived, deleted_at, work_type, includes_gst FROM companies
     UNION ALL SELECT id, name, colour, 'client', archived, deleted_at, 'abn', includes_gst FROM clients
     ORDER BY kind DESC, archived, name COLLATE NOCASE`,
  );

async function readPayPeriods(db, work, limit) {
  const companies = await db.all('SELECT id, pay_cycle FROM companies WHERE pay_cycle IS NOT NULL');
  const cycles = new Map(companies.map(({ id, pay_cycle: cycle }) => [id, JSON.parse(cycle)]));
  const rows = await readSummaryByPayPeriod(db, cycles, work, limit);
  return rows.map((row) => ({ ...row, payPeriod: payPeriodAround(cycles.get(row.payerId) ?? PLAIN_WEEKS, row.day) }));
}

/**
 * The sums for a HistoryFilter, whole and grouped `by` one of GROUPINGS. Each group has the `filter` that
 * opens it, so a week that the period cuts holds only its days inside the period. A `payPeriod` is whole.
 */
export async function readHistory(db, { by, ...filter }, limit = -1) {
  const work = workFilter(filter);
  const [summary, rows, payers] = await Promise.all([
    readSums(db, work),
    by === 'period' ? readPayPeriods(db, work, limit) : readSummaryBy(db, by, work, limit),
    readPayers(db),
  ]);
  const payersById = indexById(payers);
  const groups = rows.map(({ payerId, day, ...row }) => {
    const payer = by in PERIOD_AROUND ? undefined : payersById.get(payerId);
    const days = row.payPeriod ?? PERIOD_AROUND[by]?.(day) ?? filter.period;
    return { ...row, payer, filter: { ...filter, ...(payer && { payerId }), period: sharedDays(filter.period, days) } };
  });
  const mostCents = Math.max(0, ...rows.map(({ cents }) => cents));
  return { by, filter, summary, groups, mostCents, payers, hasMore: rows.length === limit };
}

/** The sums for a HistoryFilter, with its latest `limit` shifts and jobs as entries, latest first. */
export async function readWorkList(db, filter, limit = -1) {
  const work = workFilter(filter);
  const { sql, params } = workedSource(work);
  const latest = [`id IN (SELECT id ${sql} ORDER BY date DESC LIMIT ?)`, [...params, limit]];
  const [summary, shifts, jobs, payers] = await Promise.all([
    readSummary(db, work),
    shownShifts(db, ...latest),
    shownJobs(db, ...latest),
    readPayers(db),
  ]);
  return {
    summary,
    payer: payers.find(({ id }) => id === filter.payerId),
    entries: entriesFrom({ shifts, jobs, companies: payers, clients: [] }).reverse(),
    hasMore: limit >= 0 && countOf(summary) > limit,
  };
}

/** One shift or job as `{entry, times, holidayRows}`, or null if it is gone. `times` sets a worked shift beside its plan. */
export async function readWorkDetail(db, id) {
  const [shifts, jobs, payBook] = await Promise.all([
    shownShifts(db, 'id = ?', [id]),
    shownJobs(db, 'id = ?', [id]),
    readPayBook(db),
  ]);
  const [entry] = entriesFrom({ shifts, jobs, companies: payBook.companies, clients: await clientsOf(db, jobs) });
  if (!entry) return null;
  const isWorkedShift = entry.kind === 'shift' && entry.state === 'worked';
  const times = isWorkedShift ? plannedAndActual(entry.record, termsLookup(payBook)(entry.payer.id)) : null;
  return { entry, times, holidayRows: payBook.holidayRows };
}
