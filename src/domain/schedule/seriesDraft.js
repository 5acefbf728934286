// The draft of the shift form or the job form, for work that repeats.
import { pick } from '../collections.js';
import { laterOf, weekdayOf } from '../days.js';
import { pinOf } from '../forms/place.js';
import { jobFieldsFrom } from '../jobs.js';
import { FOUR_ON_FOUR_OFF, cycleLength, cycleStartBy, timesOfBlock } from './rotation.js';
import { firstChangeReplaced, ruleOn, withRule } from './rules.js';
import { lastDayOf, withLastDay } from './stops.js';

const JOB_FIELDS = ['title', 'price_cents', 'rate_cents', 'start', 'end', 'address', 'notes'];

/** The days that a draft's work falls on, as a rule holds them. */
export function daysFromDraft({ repeat, weekdays, cycle, cycleStart, date }) {
  if (repeat !== 'rotation') return { interval: repeat, weekdays: [...weekdays].sort(), cycle: null, anchor: date };
  return { interval: repeat, weekdays: [], cycle, anchor: cycleStartBy(date, cycleStart ?? date, cycleLength(cycle)) };
}

const shiftRuleFrom = (draft, company) => ({
  start_time: draft.startTime,
  end_time: draft.endTime,
  split_start: draft.splitStart ?? null,
  split_end: draft.splitEnd ?? null,
  block_times: draft.repeat === 'rotation' && draft.blockTimes?.length ? draft.blockTimes : null,
  time_zone: company.time_zone,
  break_min: draft.breakMinutes,
  site_id: draft.siteId,
  role_id: draft.roleId ?? null,
  on_holidays: draft.onHolidays === 'work' ? null : (draft.onHolidays ?? null),
  notes: draft.notes,
});

const isJob = (draft) => 'title' in draft;

const ruleFromDraft = (draft, payer) => ({
  ...daysFromDraft(draft),
  ...(isJob(draft) ? jobFieldsFrom(pick(draft, [...JOB_FIELDS, 'pin'])) : shiftRuleFrom(draft, payer)),
});

const shiftDraftOf = (series, rule) => ({
  companyId: series.company_id,
  siteId: rule.site_id,
  roleId: rule.role_id ?? null,
  startTime: rule.start_time,
  endTime: rule.end_time,
  splitStart: rule.split_start ?? null,
  splitEnd: rule.split_end ?? null,
  // Two devices may have changed the cycle and the times apart.
  blockTimes: (rule.cycle ?? []).slice(1).map((_, place) => timesOfBlock(rule, place + 1)),
  breakMinutes: rule.break_min,
  onHolidays: rule.on_holidays ?? 'work',
  notes: rule.notes,
});

const jobDraftOf = (series, rule) => ({ clientId: series.client_id, ...pick(rule, JOB_FIELDS), pin: pinOf(rule) });

/** The series from `date` on, as a draft that changes nothing. */
export function draftOfSeries(series, date) {
  const rule = ruleOn(series, date);
  const lastDay = lastDayOf(series);
  return {
    ...(series.client_id ? jobDraftOf : shiftDraftOf)(series, rule),
    date,
    repeat: rule.interval,
    // A shift can outlive its series, whose rule then has no days or has ended.
    weekdays: rule.weekdays.length > 0 ? rule.weekdays : [weekdayOf(date)],
    cycle: rule.cycle ?? FOUR_ON_FOUR_OFF,
    cycleStart: rule.cycle ? cycleStartBy(date, rule.anchor, cycleLength(rule.cycle)) : null,
    until: lastDay && laterOf(lastDay, date),
  };
}

/** The series that saving the draft gives: a new one for `payer`, or `existing` changed from the draft's day on. */
export function seriesFromDraft(id, draft, payer, existing) {
  const [{ date, until }, rule] = [draft, ruleFromDraft(draft, payer)];
  if (!existing) {
    const payerField = isJob(draft) ? 'client_id' : 'company_id';
    return { id, [payerField]: payer.id, rules: [{ from: date, ...rule, until }], changes: [], stops: [] };
  }
  const changed = withRule(existing, date, rule);
  return until === draftOfSeries(existing, date).until ? changed : withLastDay(changed, date, until);
}

/** The day of the first later change that saving the draft would replace, if there is one. */
export const changeReplacedBy = (draft, payer, series) =>
  firstChangeReplaced(series, draft.date, ruleFromDraft(draft, payer));
