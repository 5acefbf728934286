import * as account from './en/account.js';
import * as coach from './en/coach.js';
import * as common from './en/common.js';
import * as companies from './en/companies.js';
import * as expenses from './en/expenses.js';
import * as history from './en/history.js';
import * as invoices from './en/invoices.js';
import * as jobs from './en/jobs.js';
import * as money from './en/money.js';
import * as pay from './en/pay.js';
import * as payslips from './en/payslips.js';
import * as places from './en/places.js';
import * as rateRules from './en/rateRules.js';
import * as reminders from './en/reminders.js';
import * as rosters from './en/rosters.js';
import * as schedule from './en/schedule.js';
import * as settings from './en/settings.js';
import * as sync from './en/sync.js';
import * as timer from './en/timer.js';

const PARTS = [
  account,
  coach,
  common,
  companies,
  expenses,
  history,
  invoices,
  jobs,
  money,
  pay,
  payslips,
  places,
  rateRules,
  reminders,
  rosters,
  schedule,
  settings,
  sync,
  timer,
];

/** The one table of words. Each part adds its own groups. */
export const words = Object.assign({}, ...PARTS.map((part) => part.words));

const ERRORS = Object.assign({}, ...PARTS.map((part) => part.errors));

/** The message for an error code. A code such as 'tooLong:100' carries its limit. */
export function errorText(code) {
  const [name, limit] = String(code).split(':');
  const message = ERRORS[name] ?? ERRORS.unknown;
  return typeof message === 'function' ? message(limit) : message;
}
