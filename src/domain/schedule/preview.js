import { shiftFromDraft } from './draft.js';
import { rangeToFollow, shiftsOnceFollowed, withoutOwnEdits } from './series.js';
import { seriesFromDraft } from './seriesDraft.js';
import { termsOf } from './terms.js';

/**
 * The shifts that saving a draft would give, priced and in order. Nothing is saved.
 * `id` is the shift's or, for a draft that repeats, the series'. `editor` is what `readShiftEditor` gave.
 */
export function previewShifts(id, draft, editor, today, dropEditsOf = []) {
  const company = editor.companies.find((each) => each.id === draft.companyId);
  const terms = termsOf(company, editor.holidayRows);
  if (draft.repeat === 'none') return [{ ...shiftFromDraft(draft, company, terms, editor.shift), id }];
  const series = seriesFromDraft(id, draft, company, editor.series);
  const rows = editor.seriesRows.map((row) =>
    dropEditsOf.includes(row.id) ? withoutOwnEdits(row, series, draft, terms) : row,
  );
  return shiftsOnceFollowed(series, rows, terms, rangeToFollow(series, draft.date, today));
}
