// The text that the shift form opens with.
import { sortedBy } from '../../../domain/collections.js';
import { draftOf } from '../../../domain/schedule/draft.js';
import { draftOfSeries } from '../../../domain/schedule/seriesDraft.js';
import { formatAmount, formatTime } from '../../../i18n/format.js';
import { repeatAsText } from '../repeat/RepeatFields.js';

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
  blockTimes: [],
  onHolidays: 'work',
};

export const timesAsText = ({ startTime, endTime, breakMinutes }) => ({
  startTime: formatTime(startTime),
  endTime: formatTime(endTime),
  breakMinutes: String(breakMinutes),
});

export const lastUsedCompany = (companies) => sortedBy(companies, ({ patterns }) => -(patterns[0]?.entered ?? 0))[0];

function draftToOpen({ companies, shift, series }, { date, scope }) {
  if (scope === 'future') return draftOfSeries(series, shift.date);
  if (shift) return draftOf(shift);
  const company = lastUsedCompany(companies);
  const { entered: _, ...lastTimes } = company.patterns[0] ?? {};
  return { companyId: company.id, date, ...lastTimes };
}

export function openingValues(data, request) {
  const draft = { ...BLANK, ...draftToOpen(data, request) };
  return {
    ...draft,
    ...timesAsText(draft),
    ...repeatAsText(draft),
    splitStart: draft.splitStart ? formatTime(draft.splitStart) : null,
    splitEnd: draft.splitEnd ? formatTime(draft.splitEnd) : null,
    blockTimes: draft.blockTimes.map(({ startTime, endTime }) => ({
      startTime: formatTime(startTime),
      endTime: formatTime(endTime),
    })),
    notes: draft.notes ?? '',
    extras: draft.extras.map(({ name, cents }) => ({ name, cents: formatAmount(cents) })),
  };
}
