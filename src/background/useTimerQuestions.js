import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { readDisputes } from '../data/schedule/recordedTimes.js';
import { readRunning } from '../data/schedule/timer.js';
import { useRead } from '../hooks/useRead.js';
import { words } from '../i18n/index.js';
import { useIsOverdue } from '../screens/calendar/timer/liveFigures.js';
import { questionFor, whichTimes } from '../screens/calendar/timer/timerQuestions.js';
import { ask, useDialogStore } from '../stores/dialog.js';
import { notifyError } from '../stores/toast.js';

const SCREENS_THAT_ASK = ['ActiveShift', 'StopShift'];

/** Asks, once each time the app is opened, about a timer left running, two running at once, or two devices' times. */
export function useTimerQuestions() {
  const navigation = useNavigation();
  const running = useRead(readRunning);
  const disputes = useRead(readDisputes);
  const isOverdue = useIsOverdue(running?.entries[0]?.record);
  const isDialogFree = useDialogStore((state) => !state.question);
  const askedAbout = useRef(null);

  useEffect(() => {
    if (!running || !disputes) return;
    const question =
      questionFor({ ...running, disputes, isOverdue }, (id) => navigation.navigate('StopShift', { id })) ??
      (disputes.length > 0 && whichTimes(disputes[0]));
    const subject = question && [question.message, ...question.choices.map(({ label }) => label)].join();
    if (!question || !isDialogFree || askedAbout.current === subject) return;
    askedAbout.current = subject;
    if (SCREENS_THAT_ASK.includes(navigation.getCurrentRoute()?.name)) return;
    ask({ ...question, backLabel: words.timer.later })
      .then((act) => act?.())
      .catch(notifyError);
  }, [running, disputes, isOverdue, isDialogFree, navigation]);
}
