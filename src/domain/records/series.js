import * as v from 'valibot';
import { pick } from '../collections.js';
import { DAY_MINUTES } from '../days.js';
import { RULE_PARTS } from '../schedule/rules.js';
import { defineRecord } from './define.js';
import { count, day, id, maybe, notes, text, time, timeZone } from './fields.js';

const MAX_RULES = 500;
const MAX_CHANGES = 2000;

const ruleFields = {
  // A day in week one of the fortnight.
  anchor: day,
  weekdays: v.pipe(v.array(v.picklist([1, 2, 3, 4, 5, 6, 7])), v.maxLength(7)),
  interval: v.picklist(['weekly', 'fortnightly']),
  start_time: time,
  end_time: time,
  time_zone: timeZone,
  break_min: count(DAY_MINUTES),
  site_id: maybe(id),
  // It has no default, so that a rule from format 1 stays as it was.
  role_id: v.nullish(id),
  notes: maybe(notes),
};

/** A whole rule. It holds from `from` until the next begins, and one with no weekdays ends the series. */
const rule = v.object({ from: day, ...ruleFields, until: maybe(day) });

const dated = { key: text(80), from: day };

/** One part of the rule, from a day on. */
const change = v.variant(
  'part',
  Object.entries(RULE_PARTS).map(([part, fields]) =>
    v.object({ ...dated, part: v.literal(part), ...pick(ruleFields, fields) }),
  ),
);

/** The series has no shifts from `from` to the day before `resumes`, or for good if that is null. */
const stop = v.object({ ...dated, why: v.picklist(['ended', 'archived']), resumes: maybe(day) });

const listOf = (item, max) => v.pipe(v.array(item), v.maxLength(max, `tooMany:${max}`));

export const series = defineRecord({
  fields: {
    company_id: id,
    // As the series was made. Format 1 kept its later versions here too.
    rules: v.pipe(listOf(rule, MAX_RULES), v.minLength(1)),
    changes: v.optional(listOf(change, MAX_CHANGES), () => []),
    stops: v.optional(listOf(stop, MAX_RULES), () => []),
  },
  lists: { changes: 'key', stops: 'key' },
});
