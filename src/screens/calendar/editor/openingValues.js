// The text that the shift form opens with.
import { sortedBy } from '../../../domain/collections.js';
import { weekdayOf } from '../../../domain/days.js';
import { draftOf } from '../../../domain/schedule/draft.js';
import { draftOfSeries } from '../../../domain/schedule/seriesDraft.js';
import { formatAmount, formatDate, formatTime } from '../../../i18n/format.js';

const BLANK = {
  siteId: null,
  roleId: null,
  extras: [],
  startTime: '09:00',
  endTime: '17:00',
  breakMinutes: 0,
  secondStart: false,
  secondEnd: false,
  notes: null,
  worked: false,
  repeat: 'none',
  until: null,
};

export const timesAsText = ({ startTime, endTime, breakMinutes }) => ({
  startTime: formatTime(startTime),
  endTime: formatTime(endTime),
  breakMinutes: String(breakMinutes),
});

function draftToOpen({ companies, shift, series }, { date, scope }) {
  if (scope === 'future') return draftOfSeries(series, shift.date);
  if (shift) return draftOf(shift);
  const [company] = sortedBy(companies, ({ patterns }) => -(patterns[0]?.entered ?? 0));
  const { entered: _, ...lastTimes } = company.patterns[0] ?? {};
  return { companyId: company.id, date, ...lastTimes };
}

export function openingValues(data, request) {
  const draft = { ...BLANK, ...draftToOpen(data, request) };
  return {
    weekdays: [weekdayOf(draft.date)],
    ...draft,
    ...timesAsText(draft),
    date: formatDate(draft.date),
    until: draft.until ? formatDate(draft.until) : '',
    notes: draft.notes ?? '',
    extras: draft.extras.map(({ name, cents }) => ({ name, cents: formatAmount(cents) })),
  };
}
