import { useEffect } from 'react';
import { useProfileTheme } from '../hooks/useProfileTheme.js';
import { useScheduleUpkeep } from '../hooks/useScheduleUpkeep.js';
import { TimerBackground } from '../screens/calendar/timer/index.js';
import { CoachBackground } from '../screens/coach/index.js';
import { ExpensesBackground } from '../screens/money/expenses/index.js';
import { InvoicesBackground } from '../screens/money/invoices/index.js';
import { RemindersBackground } from '../screens/more/reminders/index.js';
import { SyncBackground } from '../screens/more/sync/index.js';
import { followAccount } from '../stores/account.js';
import { watchForNewVersion } from '../stores/newVersion.js';

/** What runs for a signed-in user on every screen. It starts after the first screen has shown. */
export function Background() {
  useScheduleUpkeep();
  useProfileTheme();
  useEffect(followAccount, []);
  useEffect(watchForNewVersion, []);
  return (
    <>
      <SyncBackground />
      <TimerBackground />
      <ExpensesBackground />
      <CoachBackground />
      <InvoicesBackground />
      <RemindersBackground />
    </>
  );
}
