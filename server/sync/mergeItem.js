import { dequal } from 'dequal/lite';
import * as v from 'valibot';
import { id, instant } from '../../src/domain/records/fields.js';
import { RECORDS } from '../../src/domain/records/index.js';
import { Refusal } from '../../src/domain/refusal.js';
import { NO_STAMP, RANK, groupOf, latestTime, withChange, withTime } from '../../src/domain/stamps.js';
import { MAX_RECORD_BYTES_PER_ACCOUNT } from '../../src/domain/syncLimits.js';
import { parse } from '../http.js';
import { capStamps } from './capStamps.js';

const MAX_STAMP_KEY = 120;

const stamp = v.pipe(
  v.array(v.pipe(v.number(), v.safeInteger(), v.minValue(0))),
  v.minLength(NO_STAMP.length),
  v.maxLength(Object.keys(RANK).length),
);

export const itemSchema = v.object({
  id: v.union([v.pipe(v.string(), v.minLength(1), v.maxLength(100)), v.number()]),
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

/** Merges one outbox item into its row, which `store` has loaded. Throws a Refusal if it can't be accepted. */
export function mergeItem(store, item, { now, device = '' }) {
  const record = RECORDS[item.table];
  const entry = store.entryOf(item.table, item.payload.id);
  const isKnown = (key) => Object.hasOwn(record.stampKeys, key) || Object.hasOwn(record.lists, groupOf(key));
  if (!Object.keys(item.stamps ?? {}).every(isKnown)) throw new Refusal('serverTooOld');

  const sent = valuesOf(item);
  const isOnlyDeletion = item.op === 'delete' && Object.keys(sent).length === 2;
  const isWhole = entry.isWhole || !isOnlyDeletion;
  const schema = isWhole ? record.schema : v.object({ id, deleted_at: instant });
  const values = parse(schema, { ...(entry.isWhole && entry.row), ...sent });

  // Two devices may claim the same far-off time, and so may any two items that have no stamps.
  const nameOf = (time) => `${item.stamps ? device : item.id}@${time}`;
  const claimed = item.stamps ?? stampsFromTime(record, entry.row, values, sent, item.updated_at);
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
  const isFree = next.growth <= 0 || (isOnlyDeletion && entry.isWhole);
  if (!isFree && next.accountBytes > MAX_RECORD_BYTES_PER_ACCOUNT) throw new Refusal('accountFull');
  store.put(next);
}
