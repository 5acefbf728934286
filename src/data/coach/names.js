import { HIDDEN_NAME } from '../../domain/coach/privacy.js';

/** Every payer there has been, as `{id, name, alias}`. They are numbered as they reached this device, so numbers last. */
export function readPayerAliases(db) {
  return db.all(
    `SELECT id, name, 'Company ' || row_number() OVER (ORDER BY rowid) AS alias FROM companies
     UNION ALL SELECT id, name, 'Client ' || row_number() OVER (ORDER BY rowid) FROM clients`,
  );
}

/** The people, businesses and places that the user has named, other than payers. */
export async function readOtherNames(db) {
  const rows = await db.all(
    `SELECT name, 0 AS onlyWhole FROM profiles UNION SELECT business_name, 0 FROM profiles
     UNION SELECT account_name, 0 FROM profiles UNION SELECT contact_name, 0 FROM companies
     UNION SELECT name, 0 FROM sites UNION SELECT address, 1 FROM profiles UNION SELECT address, 1 FROM companies
     UNION SELECT address, 1 FROM sites UNION SELECT address, 1 FROM jobs`,
  );
  return rows.filter(({ name }) => name).map((row) => ({ ...row, alias: HIDDEN_NAME }));
}

const DESCRIPTIONS = [
  { table: 'expenses', column: 'description', alias: '[expense]' },
  { table: 'expense_repeats', column: 'description', alias: '[expense]' },
  { table: 'jobs', column: 'title', alias: '[job]' },
  { table: 'companies, json_each(roles)', column: "value ->> 'name'", alias: '[job]' },
  { table: 'trips', column: 'description', alias: '[trip]' },
  { table: 'shifts', column: 'series_notes', alias: '[note]', onlyWhole: true },
  ...['shifts', 'jobs', 'clients'].map((table) => ({ table, column: 'notes', alias: '[note]', onlyWhole: true })),
];

/** What the user has written about purchases and work. Each alias still tells the model what kind of thing it was. */
export async function readDescriptions(db) {
  async function read({ table, column, ...kind }) {
    const rows = await db.all(`SELECT DISTINCT ${column} AS name FROM ${table} WHERE ${column} <> ''`);
    return rows.map(({ name }) => ({ name, isDescription: true, ...kind }));
  }
  return (await Promise.all(DESCRIPTIONS.map(read))).flat();
}
