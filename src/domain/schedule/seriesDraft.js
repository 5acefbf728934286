// The shift form's draft, for a shift that repeats.
import { laterOf, weekdayOf } from '../days.js';
import { firstChangeReplaced, hasDays, ruleOn, withRule } from './rules.js';
import { lastDayOf, withLastDay } from './stops.js';

const ruleFromDraft = (draft, company) => ({
  weekdays: [...draft.weekdays].sort(),
  interval: draft.repeat,
  start_time: draft.startTime,
  end_time: draft.endTime,
  time_zone: company.time_zone,
  break_min: draft.breakMinutes,
  site_id: draft.siteId,
  role_id: draft.roleId ?? null,
  notes: draft.notes,
});

/** The series from `date` on, as a draft that changes nothing. */
export function draftOfSeries(series, date) {
  const rule = ruleOn(series, date);
  const lastDay = lastDayOf(series);
  return {
    companyId: series.company_id,
    siteId: rule.site_id,
    roleId: rule.role_id ?? null,
    date,
    startTime: rule.start_time,
    endTime: rule.end_time,
    breakMinutes: rule.break_min,
    notes: rule.notes,
    repeat: rule.interval,
    // A shift can outlive its series, whose rule then has no days or has ended.
    weekdays: hasDays(rule) ? rule.weekdays : [weekdayOf(date)],
    until: lastDay && laterOf(lastDay, date),
  };
}

/** The series that saving the draft gives: a new one, or `existing` changed from the draft's day on. */
export function seriesFromDraft(id, draft, company, existing) {
  const [{ date, until }, rule] = [draft, ruleFromDraft(draft, company)];
  if (!existing) {
    return {
      id,
      company_id: company.id,
      rules: [{ from: date, anchor: date, ...rule, until }],
      changes: [],
      stops: [],
    };
  }
  const changed = withRule(existing, date, rule);
  return until === draftOfSeries(existing, date).until ? changed : withLastDay(changed, date, until);
}

/** The day of the first later change that saving the draft would replace, if there is one. */
export const changeReplacedBy = (draft, company, series) =>
  firstChangeReplaced(series, draft.date, ruleFromDraft(draft, company));
