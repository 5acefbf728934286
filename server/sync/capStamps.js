import { latestTime } from '../../src/domain/stamps.js';
import { BATCH_ITEMS } from '../../src/domain/syncLimits.js';

const CLOCK_SLACK_MS = 60_000;

/**
 * Brings times that lie in the future back to the present, just after the row's own, so that a device's writes
 * stay in order. The row remembers what each time became. A repeat, or a later stamp that carries the time in a
 * higher rank, then gets the same answer, and can't beat a write that was made in between.
 * @param {import('./rowStore.js').Entry} entry
 * @param {(time: number) => string} nameOf what a time is remembered by
 */
export function capStamps(stamps, entry, now, nameOf) {
  const remembered = new Map(entry.cappedTimes);
  const held = entry.row?.stamps ?? {};
  let [wasCapped, present] = [false, null];

  function cap(time) {
    const name = nameOf(time);
    if (time > now + CLOCK_SLACK_MS && !remembered.has(name)) {
      present ??= Math.max(now, latestTime(Object.keys(stamps).map((key) => held[key] ?? [])) + 1);
      remembered.set(name, present);
    }
    wasCapped ||= remembered.has(name);
    return remembered.get(name) ?? time;
  }

  const capped = Object.entries(stamps).map(([key, stamp]) => [key, stamp.map(cap)]);
  return { stamps: Object.fromEntries(capped), wasCapped, cappedTimes: [...remembered].slice(-BATCH_ITEMS) };
}
