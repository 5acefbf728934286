const wasPlannedInTime = ({ kind, about, when }) => kind === 'work' && Date.parse(about.record.updated_at) <= when;

/**
 * Which planned reminders are due, where only the open app can show them. Something that was added after its reminder's
 * time gets none, since the user has just seen it.
 * @param {Record<string, 'waiting' | 'closed'>} known by id, as the last review gave it
 */
export function reviewReminders(reminders, known, now) {
  const stateOf = (reminder) =>
    known[reminder.id] ?? (reminder.when > now || wasPlannedInTime(reminder) ? 'waiting' : 'closed');
  return {
    due: reminders.filter((reminder) => reminder.when <= now && stateOf(reminder) === 'waiting'),
    known: Object.fromEntries(reminders.map((reminder) => [reminder.id, stateOf(reminder)])),
  };
}
