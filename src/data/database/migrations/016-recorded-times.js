// The view and its index share one condition, so that finding these few shifts reads no others.
const MAY_HAVE_OTHER_TIMES = `
  recorded_times != '[]' AND invoice_id IS NULL AND (
    json_array_length(recorded_times) > 1 OR deleted_at IS NOT NULL
    OR recorded_times ->> '$[0].actual_start' IS NOT actual_start
    OR recorded_times ->> '$[0].actual_end' IS NOT actual_end
    OR recorded_times ->> '$[0].break_min' IS NOT break_min
    OR recorded_times ->> '$[0].pauses' IS NOT pauses
  )`;

export const recordedTimes = `
ALTER TABLE shifts ADD COLUMN recorded_times TEXT NOT NULL DEFAULT '[]';
CREATE INDEX shifts_by_other_times ON shifts (id) WHERE ${MAY_HAVE_OTHER_TIMES};
CREATE VIEW shifts_with_other_times AS
SELECT id FROM shifts INDEXED BY shifts_by_other_times WHERE ${MAY_HAVE_OTHER_TIMES};
DELETE FROM device_values WHERE key = 'own_timer'
`;
