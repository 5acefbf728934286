// The shift form's draft, for a shift that repeats.
import { laterOf, weekdayOf } from '../days.js';
import { lastDayOf, ruleOn, withRule } from './series.js';

const ruleFromDraft = (draft, company) => ({
  from: draft.date,
  anchor: draft.date,
  weekdays: [...draft.weekdays].sort(),
  interval: draft.repeat,
  until: draft.until,
  start_time: draft.startTime,
  end_time: draft.endTime,
  time_zone: company.time_zone,
  break_min: draft.breakMinutes,
  site_id: draft.siteId,
  notes: draft.notes,
});

/** The series from `date` on. It keeps the series' end, so that saving it brings no deleted shifts back. */
export function draftOfSeries(series, date) {
  const rule = ruleOn(series, date);
  const lastDay = lastDayOf(series);
  return {
    companyId: series.company_id,
    siteId: rule.site_id,
    date,
    startTime: rule.start_time,
    endTime: rule.end_time,
    breakMinutes: rule.break_min,
    notes: rule.notes,
    repeat: rule.interval,
    // A shift can outlive its series, whose rule then has no days or has ended.
    weekdays: rule.weekdays.length > 0 ? rule.weekdays : [weekdayOf(date)],
    until: lastDay && laterOf(lastDay, date),
  };
}

/** The series that saving the draft gives: a new one, or `existing` changed from the draft's day on. */
export function seriesFromDraft(id, draft, company, existing) {
  const rule = ruleFromDraft(draft, company);
  return existing ? withRule(existing, rule) : { id, company_id: company.id, rules: [rule] };
}
