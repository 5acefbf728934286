// What the timer's buttons do, wherever they stand.
import { entryTimesText } from '../../../components/EntryRow.js';
import { write } from '../../../data/live.js';
import { pauseShift, quickStart, resumeShift, undoStart } from '../../../data/schedule/timer.js';
import { isPaused } from '../../../domain/schedule/timer.js';
import { formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';

/** The StateButton's props for a running shift. */
export const pauseOrResume = (shift) =>
  isPaused(shift)
    ? { does: 'resume', onPress: () => write(resumeShift, shift.id) }
    : { does: 'pause', onPress: () => write(pauseShift, shift.id) };

export function timingText(entry) {
  if (entry.state !== 'active') return entryTimesText(entry);
  return isPaused(entry.record) ? words.timer.pausedHint : words.timer.since(formatTime(entry.startTime));
}

/** True once a shift has started, for the company that the user chooses. */
export async function startForCompany(companies, { alwaysAsk }) {
  const choices = companies.map(({ id, name }) => ({ value: id, label: name, icon: 'domain' }));
  const isObvious = companies.length === 1 && !alwaysAsk;
  const companyId = isObvious ? companies[0].id : await ask({ title: words.timer.whichCompany, choices });
  if (companyId) await write(quickStart, companyId);
  return Boolean(companyId);
}

/** True if the user takes the start back. */
export async function askToUndoStart(shift) {
  const { mistakeTitle: title, mistakeMessage: message, mistakeConfirm: label } = words.timer;
  const isSure = await ask({ title, message, choices: [{ value: true, label, icon: 'trash-can-outline' }] });
  if (isSure) await write(undoStart, shift.id);
  return Boolean(isSure);
}
