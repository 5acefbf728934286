import Database from 'better-sqlite3';

/** A real SQLite in Node, with the driver that `connect` takes. */
export function sqliteDriver(file = ':memory:') {
  const sqlite = new Database(file);
  const prepared = new Map();
  return {
    async all(sql, params) {
      if (!prepared.has(sql)) prepared.set(sql, sqlite.prepare(sql));
      const statement = prepared.get(sql);
      if (statement.reader) return statement.all(...params).map((row) => ({ ...row }));
      statement.run(...params);
      return [];
    },
    exec: async (sql) => sqlite.exec(sql),
    close: async () => sqlite.close(),
  };
}
