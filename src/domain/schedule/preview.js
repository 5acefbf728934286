import { derivedId } from '../ids.js';
import { standingOf } from './daysOff.js';
import { shiftFromDraft } from './draft.js';
import { isRemade, rangeToFollow, withoutOwnEdits, workOnceFollowed } from './series.js';
import { seriesFromDraft } from './seriesDraft.js';

/** A one-off draft as `[id, draft]` for each of its shifts. Its break and extras go with the first. */
export function oneOffDrafts(id, draft) {
  const second = {
    startTime: draft.splitStart,
    endTime: draft.splitEnd,
    secondStart: false,
    secondEnd: false,
    breakMinutes: 0,
    extras: [],
  };
  return [[id, draft], ...(draft.splitStart ? [[derivedId(id, 'split'), { ...draft, ...second }]] : [])];
}

/**
 * The shifts or jobs that saving a draft that repeats would give, in order, and the `series` itself.
 * `editor` holds the stored `series` and its `seriesRows`, with the `daysOff` and `holidayRows`.
 */
export function previewSeries(id, draft, payer, editor, today, dropEditsOf = []) {
  const series = seriesFromDraft(id, draft, payer, editor.series);
  const rows = editor.seriesRows.map((row) =>
    dropEditsOf.includes(row.id) ? withoutOwnEdits(row, series, draft) : row,
  );
  return {
    series,
    work: workOnceFollowed(series, rows, rangeToFollow(series, draft.date, today), standingOf(payer, editor)),
  };
}

/**
 * The shifts that saving a draft would give, in order and with no pay yet. Nothing is saved.
 * `id` is the shift's or, for a draft that repeats, the series'. `editor` is what `readShiftEditor` gave.
 */
export function previewShifts(id, draft, editor, today, dropEditsOf = []) {
  const company = editor.companies.find((each) => each.id === draft.companyId);
  if (draft.repeat !== 'none') return previewSeries(id, draft, company, editor, today, dropEditsOf).work;
  return oneOffDrafts(id, draft).map(([ownId, own]) => ({
    ...shiftFromDraft(own, company, editor.shift),
    id: ownId,
    deleted_at: null,
    off_rule: false,
  }));
}

/** The stored shifts that `previewShifts` stands in for. */
export const shiftsReplacedBy = (id, draft, { shift, seriesRows }) =>
  draft.repeat === 'none' ? [shift].filter(Boolean) : seriesRows.filter((row) => isRemade(row, id, draft.date, []));
