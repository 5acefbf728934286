// Brings the entries that a repeat has made into line with it, whichever device made them.
import { pick } from '../collections.js';
import { addDays, earlierOf } from '../days.js';
import { derivedId } from '../ids.js';
import { CHARGE_FIELDS } from '../records/expenses.js';
import { RANK } from '../stamps.js';
import { changesTo, knownOn, stoppedFrom, valueOn } from './repeatChanges.js';
import { datesDueBy, dueFrom } from './repeats.js';

/**
 * @typedef {object} Days
 * @property {string} today by this device
 * @property {string} latest no entry should exist after this day, by this device's clock or the server's
 * @property {string} bringBackTo the last day for which an entry that was taken back may return
 */

const isByUser = (stamp) => stamp?.[RANK.user] > 0;
const isEdited = (entry) => Object.values(entry.stamps).some(isByUser);
const fallsOn = (schedule, date) => dueFrom(schedule, date) === date;

export const isGenerated = (entry) => Boolean(entry.repeat_id) && !isByUser(entry.stamps.repeat_id);

/** Deleted by the app and not by the user, so it can come back. */
export const isTakenBack = (entry) => Boolean(entry.deleted_at) && !isByUser(entry.stamps.deleted_at);

/** When the user last changed the repeat. An entry stamped with it loses to one made from a newer repeat. */
export const versionOf = (repeat) => Math.max(1, ...Object.values(repeat.stamps).map((stamp) => stamp[RANK.user]));

export const entryOn = (repeat, date) => ({
  ...Object.fromEntries(CHARGE_FIELDS.map((field) => [field, valueOn(repeat, field, date)])),
  recurrence: valueOn(repeat, 'schedule', date).recurrence,
  id: derivedId(repeat.id, date),
  repeat_id: repeat.id,
  date,
});

const isDue = (repeat, date) => !repeat.deleted_at && fallsOn(valueOn(repeat, 'schedule', date), date);

function isRuledOut(repeat, date) {
  const schedule = knownOn(repeat, 'schedule', date);
  return (repeat.deleted_at && date >= stoppedFrom(repeat)) || (schedule && !fallsOn(schedule, date));
}

/** The days from `from` to `today` that may still lack an entry: the next due on, and any under a changed schedule. */
export function datesToEnter(repeat, from, today) {
  const underChanges = changesTo(repeat, 'schedule').flatMap(({ is }) =>
    datesDueBy({ ...is, next_due: dueFrom(is, from) }, today).filter((date) => knownOn(repeat, 'schedule', date)),
  );
  return [...new Set([...underChanges, ...datesDueBy(repeat, today)])].filter((date) => isDue(repeat, date));
}

/** What the changes say of the entry, less the fields that the user set on it. Moved by hand, it is the user's own. */
function fieldsToFollow(repeat, entry) {
  if (isByUser(entry.stamps.date)) return {};
  const known = Object.fromEntries(CHARGE_FIELDS.map((field) => [field, knownOn(repeat, field, entry.date)]));
  known.recurrence = knownOn(repeat, 'schedule', entry.date)?.recurrence;
  const isOutOfLine = (field) => ![undefined, entry[field]].includes(known[field]) && !isByUser(entry.stamps[field]);
  return pick(known, Object.keys(known).filter(isOutOfLine));
}

/** The fields to set on a generated entry. `deleted_at` is the instant to use if it must be taken back. */
export function correctionOf(repeat, entry, { latest, bringBackTo }, deleted_at) {
  const { date } = entry;
  if (entry.deleted_at && !isTakenBack(entry)) return {};
  if (isEdited(entry)) return { ...fieldsToFollow(repeat, entry), ...(entry.deleted_at && { deleted_at: null }) };
  if (entry.deleted_at) {
    return date <= bringBackTo && isDue(repeat, date) ? { ...entryOn(repeat, date), deleted_at: null } : {};
  }
  return date > latest || isRuledOut(repeat, date) ? { deleted_at } : fieldsToFollow(repeat, entry);
}

/** The next due day of a running repeat, once today's entries are made. One that was taken back is still due. */
export function nextDueOf(repeat, entries, today) {
  const next = repeat.next_due > today ? repeat.next_due : dueFrom(repeat, addDays(today, 1));
  const waiting = entries.filter(
    (entry) => isTakenBack(entry) && isDue(repeat, entry.date) && fallsOn(repeat, entry.date),
  );
  return waiting.map((entry) => entry.date).reduce(earlierOf, next);
}
