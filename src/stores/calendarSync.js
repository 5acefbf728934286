import { create } from 'zustand';
import { readEvents } from '../data/calendarEvents.js';
import { currentConnection, read, write } from '../data/live.js';
import { readProfile, saveProfile } from '../data/profile.js';
import { Refusal } from '../domain/refusal.js';
import { takingTurns } from '../domain/takingTurns.js';
import { words } from '../i18n/index.js';
import { deviceTimeZone } from '../services/device.js';
import { mirrorToCalendar, readCalendarId, removeMirror } from '../services/deviceCalendar/mirror.js';
import { phoneCalendar } from '../services/deviceCalendar/phoneCalendar.js';
import { handOverFile } from '../services/handOverFile.js';
import { currentAccount } from './session/session.js';

export const hasPhoneCalendar = phoneCalendar !== null;

/** `problem` is null, 'askable' or 'blocked' (the permission), or 'failed'. */
export const useCalendarSyncStore = create(() => ({ problem: null }));

const inTurn = takingTurns();
const setProblem = (problem) => useCalendarSyncStore.setState({ problem });
// The calendar is found by its title, which therefore stays the same, in English, until signing out removes it.
const calendarTitle = ({ firstEmail, email }) => words.phoneCalendar.title(firstEmail ?? email);

async function mirror(connection) {
  const account = currentAccount();
  if (!account || connection !== (await currentConnection())) return;
  try {
    if (!(await connection.read(readProfile)).calendar_sync) return setProblem(null);
    const permission = await phoneCalendar.readPermission();
    if (permission !== 'granted') return setProblem(permission);
    await mirrorToCalendar(connection, phoneCalendar, { title: calendarTitle(account), timeZone: deviceTimeZone() });
    setProblem(null);
  } catch (error) {
    console.error(error);
    setProblem('failed');
  }
}

/** Brings the phone's calendar into line, while the setting is on. */
export const updatePhoneCalendar = (connection) => hasPhoneCalendar && inTurn(() => mirror(connection));

export async function turnCalendarSyncOn() {
  await write(saveProfile, { calendar_sync: true });
  if (!hasPhoneCalendar) return;
  await phoneCalendar.askPermission();
  await updatePhoneCalendar(await currentConnection());
}

export async function removeCalendarEvents() {
  if ((await phoneCalendar.askPermission()) !== 'granted') throw new Refusal('calendarDenied');
  const connection = await currentConnection();
  await inTurn(() => removeMirror(connection, phoneCalendar, calendarTitle(currentAccount())));
}

/** For an account that is signing out, whose database is still open. Signing in again brings the events back. */
export async function clearCalendarOf(account) {
  if (!hasPhoneCalendar) return;
  await inTurn(async () => {
    if (!(await read(readCalendarId)) || (await phoneCalendar.readPermission()) !== 'granted') return;
    await removeMirror(await currentConnection(), phoneCalendar, calendarTitle(account));
  });
}

export async function downloadCalendarFile() {
  const events = await read(readEvents, deviceTimeZone());
  if (events.length === 0) throw new Refusal('noEventsToDownload');
  const { icsOf } = await import('../services/deviceCalendar/icsFile.js');
  await handOverFile({ name: 'shifts.ics', mimeType: 'text/calendar', content: icsOf(events) });
}
