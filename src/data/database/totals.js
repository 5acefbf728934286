// Every total of work comes from here, so the Calendar, History, Money and the tax estimate agree to the cent.
import { twoDigits } from '../../domain/days.js';
import { splitOfLines } from '../../domain/history/summary.js';
import { CYCLE_DAYS, PLAIN_WEEKS, closingDayOf } from '../../domain/payslips/cycle.js';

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

/** Completed work as one row of the sums above. */
export function readSums(db, filter) {
  const { sql, params } = workedSource(filter);
  return db.first(`SELECT ${SUMS} ${sql}`, params);
}

/** `readSums` with their `split` by kind of pay, which takes several times as long. */
export function readSummary(db, filter) {
  const { sql, params } = workedSource(filter);
  return db.first(`SELECT ${SUMMARY} ${sql}`, params).then(withSplit);
}

/** The same for each group, with its `key`: the latest period or the best payer first. A `limit` of -1 means all. */
export const readSummaryBy = (db, by, filter, limit = -1) =>
  by === 'payer'
    ? summariesBy(db, { sql: GROUP_KEYS.payer, params: [] }, 'sum(cents) DESC, key', filter, limit)
    : latestSummariesBy(db, { sql: GROUP_KEYS[by], params: [] }, filter, limit);

/** SQL for text that is the same for all the days of a pay period, and sorts as their last days do. */
function periodEndKey(cycle) {
  const length = CYCLE_DAYS[cycle.interval];
  if (length) {
    const daysLeft = `((julianday(?) - julianday(date)) % ${length} + ${length}) % ${length}`;
    return { sql: `date(julianday(date) + ${daysLeft})`, params: [cycle.last_day] };
  }
  const closingDay = twoDigits(closingDayOf(cycle));
  const sql = "strftime('%Y-%m-', date, 'start of month', iif(substr(date, 9) > ?, '1 month', '0 months')) || ?";
  return { sql, params: [closingDay, closingDay] };
}

/** `readSummaryBy` for each payer's pay periods. `cycles` maps a company's id to its cycle, and the rest go by week. */
export function readSummaryByPayPeriod(db, cycles, filter, limit = -1) {
  const [own, plain] = [[...cycles].map(([id, cycle]) => ({ id, ...periodEndKey(cycle) })), periodEndKey(PLAIN_WEEKS)];
  const cases = own.map(({ sql }) => `WHEN ? THEN ${sql}`).join(' ');
  const key = {
    sql: `${own.length > 0 ? `CASE payer_id ${cases} ELSE ${plain.sql} END` : plain.sql} || payer_id`,
    params: [...own.flatMap(({ id, params }) => [id, ...params]), ...plain.params],
  };
  return latestSummariesBy(db, key, filter, limit);
}

/**
 * For periods of up to a month, whose keys begin with one of their days. Only the work that the latest `limit` of
 * them can hold is summed, so ten years take no longer than one.
 */
async function latestSummariesBy(db, key, filter, limit) {
  const { sql, params } = workedSource(filter);
  const { from } = await db.first(
    `SELECT max(?, date(substr(min(key), 1, 7) || '-01', '-1 month')) AS "from"
     FROM (SELECT DISTINCT ${key.sql} AS key ${sql} ORDER BY date DESC LIMIT ?)`,
    [filter.from, ...key.params, ...params, limit],
  );
  return from ? summariesBy(db, key, 'key DESC', { ...filter, from }, limit) : [];
}

/** Each row also has the `payerId` and the `day` of one of its entries. */
async function summariesBy(db, key, order, filter, limit) {
  const { sql, params } = workedSource(filter);
  const rows = await db.all(
    `SELECT ${key.sql} AS key, payer_id AS payerId, date AS day, ${SUMMARY} ${sql}
     GROUP BY key ORDER BY ${order} LIMIT ?`,
    [...key.params, ...params, limit],
  );
  return rows.map(withSplit);
}

/** The first and last days of a period that have completed work. Both are null if none has. */
export function readWorkedDays(db, { from, to }) {
  const { sql, params } = workedSource({ from, to });
  return db.first(`SELECT min(date) AS "from", max(date) AS "to" ${sql}`, params);
}
