import { useEffect } from 'react';
import { currentConnection } from '../../data/live.js';
import { updatePhoneCalendar } from '../../stores/calendarSync.js';
import { afterChanges } from '../afterChanges.js';
import { startReminders } from './upkeep.js';

/** Keeps reminders and the phone's calendar in line. */
export function useReminderUpkeep() {
  useEffect(() => {
    const started = currentConnection().then((connection) => [
      startReminders(connection),
      afterChanges(connection, () => updatePhoneCalendar(connection)),
    ]);
    return () => void started.then((stops) => stops.forEach((stop) => stop()));
  }, []);
}
