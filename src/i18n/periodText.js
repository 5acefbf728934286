import { ALL_TIME, isSamePeriod, wholeMonthsIn } from '../domain/periods.js';
import { formatDayAs, formatDayRange } from './format.js';
import { words } from './index.js';

/** 'All time', 'January 2027', 'Jul 2026 – Jun 2027' or '4 – 10 Jan 2027'. */
export function periodText(period) {
  if (isSamePeriod(period, ALL_TIME)) return words.periods.names.all;
  const { from, to } = period;
  const months = wholeMonthsIn(period);
  if (months === 0) return formatDayRange(from, to);
  return months === 1
    ? formatDayAs(from, 'month')
    : [from, to].map((day) => formatDayAs(day, 'shortMonth')).join(' – ');
}
