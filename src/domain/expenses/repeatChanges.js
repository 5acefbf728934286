// A repeat's own fields say how it is now. Its `changes` say what held on earlier days, part by part.
import { dequal } from 'dequal/lite';
import { groupBy, pick, sortedBy } from '../collections.js';
import { addDays, deviceDay } from '../days.js';
import { CHARGE_FIELDS } from '../records/expenses.js';

const PARTS = [...CHARGE_FIELDS, 'schedule'];

const partOf = (repeat, part) => (part === 'schedule' ? pick(repeat, ['recurrence', 'anchor_date']) : repeat[part]);

/** Oldest first, since a key begins with its day. */
export const changesTo = (repeat, part) => repeat.changes.filter((change) => change.part === part);

/** It takes the place of any change to that part from its day on. */
function withDated(changes, { from, part, was, is }) {
  const replaced = changes.filter((change) => change.part === part && change.from >= from);
  const dated = { key: `${from} ${part}`, from, part, was: replaced[0]?.was ?? was, is };
  return sortedBy([...changes.filter((change) => !replaced.includes(change)), dated], (change) => change.key);
}

/** The repeat with `fields` changed for the payments due on `from` and later. */
export function changedFrom(repeat, from, fields) {
  const changed = { ...repeat, ...fields };
  const changes = PARTS.map((part) => ({ from, part, was: partOf(repeat, part), is: partOf(changed, part) }))
    .filter(({ was, is }) => !dequal(was, is))
    .reduce(withDated, repeat.changes);
  return { ...changed, changes };
}

export const withoutStops = (changes) => changes.filter((change) => change.part !== 'running');

export const withStopFrom = (changes, from) =>
  withDated(withoutStops(changes), { from, part: 'running', was: true, is: false });

/** The first day with no payments, or null while it runs. If two devices stopped it, the earlier counts. */
export const stoppedFrom = (repeat) =>
  repeat.deleted_at && (changesTo(repeat, 'running')[0]?.from ?? addDays(deviceDay(new Date(repeat.deleted_at)), 1));

/** A change is never dated after `latest`, unless a clock was wrong. Those that are move to `from`. */
function withNoneAfter(changes, latest, from) {
  const early = changes.filter((change) => change.from > latest);
  return [...groupBy(early, (change) => change.part).values()]
    .map((group) => ({ ...group[group.length - 1], from }))
    .reduce(withDated, changes);
}

/** The fields that give `part` its last change's value, if an earlier change won the merge, as a fast clock's can. */
function lastChangeTo(repeat, part) {
  const values = changesTo(repeat, part).map((change) => change.is);
  const [held, last] = [partOf(repeat, part), values[values.length - 1]];
  if (dequal(held, last) || !values.some((value) => dequal(value, held))) return {};
  return part === 'schedule' ? { ...last, next_due: last.anchor_date } : { [part]: last };
}

/** The repeat without what wrong clocks did to it. `latest` is the last day that it can be anywhere. */
export function withClocksPutRight(saved, latest) {
  const repeat = { ...saved, changes: withNoneAfter(saved.changes, addDays(latest, 1), latest) };
  return Object.assign(repeat, ...PARTS.map((part) => lastChangeTo(saved, part)));
}

/**
 * What `part` was on `date`, if a change says so. It is undefined before the first change, and after the last if the
 * field has since been set with no date, as format 1 does.
 */
export function knownOn(repeat, part, date) {
  const changes = changesTo(repeat, part);
  const begun = changes.filter((change) => change.from <= date);
  const value = begun[begun.length - 1]?.is;
  return begun.length < changes.length || dequal(value, partOf(repeat, part)) ? value : undefined;
}

/** The best that can be said of `part` on `date`, for an entry that has yet to be made. */
export const valueOn = (repeat, part, date) =>
  knownOn(repeat, part, date) ??
  changesTo(repeat, part).find((change) => change.from > date)?.was ??
  partOf(repeat, part);
