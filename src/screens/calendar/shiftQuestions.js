// What the user is asked on the way to changing a series.
import { entryTimesText } from '../../components/EntryRow.js';
import { read, write } from '../../data/live.js';
import { endSeries, readEditedShifts, undoEndSeries } from '../../data/schedule/series.js';
import { entryOfShift } from '../../domain/entries.js';
import { formatDay } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { notify } from '../../services/toast.js';
import { ask } from '../../stores/dialog.js';

const timesOf = (shift) => entryTimesText(entryOfShift(shift));

/** 'one' or 'future', or undefined if the user backs out. A one-off shift needs no question. */
export async function askWhichShifts(shift, title) {
  if (!shift.series_id) return 'one';
  return ask({
    title,
    message: words.series.workedStay,
    choices: [
      { value: 'one', label: words.series.one, icon: 'calendar-outline' },
      { value: 'future', label: words.series.future, icon: 'calendar-arrow-right' },
    ],
  });
}

/** The ids of those of `edited` whose own edits may be lost, or undefined if the user backs out. */
function askAboutEdited(edited, title, { keep, drop }) {
  if (edited.length === 0) return [];
  return ask({
    title,
    lines: edited.map((shift) => [formatDay(shift.date), timesOf(shift), shift.notes].filter(Boolean).join(', ')),
    choices: [
      { value: [], label: keep, icon: 'lock-outline' },
      { value: edited.map(({ id }) => id), label: drop, icon: 'repeat' },
    ],
  });
}

/** Before the series is changed from `shift` on, it asks about each shift with edits of its own, that one too. */
export async function askWhichEditsToReplace(shift) {
  const [edited, text] = [await read(readEditedShifts, shift.series_id, shift.date), words.series];
  const labels = { keep: text.keepEdits, drop: text.replaceEdits(edited.length) };
  return askAboutEdited(edited, text.editedAlone(edited.length), labels);
}

/** Ends the series at `shift`. Choosing to delete it is already the user's word on its own edits. */
export async function deleteFutureShifts(shift) {
  const later = (await read(readEditedShifts, shift.series_id, shift.date)).filter(({ id }) => id !== shift.id);
  const text = words.series;
  const labels = { keep: text.keepEdited(later.length), drop: text.deleteEdited(later.length) };
  const dropEditsOf = await askAboutEdited(later, text.editedTitle(later.length), labels);
  if (!dropEditsOf) return;
  const ending = await write(endSeries, shift.series_id, shift.date, [shift.id, ...dropEditsOf]);
  notify(text.ended, { undo: () => write(undoEndSeries, ending) });
}
