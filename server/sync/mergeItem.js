import { dequal } from 'dequal/lite';
import * as v from 'valibot';
import { pick } from '../../src/domain/collections.js';
import { id, instant } from '../../src/domain/records/fields.js';
import { RECORDS } from '../../src/domain/records/index.js';
import { Refusal } from '../../src/domain/refusal.js';
import { NO_STAMP, RANK, groupOf, latestTime, withChange, withTime } from '../../src/domain/stamps.js';
import { parse } from '../http.js';
import { capStamps } from './capStamps.js';

const MAX_STAMP_KEY = 120;
// A list's removed items keep their stamps.
const MAX_STAMPS = 2000;
// A full account can still delete, which makes a row a little longer.
const ROOM_WITH_DELETIONS = 1.25;

const stamp = v.pipe(
  v.array(v.pipe(v.number(), v.safeInteger(), v.minValue(0))),
  v.minLength(NO_STAMP.length),
  v.maxLength(Object.keys(RANK).length),
);

export const itemId = v.union([v.pipe(v.string(), v.minLength(1), v.maxLength(100)), v.number()]);

export const itemSchema = v.object({
  id: itemId,
  table: v.picklist(Object.keys(RECORDS), 'serverTooOld'),
  op: v.picklist(['upsert', 'delete']),
  payload: v.looseObject({ id }),
  updated_at: instant,
  stamps: v.optional(v.record(v.pipe(v.string(), v.maxLength(MAX_STAMP_KEY)), stamp)),
});

function valuesOf({ op, payload, stamps, updated_at }) {
  if (op === 'upsert') return payload;
  return { ...(stamps && payload), id: payload.id, deleted_at: payload.deleted_at ?? updated_at };
}

/** An item with no stamps of its own wins or loses by `updated_at`, for each field that it carries. */
function stampsFromTime(record, before, after, values, updatedAt) {
  const keys = new Set([...Object.keys(record.stampKeys), ...Object.keys(before?.stamps ?? {})]);
  const carried = [...keys].filter((key) => record.stampKeys[groupOf(key)].some((field) => field in values));
  const time = Math.max(1, Date.parse(updatedAt));
  return Object.fromEntries(
    carried.map((key) => [key, withTime(before?.stamps[key], record.rankOf(before, after, groupOf(key)), time)]),
  );
}

/** Checks only the fields that were sent, so that a small edit to a long row is quick. */
function withEdit(record, row, sent) {
  const fields = Object.keys(sent).filter((field) => Object.hasOwn(record.fields, field));
  const values = { ...row, ...parse(v.object(pick(record.fields, fields)), sent) };
  const problem = record.problem(values);
  if (problem) throw new Refusal(problem);
  return values;
}

/**
 * Merges one outbox item into its row, which `store` has loaded. Throws a Refusal if it can't be accepted.
 * `room` is the most that the account's rows may take.
 */
export function mergeItem(store, item, { now, device = '', room }) {
  const record = RECORDS[item.table];
  const entry = store.entryOf(item.table, item.payload.id);
  const isKnown = (key) => Object.hasOwn(record.stampKeys, key) || Object.hasOwn(record.lists, groupOf(key));
  if (!Object.keys(item.stamps ?? {}).every(isKnown)) throw new Refusal('serverTooOld');

  const sent = valuesOf(item);
  const isOnlyDeletion = item.op === 'delete' && Object.keys(sent).length === 2;
  const isWhole = entry.isWhole || !isOnlyDeletion;
  const schema = isWhole ? record.schema : v.object({ id, deleted_at: instant });
  const values = entry.isWhole ? withEdit(record, entry.row, sent) : parse(schema, sent);

  // Two devices may claim the same far-off time, and so may any two items that have no stamps.
  const nameOf = (time) => `${item.stamps ? device : item.id}@${time}`;
  const claimed = item.stamps ?? stampsFromTime(record, entry.row, values, sent, item.updated_at);
  if (Object.keys({ ...entry.row?.stamps, ...claimed }).length > MAX_STAMPS) throw new Refusal('tooBig');
  const { stamps, wasCapped, cappedTimes } = capStamps(claimed, entry, now, nameOf);
  if (item.op === 'delete' && !item.payload.deleted_at) values.deleted_at = new Date(latestTime(stamps)).toISOString();
  const base = { ...values, ...(!entry.isWhole && { deleted_at: null }), stamps: {}, ...entry.row };
  const merged = withChange(record, base, { values, stamps });
  // Two lists that each keep to their limits may not once they are merged.
  if (isWhole) for (const list of Object.keys(record.lists)) parse(record.fields[list], merged[list]);

  // The device merged with the uncapped stamp and may think that it won, so it must pull the row again.
  const mustPullAgain = wasCapped && Boolean(item.stamps);
  if (dequal(merged, entry.row) && dequal(cappedTimes, entry.cappedTimes) && !mustPullAgain) return;

  const next = store.draft(item.table, merged, { isWhole, cappedTimes });
  const most = isOnlyDeletion && entry.isWhole ? room * ROOM_WITH_DELETIONS : room;
  if (next.growth > 0 && next.accountBytes > most) throw new Refusal('accountFull');
  store.put(next);
}
