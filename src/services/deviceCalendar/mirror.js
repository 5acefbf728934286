// Keeps the phone's calendar in line with the account's shifts and jobs, one way.
import { firstEventDay, readEvents } from '../../data/calendarEvents.js';
import { readDeviceValue, writeDeviceValue } from '../../data/database/deviceValues.js';
import { insertMany } from '../../data/database/rows.js';
import { earlierOf } from '../../domain/days.js';

const CALENDAR_ID = 'calendar_id';
const LINK_COLUMNS = ['entry_id', 'ext_event_id', 'entry_updated_at', 'written'];

export const readCalendarId = (db) => readDeviceValue(db, CALENDAR_ID);

async function startAfresh(tx, calendarId) {
  await tx.all('DELETE FROM calendar_events');
  await writeDeviceValue(tx, CALENDAR_ID, calendarId);
}

const saveLinks = (tx, links, onConflict) =>
  insertMany(tx, 'calendar_events', LINK_COLUMNS, links, `ON CONFLICT (entry_id) DO ${onConflict}`);
const addLinks = (tx, links) => saveLinks(tx, links, 'NOTHING');
const replaceLink = (tx, link) =>
  saveLinks(tx, [link], `UPDATE SET ${LINK_COLUMNS.map((column) => `${column} = excluded.${column}`)}`);
const dropLink = (tx, id) => tx.all('DELETE FROM calendar_events WHERE entry_id = ?', [id]);

/**
 * The events to look at, and their links: recent and coming work, and older work that changed after it was written.
 * A link to work that this device has never seen is another device's, and is left alone.
 */
async function readMirror(db, timeZone) {
  const recentFrom = firstEventDay(db.today());
  const links = await db.all(
    `SELECT calendar_events.*, coalesce(shifts.date, jobs.date) AS day FROM calendar_events
     LEFT JOIN shifts ON shifts.id = entry_id LEFT JOIN jobs ON jobs.id = entry_id
     WHERE day >= ? OR (day NOTNULL AND entry_updated_at IS NOT coalesce(shifts.updated_at, jobs.updated_at))`,
    [recentFrom],
  );
  const linked = new Map(links.map((link) => [link.entry_id, link]));
  const events = await readEvents(db, timeZone, links.map(({ day }) => day).reduce(earlierOf, recentFrom));
  return { linked, events: events.filter(({ id, day }) => day >= recentFrom || linked.has(id)) };
}

/** `calendar` is phoneCalendar.js, and `title` names this account's calendar there. */
export async function mirrorToCalendar(connection, calendar, { title, timeZone }) {
  const knownId = await connection.read(readCalendarId);
  const { calendarId, isKnown } = await calendar.findOrMake(knownId, title);
  if (!isKnown) await connection.write(startAfresh, calendarId);

  let { linked, events } = await connection.read(readMirror, timeZone);
  // An event may be there with no link: after a crash or a fresh install, or from another phone on the same iCloud.
  if (!isKnown || events.some(({ id }) => !linked.has(id))) {
    const from = await connection.read((db) => firstEventDay(db.today()));
    await connection.write(addLinks, await calendar.findLinks(calendarId, from));
    ({ linked, events } = await connection.read(readMirror, timeZone));
  }

  const wanted = new Set(events.map(({ id }) => id));
  for (const { entry_id, ext_event_id } of linked.values()) {
    if (wanted.has(entry_id)) continue;
    await calendar.removeEvent(calendarId, ext_event_id);
    await connection.write(dropLink, entry_id);
  }
  for (const { updatedAt, ...event } of events) {
    const link = linked.get(event.id);
    const written = JSON.stringify(event);
    const isSame = link?.written === written;
    if (isSame && link.entry_updated_at === updatedAt) continue;
    const eventId = isSame ? link.ext_event_id : await calendar.putEvent(calendarId, link?.ext_event_id, event);
    await connection.write(replaceLink, {
      entry_id: event.id,
      ext_event_id: eventId,
      entry_updated_at: updatedAt,
      written,
    });
  }
}

/** Removes the app's calendar with all its events. */
export async function removeMirror(connection, calendar, title) {
  await calendar.remove(await connection.read(readCalendarId), title);
  await connection.write(startAfresh, null);
}
