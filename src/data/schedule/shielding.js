import { standingOf } from '../../domain/schedule/daysOff.js';
import { followsRule } from '../../domain/schedule/series.js';
import { readBookFor } from './booked.js';
import { readAllSeries } from './stores.js';

/** Marks as `edited_alone` each of a series' shifts or jobs that is not what its rule gives, so that it stays as it is. */
export async function shieldedFromRules(db, work) {
  // A shift's own stamp already guards it while it is worked or cancelled.
  const needsShield = (row) => row.series_id && (row.client_id || row.status === 'scheduled');
  const days = work.filter(needsShield).map((row) => row.series_date);
  if (days.length === 0) return work;
  const book = await readBookFor(db, days);
  const all = new Map((await readAllSeries(db, book.companies)).map((each) => [each.series.id, each]));
  return work.map((row) => {
    const { series, payer } = (needsShield(row) && all.get(row.series_id)) || {};
    return series && !followsRule(row, series, standingOf(payer, book)) ? { ...row, edited_alone: true } : row;
  });
}
