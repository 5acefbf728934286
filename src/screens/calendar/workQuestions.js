// What the user is asked on the way to saving shifts and jobs.
import { entryTimesText } from '../../components/EntryRow.js';
import { previewJob, saveJob } from '../../data/jobs/jobs.js';
import { read, write } from '../../data/live.js';
import { findClashes } from '../../data/schedule/clashes.js';
import { checkPlan } from '../../data/schedule/planChecks.js';
import { liesAhead } from '../../domain/future.js';
import { whenOfJob } from '../../domain/jobs.js';
import { localDayOf, localTimeOf } from '../../domain/zones.js';
import { formatDate, formatDay, formatDayRange, formatMinutes, formatTime } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { deviceTimeZone } from '../../services/device.js';
import { ask } from '../../stores/dialog.js';
import { notify } from '../../stores/toast.js';

export const workText = (entry) =>
  [entry.payer.name, entry.title, formatDay(entry.date), entryTimesText(entry)].filter(Boolean).join(', ');

function askAboutClashes(clashes, label = words.shift.saveAnyway) {
  if (clashes.length === 0) return true;
  const count = new Set(clashes.map(({ id }) => id)).size;
  const hasJobs = clashes.some(({ other }) => other.kind === 'job');
  return ask({
    title: hasJobs ? words.jobs.clashTitle(count) : words.shift.clashTitle(count),
    lines: clashes.map(({ other }) => workText(other)),
    choices: [{ value: true, label, icon: 'check' }],
  });
}

function askAboutHours(over, label = words.shift.saveAnyway) {
  if (!over) return true;
  const text = words.hoursLimit;
  return ask({
    title: text.overTitle(formatMinutes(over.limit)),
    mostLines: 4,
    lines: over.fortnights.map(({ from, to, minutes }) =>
      text.overLine(formatDayRange(from, to), formatMinutes(minutes)),
    ),
    choices: [{ value: true, label, icon: 'check' }],
  });
}

/** True if what `checkPlan` gave holds nothing, or the user goes on anyway. `label` names that choice. */
export const acceptsChecks = async ({ clashes, hoursOver }, label) =>
  (await askAboutClashes(clashes, label)) && askAboutHours(hoursOver, label);

export const acceptsPlan = async (work, { label, ...options } = {}) =>
  acceptsChecks(await read(checkPlan, work, { ...options, timeZone: deviceTimeZone() }), label);

/** For work that is done, whose hours can't be helped. */
export const acceptsClashes = async (work, options) =>
  askAboutClashes(await read(findClashes, work, { ...options, timeZone: deviceTimeZone() }));

export const acceptsBringingBack = (work) => acceptsPlan([work], { label: words.day.bringBackAnyway });

/**
 * How to count work that is about to be saved as worked: 'earned', 'planned' if `canPlan` offers that, or undefined if
 * the user backs out. Only work that is not over needs the question. `lines` name the work, where a form has several.
 */
export async function askHowToCount(when, { canPlan, lines } = {}) {
  if (!liesAhead(when, Date.now())) return 'earned';
  const text = words.notOver;
  const { date, end } = when;
  return ask({
    title: text.title,
    message: text.message(end ? `${formatDate(localDayOf(end))}, ${formatTime(localTimeOf(end))}` : formatDate(date)),
    lines,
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
  const job = await read(previewJob, id, changes);
  const hasMoved = MOVES_A_JOB.some((field) => field in changes);
  const mayCount = job.status === 'done' && (hasMoved || changes.done);
  const counting = mayCount ? await askHowToCountJob(job, { canPlan: true }) : 'unchanged';
  if (!counting || (hasMoved && job.status !== 'cancelled' && !(await acceptsPlan([job])))) return false;
  const { wasGone } = await write(saveJob, id, counting === 'planned' ? { ...changes, done: false } : changes);
  notify(wasGone ? words.jobs.savedAgain : words.jobs.saved);
  return true;
}
