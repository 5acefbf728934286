// The export's zip, made a page of rows or a receipt at a time, so that it neither fills memory nor holds up the screen.
import { concatBytes } from '@noble/ciphers/utils.js';
import { Zip, ZipDeflate, strToU8 } from 'fflate';
import { selectRows } from '../../data/database/rows.js';
import { pick } from '../../domain/collections.js';
import { csvFile, csvLines } from '../../domain/csv.js';
import { RECEIPT_TABLES, RECORDS } from '../../domain/records/index.js';

const PAGE_SIZE = 100;
const ALREADY_COMPRESSED = { level: 0 };
const NO_BYTES = new Uint8Array();

const TABLES = Object.keys(RECORDS);

/** A shift that the user made or edited is theirs, even while it stands down for days off. */
const IS_NOT_DROPPED = '(NOT off_rule OR (stood_down IS NOT NULL AND (series_id IS NULL OR edited_alone)))';

/** What the user can see: not what was deleted, nor a date that its series no longer has. */
const shownIn = (table) => `deleted_at IS NULL${table === 'shifts' ? ` AND ${IS_NOT_DROPPED}` : ''}`;

const fieldsOf = (table) => [
  ...Object.keys(RECORDS[table].fields).filter((name) => name !== 'deleted_at'),
  'updated_at',
];

export async function readReceiptNames(db) {
  const selects = RECEIPT_TABLES.map(
    (table) => `SELECT DISTINCT receipt_path FROM ${table} WHERE receipt_path IS NOT NULL AND ${shownIn(table)}`,
  );
  return (await db.all(selects.join(' UNION '))).map((row) => row.receipt_path);
}

async function* pagesOf(read, table) {
  const clauses = `NOT INDEXED WHERE rowid > coalesce((SELECT rowid FROM ${table} WHERE id = ?), 0)
    AND ${shownIn(table)} ORDER BY rowid LIMIT ${PAGE_SIZE}`;
  const fields = fieldsOf(table);
  let rows = [];
  while ((rows = await read(selectRows, table, clauses, [rows.at(-1)?.id ?? ''])).length > 0) {
    yield rows.map((row) => pick(row, fields));
  }
}

/** A zip whose finished bytes wait in `parts` until they are taken. */
function startZip() {
  const parts = [];
  let onWhole;
  const zip = new Zip((error, bytes, isLast) => {
    if (error) throw error;
    parts.push(bytes);
    if (isLast) onWhole();
  });
  // fflate gives out the files that waited behind an open one later, a microtask each.
  const end = () =>
    new Promise((resolve) => {
      onWhole = resolve;
      zip.end();
    });
  function addFile(name, options) {
    const file = new ZipDeflate(name, options);
    zip.add(file);
    return file;
  }
  // As one piece, since each handing over is a trip to the browser's or the phone's storage.
  const takeBytes = () => concatBytes(...parts.splice(0));
  return { addFile, takeBytes, end };
}

const cellOf = (value) => (value !== null && typeof value === 'object' ? JSON.stringify(value) : value);
const indented = (row) => `\n${JSON.stringify(row, null, 2)}`.replace(/\n/g, '\n    ');

/** Adds a table to records.json, and its own CSV if it has rows. */
async function zipTable(read, table, zip, json) {
  let csv = null;
  for await (const rows of pagesOf(read, table)) {
    json.push(strToU8((csv ? ',' : '') + rows.map(indented).join(',')));
    if (!csv) {
      const { name, content } = csvFile(table, [fieldsOf(table)]);
      csv = zip.addFile(name);
      csv.push(strToU8(content));
    }
    csv.push(strToU8(`\r\n${csvLines(rows.map((row) => Object.values(row).map(cellOf)))}`));
  }
  json.push(strToU8(csv ? '\n  ]' : ']'));
  csv?.push(NO_BYTES, true);
}

async function zipRecords(read) {
  const zip = startZip();
  const json = zip.addFile('records.json');
  for (const table of TABLES) {
    json.push(strToU8(`${table === TABLES[0] ? '{' : ','}\n  "${table}": [`));
    await zipTable(read, table, zip, json);
  }
  json.push(strToU8('\n}'), true);
  return { zip, receiptNames: await read(readReceiptNames) };
}

/** Screens and saves take their turns between the pages. If a record changed meanwhile, a second pass keeps them out. */
async function zipRecordsOfOneMoment(connection) {
  let hasChanged = false;
  const stopListening = connection.onChange(({ hasRecords }) => (hasChanged ||= hasRecords));
  const zipped = await zipRecords(connection.read).finally(stopListening);
  return hasChanged ? connection.read((db) => zipRecords((query, ...args) => query(db, ...args))) : zipped;
}

/**
 * The zip's bytes, part by part. The records are held compressed, and the receipts one at a time.
 * @param {(name: string) => Promise<?Uint8Array>} readReceipt gives null for one that this device lacks
 */
export async function* exportParts(connection, readReceipt) {
  const { zip, receiptNames } = await zipRecordsOfOneMoment(connection);
  for (const name of receiptNames) {
    yield zip.takeBytes();
    const bytes = await readReceipt(name);
    if (bytes) zip.addFile(`receipts/${name}`, ALREADY_COMPRESSED).push(bytes, true);
  }
  await zip.end();
  yield zip.takeBytes();
}
