import { client } from './client.js';
import { COACH_RECORDS } from './coach.js';
import { company } from './company.js';
import { daysOff } from './daysOff.js';
import { EXPENSE_RECORDS } from './expenses.js';
import { holiday } from './holiday.js';
import { INVOICE_RECORDS } from './invoices.js';
import { job } from './job.js';
import { payslip } from './payslip.js';
import { profile } from './profile.js';
import { jobSeries, series } from './series.js';
import { shift } from './shift.js';
import { site } from './site.js';
import { TAX_RECORDS } from './tax.js';

/** Every table that syncs, by name. */
export const RECORDS = {
  profiles: profile,
  companies: company,
  sites: site,
  holidays: holiday,
  shift_series: series,
  shifts: shift,
  days_off: daysOff,
  clients: client,
  job_series: jobSeries,
  jobs: job,
  payslips: payslip,
  ...EXPENSE_RECORDS,
  ...COACH_RECORDS,
  ...INVOICE_RECORDS,
  ...TAX_RECORDS,
};

/** The tables whose rows can have a photo, which is kept and synced as a receipt. */
export const RECEIPT_TABLES = Object.keys(RECORDS).filter((table) => 'receipt_path' in RECORDS[table].fields);
