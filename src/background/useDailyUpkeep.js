import { useEffect } from 'react';
import { AppState } from 'react-native';
import { enterDueExpenses } from '../data/expenses/settle.js';
import { write } from '../data/live.js';
import { rollSeriesForward } from '../data/schedule/settle.js';
import { notifyError } from '../stores/toast.js';
import { checkToday, useToday } from '../stores/today.js';

const CHECK_EVERY_MS = 30_000;

/** Notices each new day, and then makes the recurring shifts and expenses that have come due. */
export function useDailyUpkeep() {
  const today = useToday();

  useEffect(() => {
    const timer = setInterval(checkToday, CHECK_EVERY_MS);
    const subscription = AppState.addEventListener('change', checkToday);
    return () => {
      clearInterval(timer);
      subscription.remove();
    };
  }, []);

  useEffect(() => {
    write(rollSeriesForward).catch(notifyError);
    write(enterDueExpenses).catch(notifyError);
  }, [today]);
}
