import * as v from 'valibot';
import { pick } from '../collections.js';
import { DAY_MINUTES } from '../days.js';
import { MAX_CYCLE_DAYS, MIN_CYCLE_DAYS } from '../recurrence.js';
import { MAX_BLOCKS, cycleLength } from '../schedule/rotation.js';
import { JOB_RULE_PARTS, RULE_PARTS } from '../schedule/rules.js';
import { defineRecord } from './define.js';
import {
  atMost,
  cents,
  count,
  day,
  id,
  maybe,
  name,
  notes,
  placeFields,
  rate,
  text,
  time,
  timeZone,
  weekday,
} from './fields.js';

const MAX_RULES = 500;
const MAX_CHANGES = 2000;

export const INTERVALS = ['weekly', 'fortnightly', 'rotation'];

/** What a series can do on a public holiday besides working it. */
export const HOLIDAYS_OFF = ['unpaid', 'paid'];

export const cycle = v.pipe(
  atMost(v.object({ on: v.pipe(count(MAX_CYCLE_DAYS), v.minValue(1)), off: count(MAX_CYCLE_DAYS) }), MAX_BLOCKS),
  v.check((blocks) => cycleLength(blocks) >= MIN_CYCLE_DAYS, 'cycleTooShort'),
  v.check((blocks) => cycleLength(blocks) <= MAX_CYCLE_DAYS, `cycleTooLong:${MAX_CYCLE_DAYS}`),
);

// What format 1 lacked has no default, so that its rules stay as they were.
const dayFields = {
  // A day in week one of the fortnight, or the first day of one of the rotation's cycles.
  anchor: day,
  weekdays: atMost(weekday, 7),
  interval: v.picklist(INTERVALS),
  cycle: v.nullish(cycle),
};

const shiftFields = {
  start_time: time,
  end_time: time,
  // A second shift on the days that have the times above.
  split_start: v.nullish(time),
  split_end: v.nullish(time),
  // For each of a rotation's blocks after the first.
  block_times: v.nullish(atMost(v.object({ startTime: time, endTime: time }), MAX_BLOCKS)),
  time_zone: timeZone,
  break_min: count(DAY_MINUTES),
  site_id: maybe(id),
  role_id: v.nullish(id),
  on_holidays: v.nullish(v.picklist(HOLIDAYS_OFF)),
  notes: maybe(notes),
};

const jobFields = {
  title: name,
  // Null for a job by the hour.
  price_cents: maybe(cents),
  rate_cents: maybe(rate),
  start: maybe(time),
  end: maybe(time),
  ...placeFields,
  notes: maybe(notes),
};

const dated = { key: text(80), from: day };

/** The series has no work from `from` to the day before `resumes`, or for good if that is null. */
const stop = v.object({ ...dated, why: v.picklist(['ended', 'archived']), resumes: maybe(day) });

const lacksCycle = (rule) => rule.interval === 'rotation' && !rule.cycle;

function defineSeries(payerField, ownFields, parts) {
  const ruleFields = { ...dayFields, ...ownFields };
  /** A whole rule. It holds from `from` until the next begins, and a weekly one with no days ends the series. */
  const rule = v.object({ from: day, ...ruleFields, until: maybe(day) });
  /** One part of the rule, from a day on. */
  const change = v.variant(
    'part',
    Object.entries(parts).map(([part, fields]) =>
      v.object({ ...dated, part: v.literal(part), ...pick(ruleFields, fields) }),
    ),
  );
  const whole = (item) =>
    v.pipe(
      item,
      v.check((each) => !lacksCycle(each), 'cycleTooShort'),
    );
  return defineRecord({
    fields: {
      [payerField]: id,
      // As the series was made. Format 1 kept its later versions here too.
      rules: v.pipe(atMost(whole(rule), MAX_RULES), v.minLength(1)),
      changes: v.optional(atMost(whole(change), MAX_CHANGES), () => []),
      stops: v.optional(atMost(stop, MAX_RULES), () => []),
    },
    lists: { changes: 'key', stops: 'key' },
  });
}

export const series = defineSeries('company_id', shiftFields, RULE_PARTS);
export const jobSeries = defineSeries('client_id', jobFields, JOB_RULE_PARTS);
