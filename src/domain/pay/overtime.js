import { dayNumber, weekdayOf } from '../days.js';
import { liftedTo, merged, minutesIn, splitAfter, withoutBreak } from './stretches.js';

const SATURDAY = 6;

/** Counts each day's ordinary and overtime minutes. Give it the shifts in the order that they were worked. */
export function overtimeCounter() {
  const [ordinary, extra] = [new Map(), new Map()];
  const countOn = (counts, day) => counts.get(day) ?? 0;

  /** How many more ordinary minutes the nearer limit allows, and which limit that is. */
  function roomOn(day, weekday, weekStartsOn, { dayMinutes, weekMinutes, allSaturday }) {
    if (allSaturday && weekday === SATURDAY) return { room: 0, why: { code: 'saturday' } };
    let inWeek = 0;
    for (let back = (weekday - weekStartsOn + 7) % 7; back >= 0; back -= 1) inWeek += countOn(ordinary, day - back);
    const dayRoom = (dayMinutes ?? Infinity) - countOn(ordinary, day);
    const weekRoom = (weekMinutes ?? Infinity) - inWeek;
    return dayRoom <= weekRoom
      ? { room: Math.max(0, dayRoom), why: { code: 'longDay', minutes: dayMinutes } }
      : { room: Math.max(0, weekRoom), why: { code: 'longWeek', minutes: weekMinutes } };
  }

  /** Gives the shift's paid `stretches`, the rate of its last minute, and the ordinary minutes left after it. */
  return function count({ day: date, stretches, paidMinutes, breakMinutes, rules, weekStartsOn }) {
    const [day, rule] = [dayNumber(date), rules.overtime ?? {}];
    const { room, why } = roomOn(day, weekdayOf(date), weekStartsOn, rule);
    const overtimeMinutes = Math.max(0, paidMinutes - room);
    const [before, over] = splitAfter(stretches, minutesIn(stretches) - overtimeMinutes);
    const [first, then] = splitAfter(over, Math.max(0, (rule.firstMinutes ?? 0) - countOn(extra, day)));
    const lifted = [
      ...liftedTo(first, { kind: 'overtime', rateCents: rule.firstRateCents, why }),
      ...liftedTo(then, { kind: 'overtime', rateCents: rule.thenRateCents, why }),
    ];
    ordinary.set(day, countOn(ordinary, day) + paidMinutes - overtimeMinutes);
    extra.set(day, countOn(extra, day) + overtimeMinutes);
    return {
      stretches: merged([...withoutBreak(merged(before), breakMinutes), ...lifted]).filter(
        ({ minutes }) => minutes > 0,
      ),
      lastRate: [...before, ...lifted].pop(),
      overtimeMinutes,
      ordinaryLeft: Math.max(0, room - paidMinutes),
    };
  };
}
