// What saving a pasted roster would do to one company's calendar.
import { groupBy } from '../collections.js';
import { derivedId } from '../ids.js';
import { isSameShift, isStillScheduled, isWorked, notesOf, planFields, spanOf } from '../schedule/shift.js';
import { otherHalfOfDay, spanOn, spansOverlap } from '../schedule/span.js';

export const NO_CHOICES = { skipped: {}, flipped: {}, removed: {} };

const hasPlannedTimes = (stored, shift) =>
  Boolean(stored.planned_start) &&
  isSameShift({ ...stored, status: 'scheduled', actual_start: null, actual_end: null }, shift);

/** Why a pasted shift adds nothing. */
function reasonToLeave(shift, sameDay) {
  if (sameDay.some((stored) => hasPlannedTimes(stored, shift) || (stored.actual_end && isSameShift(stored, shift))))
    return 'there';
  const overlaps = (stored) => !spanOf(stored).end || spansOverlap(spanOf(stored), spanOf(shift));
  return sameDay.some((stored) => isWorked(stored) && overlaps(stored)) ? 'worked' : null;
}

/** A pasted shift takes what the message can't say from the one that it replaces, or else from one at its times. */
function detailsFor(times, breakMinutes, replaced, patterns) {
  const usual = patterns.find(({ startTime, endTime }) => startTime === times.startTime && endTime === times.endTime);
  return {
    site_id: replaced?.site_id ?? usual?.siteId ?? null,
    role_id: replaced?.role_id ?? null,
    notes: (replaced && notesOf(replaced)) || null,
    breakMinutes: breakMinutes ?? usual?.breakMinutes ?? replaced?.break_min ?? 0,
  };
}

function itemOf({ date, start, end, guessed, breakMinutes }, { company, stored, choices }) {
  const key = `${date} ${start}`;
  function readAs(isFlipped) {
    const [startTime, endTime] = isFlipped ? [start, end].map(otherHalfOfDay) : [start, end];
    const span = spanOn({ date, startTime, endTime, timeZone: company.time_zone });
    const bare = planFields(span, 0, company.time_zone);
    return { isFlipped, startTime, endTime, span, bare, left: reasonToLeave(bare, stored) };
  }
  // A guess that the user turned round the last time is already there that way.
  const reading = readAs(choices.flipped[key] ?? (guessed && !readAs(false).left && readAs(true).left === 'there'));
  return { key, guessed, breakMinutes, ...reading, isAdded: !reading.left && !choices.skipped[key] };
}

function planDay(date, found, { company, stored, choices, isOff }) {
  const timeZone = company.time_zone;
  const items = found.map((shift) => itemOf(shift, { company, stored, choices }));
  const hasChanged = isOff || items.some((item) => item.isAdded);
  const others = stored
    .filter((shift) => isStillScheduled(shift) && shift.stamps && !items.some(({ bare }) => isSameShift(shift, bare)))
    .map((shift) => ({ shift, isRemoved: choices.removed[shift.id] ?? hasChanged }));
  const replaced = others.filter(({ isRemoved }) => isRemoved).map(({ shift }) => shift);

  function withShift({ span, bare: _, ...item }) {
    const predecessor = item.isAdded ? replaced.shift() : undefined;
    const { breakMinutes, ...details } = detailsFor(item, item.breakMinutes, predecessor, company.patterns);
    // Two devices that paste the same message make one shift.
    const id = derivedId('pasted', company.id, span.start, span.end);
    return { ...item, shift: { id, company_id: company.id, ...details, ...planFields(span, breakMinutes, timeZone) } };
  }

  return { date, items: items.map(withShift), others };
}

/**
 * For each day of a `readRoster` answer, in order: its `items`, and the `others` that the company has planned there.
 * @param {object[]} stored the company's shifts on those days. One that its series has yet to make has no `stamps`.
 * @param {typeof NO_CHOICES} choices the user's, by an item's `key`, and for `removed` by a stored shift's id
 */
export function planRoster({ shifts, daysOff }, company, stored, choices) {
  const [foundOn, storedOn] = [shifts, stored].map((list) => groupBy(list, ({ date }) => date));
  return [...new Set([...foundOn.keys(), ...daysOff])]
    .sort()
    .map((date) =>
      planDay(date, foundOn.get(date) ?? [], {
        company,
        choices,
        stored: storedOn.get(date) ?? [],
        isOff: !foundOn.has(date),
      }),
    )
    .filter(({ items, others }) => items.length + others.length > 0);
}
