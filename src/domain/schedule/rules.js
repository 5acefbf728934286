// A series' rule on any day: the whole rule that it was made with, under the dated changes to its parts.
import { dequal } from 'dequal/lite';
import { pick, sortedBy } from '../collections.js';
import { earlierOf } from '../days.js';
import { cycleLength, cycleStartBy } from './rotation.js';

const DAYS = ['interval', 'weekdays', 'cycle', 'anchor'];

/** Each part changes by itself, so changes on two devices both hold. Its fields make sense only together. */
export const RULE_PARTS = {
  days: DAYS,
  times: ['start_time', 'end_time', 'split_start', 'split_end', 'block_times'],
  zone: ['time_zone'],
  break: ['break_min'],
  site: ['site_id'],
  role: ['role_id'],
  holidays: ['on_holidays'],
  notes: ['notes'],
};

export const JOB_RULE_PARTS = {
  days: DAYS,
  times: ['start', 'end'],
  price: ['price_cents', 'rate_cents'],
  title: ['title'],
  place: ['address', 'lat', 'lng', 'approximate'],
  notes: ['notes'],
};

const partsOf = (series) => (series.client_id ? JOB_RULE_PARTS : RULE_PARTS);

export const hasDays = (rule) => rule.interval === 'rotation' || rule.weekdays.length > 0;

export const firstDayOf = ({ rules, changes }) =>
  changes.flatMap(({ part, from }) => (part === 'days' ? from : [])).reduce(earlierOf, rules[0].from);

/** The fields of the series' parts as they stand on `day`. Whether it runs then is a matter for its stops. */
export function ruleOn(series, day) {
  const parts = partsOf(series);
  const whole = series.rules.filter((rule) => rule.from <= day && hasDays(rule)).pop() ?? series.rules[0];
  const begun = series.changes.filter(({ from }) => from <= day);
  const changed = sortedBy(begun, ({ from }) => from).map((change) => pick(change, parts[change.part]));
  return Object.assign(pick(whole, Object.values(parts).flat()), ...changed);
}

/** The days after `day` on which the rule may become another, in order. */
export const changeDaysAfter = ({ rules, changes }, day) =>
  [...new Set([...rules, ...changes].map(({ from }) => from))].filter((from) => from > day).sort();

/** Of two anchors, only a rotation's can differ, and only if its cycles then begin on other days. */
const isSameAnchor = (a, b) =>
  a.interval !== 'rotation' || cycleStartBy(b.anchor, a.anchor, cycleLength(a.cycle)) === b.anchor;

const isSameIn = (fields, a, b) =>
  fields.every((field) => (field === 'anchor' ? isSameAnchor(a, b) : dequal(a[field] ?? null, b[field] ?? null)));

const partsThatDiffer = (parts, a, b) => Object.keys(parts).filter((part) => !isSameIn(parts[part], a, b));

/** A fortnight that goes on keeps its rhythm. A rotation brings its own. */
function anchorFrom(day, current, rule) {
  if (rule.interval === 'rotation') return cycleStartBy(day, rule.anchor, cycleLength(rule.cycle));
  return current.interval === 'fortnightly' ? earlierOf(current.anchor, cycleStartBy(day, current.anchor, 14)) : day;
}

/** The series with `rule` from a day on. Only the parts that differ are recorded, each in place of its later changes. */
export function withRule(series, from, rule) {
  const [current, fields] = [ruleOn(series, from), partsOf(series)];
  const parts = partsThatDiffer(fields, current, rule);
  const anchored = { ...rule, anchor: anchorFrom(from, current, rule) };
  const added = parts.map((part) => ({ key: `${from}/${part}`, from, part, ...pick(anchored, fields[part]) }));
  const kept = series.changes.filter((change) => change.from < from || !parts.includes(change.part));
  return { ...series, changes: sortedBy([...kept, ...added], ({ key }) => key) };
}

/** The day of the first later change that `withRule` would replace, if there is one. */
export function firstChangeReplaced(series, from, rule) {
  const [current, fields] = [ruleOn(series, from), partsOf(series)];
  const parts = partsThatDiffer(fields, current, rule);
  return changeDaysAfter(series, from).find((day) =>
    parts.some((part) => !isSameIn(fields[part], current, ruleOn(series, day))),
  );
}
