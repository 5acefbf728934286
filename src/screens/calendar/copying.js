import { read, write } from '../../data/live.js';
import { planCopies, saveCopies, undoCopies } from '../../data/schedule/copies.js';
import { addDays } from '../../domain/days.js';
import { formatList } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { ask } from '../../stores/dialog.js';
import { notify } from '../../stores/toast.js';
import { acceptsPlan, workText } from './workQuestions.js';

const copiesIn = (plan) => plan.flatMap(({ copy }) => copy ?? []);

async function save(copies, skippedCount = 0) {
  if (!(await acceptsPlan(copies))) return;
  await write(saveCopies, copies);
  const text = words.copying;
  const [shifts, jobs] = ['company_id', 'client_id'].map((payer) => copies.filter((copy) => copy[payer]).length);
  const work = formatList([shifts > 0 && words.counts.shifts(shifts), jobs > 0 && words.counts.jobs(jobs)], 'pair');
  notify(text.copied(work, skippedCount), { undo: () => write(undoCopies, copies) });
}

export async function copyToDays({ record }, days) {
  const copies = copiesIn(
    await read(
      planCopies,
      days.map((date) => ({ work: record, date })),
    ),
  );
  return copies.length > 0 ? save(copies, days.length - copies.length) : notify(words.day.nothingToCopy);
}

/** Why a week's copy has no place for this entry, whatever the next week holds. */
export function whyNotCopied({ record, state }) {
  if (state === 'leave' || state === 'cancelled') return state;
  if (record.series_id) return 'repeats';
  return state === 'active' && !record.planned_end ? 'running' : null;
}

/** It asks first if anything is left out, and says why. */
export async function copyToNextWeek(entries) {
  const text = words.copying;
  const requests = entries
    .filter((entry) => !whyNotCopied(entry))
    .map(({ record, date }) => ({ work: record, date: addDays(date, 7) }));
  const plan = await read(planCopies, requests, { skipsDaysOff: true });
  const lines = entries.flatMap((entry) => {
    const reason = whyNotCopied(entry) ?? plan.find(({ work }) => work.id === entry.id).leftOut;
    return reason ? text.leftOutLine(workText(entry), text.reasons[reason]) : [];
  });
  const copies = copiesIn(plan);
  const choices = copies.length > 0 ? [{ value: true, label: text.copyRest, icon: 'content-copy' }] : [];
  const title = copies.length > 0 ? text.someLeftOut : text.nothing;
  if (lines.length === 0 || (await ask({ title, lines, choices }))) await save(copies);
}
