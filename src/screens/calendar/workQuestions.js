// What the user is asked on the way to saving shifts and jobs.
import { entryTimesText } from '../../components/EntryRow.js';
import { liesAhead } from '../../domain/future.js';
import { whenOfJob } from '../../domain/jobs.js';
import { localDayOf, localTimeOf } from '../../domain/zones.js';
import { formatDate, formatDay, formatTime } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { deviceTimeZone } from '../../stores/device.js';
import { ask } from '../../stores/dialog.js';
import { previewJob, saveJob } from '../../stores/jobs.js';
import { deleteShifts, findClashes, planCopies, saveCopies } from '../../stores/shifts.js';
import { notify } from '../../stores/toast.js';

/** True if these shifts and jobs clash with nothing, or the user goes on anyway. `label` names that choice. */
export async function acceptsClashes(work, { label = words.shift.saveAnyway, ...options } = {}) {
  const clashes = await findClashes(work, options);
  if (clashes.length === 0) return true;
  const count = new Set(clashes.map(({ id }) => id)).size;
  const hasJobs = clashes.some(({ other }) => other.kind === 'job');
  return ask({
    title: hasJobs ? words.jobs.clashTitle(count) : words.shift.clashTitle(count),
    lines: clashes.map(({ other }) =>
      [other.payer.name, other.title, formatDay(other.date), entryTimesText(other)].filter(Boolean).join(', '),
    ),
    choices: [{ value: true, label, icon: 'check' }],
  });
}

export const acceptsBringingBack = (work) => acceptsClashes([work], { label: words.day.bringBackAnyway });

/**
 * How to count work that is about to be saved as worked: 'earned', 'planned' if `canPlan` offers that, or undefined if
 * the user backs out. Only work that is not over needs the question.
 */
export async function askHowToCount(when, { canPlan } = {}) {
  if (!liesAhead(when, Date.now())) return 'earned';
  const text = words.notOver;
  const { date, end } = when;
  return ask({
    title: text.title,
    message: text.message(end ? `${formatDate(localDayOf(end))}, ${formatTime(localTimeOf(end))}` : formatDate(date)),
    choices: [
      canPlan && { value: 'planned', label: text.plan, icon: 'clock-outline' },
      { value: 'earned', label: text.count, icon: 'check' },
    ].filter(Boolean),
  });
}

export const askHowToCountJob = (job, options) => askHowToCount(whenOfJob(job, deviceTimeZone()), options);

const MOVES_A_JOB = ['date', 'start', 'end'];

/** Saves the given fields of the job form. False if the user backs out of a question. */
export async function askAndSaveJob(id, changes) {
  const job = await previewJob(id, changes);
  const hasMoved = MOVES_A_JOB.some((field) => field in changes);
  const mayCount = job.status === 'done' && (hasMoved || changes.done);
  const counting = mayCount ? await askHowToCountJob(job, { canPlan: true }) : 'unchanged';
  if (!counting || (hasMoved && job.status !== 'cancelled' && !(await acceptsClashes([job])))) return false;
  const { wasGone } = await saveJob(id, counting === 'planned' ? { ...changes, done: false } : changes);
  notify(wasGone ? words.jobs.savedAgain : words.jobs.saved);
  return true;
}

/** `requests` are `{shift, date}`. */
export async function copyShifts(requests) {
  const copies = await planCopies(requests);
  if (copies.length === 0) return notify(words.day.nothingToCopy);
  if (!(await acceptsClashes(copies))) return;
  await saveCopies(copies);
  notify(words.day.copied(copies.length), { undo: () => deleteShifts(copies.map(({ id }) => id)) });
}
