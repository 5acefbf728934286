// What the user should know before work is saved.
import { addMonths, laterOf } from '../../domain/days.js';
import { previewSeries } from '../../domain/schedule/preview.js';
import { atNewTimes, isRemade } from '../../domain/schedule/series.js';
import { findClashes } from './clashes.js';
import { findHoursOver } from './hoursLimit.js';

/** Gives `{clashes, hoursOver}`. Only the part of `work` that has `moved` can clash. Other options are the two checks'. */
export async function checkPlan(db, work, { moved = work, ...options }) {
  const [clashes, hoursOver] = await Promise.all([
    moved.length > 0 || options.series ? findClashes(db, moved, options) : [],
    findHoursOver(db, work, options),
  ]);
  return { clashes, hoursOver };
}

/** `checkPlan` for a draft that repeats. The request is plain JSON, so the answer can be ready before Save is tapped. */
export function checkSeries(db, { id, draft, payer, editor, dropEditsOf, timeZone }) {
  const previewOn = (day) => previewSeries(id, draft, payer, editor, day, dropEditsOf);
  const { series, work } = previewOn(db.today());
  const withLaterWork = () => previewOn(addMonths(laterOf(draft.date, db.today()), 12)).work;
  const ignoring = (other) => isRemade(other, id, draft.date, dropEditsOf);
  return checkPlan(db, work, { moved: atNewTimes(work, editor.seriesRows), ignoring, series, withLaterWork, timeZone });
}
