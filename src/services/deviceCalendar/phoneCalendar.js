import * as Calendar from 'expo-calendar/legacy';
import { Platform } from 'react-native';
import { LIGHT_THEME } from '../../constants/theme.js';
import { addDays, addMonths } from '../../domain/days.js';
import { findLocalTime } from '../../domain/zones.js';
import { words } from '../../i18n/index.js';
import { permissionFrom } from '../permission.js';

// Each event ends with its record's id, so that it is found again when this device has no link to it.
const MARK = /Ref: ([0-9a-f-]{36})\s*$/;
// iOS lists at most four years of events.
const MONTHS_TO_SEARCH = 46;

const isIos = Platform.OS === 'ios';

// With no entity type, iOS would also need permission for its Reminders app.
const listCalendars = () => Calendar.getCalendarsAsync(Calendar.EntityTypes.EVENT);

/** Where a calendar may be made, best first. The default account on iOS may be one, such as Google, that refuses. */
async function homesForCalendar() {
  if (!isIos) return [{ source: { isLocalAccount: true, name: words.appName } }];
  const sources = await Calendar.getSourcesAsync();
  const iCloud = sources.filter(({ type, name }) => type === Calendar.SourceType.CALDAV && name === 'iCloud');
  const local = sources.filter(({ type }) => type === Calendar.SourceType.LOCAL);
  return [...[...iCloud, ...local].map(({ id }) => ({ sourceId: id })), {}];
}

async function makeCalendar(title) {
  const details = {
    title,
    name: title,
    color: LIGHT_THEME.colors.primary,
    entityType: Calendar.EntityTypes.EVENT,
    ownerAccount: words.appName,
    accessLevel: Calendar.CalendarAccessLevel.OWNER,
    isVisible: true,
    isSynced: true,
  };
  const makeIn = ([home, ...others]) =>
    Calendar.createCalendarAsync({ ...details, ...home }).catch((error) =>
      others.length > 0 ? makeIn(others) : Promise.reject(error),
    );
  return makeIn(await homesForCalendar());
}

const dateAt = (day, time, timeZone) => new Date(findLocalTime(day, time, timeZone).instant);

/** Android counts a whole day from midnight to midnight in UTC, and iOS by the phone's own clock. */
const wholeDay = (day, timeZone) =>
  isIos
    ? { startDate: dateAt(day, '00:00', timeZone), endDate: dateAt(day, '23:59', timeZone) }
    : { startDate: new Date(day), endDate: new Date(addDays(day, 1)), timeZone: 'UTC' };

/** Every field, each time: iOS blanks one that an update leaves out. */
const detailsOf = ({ id, title, day, start, end, timeZone, location, notes }) => ({
  title,
  location,
  notes: `${notes}\n\nRef: ${id}`.trim(),
  allDay: start === null,
  ...(start === null ? wholeDay(day, timeZone) : { startDate: new Date(start), endDate: new Date(end), timeZone }),
});

// Android's ids are small numbers. They can come to mean someone else's calendar or event, as after moving to a
// new phone, so none is trusted alone. The user can change a calendar's title there, but not its name.
async function findCalendar(knownId, title) {
  const calendars = await listCalendars();
  return isIos
    ? (calendars.find(({ id }) => id === knownId) ?? calendars.find((each) => each.title === title))
    : calendars.find(({ name }) => name === title);
}

/** The user may have removed it. Android would then update nothing in silence, and throw on a delete. */
async function isThere(calendarId, eventId) {
  const event = eventId && (await Calendar.getEventAsync(eventId).catch(() => null));
  return event?.calendarId === calendarId;
}

export const phoneCalendar = {
  readPermission: async () => permissionFrom(await Calendar.getCalendarPermissionsAsync()),
  askPermission: async () => permissionFrom(await Calendar.requestCalendarPermissionsAsync()),

  /** Gives `{calendarId, isKnown}`, where `isKnown` says that it is the very calendar used before. */
  async findOrMake(knownId, title) {
    const found = await findCalendar(knownId, title);
    return { calendarId: found?.id ?? (await makeCalendar(title)), isKnown: found?.id === knownId };
  },

  async remove(knownId, title) {
    const found = await findCalendar(knownId, title);
    if (found) await Calendar.deleteCalendarAsync(found.id);
  },

  async findLinks(calendarId, from) {
    const [start, end] = [addDays(from, -1), addMonths(from, MONTHS_TO_SEARCH)].map((day) => new Date(day));
    return (await Calendar.getEventsAsync([calendarId], start, end))
      .map(({ id, notes }) => ({ entry_id: notes?.match(MARK)?.[1], ext_event_id: id }))
      .filter((link) => link.entry_id);
  },

  /** Moves the event, or makes it if it isn't there, and gives its id. */
  async putEvent(calendarId, eventId, event) {
    return (await isThere(calendarId, eventId))
      ? Calendar.updateEventAsync(eventId, detailsOf(event))
      : Calendar.createEventAsync(calendarId, detailsOf(event));
  },

  async removeEvent(calendarId, eventId) {
    if (await isThere(calendarId, eventId)) await Calendar.deleteEventAsync(eventId);
  },
};
