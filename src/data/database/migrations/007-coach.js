import { RECORD_COLUMNS } from './recordColumns.js';

export const coach = `
CREATE TABLE goals (${RECORD_COLUMNS}, week_start TEXT NOT NULL, target_cents INTEGER NOT NULL);

CREATE TABLE coach_messages (
  ${RECORD_COLUMNS}, kind TEXT NOT NULL, role TEXT NOT NULL, text TEXT NOT NULL, created_at TEXT NOT NULL,
  source TEXT, sent TEXT
);
CREATE INDEX coach_messages_by_time ON coach_messages (created_at) WHERE deleted_at IS NULL
`;
