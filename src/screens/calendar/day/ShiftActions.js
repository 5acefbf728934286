import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Row } from '../../../components/layout.js';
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
import { canStart } from '../../../domain/schedule/timer.js';
import { useClock } from '../../../hooks/useClock.js';
import { words } from '../../../i18n/index.js';
import { notify } from '../../../services/toast.js';
import { ask } from '../../../stores/dialog.js';
import { CopyButton } from '../month/CopyButton.js';
import { askWhich, deleteFutureWork } from '../seriesQuestions.js';
import { acceptsBringingBack, askHowToCount } from '../workQuestions.js';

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

const mainButtonFor = (shift) =>
  ({
    scheduled: { look: 'good', label: words.day.markWorked, icon: 'check', onPress: () => countAsWorked(shift) },
    completed: { look: 'outlined', label: words.day.markNotWorked, icon: 'undo', onPress: () => undoWorked(shift) },
    cancelled: { look: 'outlined', label: words.day.bringBack, icon: 'undo', onPress: () => bringBack(shift) },
  })[shift.status];

export function ShiftActions({ entry }) {
  const shift = entry.record;
  const navigation = useNavigation();
  const isStartable = useClock((now) => canStart(shift, now), MINUTE_MS);
  const openTimer = () => navigation.navigate('ActiveShift');
  if (shift.status === 'active') {
    return <ActionButton look="filled" label={words.timer.open} icon="timer-outline" onPress={openTimer} />;
  }
  const canChange = !shift.invoice_id;

  async function edit() {
    const scope = await askWhich(shift, 'editWhich');
    if (scope) navigation.navigate('ShiftEditor', { id: shift.id, scope });
  }

  return (
    <>
      {isStartable && (
        <ActionButton
          look="filled"
          label={words.timer.startTimer}
          icon="play"
          onPress={() => write(startShift, shift.id).then(openTimer)}
        />
      )}
      {canChange && <ActionButton {...mainButtonFor(shift)} />}
      <Row wrap spread gap="none">
        {canChange && <ActionButton label={words.common.edit} icon="pencil-outline" onPress={edit} />}
        <CopyButton entry={entry} />
        {shift.status === 'scheduled' && (
          <ActionButton
            label={words.day.cancel}
            spoken={words.day.cancelShift}
            icon="cancel"
            onPress={() => write(cancelShift, shift.id)}
          />
        )}
        {canChange && (
          <ActionButton
            look="danger"
            label={words.common.delete}
            icon="trash-can-outline"
            onPress={() => remove(shift)}
          />
        )}
      </Row>
    </>
  );
}
