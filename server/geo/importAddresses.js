import { randomBytes } from 'node:crypto';
import { open } from 'node:fs/promises';
import { sql } from 'kysely';
import { fullWord, readAddress } from '../../src/domain/places/addressWords.js';
import { createAddressTable } from '../database/migrations/004-addresses.js';
import { AddressFileError, readGnafRows } from './gnafFile.js';

const INCOMING = 'addresses_incoming';
const ROWS_A_STATEMENT = 500;

/** The rows for one address: its own, and its street's if that is new. */
function rowsFor({ label, lat, lng }, streetsSeen) {
  const { unit, house, street: words, houseAt, streetAt } = readAddress(label);
  const street = words.map(fullWord).join(' ');
  const rows = house ? [{ house, street, unit, label: label.slice(houseAt), lat, lng }] : [];
  if (streetsSeen.has(street)) return rows;
  streetsSeen.add(street);
  return [...rows, { house: '', street, unit: '', label: label.slice(streetAt), lat, lng }];
}

async function load(db, table, input, onBatch) {
  const summary = { imported: 0, aliases: 0, unreadable: 0, firstProblem: null };
  const streetsSeen = new Set();
  const batch = [];
  const insertBatch = () => db.insertInto(table).values(batch.splice(0)).execute();
  for await (const row of readGnafRows(input)) {
    if (row.isAlias) summary.aliases += 1;
    else if (row.problem) {
      summary.unreadable += 1;
      summary.firstProblem ??= `Line ${row.line}: ${row.problem}.`;
    } else {
      summary.imported += 1;
      batch.push(...rowsFor(row, streetsSeen));
    }
    if (batch.length < ROWS_A_STATEMENT) continue;
    await insertBatch();
    onBatch(summary.imported);
  }
  if (batch.length > 0) await insertBatch();
  if (summary.imported <= summary.unreadable) {
    const cause = summary.firstProblem ? `Too few rows can be read. ${summary.firstProblem}` : 'It holds no addresses.';
    throw new AddressFileError(cause);
  }
  return summary;
}

async function swapIn(db, table) {
  // An index keeps its name when its table is renamed, so each import's needs a new one.
  const index = `addresses_by_house_${Date.now()}`;
  await db.schema.createIndex(index).on(table).columns(['house', 'street', 'unit']).execute();
  await db.transaction().execute(async (tx) => {
    await tx.schema.dropTable('addresses').execute();
    await tx.schema.alterTable(table).renameTo('addresses').execute();
  });
  await sql`ANALYZE addresses`.execute(db);
}

const dropTable = (db, name) => db.schema.dropTable(name).ifExists().execute();

/** What a killed import left behind. One that is still running then fails, rather than swap in half its file. */
async function dropEarlierImports(db) {
  const tables = await db.introspection.getTables();
  for (const { name } of tables.filter((table) => table.name.startsWith(INCOMING))) await dropTable(db, name);
}

/**
 * Replaces the street addresses with those of a G-NAF Core file. Search keeps the old ones until the last step, and
 * for good if the import fails. `onProgress` hears `{step: 'reading' | 'indexing', imported, fraction}`.
 */
export async function importAddresses(db, path, onProgress = () => {}) {
  const file = await open(path);
  const table = `${INCOMING}_${randomBytes(4).toString('hex')}`;
  try {
    const stats = await file.stat();
    if (stats.isDirectory()) throw new AddressFileError('This is a folder. Give the GNAF_CORE.psv inside it.');
    await dropEarlierImports(db);
    await createAddressTable(db, table);
    const input = file.createReadStream();
    const summary = await load(db, table, input, (imported) =>
      onProgress({ step: 'reading', imported, fraction: stats.size && input.bytesRead / stats.size }),
    );
    onProgress({ step: 'indexing', imported: summary.imported, fraction: 1 });
    await swapIn(db, table);
    return summary;
  } finally {
    await Promise.all([file.close(), dropTable(db, table)]);
  }
}
