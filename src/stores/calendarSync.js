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
import { currentAccount } from './session.js';

export const hasPhoneCalendar = phoneCalendar !== null;

/** `problem` is null, 'askable' or 'blocked' (the permission), or 'failed'. */
export const useCalendarSyncStore = create(() => ({ problem: null }));

export const loadCalendarId = query(readCalendarId);

const inTurn = takingTurns();
const setProblem = (problem) => useCalendarSyncStore.setState({ problem });
// The calendar is found by its title, which therefore stays the same until signing out removes it.
const calendarTitle = ({ firstEmail, email }) => words.calendarSync.calendarTitle(firstEmail ?? email);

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
  await inTurn(() => removeMirror(connection, phoneCalendar, calendarTitle(currentAccount())));
}

/** For an account that is signing out, whose database is still open. Signing in again brings the events back. */
export async function clearCalendarOf(account) {
  if (!hasPhoneCalendar) return;
  await inTurn(async () => {
    if (!(await loadCalendarId()) || (await phoneCalendar.readPermission()) !== 'granted') return;
    await removeMirror(await currentConnection(), phoneCalendar, calendarTitle(account));
  });
}

export async function downloadCalendarFile() {
  const events = await query(readEvents)(deviceTimeZone());
  if (events.length === 0) throw new Refusal('noEventsToDownload');
  const { icsOf } = await import('../services/deviceCalendar/icsFile.js');
  await handOverFile({ name: 'shifts.ics', mimeType: 'text/calendar', content: icsOf(events) });
}
