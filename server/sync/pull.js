import { sql } from 'kysely';
import { knowsCheckpoint, readAccount } from './account.js';
import { aboutServer, requireFormat } from './format.js';

const PAGE_ROWS = 1000;
const PAGE_BYTES = 1024 * 1024;

/** Where the page after `since` ends, and how many rows are left after it. The index alone answers this. */
async function measurePage(db, inRange, counter) {
  const { rows } = await sql`
    SELECT version, bytes FROM records WHERE ${inRange} ORDER BY version LIMIT ${PAGE_ROWS + 1}`.execute(db);
  let [count, bytes] = [0, 0];
  while (count < Math.min(rows.length, PAGE_ROWS) && bytes < PAGE_BYTES) bytes += rows[count++].bytes;
  if (count === rows.length) return { last: counter, remaining: 0 };
  const counted = await sql`SELECT count(*) AS total FROM records WHERE ${inRange}`.execute(db);
  return { last: rows[count - 1].version, remaining: Math.max(1, counted.rows[0].total - count) };
}

async function readPage(db, { user_id: userId, counter }, since) {
  if (since === counter) return { rows: [], last: counter, remaining: 0 };
  const upTo = (last) => sql`user_id = ${userId} AND version > ${since} AND version <= ${last}`;
  const page = await measurePage(db, upTo(counter), counter);
  const { rows } = await sql`SELECT table_name, data FROM records WHERE ${upTo(page.last)} ORDER BY version`.execute(
    db,
  );
  return { ...page, rows };
}

/**
 * The next page of changes, as JSON text, since rows are stored as JSON already. It takes no lock: a row that
 * changes meanwhile moves past the counter that was read, and comes in a later pull.
 */
export async function pullPage(db, userId, { since, checkpoint, format }) {
  const account = await readAccount(db, userId);
  requireFormat(account, format);
  const restored = since > account.counter || !(await knowsCheckpoint(db, account, checkpoint));
  const { rows, last, remaining } = await readPage(db, account, restored ? 0 : since);
  const changes = rows.map(({ table_name, data }) => `{"table":"${table_name}","row":${data}}`);
  const rest = { cursor: String(last), more: remaining > 0, remaining, checkpoint: account.checkpoint, restored };
  return `{"changes":[${changes}],${JSON.stringify({ ...rest, ...aboutServer() }).slice(1)}`;
}
