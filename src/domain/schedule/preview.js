import { shiftFromDraft } from './draft.js';
import { isRemade, rangeToFollow, shiftsOnceFollowed, withoutOwnEdits } from './series.js';
import { seriesFromDraft } from './seriesDraft.js';

/**
 * The shifts that saving a draft would give, in order and with no pay yet. Nothing is saved.
 * `id` is the shift's or, for a draft that repeats, the series'. `editor` is what `readShiftEditor` gave.
 */
export function previewShifts(id, draft, editor, today, dropEditsOf = []) {
  const company = editor.companies.find((each) => each.id === draft.companyId);
  if (draft.repeat === 'none')
    return [{ ...shiftFromDraft(draft, company, editor.shift), id, deleted_at: null, off_rule: false }];
  const series = seriesFromDraft(id, draft, company, editor.series);
  const rows = editor.seriesRows.map((row) =>
    dropEditsOf.includes(row.id) ? withoutOwnEdits(row, series, draft) : row,
  );
  return shiftsOnceFollowed(series, rows, rangeToFollow(series, draft.date, today));
}

/** The stored shifts that `previewShifts` stands in for. */
export const shiftsReplacedBy = (id, draft, { shift, seriesRows }) =>
  draft.repeat === 'none' ? [shift].filter(Boolean) : seriesRows.filter((row) => isRemade(row, id, draft.date, []));
