/** Keeps each statement prepared for its next use, which on the web halves the trips to SQLite's worker. */
export function expoDriver(sqlite) {
  const idle = new Map();

  async function all(sql, params) {
    if (!idle.has(sql)) idle.set(sql, []);
    const statement = idle.get(sql).pop() ?? (await sqlite.prepareAsync(sql));
    try {
      const rows = await (await statement.executeAsync(params)).getAllAsync();
      idle.get(sql).push(statement);
      return rows;
    } catch (error) {
      // Finalizing a statement that failed throws too, with less to say.
      await statement.finalizeAsync().catch(() => {});
      throw error;
    }
  }

  async function close() {
    await Promise.all([...idle.values()].flat().map((statement) => statement.finalizeAsync()));
    idle.clear();
    await sqlite.closeAsync();
  }

  return { all, exec: (sql) => sqlite.execAsync(sql), close };
}
