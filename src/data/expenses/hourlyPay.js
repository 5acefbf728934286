import { PAY_DAYS, daysEndingOn } from '../../domain/expenses/analysis.js';
import { centsPerHour } from '../../domain/history/summary.js';
import { readSums } from '../database/totals.js';

/** What an hour has paid lately, or null. The analysis and the coach both turn costs into hours of work with it. */
export const readHourlyPay = async (db, today) => centsPerHour(await readSums(db, daysEndingOn(today, PAY_DAYS)));
