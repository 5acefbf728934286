export const sync = `
CREATE TABLE device_values (key TEXT PRIMARY KEY, value);
INSERT INTO device_values VALUES ('device_name', json_quote(hex(randomblob(8))));

CREATE TABLE outbox (
  position INTEGER PRIMARY KEY AUTOINCREMENT, id TEXT NOT NULL, table_name TEXT NOT NULL, row_id TEXT NOT NULL,
  op TEXT NOT NULL, payload TEXT NOT NULL, stamps TEXT NOT NULL, updated_at TEXT NOT NULL,
  attempts INTEGER NOT NULL DEFAULT 0, rejected_reason TEXT, server_row TEXT
);
CREATE INDEX outbox_by_row ON outbox (row_id);
CREATE INDEX outbox_rejected ON outbox (position) WHERE rejected_reason IS NOT NULL;

CREATE TABLE receipt_uploads (name TEXT PRIMARY KEY);
CREATE TABLE rejected_receipts (name TEXT PRIMARY KEY, reason TEXT NOT NULL);
CREATE VIEW receipts_to_send AS SELECT name FROM receipt_uploads WHERE name NOT IN (SELECT name FROM rejected_receipts)
`;
