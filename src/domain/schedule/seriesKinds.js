// What differs between a series of shifts and a series of jobs.
import { pick } from '../collections.js';
import { FIRST_DAY } from '../days.js';
import { PLAN_FIELDS, withPrice } from '../jobs.js';
import { timesOfBlock } from './rotation.js';
import { isStillScheduled, planFields } from './shift.js';
import { spanOn } from './span.js';

/**
 * A job that its series no longer has is deleted at this time, by an automatic write. Doing or changing the job on
 * another device therefore beats that, and the rule can bring it back.
 */
export const DROPPED_AT = `${FIRST_DAY}T00:00:00.000Z`;

function shiftFromRule(series, { date, rule, block = 0, isSplit = false }, whyOff) {
  const times = isSplit ? { startTime: rule.split_start, endTime: rule.split_end } : timesOfBlock(rule, block);
  return {
    company_id: series.company_id,
    site_id: rule.site_id,
    role_id: rule.role_id ?? null,
    series_split: isSplit,
    series_notes: rule.notes,
    off_rule: Boolean(whyOff),
    stood_down: whyOff,
    ...planFields(spanOn({ date, ...times, timeZone: rule.time_zone }), isSplit ? 0 : rule.break_min, rule.time_zone),
  };
}

const jobFromRule = (series, { date, rule }, whyOff) =>
  withPrice({
    client_id: series.client_id,
    date,
    status: 'scheduled',
    deleted_at: whyOff ? DROPPED_AT : null,
    ...pick(rule, PLAN_FIELDS),
  });

const SHIFTS = {
  fieldsFromRule: shiftFromRule,
  timeFields: ['planned_start', 'planned_end'],
  isScheduled: isStillScheduled,
  isShown: (shift) => !shift.off_rule,
  // One that stands down is hidden, but its series still has its day.
  isDropped: (shift) => shift.off_rule && !shift.stood_down,
  dropped: { off_rule: true, stood_down: null },
  hasOwnNote: (shift) => shift.notes !== null,
  noOwnNote: { notes: null },
};

const JOBS = {
  fieldsFromRule: jobFromRule,
  timeFields: ['date', 'start', 'end'],
  isScheduled: (job) =>
    job.status === 'scheduled' && !job.invoice_id && (!job.deleted_at || job.deleted_at === DROPPED_AT),
  isShown: (job) => !job.deleted_at,
  isDropped: (job) => job.deleted_at === DROPPED_AT,
  dropped: { deleted_at: DROPPED_AT },
  hasOwnNote: () => false,
  noOwnNote: {},
};

/** For a series, or for one of its shifts or jobs. */
export const kindOf = (record) => (record.company_id ? SHIFTS : JOBS);

export const payerIdOf = (record) => record.company_id ?? record.client_id;
