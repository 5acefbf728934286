import { sync } from './001-sync.js';
import { profile } from './002-profile.js';
import { schedule } from './003-schedule.js';
import { jobs } from './004-jobs.js';
import { totals } from './005-totals.js';
import { expenses } from './006-expenses.js';
import { coach } from './007-coach.js';
import { invoices } from './008-invoices.js';
import { sites } from './009-sites.js';
import { tax } from './010-tax.js';
import { reminders } from './011-reminders.js';
import { settling } from './012-settling.js';
import { seriesChanges } from './013-series-changes.js';
import { typedLines } from './014-typed-lines.js';
import { repeatChanges } from './015-repeat-changes.js';
import { recordedTimes } from './016-recorded-times.js';
import { spending } from './017-spending.js';
import { payslips } from './018-payslips.js';
import { payRules } from './019-pay-rules.js';
import { payParts } from './020-pay-parts.js';
import { rosters } from './021-rosters.js';
import { gstPaid } from './022-gst-paid.js';

/** In order. A released migration never changes: add the next number. */
export const MIGRATIONS = [
  sync,
  profile,
  schedule,
  jobs,
  totals,
  expenses,
  coach,
  invoices,
  sites,
  tax,
  reminders,
  settling,
  seriesChanges,
  typedLines,
  repeatChanges,
  recordedTimes,
  spending,
  payslips,
  payRules,
  payParts,
  rosters,
  gstPaid,
];
