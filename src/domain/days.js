// A day is 'YYYY-MM-DD' and a time is 'HH:mm'. Neither belongs to a time zone.
import { addMonths as addMonthsToDate } from 'date-fns/addMonths';
import { lightFormat } from 'date-fns/lightFormat';

export const MINUTE_MS = 60_000;
export const DAY_MINUTES = 1440;
const DAY_MS = DAY_MINUTES * MINUTE_MS;

export const FIRST_DAY = '2000-01-01';
export const LAST_DAY = '2099-12-31';

export const dayNumber = (day) => Date.parse(day) / DAY_MS;
export const dayFromNumber = (number) => new Date(number * DAY_MS).toISOString().slice(0, 10);
export const addDays = (day, count) => dayFromNumber(dayNumber(day) + count);
export const daysBetween = (from, to) => dayNumber(to) - dayNumber(from);

/** 1 for Monday to 7 for Sunday. */
export const weekdayOf = (day) => new Date(day).getUTCDay() || 7;
export const weekStartOf = (day, firstWeekday) => addDays(day, -((weekdayOf(day) - firstWeekday + 7) % 7));
export const mondayOf = (day) => weekStartOf(day, 1);
export const daysOfWeek = (monday) => [0, 1, 2, 3, 4, 5, 6].map((offset) => addDays(monday, offset));

export const earlierOf = (a, b) => (a < b ? a : b);
export const laterOf = (a, b) => (a > b ? a : b);

export function isDay(text) {
  const number = dayNumber(text);
  return Number.isInteger(number) && dayFromNumber(number) === text;
}

let readOffset = (instant) => 0 - new Date(instant).getTimezoneOffset();

/** For an engine whose Date keeps the zone that it started in. */
export function takeDeviceOffsetsFrom(offsetAtInstant) {
  readOffset = offsetAtInstant;
}

/** How many minutes this device's clock is ahead of UTC at that instant. */
export const deviceOffsetAt = (instant) => readOffset(instant);

/** What this device's clock shows at an instant, as 'YYYY-MM-DD HH:mm'. */
export function deviceClock(instant) {
  const shown = new Date(new Date(instant).getTime() + deviceOffsetAt(instant) * MINUTE_MS);
  return shown.toISOString().slice(0, 16).replace('T', ' ');
}

/** The day that an instant falls on for this device. */
export const deviceDay = (instant) => deviceClock(instant).slice(0, 10);

/** Noon of the day as a Date, for date-fns and the date picker. It is no instant: `dayOfDate` turns it back. */
export const deviceDate = (day) => new Date(`${day}T12:00:00`);
export const dayOfDate = (date) => lightFormat(date, 'yyyy-MM-dd');

/** A day that the month lacks becomes its last day. */
export const addMonths = (day, count) => dayOfDate(addMonthsToDate(deviceDate(day), count));

export const twoDigits = (number) => String(number).padStart(2, '0');
export const minutesOfTime = (time) => Number(time.slice(0, 2)) * 60 + Number(time.slice(3, 5));
export const timeOfMinutes = (minutes) => `${twoDigits(Math.floor(minutes / 60) % 24)}:${twoDigits(minutes % 60)}`;

export const isDayInRange = (text) => isDay(text) && text >= FIRST_DAY && text <= LAST_DAY;

/** For a day from a web address, which may be anything. */
export const dayOr = (text, fallback) => (isDayInRange(text) ? text : fallback);
