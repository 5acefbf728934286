import { useEffect } from 'react';
import { readWeek } from '../data/keptWeek.js';
import { mondayOf } from '../domain/days.js';
import { useRead } from '../hooks/useRead.js';
import { watchForNewVersion } from '../stores/newVersion.js';
import { followAccount } from '../stores/session/account.js';
import { useToday } from '../stores/today.js';
import { useCheers } from './coach/useCheers.js';
import { useReminderUpkeep } from './reminders/useReminderUpkeep.js';
import { StackStrips } from './Strips.js';
import { keepInSync } from './sync.js';
import { useDailyUpkeep } from './useDailyUpkeep.js';
import { useInvoiceCollisions } from './useInvoiceCollisions.js';
import { usePayChanges } from './usePayChanges.js';
import { useProfileTheme } from './useProfileTheme.js';
import { useRecoveredPhoto } from './useRecoveredPhoto.js';
import { useTimerQuestions } from './useTimerQuestions.js';

function Upkeep() {
  useDailyUpkeep();
  useProfileTheme();
  useTimerQuestions();
  useRecoveredPhoto();
  useInvoiceCollisions();
  usePayChanges();
  // So that the next opening has this week at hand, whichever screen the last change was made on.
  useRead(readWeek, mondayOf(useToday()));
  useEffect(followAccount, []);
  useEffect(watchForNewVersion, []);
  useCheers();
  useReminderUpkeep();
  return null;
}

/** By itself, this is for an account with no profile yet, which another device may have made. */
export function Sync() {
  useEffect(keepInSync, []);
  return null;
}

/** What runs for a signed-in user on every screen. It starts after the first screen has shown. */
export function Background() {
  return (
    <>
      <Sync />
      <Upkeep />
      <StackStrips />
    </>
  );
}
