// A push is merged a slice at a time, each in its own transaction, so that other callers get their turns between.
import * as v from 'valibot';
import { Refusal } from '../../src/domain/refusal.js';
import { parse } from '../http.js';
import { aboutServer } from './format.js';
import { itemId, itemSchema } from './mergeItem.js';
import { mergeSlice, rejectionFor, rowKeyOf } from './mergeSlice.js';
import { TooMuchToRead } from './rowStore.js';

const SLICE_BYTES = 48 * 1024;
// What each row costs, whatever its size.
const ROW_BYTES = 1600;
const ROWS_IN_REPLY_BYTES = 16 * 1024;

/** @returns {import('./mergeSlice.js').Reading} */
function readItem({ read }) {
  let id = null;
  try {
    const sent = read();
    if (v.is(itemId, sent?.id)) id = sent.id;
    return { id, item: parse(itemSchema, sent) };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { id, rejection: rejectionFor(error) };
  }
}

/**
 * Merges outbox items in order. If it stops part-way, what it merged stays, and sending that again changes nothing.
 * @param {{items: import('./pushBody.js').UnreadItem[]}} push
 */
export async function pushItems(db, { userId, step }, { items, ...push }) {
  const reply = { results: [], missingReceipts: new Set(), rowsGiven: new Set(), roomForRows: ROWS_IN_REPLY_BYTES };
  const readAhead = [];
  let [most, checkpoint] = [Infinity, null];

  function nextSlice(spend) {
    const rows = new Set();
    let [count, bytes] = [0, 0];
    while (count < most && reply.results.length + count < items.length) {
      const unread = items[reply.results.length + count];
      if (count > 0 && bytes + unread.bytes + rows.size * ROW_BYTES > SLICE_BYTES) break;
      const { item } = (readAhead[count] ??= readItem(unread));
      rows.add(item ? rowKeyOf(item) : count);
      [count, bytes] = [count + 1, bytes + unread.bytes];
    }
    spend(bytes / 2 + (rows.size * ROW_BYTES) / 4);
    return readAhead.slice(0, count);
  }

  async function mergeNext(spend) {
    const slice = nextSlice(spend);
    try {
      const merged = await mergeSlice(db, userId, slice, { ...push, reply, spend });
      most *= 2;
      return merged;
    } catch (error) {
      if (!(error instanceof TooMuchToRead)) throw error;
      most = Math.ceil(slice.length / 2);
      if (slice.length === 1) readAhead[0] = { id: slice[0].id, rejection: rejectionFor(error) };
      return { results: [], checkpoint };
    }
  }

  do {
    const merged = await step(mergeNext);
    if (merged.restored) return { results: [], restored: true };
    reply.results.push(...merged.results);
    readAhead.splice(0, merged.results.length);
    checkpoint = merged.checkpoint;
  } while (reply.results.length < items.length);
  return { results: reply.results, checkpoint, missingReceipts: [...reply.missingReceipts], ...aboutServer() };
}
