import { useEffect } from 'react';
import { currentConnection } from '../../data/live.js';
import { updatePhoneCalendar } from '../../stores/calendarSync.js';
import { useLanguage } from '../../stores/language.js';
import { afterChanges } from '../afterChanges.js';
import { startReminders } from './upkeep.js';

/** Starts something once the database is open. Gives the way to stop it. */
function withConnection(start) {
  const started = currentConnection().then(start);
  return () => void started.then((stop) => stop());
}

const startCalendarSync = (connection) => afterChanges(connection, () => updatePhoneCalendar(connection));

/** Keeps reminders and the phone's calendar in line. */
export function useReminderUpkeep() {
  // Starting again sets each reminder in the new language.
  const language = useLanguage();
  useEffect(() => withConnection(startReminders), [language]);
  useEffect(() => withConnection(startCalendarSync), []);
}
