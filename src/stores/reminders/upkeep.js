// Keeps the device's reminders in line with the account.
import { deviceTimeZone } from '../../services/device.js';
import { readReminders } from '../../services/reminders/agenda.js';
import { createAligner } from '../../services/reminders/aligner.js';
import { clearShown, notifier, onDueInApp, showsOnlyInApp } from '../../services/reminders/notifier.js';
import { afterChanges, takingTurns } from '../afterChanges.js';
import { query } from '../database.js';
import { useSessionStore } from '../session.js';
import { forgetDue, reviewDue, showDue } from './inApp.js';
import { canShowReminders, checkPermission, useReminderPermission } from './permission.js';
import { alertIfOutdated, useUpdateAlert } from './updateAlert.js';

const HOUR_MS = 3_600_000;

const align = createAligner(notifier);
const inTurn = takingTurns();
const loadReminders = query(readReminders);

async function bringIntoLine(describe) {
  const { reminders, sites } = await loadReminders(deviceTimeZone());
  await checkPermission(reminders);
  const messages = canShowReminders() ? reminders.map((each) => ({ ...each, ...describe(each, sites) })) : [];
  await align(messages, Date.now());
  if (showsOnlyInApp) reviewDue(messages);
}

async function removeAll() {
  for (const store of [useReminderPermission, useUpdateAlert]) store.setState(store.getInitialState());
  forgetDue();
  await align([], Date.now());
  await clearShown();
}

/** `describe(reminder, sites)` gives each one's words. Gives the way to stop, which removes them if the user has signed out. */
export function startReminders(connection, describe) {
  const accountId = useSessionStore.getState().account?.id;
  const isSignedIn = () => useSessionStore.getState().account?.id === accountId;
  const report = (error) => isSignedIn() && console.error(error);
  let versionCheckedAt = 0;

  async function update() {
    if (!isSignedIn()) return;
    await bringIntoLine(describe);
    if (Date.now() - versionCheckedAt < HOUR_MS) return;
    versionCheckedAt = Date.now();
    alertIfOutdated().catch((error) => error.name === 'Refusal' || report(error));
  }

  const refresh = () => inTurn(update).catch(report);
  const hourly = setInterval(refresh, HOUR_MS);
  const stops = [
    afterChanges(connection, refresh),
    onDueInApp(showDue),
    useReminderPermission.subscribe(
      (now, before) => before.permission && now.permission !== before.permission && refresh(),
    ),
  ];

  return () => {
    clearInterval(hourly);
    stops.forEach((stop) => stop());
    if (!isSignedIn()) inTurn(removeAll).catch(console.error);
  };
}
