// Of two devices' worked times, sync keeps one in the shift's own fields. Each write of measured or typed times
// therefore also puts them in `recorded_times`, in place of those that it had seen. That list merges item by item,
// so whatever differs from the shift's own times was recorded elsewhere, and waits for the user's choice.
import { dequal } from 'dequal/lite';
import { pick } from '../collections.js';
import { minuteOf } from '../zones.js';
import { asWorked, isOnlyConfirmed, isWorked } from './shift.js';
import { runningFrom } from './timer.js';

const RECORDED_FIELDS = ['actual_start', 'actual_end', 'break_min', 'pauses'];

const minutesOf = (start, end) => [minuteOf(start), end && minuteOf(end)];

/** Times that agree to the minute pay the same. A running shift's break is only its plan's. */
const keyOf = ({ actual_start, actual_end, break_min, pauses }) =>
  JSON.stringify([
    minutesOf(actual_start, actual_end),
    actual_end && break_min,
    pauses.map(({ start, end }) => minutesOf(start, end)),
  ]);

const ownKeyOf = (shift) => (shift && isWorked(shift) && !shift.deleted_at ? keyOf(shift) : null);

/** `after`, with the record of what this write did to its times. `before` is undefined for a new shift. */
export function withTimesRecorded(before, after, newId) {
  const [was, is] = [ownKeyOf(before), ownKeyOf(after)];
  if (was === is) return after;
  const unseen = (after.recorded_times ?? []).filter((times) => ![was, is].includes(keyOf(times)));
  const isRecorded = is && (was || !isOnlyConfirmed(after));
  return { ...after, recorded_times: isRecorded ? [...unseen, recordOf(after, newId)] : unseen };
}

const recordOf = (shift, newId) => ({ id: newId(), ...pick(shift, RECORDED_FIELDS) });

/** Each different set of times that another device recorded for the shift. */
export function otherTimesOf(shift) {
  const byKey = new Map(shift.recorded_times.map((times) => [keyOf(times), times]));
  byKey.delete(ownKeyOf(shift));
  return [...byKey.values()];
}

/** Whether two versions of a shift offer the same choice. */
export const haveSameTimes = (a, b) => ownKeyOf(a) === ownKeyOf(b) && dequal(otherTimesOf(a), otherTimesOf(b));

/** The shift as it would be with one of its `otherTimesOf`. */
export function withOtherTimes(shift, { actual_start: start, actual_end: end, break_min, pauses }) {
  const kept = { ...shift, deleted_at: null, off_rule: false };
  return end ? asWorked({ ...kept, pauses }, { start, end }, break_min) : runningFrom(kept, start, pauses);
}

/** The shift with no other times left to choose from. The choice is itself recorded, in case two devices differ in it. */
export const withChoiceMade = (shift, newId) => ({
  ...shift,
  recorded_times: ownKeyOf(shift) ? [recordOf(shift, newId)] : [],
});
