import { balanceLine, balanceUnit, trendPeriod, weeklyTrend } from '../../domain/balance.js';
import { indexById, sortedBy, sumOf } from '../../domain/collections.js';
import { withoutGst } from '../../domain/gst.js';
import { ALL_TIME, isSamePeriod } from '../../domain/periods.js';
import { readEarnedBy, readWorkedDays } from '../database/totals.js';
import { readSpendingDays, readSpentBy } from '../expenses/spending.js';
import { readPayers } from '../history/history.js';
import { readGstBy } from './gst.js';

/** All time is a century, so its line covers only the days that have records. */
async function daysToChart(db, period) {
  if (!isSamePeriod(period, ALL_TIME)) return period;
  const spans = await Promise.all([readWorkedDays(db, period), readSpendingDays(db, period)]);
  const days = spans.flatMap(({ from, to }) => (from ? [from, to] : [])).sort();
  return days.length > 0 ? { from: days[0], to: days[days.length - 1] } : period;
}

/** All that the Money tab shows for a period. */
export async function readMoneyOverview(db, period, today) {
  const days = await daysToChart(db, period);
  const [unit, trendDays] = [balanceUnit(days), trendPeriod(today)];
  const [withGst, gst, spent, byPayer, byWeek, payers] = await Promise.all([
    readEarnedBy(db, unit, days),
    readGstBy(db, unit, days),
    readSpentBy(db, unit, days).then((rows) => rows.filter((row) => row.cents !== 0)),
    readEarnedBy(db, 'payer', days),
    readEarnedBy(db, 'week', trendDays),
    readPayers(db).then(indexById),
  ]);
  const earned = withoutGst(withGst, gst);
  const [incomeCents, expensesCents] = [earned, spent].map((rows) => sumOf(rows, (row) => row.cents));
  return {
    incomeCents,
    gstLeftOutCents: sumOf(gst, (row) => row.includedCents),
    expensesCents,
    balanceCents: incomeCents - expensesCents,
    weeks: weeklyTrend(trendDays, byWeek),
    byPayer: sortedBy(byPayer, (row) => -row.cents).map((row) => ({ ...row, payer: payers.get(row.key) })),
    balance: balanceLine(days, { earned, spent, today }),
  };
}
