// What a timer that needs the user's word asks. Each choice's value is the function that acts on it.
import { entryTimesText } from '../../../components/EntryRow.js';
import { write } from '../../../data/live.js';
import { chooseTimes } from '../../../data/schedule/recordedTimes.js';
import { isWorked, pausedMinutes } from '../../../domain/schedule/shift.js';
import { formatDay, formatMinutes, formatMoney, formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const whichRuns = (entries, openStopForm) => ({
  title: words.timer.whichRuns,
  message: words.timer.whichRunsMessage,
  choices: entries.map((entry) => ({
    value: () => openStopForm(entries.find((other) => other !== entry).id),
    label: words.timer.runningChoice(entry.payer.name, formatDay(entry.date), formatTime(entry.startTime)),
    icon: 'play',
  })),
});

function versionText(entry, day) {
  const text = words.timer;
  const shift = entry.record;
  if (shift.deleted_at || !isWorked(shift)) return text.notWorked;
  const otherDay = entry.date !== day && formatDay(entry.date);
  const unpaid = shift.break_min + (entry.state === 'worked' ? pausedMinutes(shift) : 0);
  const parts =
    entry.state === 'active'
      ? [
          text.runningSince(formatTime(entry.startTime)),
          shift.pauses.length > 0 && text.pauseCount(shift.pauses.length),
        ]
      : [entryTimesText(entry), unpaid > 0 && words.day.unpaidBreak(formatMinutes(unpaid)), formatMoney(entry.cents)];
  return [otherDay, ...parts].filter(Boolean).join(', ');
}

/** The question for one of what `readDisputes` gave. */
export const whichTimes = (dispute) => ({
  title: words.timer.whichTimes,
  message: words.timer.whichTimesMessage(dispute.entry.payer.name, formatDay(dispute.entry.date)),
  choices: [dispute, ...dispute.others].map(({ entry, timesId }) => ({
    value: () => write(chooseTimes, dispute, timesId),
    label: versionText(entry, dispute.entry.date),
    icon: 'clock-outline',
  })),
});

const realEnd = (entry, openStopForm) => ({
  title: words.timer.endTitle,
  message: words.timer.overdue(entry.payer.name),
  choices: [{ value: () => openStopForm(entry.id), label: words.timer.setEnd, icon: 'clock-end' }],
});

/** The question for the running `entries`, or null when all is well. */
export function questionFor({ entries, disputes, isOverdue }, openStopForm) {
  if (entries.length > 1) return whichRuns(entries, openStopForm);
  const dispute = disputes.find(({ entry }) => entry.id === entries[0]?.id);
  if (dispute) return whichTimes(dispute);
  return isOverdue ? realEnd(entries[0], openStopForm) : null;
}
