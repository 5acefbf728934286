// A rotation's cycle is a list of blocks, each `{on, off}`: so many days of work, then so many days off.
import { sumOf } from '../collections.js';
import { addDays, daysBetween } from '../days.js';

export const MAX_BLOCKS = 8;
export const FOUR_ON_FOUR_OFF = [{ on: 4, off: 4 }];

export const cycleLength = (cycle) => sumOf(cycle, ({ on, off }) => on + off);

/** For each day of the cycle, the place of the block that works it, or null on a day off. */
const blocksByDay = (cycle) =>
  cycle.flatMap(({ on, off }, place) => [...Array(on).fill(place), ...Array(off).fill(null)]);

/** The last day, up to `day`, on which a cycle of `length` days began. `anchor` is any day on which one does. */
export const cycleStartBy = (day, anchor, length) =>
  addDays(anchor, length * Math.floor(daysBetween(anchor, day) / length));

/** A series' rule as `occurrenceDates` takes it. */
export function recurrenceOf({ interval, weekdays, cycle, anchor }) {
  if (interval !== 'rotation') return { startDate: anchor, interval, weekdays };
  const days = blocksByDay(cycle);
  const workDays = days.flatMap((block, day) => (block === null ? [] : day));
  return { startDate: anchor, interval, cycleDays: days.length, workDays };
}

/** The place of the block that works one of the rule's days. A weekly rule is one block. */
export function blockOn({ interval, cycle, anchor }, date) {
  if (interval !== 'rotation') return 0;
  return blocksByDay(cycle)[daysBetween(cycleStartBy(date, anchor, cycleLength(cycle)), date)];
}

/** The cycle with one more block, like the last, that comes straight after it. */
export function withAnotherBlock(cycle) {
  const last = cycle[cycle.length - 1];
  return [...cycle.slice(0, -1), { on: last.on, off: 0 }, last];
}

/** Undoes `withAnotherBlock`. */
export function withoutLastBlock(cycle) {
  const [before, last] = cycle.slice(-2);
  return [...cycle.slice(0, -2), { on: before.on, off: before.off || last.off }];
}

/** The first block has the rule's own times, and so has any that was given none. */
export const timesOfBlock = (rule, block) =>
  rule.block_times?.[block - 1] ?? { startTime: rule.start_time, endTime: rule.end_time };
