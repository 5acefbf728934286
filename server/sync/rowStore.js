import { sql } from 'kysely';
import { sumOf } from '../../src/domain/collections.js';
import { RECORDS } from '../../src/domain/records/index.js';
import { Refusal } from '../../src/domain/refusal.js';
import { latestTime } from '../../src/domain/stamps.js';
import { advanceAccount } from './account.js';

const ROWS_PER_STATEMENT = 500;
const NEVER_PULLED = 0;
const MOST_BYTES_READ = 12 * 1024 * 1024;

/**
 * @typedef {object} Entry
 * @property {object} [row]
 * @property {boolean} isWhole false for a deletion that came before its row, which is kept but never pulled
 * @property {[string, number][]} cappedTimes see `capStamps`
 * @property {number} bytes what the row and its capped times take
 */

const ABSENT = { isWhole: false, cappedTimes: [], bytes: 0 };

export class TooMuchToRead extends Refusal {
  constructor() {
    super('tooBig');
  }
}

const keyOf = (table, id) => `${table}/${id}`;

function* chunksOf(items) {
  for (let start = 0; start < items.length; start += ROWS_PER_STATEMENT) {
    yield items.slice(start, start + ROWS_PER_STATEMENT);
  }
}

const bytesOfTimes = (cappedTimes) => (cappedTimes.length > 0 ? Buffer.byteLength(JSON.stringify(cappedTimes)) : 0);

/** Measures only the fields that differ, so that a small edit to a long row is quick. */
function growthBetween(before = {}, after) {
  const bytesOf = (row, field) => (field in row ? Buffer.byteLength(`"${field}":${JSON.stringify(row[field])},`) : 0);
  const changed = Object.keys(after).filter((field) => after[field] !== before[field]);
  return sumOf(changed, (field) => bytesOf(after, field) - bytesOf(before, field));
}

/**
 * One account's rows during one locked transaction. Reads are remembered, and writes wait for `flush`.
 * It throws TooMuchToRead rather than hold more than `mostBytes` beside its longest row.
 */
export function openRowStore(trx, account, { mostBytes = MOST_BYTES_READ, spend = () => {} } = {}) {
  const entries = new Map();
  const storedBytes = new Map();
  const unsaved = new Set();
  let [recordBytes, bytesRead, longestRead] = [account.record_bytes, 0, 0];

  const entryOf = (table, id) => entries.get(keyOf(table, id)) ?? ABSENT;

  async function select(columns, table, ids) {
    const { rows } = await sql`
      SELECT ${columns} FROM records
      WHERE user_id = ${account.user_id} AND table_name = ${table} AND id IN (${sql.join(ids)})`.execute(trx);
    return rows;
  }

  function admit(rows) {
    const sizes = rows.map(({ bytes }) => bytes);
    [bytesRead, longestRead] = [bytesRead + sumOf(sizes, Number), Math.max(longestRead, ...sizes)];
    if (bytesRead - longestRead > mostBytes) throw new TooMuchToRead();
  }

  async function read(table, ids) {
    if (ids.length > 1) admit(await select(sql`bytes`, table, ids));
    const rows = await select(sql`id, version, bytes, capped_times, data`, table, ids);
    if (ids.length === 1) admit(rows);
    for (const id of ids) entries.set(keyOf(table, id), ABSENT);
    for (const { id, version, bytes, capped_times, data } of rows) {
      const isWhole = version !== NEVER_PULLED;
      const row = { ...(isWhole && RECORDS[table].defaults), ...JSON.parse(data) };
      entries.set(keyOf(table, id), { table, row, isWhole, cappedTimes: JSON.parse(capped_times), bytes });
      storedBytes.set(keyOf(table, id), bytes);
      spend(bytes / 2);
    }
  }

  async function load(table, ids) {
    const unread = [...new Set(ids)].filter((id) => !entries.has(keyOf(table, id)));
    for (const chunk of chunksOf(unread)) await read(table, chunk);
  }

  /** The entry that would hold `fields`, and the account's size with it. */
  function draft(table, fields, { isWhole = true, cappedTimes = entryOf(table, fields.id).cappedTimes } = {}) {
    const row = { ...fields, user_id: account.user_id, updated_at: new Date(latestTime(fields.stamps)).toISOString() };
    const held = entryOf(table, row.id);
    const growth = growthBetween(held.row, row) + bytesOfTimes(cappedTimes) - bytesOfTimes(held.cappedTimes);
    return { table, row, isWhole, cappedTimes, bytes: held.bytes + growth, growth, accountBytes: recordBytes + growth };
  }

  function put(entry) {
    const key = keyOf(entry.table, entry.row.id);
    recordBytes = entry.accountBytes;
    entries.set(key, entry);
    unsaved.add(key);
    return entry.row;
  }

  async function flush() {
    if (unsaved.size === 0) return;
    let { counter } = account;
    recordBytes = account.record_bytes;
    const values = [...unsaved].map((key) => {
      const { table, row, isWhole, cappedTimes } = entries.get(key);
      const data = JSON.stringify(row);
      const bytes = Buffer.byteLength(data) + bytesOfTimes(cappedTimes);
      recordBytes += bytes - (storedBytes.get(key) ?? 0);
      storedBytes.set(key, bytes);
      counter += 1;
      const version = isWhole ? counter : NEVER_PULLED;
      return sql`(${sql.join([account.user_id, table, row.id, version, bytes, JSON.stringify(cappedTimes), data])})`;
    });
    for (const chunk of chunksOf(values)) {
      await sql`
        INSERT INTO records (user_id, table_name, id, version, bytes, capped_times, data) VALUES ${sql.join(chunk)}
        ON CONFLICT (user_id, table_name, id) DO UPDATE SET version = excluded.version, bytes = excluded.bytes,
          capped_times = excluded.capped_times, data = excluded.data`.execute(trx);
    }
    unsaved.clear();
    await advanceAccount(trx, account, { counter, recordBytes });
  }

  return { userId: account.user_id, entryOf, load, draft, put, flush };
}
