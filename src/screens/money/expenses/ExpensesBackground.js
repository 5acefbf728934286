import { useEffect } from 'react';
import { useToday } from '../../../stores/device.js';
import { enterDueExpenses } from '../../../stores/expenses.js';
import { notifyError } from '../../../stores/toast.js';

export function ExpensesBackground() {
  const today = useToday();
  useEffect(() => {
    enterDueExpenses().catch(notifyError);
  }, [today]);
  return null;
}
