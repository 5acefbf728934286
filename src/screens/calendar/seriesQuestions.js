// What the user is asked on the way to changing a series of shifts or jobs.
import { useEffect } from 'react';
import { entryTimesText } from '../../components/EntryRow.js';
import { prefetch, read, readShared, write } from '../../data/live.js';
import { checkSeries } from '../../data/schedule/planChecks.js';
import { endSeries, readEditedWork, undoEndSeries } from '../../data/schedule/series.js';
import { entryOfJob, entryOfShift } from '../../domain/entries.js';
import { draftOfSeries } from '../../domain/schedule/seriesDraft.js';
import { formatDay } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { deviceTimeZone } from '../../services/device.js';
import { ask } from '../../stores/dialog.js';
import { notify } from '../../stores/toast.js';
import { acceptsChecks } from './workQuestions.js';

const wordsFor = (work) => (work.company_id ? words.series : { ...words.series, ...words.jobSeries });

const timesOf = (work) => entryTimesText((work.company_id ? entryOfShift : entryOfJob)(work));

/** 'one' or 'future', or undefined if the user backs out. `title` is 'editWhich' or 'deleteWhich'. */
export async function askWhich(work, title) {
  if (!work.series_id) return 'one';
  const text = wordsFor(work);
  return ask({
    title: text[title],
    message: text.workedStay,
    choices: [
      { value: 'one', label: text.one, icon: 'calendar-outline' },
      { value: 'future', label: text.future, icon: 'calendar-arrow-right' },
    ],
  });
}

/** The ids of those of `edited` whose own edits may be lost, or undefined if the user backs out. */
function askAboutEdited(edited, title, { keep, drop }) {
  if (edited.length === 0) return [];
  return ask({
    title,
    lines: edited.map((work) => [formatDay(work.date), timesOf(work), work.notes].filter(Boolean).join(', ')),
    choices: [
      { value: [], label: keep, icon: 'lock-outline' },
      { value: edited.map(({ id }) => id), label: drop, icon: 'repeat' },
    ],
  });
}

/** Before the series is changed from `date` on, it asks about all work with edits of its own. */
async function askWhichEditsToReplace(series, date) {
  const [edited, text] = [await read(readEditedWork, series.id, date), wordsFor(series)];
  const labels = { keep: text.keepEdits, drop: text.replaceEdits(edited.length) };
  return askAboutEdited(edited, text.editedAlone(edited.length), labels);
}

const TYPING_PAUSE_MS = 250;

const checkOf = (request) => ({ dropEditsOf: [], timeZone: deviceTimeZone(), ...request });

/** Checks a new series while the user pauses, so that Save need not. `draft` is null for anything else. */
export function useCheckAhead(id, draft, payer, editor) {
  useEffect(() => {
    const timer = draft && setTimeout(prefetch, TYPING_PAUSE_MS, checkSeries, checkOf({ id, draft, payer, editor }));
    return () => clearTimeout(timer);
  }, [id, draft, payer, editor]);
}

/**
 * Asks what saving a form that repeats needs asked, then writes `save(tx, id, draft, dropEditsOf)`. False if the user
 * backs out. `changes` are the fields of `typed` that the user changed, and `editor` is as `previewSeries` takes it.
 */
export async function askAndSaveSeries(save, { id, typed, changes, payer, editor }) {
  // Laid over the series as it is, in case another device has changed it since the form opened.
  const draft = editor.series ? { ...typed, ...draftOfSeries(editor.series, typed.date), ...changes } : typed;
  const dropEditsOf = editor.series ? await askWhichEditsToReplace(editor.series, draft.date) : [];
  if (!dropEditsOf) return false;
  const checks = await readShared(checkSeries, checkOf({ id, draft, payer, editor, dropEditsOf }));
  if (!(await acceptsChecks(checks))) return false;
  await write(save, id, draft, dropEditsOf);
  notify(wordsFor({ company_id: draft.companyId }).saved);
  return true;
}

/** Ends the series at `work`. Choosing to delete it is already the user's word on its own edits. */
export async function deleteFutureWork(work) {
  const isLater = ({ id, date }) => id !== work.id && !(work.series_split && date === work.date);
  const later = (await read(readEditedWork, work.series_id, work.date)).filter(isLater);
  const text = wordsFor(work);
  const labels = { keep: text.keepEdited(later.length), drop: text.deleteEdited(later.length) };
  const dropEditsOf = await askAboutEdited(later, text.editedTitle(later.length), labels);
  if (!dropEditsOf) return;
  const ending = await write(endSeries, work.series_id, work.date, [work.id, ...dropEditsOf], {
    keepsFirst: work.series_split,
  });
  notify(text.ended, { undo: () => write(undoEndSeries, ending) });
}
