import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import Database from 'better-sqlite3';
import { Kysely, Migrator, PostgresDialect, SqliteDialect, SqliteDriver } from 'kysely';
import pg from 'pg';
import { MIGRATIONS } from './migrations/index.js';

const STATEMENTS_KEPT = 300;
const LONGEST_KEPT_STATEMENT = 1000;

/** Kysely prepares each query anew, which costs about as much as running it. */
function keepingStatements(database) {
  const statements = new Map();
  function prepare(sql) {
    if (sql.length > LONGEST_KEPT_STATEMENT) return database.prepare(sql);
    if (statements.size > STATEMENTS_KEPT) statements.clear();
    if (!statements.has(sql)) statements.set(sql, database.prepare(sql));
    return statements.get(sql);
  }
  return { prepare, close: () => database.close() };
}

/** SQLite rolls back by itself on some errors, such as a full disk. A second rollback's error would hide the cause. */
function rollingBackOnce(database, config) {
  class Driver extends SqliteDriver {
    async rollbackTransaction(connection) {
      if (database.inTransaction) await super.rollbackTransaction(connection);
    }
  }
  return Object.assign(new SqliteDialect(config), { createDriver: () => new Driver(config) });
}

function sqliteDialect(dataDir) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const database = new Database(join(dataDir, 'server.db'));
  database.pragma('journal_mode = WAL');
  return rollingBackOnce(database, { database: keepingStatements(database) });
}

function postgresDialect(connectionString) {
  // Times, counts and sizes all fit in a number, which is what SQLite gives.
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({ connectionString, types, connectionTimeoutMillis: 10_000 });
  // Unheard, a dropped connection ends the process. Its query fails by itself, and the pool makes another.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return new PostgresDialect({ pool });
}

/** PostgreSQL if there is a `databaseUrl`, else a SQLite file in `dataDir`. */
export async function openDatabase({ databaseUrl, dataDir }) {
  const db = new Kysely({ dialect: databaseUrl ? postgresDialect(databaseUrl) : sqliteDialect(dataDir) });
  const { error } = await new Migrator({ db, provider: { getMigrations: async () => MIGRATIONS } }).migrateToLatest();
  if (!error) return db;
  await db.destroy();
  throw error;
}
