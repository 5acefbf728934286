// A series' rule on any day: the whole rule that it was made with, under the dated changes to its parts.
import { dequal } from 'dequal/lite';
import { pick, sortedBy } from '../collections.js';
import { addDays, daysBetween, earlierOf } from '../days.js';

/** Each part changes by itself, so changes on two devices both hold. Its fields make sense only together. */
export const RULE_PARTS = {
  days: ['interval', 'weekdays', 'anchor'],
  times: ['start_time', 'end_time'],
  zone: ['time_zone'],
  break: ['break_min'],
  site: ['site_id'],
  role: ['role_id'],
  notes: ['notes'],
};

export const hasDays = (rule) => rule.weekdays.length > 0;

export const firstDayOf = ({ rules, changes }) =>
  changes.flatMap(({ part, from }) => (part === 'days' ? from : [])).reduce(earlierOf, rules[0].from);

/** The fields of RULE_PARTS as they stand on `day`. Whether the series runs then is a matter for its stops. */
export function ruleOn({ rules, changes }, day) {
  const whole = rules.filter((rule) => rule.from <= day && hasDays(rule)).pop() ?? rules[0];
  const begun = changes.filter(({ from }) => from <= day);
  const parts = sortedBy(begun, ({ from }) => from).map((change) => pick(change, RULE_PARTS[change.part]));
  return Object.assign(pick(whole, Object.values(RULE_PARTS).flat()), ...parts);
}

/** The days after `day` on which the rule may become another, in order. */
export const changeDaysAfter = ({ rules, changes }, day) =>
  [...new Set([...rules, ...changes].map(({ from }) => from))].filter((from) => from > day).sort();

// An anchor follows from the other fields, and is never a change by itself.
const isSameIn = (part, a, b) =>
  RULE_PARTS[part].every((field) => field === 'anchor' || dequal(a[field] ?? null, b[field] ?? null));

const partsThatDiffer = (a, b) => Object.keys(RULE_PARTS).filter((part) => !isSameIn(part, a, b));

/** A fortnight that goes on keeps its rhythm. */
function anchorFrom(day, current) {
  if (current.interval !== 'fortnightly') return day;
  return addDays(current.anchor, -14 * Math.max(0, Math.ceil(daysBetween(day, current.anchor) / 14)));
}

/** The series with `rule` from a day on. Only the parts that differ are recorded, each in place of its later changes. */
export function withRule(series, from, rule) {
  const current = ruleOn(series, from);
  const parts = partsThatDiffer(current, rule);
  const anchored = { ...rule, anchor: anchorFrom(from, current) };
  const added = parts.map((part) => ({ key: `${from}/${part}`, from, part, ...pick(anchored, RULE_PARTS[part]) }));
  const kept = series.changes.filter((change) => change.from < from || !parts.includes(change.part));
  return { ...series, changes: sortedBy([...kept, ...added], ({ key }) => key) };
}

/** The day of the first later change that `withRule` would replace, if there is one. */
export function firstChangeReplaced(series, from, rule) {
  const current = ruleOn(series, from);
  const parts = partsThatDiffer(current, rule);
  return changeDaysAfter(series, from).find((day) =>
    parts.some((part) => !isSameIn(part, current, ruleOn(series, day))),
  );
}
