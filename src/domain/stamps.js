// Which of two writes to a field wins. docs/reference/sync.md explains the ranks.
import { dequal } from 'dequal/lite';
import { compare, pick, sortedBy } from './collections.js';

/**
 * A stamp holds a time for each rank, at the place given here. Stamps compare rank by rank, in this order. A write
 * moves only its own rank's time, so it loses to any higher-ranked write that it had not seen.
 */
export const RANK = { invoiced: 0, worked: 1, started: 2, confirmed: 5, user: 3, automatic: 4 };

const PLACES = Object.values(RANK);

/** A place that a stamp lacks counts as 0. */
export const NO_STAMP = [0, 0, 0, 0, 0];

export const withTime = (stamp = NO_STAMP, rank, time) => Object.assign([...stamp], { [rank]: time });

export const nextStamp = (previous, rank, now) => withTime(previous, rank, Math.max(now, (previous?.[rank] ?? 0) + 1));

export function compareStamps(a = NO_STAMP, b = NO_STAMP) {
  return PLACES.map((place) => compare(a[place] ?? 0, b[place] ?? 0)).find(Boolean) ?? 0;
}

/** The latest time in a row's or a change's stamps. */
export const latestTime = (stamps) => Math.max(0, ...Object.values(stamps).flat());

/** The key of the group or list that a stamp belongs to. A list's item is stamped as 'rates/2027-02-01'. */
export const groupOf = (key) => key.split('/', 1)[0];

/** A list's items by their stamps' keys. */
const itemsOf = (record, list, row) => new Map(row[list].map((item) => [`${list}/${item[record.lists[list]]}`, item]));

function changedKeys(record, group, before, after, affirms) {
  if (!before) return [group];
  if (record.lists[group]) {
    const [was, is] = [before, after].map((row) => itemsOf(record, group, row));
    return [...new Set([...was.keys(), ...is.keys()])].filter((key) => !dequal(was.get(key), is.get(key)));
  }
  // Doing the work says that it exists, which beats a deletion that had only seen the plan.
  const isAffirmed = group === 'deleted_at' && (affirms || (record.isWorked(after) && !record.isWorked(before)));
  return isAffirmed || record.stampKeys[group].some((field) => !dequal(before[field], after[field])) ? [group] : [];
}

/**
 * What changed from `before` (undefined for a new row) to `after`, with the stamps of that write.
 * @returns {?{values: object, stamps: object}} null when nothing changed
 */
export function changeBetween(record, before, after, { now, automatic, affirms }) {
  const change = { values: {}, stamps: {} };
  for (const [group, fields] of Object.entries(record.stampKeys)) {
    const keys = changedKeys(record, group, before, after, affirms);
    if (keys.length === 0) continue;
    const rank = automatic ? RANK.automatic : record.rankOf(before, after, group);
    Object.assign(change.values, pick(after, fields));
    for (const key of keys) change.stamps[key] = nextStamp(before?.stamps[key], rank, now);
  }
  return Object.keys(change.stamps).length > 0 ? change : null;
}

/** What both sides share can't decide, and may be long. */
const textAgainst = (side, other) =>
  JSON.stringify(side.value.map((each, place) => (each === other.value[place] ? null : each)));

/** Equal stamps are settled by what they cover, so that every device picks the same. */
const beats = (offered, held) =>
  (compareStamps(offered.stamp, held.stamp) || compare(textAgainst(offered, held), textAgainst(held, offered))) > 0;

/** An item with a stamp of its own, even a removed one, goes by that. The rest go by the whole list's stamp. */
function mergeList(record, list, merged, change) {
  const [held, offered] = [merged, change.values].map((row) => itemsOf(record, list, row));
  const stampsNow = { ...merged.stamps, ...change.stamps };

  function settle(key, itemKeys) {
    const side = (stamps, items) => ({ stamp: stamps[key], value: itemKeys.map((each) => items.get(each) ?? null) });
    if (!beats(side(change.stamps, offered), side(merged.stamps, held))) return;
    for (const each of itemKeys) held.set(each, offered.get(each));
    merged.stamps[key] = change.stamps[key];
  }

  const unstamped = [...new Set([...held.keys(), ...offered.keys()])].filter((key) => !stampsNow[key]).sort();
  for (const key of Object.keys(change.stamps).filter((each) => groupOf(each) === list)) {
    settle(key, key === list ? unstamped : [key]);
  }
  merged[list] = sortedBy([...held.values()].filter(Boolean), (item) => item[record.lists[list]]);
}

function mergeGroup(record, group, merged, change) {
  const fields = record.stampKeys[group];
  const side = (stamps, values) => ({ stamp: stamps[group], value: fields.map((field) => values[field] ?? null) });
  if (!beats(side(change.stamps, change.values), side(merged.stamps, merged))) return;
  Object.assign(merged, pick(change.values, fields));
  merged.stamps[group] = change.stamps[group];
}

/** The row after it has taken each part of `change` that beats its own. Order of arrival doesn't matter. */
export function withChange(record, row, change) {
  const merged = { ...row, stamps: { ...row.stamps } };
  for (const group of new Set(Object.keys(change.stamps).map(groupOf))) {
    (record.lists[group] ? mergeList : mergeGroup)(record, group, merged, change);
  }
  return merged;
}
