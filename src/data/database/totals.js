// Every total of work comes from here, so the Calendar, History, Money and the tax estimate agree to the cent.
import { splitOfLines } from '../../domain/history/summary.js';

/**
 * @typedef {object} WorkFilter
 * @property {string} from
 * @property {string} to
 * @property {string} [payerId]
 * @property {string[]} [patterns] GLOB patterns that the notes must all match
 */

/** The work that counts. Like every list, it leaves out work whose company or client has not reached this device. */
export const COUNTED_WORK = `FROM work_entries
  WHERE +payer_id IN (SELECT id FROM companies UNION ALL SELECT id FROM clients)`;

/** What work from one day to another earned, and what the rest of it should. */
export function readTotals(db, { from, to }) {
  return db.first(
    `SELECT coalesce(sum(cents * worked), 0) AS earnedCents, coalesce(sum(cents * NOT worked), 0) AS projectedCents,
       coalesce(sum(cents), 0) AS totalCents
     ${COUNTED_WORK} AND date BETWEEN ? AND ?`,
    [from, to],
  );
}

/** The FROM and WHERE that pick the completed work of a WorkFilter, as `{sql, params}`. */
export function workedSource({ from, to, payerId, patterns = [] }) {
  const narrowing = [...(payerId ? ['payer_id = ?'] : []), ...patterns.map(() => 'search_text GLOB ?')];
  return {
    sql: [COUNTED_WORK, 'worked', 'date BETWEEN ? AND ?', ...narrowing].join(' AND '),
    params: [from, to, ...(payerId ? [payerId] : []), ...patterns],
  };
}

/** SQL for each way to group. A period's key is its first day. */
export const GROUP_KEYS = {
  day: 'date',
  week: "date(date, '-6 days', 'weekday 1')",
  month: "substr(date, 1, 7) || '-01'",
  payer: 'payer_id',
};

/** Completed work as `[{key, cents, minutes, count}]`. `by` is a key of GROUP_KEYS. */
export function readEarnedBy(db, by, filter) {
  const { sql, params } = workedSource(filter);
  return db.all(
    `SELECT ${GROUP_KEYS[by]} AS key, sum(cents) AS cents, sum(minutes) AS minutes, count(*) AS count
     ${sql} GROUP BY key ORDER BY key`,
    params,
  );
}

const IS_LEAVE = `coalesce(parts GLOB '??leave"*', 0)`;

const SUMS = Object.entries({
  cents: 'cents',
  minutes: 'minutes',
  timedCents: 'cents * (minutes > 0)',
  invoicedCents: 'cents * invoiced',
  shiftCount: `kind = 'shift' AND NOT ${IS_LEAVE}`,
  leaveCount: IS_LEAVE,
  jobCount: "kind = 'job'",
}).map(([name, amount]) => `coalesce(sum(${amount}), 0) AS ${name}`);

const SUMMARY = `${SUMS}, group_concat(parts) AS parts`;

function withSplit({ parts, ...sums }) {
  const lines = JSON.parse(`[${parts ?? ''}]`).map(([kind, cents, minutes]) => ({ kind, cents, minutes }));
  return { ...sums, split: splitOfLines(lines) };
}

/** Completed work as one row of the sums above, with their `split` by kind of pay. */
export function readSummary(db, filter) {
  const { sql, params } = workedSource(filter);
  return db.first(`SELECT ${SUMMARY} ${sql}`, params).then(withSplit);
}

/**
 * The same sums for each group: the latest period or the best payer first. Each row also has its `key`, and
 * `mostCents`, the largest of all the groups, those past `limit` too. A `limit` of -1 means all.
 */
export async function readSummaryBy(db, by, filter, limit = -1) {
  const { sql, params } = workedSource(filter);
  const rows = await db.all(
    `SELECT ${GROUP_KEYS[by]} AS key, ${SUMMARY}, max(sum(cents)) OVER () AS mostCents ${sql}
     GROUP BY key ORDER BY ${by === 'payer' ? 'sum(cents) DESC, key' : 'key DESC'} LIMIT ?`,
    [...params, limit],
  );
  return rows.map(withSplit);
}

/** The first and last days of a period that have completed work. Both are null if none has. */
export function readWorkedDays(db, { from, to }) {
  const { sql, params } = workedSource({ from, to });
  return db.first(`SELECT min(date) AS "from", max(date) AS "to" ${sql}`, params);
}
