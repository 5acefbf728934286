// Rows in and out of SQLite. Table and column names come from RECORDS, never from input.
import { RECORDS } from '../../domain/records/index.js';

const quoted = (column) => `"${column}"`;

function decode(record, row) {
  for (const field of record.flagFields) row[field] = row[field] === null ? null : Boolean(row[field]);
  for (const field of [...record.jsonFields, 'stamps']) row[field] = JSON.parse(row[field]);
  return row;
}

/** Rows of `table`, deleted ones too. `clauses` is the SQL after the table's name. */
export async function selectRows(db, table, clauses = '', params = []) {
  const rows = await db.all(`SELECT * FROM ${table} ${clauses}`, params);
  return rows.map((row) => decode(RECORDS[table], row));
}

/** For `column ${IN_LIST}`, with the list passed as one JSON parameter. */
export const IN_LIST = 'IN (SELECT value FROM json_each(?))';

export const rowsById = (db, table, ids) => selectRows(db, table, `WHERE id ${IN_LIST}`, [JSON.stringify(ids)]);

export const rowById = async (db, table, id) => (await rowsById(db, table, [id]))[0];

/** Inserts any number of rows with one statement, which on the web is one trip to SQLite's worker. */
export function insertMany(tx, table, columns, rows, onConflict = '') {
  const values = columns.map((_, place) => `value ->> ${place}`);
  const json = JSON.stringify(rows.map((row) => columns.map((column) => row[column])));
  return tx.all(
    `INSERT INTO ${table} (${columns.map(quoted)}) SELECT ${values} FROM json_each(?) WHERE true ${onConflict}`,
    [json],
  );
}

/** Stores whole rows as they are, with no outbox item. The app's own writes go through `saveRows`. */
export async function storeRows(tx, table, rows) {
  if (rows.length === 0) return;
  const columns = [...Object.keys(RECORDS[table].fields), 'updated_at', 'stamps'];
  const updates = columns
    .filter((column) => column !== 'id')
    .map(quoted)
    .map((column) => `${column} = excluded.${column}`);
  await insertMany(tx, table, columns, rows, `ON CONFLICT (id) DO UPDATE SET ${updates}`);
}
