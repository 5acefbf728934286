import { create } from 'zustand';
import { Refusal } from '../domain/refusal.js';
import { words } from '../i18n/index.js';
import { readProfile } from '../services/account/profile.js';
import { deviceTimeZone } from '../services/device.js';
import { readEvents } from '../services/deviceCalendar/events.js';
import { mirrorToCalendar, readCalendarId, removeMirror } from '../services/deviceCalendar/mirror.js';
import { phoneCalendar } from '../services/deviceCalendar/phoneCalendar.js';
import { handOverFile } from '../services/handOverFile.js';
import { afterChanges, takingTurns } from './afterChanges.js';
import { currentConnection, query } from './database.js';
import { changeProfile } from './profile.js';
import { useSessionStore } from './session.js';

export const hasPhoneCalendar = phoneCalendar !== null;

/** `problem` is null, 'askable' or 'blocked' (the permission), or 'failed'. */
export const useCalendarSyncStore = create(() => ({ problem: null }));

export const loadCalendarId = query(readCalendarId);

const inTurn = takingTurns();
const setProblem = (problem) => useCalendarSyncStore.setState({ problem });
const calendarTitle = () => words.calendarSync.calendarTitle(useSessionStore.getState().account.email);

async function mirror(connection) {
  const { account } = useSessionStore.getState();
  if (!account || connection !== (await currentConnection())) return;
  try {
    if (!(await connection.read(readProfile)).calendar_sync) return setProblem(null);
    const permission = await phoneCalendar.readPermission();
    if (permission !== 'granted') return setProblem(permission);
    await mirrorToCalendar(connection, phoneCalendar, { title: calendarTitle(), timeZone: deviceTimeZone() });
    setProblem(null);
  } catch (error) {
    console.error(error);
    setProblem('failed');
  }
}

/** Keeps the phone's calendar in line while the setting is on. Gives the way to stop. */
export const startCalendarSync = (connection) =>
  hasPhoneCalendar ? afterChanges(connection, () => inTurn(() => mirror(connection))) : () => {};

export async function turnCalendarSyncOn() {
  await changeProfile({ calendar_sync: true });
  if (!hasPhoneCalendar) return;
  await phoneCalendar.askPermission();
  const connection = await currentConnection();
  await inTurn(() => mirror(connection));
}

export async function removeCalendarEvents() {
  if ((await phoneCalendar.askPermission()) !== 'granted') throw new Refusal('calendarDenied');
  const connection = await currentConnection();
  await inTurn(() => removeMirror(connection, phoneCalendar, calendarTitle()));
}

export async function downloadCalendarFile() {
  const events = await query(readEvents)(deviceTimeZone());
  if (events.length === 0) throw new Refusal('noEventsToDownload');
  const { icsOf } = await import('../services/deviceCalendar/icsFile.js');
  await handOverFile({ name: 'shifts.ics', mimeType: 'text/calendar', content: icsOf(events) });
}
