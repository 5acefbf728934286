import { sql } from 'kysely';
import { RECORDS } from '../../src/domain/records/index.js';
import { latestTime } from '../../src/domain/stamps.js';
import { advanceAccount } from './account.js';

const ROWS_PER_STATEMENT = 500;
const NEVER_PULLED = 0;

/**
 * @typedef {object} Entry
 * @property {object} [row]
 * @property {boolean} isWhole false for a deletion that came before its row, which is kept but never pulled
 * @property {[string, number][]} cappedTimes see `capStamps`
 * @property {number} bytes
 */

const ABSENT = { isWhole: false, cappedTimes: [], bytes: 0 };

const keyOf = (table, id) => `${table}/${id}`;

function* chunksOf(items) {
  for (let start = 0; start < items.length; start += ROWS_PER_STATEMENT) {
    yield items.slice(start, start + ROWS_PER_STATEMENT);
  }
}

/** One account's rows during one locked transaction. Reads are remembered, and writes wait for `flush`. */
export function openRowStore(trx, account) {
  const entries = new Map();
  const unsaved = new Set();
  let recordBytes = account.record_bytes;

  const entryOf = (table, id) => entries.get(keyOf(table, id)) ?? ABSENT;

  async function read(table, condition) {
    const { rows } = await sql`
      SELECT id, version, bytes, capped_times, data FROM records
      WHERE user_id = ${account.user_id} AND table_name = ${table} AND ${condition}`.execute(trx);
    for (const { id, version, bytes, capped_times, data } of rows) {
      if (entries.has(keyOf(table, id))) continue;
      const isWhole = version !== NEVER_PULLED;
      const row = { ...(isWhole && RECORDS[table].defaults), ...JSON.parse(data) };
      entries.set(keyOf(table, id), { table, row, isWhole, cappedTimes: JSON.parse(capped_times), bytes });
    }
  }

  async function load(table, ids) {
    const unread = [...new Set(ids)].filter((id) => !entries.has(keyOf(table, id)));
    for (const chunk of chunksOf(unread)) await read(table, sql`id IN (${sql.join(chunk)})`);
  }

  /** The entry that would hold `fields`, and the account's size with it. */
  function draft(table, fields, { isWhole = true, cappedTimes = entryOf(table, fields.id).cappedTimes } = {}) {
    const row = { ...fields, user_id: account.user_id, updated_at: new Date(latestTime(fields.stamps)).toISOString() };
    const data = JSON.stringify(row);
    const bytes = Buffer.byteLength(data);
    const growth = bytes - entryOf(table, row.id).bytes;
    return { table, row, isWhole, cappedTimes, data, bytes, growth, accountBytes: recordBytes + growth };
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
    const values = [...unsaved].map((key) => {
      const { table, row, isWhole, cappedTimes, data, bytes } = entries.get(key);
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
