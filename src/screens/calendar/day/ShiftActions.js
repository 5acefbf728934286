import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { write } from '../../../data/live.js';
import {
  cancelShift,
  deleteShifts,
  markScheduled,
  markWorked,
  restoreShift,
  takeBackAnswers,
} from '../../../data/schedule/shifts.js';
import { startShift } from '../../../data/schedule/timer.js';
import { MINUTE_MS } from '../../../domain/days.js';
import { differsFromPlan, whenOfShift } from '../../../domain/schedule/shift.js';
import { canStart, isOver } from '../../../domain/schedule/timer.js';
import { useClock } from '../../../hooks/useClock.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { notify } from '../../../stores/toast.js';
import { askWhich, deleteFutureWork } from '../seriesQuestions.js';
import { acceptsBringingBack, askHowToCount } from '../workQuestions.js';
import { EntryActions } from './EntryActions.js';

async function countAsWorked(shift) {
  if (await askHowToCount(whenOfShift(shift))) await write(markWorked, [shift.id]);
}

async function bringBack(shift) {
  if (await acceptsBringingBack(shift)) await write(takeBackAnswers, [shift.id]);
}

async function undoWorked(shift) {
  const choices = [{ value: true, label: words.day.markNotWorked, icon: 'undo' }];
  if (
    differsFromPlan(shift) &&
    !(await ask({ title: words.day.undoWorkedTitle, message: words.day.loseTimes, choices }))
  )
    return;
  await write(markScheduled, [shift.id]);
}

async function remove(shift) {
  const which = await askWhich(shift, 'deleteWhich');
  if (which === 'one') {
    await write(deleteShifts, [shift.id]);
    notify(words.day.deleted, { undo: () => write(restoreShift, shift.id) });
  }
  if (which === 'future') await deleteFutureWork(shift);
}

export function ShiftActions({ entry }) {
  const shift = entry.record;
  const navigation = useNavigation();
  const isStartable = useClock((now) => canStart(shift, now), MINUTE_MS);
  const isPast = useClock((now) => canStart(shift, now) && isOver(shift, now), MINUTE_MS);
  const openTimer = () => navigation.navigate('ActiveShift');
  if (shift.status === 'active') {
    return <ActionButton look="filled" label={words.timer.open} icon="timer-outline" onPress={openTimer} />;
  }
  const canChange = !shift.invoice_id;

  async function edit() {
    const scope = await askWhich(shift, 'editWhich');
    if (scope) navigation.navigate('ShiftEditor', { id: shift.id, scope });
  }

  const text = words.day;
  const [isPlanned, isWorked, isCancelled] = ['scheduled', 'completed', 'cancelled'].map(
    (status) => canChange && shift.status === status,
  );
  const start = isStartable && {
    look: 'filled',
    label: words.timer.startTimer,
    icon: 'play',
    onPress: () => write(startShift, shift.id).then(openTimer),
  };
  const count = isPlanned && {
    look: 'good',
    label: text.markWorked,
    icon: 'check',
    onPress: () => countAsWorked(shift),
  };
  return (
    <EntryActions
      entry={entry}
      steps={[
        ...(isPast ? [count, start] : [start, count]),
        isCancelled && { look: 'outlined', label: text.bringBack, icon: 'undo', onPress: () => bringBack(shift) },
      ]}
      corrections={[
        isWorked && { label: text.markNotWorked, icon: 'undo', onPress: () => undoWorked(shift) },
        isPlanned && { label: text.cancelShift, icon: 'cancel', onPress: () => write(cancelShift, shift.id) },
      ]}
      onEdit={canChange && edit}
      onDelete={canChange && (() => remove(shift))}
    />
  );
}
