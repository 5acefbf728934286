// Keeps the device's reminders in line with the account.
import { read } from '../../data/live.js';
import { readReminders } from '../../data/reminders.js';
import { takingTurns } from '../../domain/takingTurns.js';
import { deviceTimeZone } from '../../services/device.js';
import { createAligner } from '../../services/reminders/aligner.js';
import { clearShown, notifier, onDueInApp, showsOnlyInApp } from '../../services/reminders/notifier.js';
import { forgetDue, reviewDue, showDue } from '../../stores/reminders/inApp.js';
import { canShowReminders, checkPermission, useReminderPermission } from '../../stores/reminders/permission.js';
import { alertIfOutdated, useUpdateAlert } from '../../stores/reminders/updateAlert.js';
import { currentAccount } from '../../stores/session/session.js';
import { afterChanges } from '../afterChanges.js';
import { describeReminder } from './describeReminder.js';

const HOUR_MS = 3_600_000;

let align = createAligner(notifier);
const inTurn = takingTurns();

async function bringIntoLine() {
  const { reminders, sites } = await read(readReminders, deviceTimeZone());
  await checkPermission(reminders);
  const messages = canShowReminders() ? reminders.map((each) => ({ ...each, ...describeReminder(each, sites) })) : [];
  await align(messages, Date.now());
  if (showsOnlyInApp) reviewDue(messages);
}

async function removeAll() {
  for (const store of [useReminderPermission, useUpdateAlert]) store.setState(store.getInitialState());
  forgetDue();
  await align([], Date.now());
  await clearShown();
}

/** Gives the way to stop, which removes them if the user has signed out or the account is deleted. */
export function startReminders(connection) {
  const accountId = currentAccount()?.id;
  const isSignedIn = () => currentAccount()?.id === accountId && !currentAccount()?.isDeleted;
  const report = (error) => isSignedIn() && console.error(error);
  let versionCheckedAt = 0;

  async function update() {
    if (!isSignedIn()) return;
    await bringIntoLine();
    if (Date.now() - versionCheckedAt < HOUR_MS) return;
    versionCheckedAt = Date.now();
    alertIfOutdated().catch((error) => error.name === 'Refusal' || report(error));
  }

  const refresh = () => inTurn(update).catch(report);

  function followPermission(now, before) {
    // An alarm stays as inexact as when it was set, and a new aligner sets each one again.
    const mayBeExact = now.alarmVisits > before.alarmVisits;
    if (mayBeExact) align = createAligner(notifier);
    if (mayBeExact || (before.permission && now.permission !== before.permission)) refresh();
  }

  const hourly = setInterval(refresh, HOUR_MS);
  const stops = [
    afterChanges(connection, refresh),
    onDueInApp(showDue),
    useReminderPermission.subscribe(followPermission),
  ];

  return () => {
    clearInterval(hourly);
    stops.forEach((stop) => stop());
    if (!isSignedIn()) inTurn(removeAll).catch(console.error);
  };
}
