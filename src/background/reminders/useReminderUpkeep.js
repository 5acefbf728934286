import { useEffect } from 'react';
import { currentConnection } from '../../data/live.js';
import { updatePhoneCalendar } from '../../stores/calendarSync.js';
import { useLanguage } from '../../stores/language.js';
import { afterChanges } from '../afterChanges.js';
import { startReminders } from './upkeep.js';

/** Keeps reminders and the phone's calendar in line. */
export function useReminderUpkeep() {
  // Starting again sets each reminder in the new language.
  const language = useLanguage();
  useEffect(() => {
    const started = currentConnection().then((connection) => [
      startReminders(connection),
      afterChanges(connection, () => updatePhoneCalendar(connection)),
    ]);
    return () => void started.then((stops) => stops.forEach((stop) => stop()));
  }, [language]);
}
