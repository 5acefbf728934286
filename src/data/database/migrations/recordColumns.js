/** What every synced table has. Released migrations use this, so it never changes. */
export const RECORD_COLUMNS = 'id TEXT PRIMARY KEY, updated_at TEXT NOT NULL, deleted_at TEXT, stamps TEXT NOT NULL';
