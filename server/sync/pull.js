import { sql } from 'kysely';
import { PAGE_BYTES } from '../../src/domain/syncLimits.js';
import { knowsCheckpoint, readAccount } from './account.js';
import { aboutServer, requireFormat } from './format.js';

const PAGE_ROWS = 1000;
const MOST_ROWS_COUNTED = 10_000;

const changeOf = ({ table_name, data }) => `{"table":"${table_name}","row":${data}}`;

/** Past `MOST_ROWS_COUNTED`, it is the most that there could be. */
async function countRows(db, inRange, most) {
  const { rows } = await sql`
    SELECT count(*) AS total FROM (SELECT 1 FROM records WHERE ${inRange} LIMIT ${MOST_ROWS_COUNTED}) AS counted
  `.execute(db);
  return rows[0].total < MOST_ROWS_COUNTED ? rows[0].total : most;
}

/** The next `bytes` letters of a change that is too long for a page. It begins again if the row has changed. */
function pieceOf(row, { bytes, version, start }) {
  const whole = changeOf(row);
  const from = version === row.version && start < whole.length ? start : 0;
  const isLast = from + bytes >= whole.length;
  return { version: row.version, start: from, text: whole.slice(from, from + bytes), isLast };
}

async function readPage(db, { user_id: userId, counter }, since, asked, spend) {
  if (since === counter) return { rows: [], last: counter, remaining: 0 };
  const between = (from, to) => sql`user_id = ${userId} AND version > ${from} AND version <= ${to}`;
  const room = Math.min(asked.bytes ?? PAGE_BYTES, PAGE_BYTES);

  // The index alone says where the page ends.
  const { rows: sizes } = await sql`
    SELECT version, bytes FROM records WHERE ${between(since, counter)}
    ORDER BY version LIMIT ${PAGE_ROWS + 1}`.execute(db);
  let [count, bytes] = [0, 0];
  while (count < Math.min(sizes.length, PAGE_ROWS) && (count === 0 || bytes + sizes[count].bytes <= room)) {
    bytes += sizes[count++].bytes;
  }
  const last = count === sizes.length ? counter : sizes[count - 1].version;
  const remaining = last === counter ? 0 : Math.max(1, await countRows(db, between(last, counter), counter - last));
  spend(bytes / 16 + 8 * sizes.length + Math.min(remaining, MOST_ROWS_COUNTED));

  const { rows } = await sql`
    SELECT table_name, version, data FROM records WHERE ${between(since, last)} ORDER BY version`.execute(db);
  if (!asked.bytes || bytes <= room || rows.length === 0) return { rows, last, remaining };
  const piece = pieceOf(rows[0], { ...asked, bytes: room });
  return { rows: [], piece, ...(piece.isLast ? { last, remaining } : { last: since, remaining: remaining + 1 }) };
}

/**
 * The next page of changes, as JSON text, since rows are stored as JSON already. It takes no lock: a row that
 * changes meanwhile moves past the counter that was read, and comes in a later pull.
 */
export async function pullPage(db, userId, { since, checkpoint, format, ...asked }, spend) {
  const account = await readAccount(db, userId);
  requireFormat(account, format);
  const restored = since > account.counter || !(await knowsCheckpoint(db, account, checkpoint));
  const { rows, piece, last, remaining } = await readPage(db, account, restored ? 0 : since, asked, spend);
  const rest = {
    piece,
    cursor: String(last),
    more: remaining > 0,
    remaining,
    checkpoint: account.checkpoint,
    restored,
  };
  return `{"changes":[${rows.map(changeOf)}],${JSON.stringify({ ...rest, ...aboutServer() }).slice(1)}`;
}
