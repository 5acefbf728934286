// Event ids belong to one device's calendar, so this table never syncs.
export const reminders = `
CREATE TABLE calendar_events (
  entry_id TEXT PRIMARY KEY, ext_event_id TEXT NOT NULL, entry_updated_at TEXT, written TEXT
)
`;
