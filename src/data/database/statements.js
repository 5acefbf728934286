// Which tables a statement reads and writes, told from its SQL. Table names are in lower case, and keywords are not.
const WRITTEN = /\b(?:INTO|UPDATE(?: OR [A-Z]+)?|DELETE FROM)\s+([a-z_]+)/g;

const writtenIn = (sql) => Array.from(sql.matchAll(WRITTEN), ([, table]) => table);

/** Every table that the statement reads is among these. */
export const namesIn = (sql) => sql.match(/\b[a-z_]+\b/g) ?? [];

/** Gives `tablesChangedBy(sql)`, which includes the tables that triggers keep, and the views that follow. */
export async function readTableLinks(driver) {
  const links = await driver.all(
    "SELECT type, name, tbl_name, sql FROM sqlite_schema WHERE type IN ('view', 'trigger')",
    [],
  );
  const followersOf = (table) =>
    links.flatMap(({ type, name, tbl_name, sql }) => {
      if (type === 'view') return namesIn(sql).includes(table) ? [name] : [];
      return tbl_name === table ? writtenIn(sql) : [];
    });
  const known = new Map();
  return function tablesChangedBy(sql) {
    if (!known.has(sql)) {
      const tables = new Set(writtenIn(sql));
      for (const table of tables) followersOf(table).forEach((follower) => tables.add(follower));
      known.set(sql, tables);
    }
    return known.get(sql);
  };
}
