// Which year a form's date field takes when none is typed.
import * as v from 'valibot';
import { addDays } from '../days.js';
import { readDate } from '../typed.js';

/** The latest such day that is at most `daysAhead` after today. */
export const past = (daysAhead) => ({ lean: 'past', days: daysAhead });

/** The first such day that is at most `daysBack` before today. */
export const future = (daysBack) => ({ lean: 'future', days: -daysBack });

/** As `future`, but counted from another field's day. */
export const after = (field, daysBack = 0) => ({ ...future(daysBack), field });

/**
 * A form's schema, piped through `steps`. `leans` holds a lean for each date field that has one, and the others take
 * the nearest year. Its `readDay(name, texts)` lets a field show the very day that will be saved.
 */
export function formWithDates(today, leans, ...steps) {
  function readDay(name, texts) {
    const { lean, days = 0, field } = leans[name] ?? {};
    const start = (field && readDay(field, texts).value) ?? today;
    return readDate(texts[name], today, { lean, pivot: addDays(start, days) });
  }

  function withYears(texts) {
    const days = Object.keys(leans).map((name) => [name, readDay(name, texts).value ?? texts[name]]);
    return { ...texts, ...Object.fromEntries(days) };
  }

  return Object.assign(v.pipe(v.looseObject({}), v.transform(withYears), ...steps), { readDay });
}
