import { create } from 'zustand';
import { LATE_MS } from '../domain/reminders/plan.js';
import { needsUpdate } from '../domain/reminders/versions.js';
import { words } from '../i18n/index.js';
import { readDeviceValue, writeDeviceValue } from '../services/database/deviceValues.js';
import { deviceTimeZone } from '../services/device.js';
import { readPreference, writePreference } from '../services/preferences.js';
import { readReminders } from '../services/reminders/agenda.js';
import { createAligner } from '../services/reminders/aligner.js';
import { installedVersion } from '../services/reminders/appVersion.js';
import * as device from '../services/reminders/notifier.js';
import { afterChanges, takingTurns } from './afterChanges.js';
import { action, query } from './database.js';
import { loadProfile } from './profile.js';
import { api, useSessionStore } from './session.js';

export { showsOnlyInApp } from '../services/reminders/notifier.js';

const CHECK_VERSION_EVERY_MS = 3_600_000;
const OFFER_ANSWERED = 'reminderOfferAnswered';
const UPDATE_ID = 'update';
const VERSION_ALERTED = 'version_alerted';

const NOTHING_YET = { permission: null, isOffering: false, isOutdated: false, due: [] };

/**
 * `permission` is 'granted', 'askable', 'blocked' or 'unavailable'. `isOffering` says that the user now has something
 * to be reminded of, and has not been asked. `due` holds the reminders that are showing inside the app.
 */
export const useRemindersStore = create(() => NOTHING_YET);

const { setState } = useRemindersStore;
const align = createAligner(device.notifier);
const inTurn = takingTurns();
const loadReminders = query(readReminders);
const loadDeviceValue = query(readDeviceValue);
const saveDeviceValue = action(writeDeviceValue);

let refresh = () => {};

async function alertIfOutdated() {
  const { minVersion } = await api().open({ url: '/config/min-version' });
  const isOutdated = needsUpdate(installedVersion(), minVersion);
  setState({ isOutdated });
  if (!isOutdated || !canShow() || !(await loadProfile()).notify_updates) return;
  if ((await loadDeviceValue(VERSION_ALERTED)) === minVersion) return;
  await saveDeviceValue(VERSION_ALERTED, minVersion);
  const { updateTitle, updateOnWeb, updateOnPhone } = words.reminders;
  await device.notifier.schedule(
    UPDATE_ID,
    Date.now(),
    updateTitle,
    device.showsOnlyInApp ? updateOnWeb : updateOnPhone,
  );
}

const canShow = () => device.showsOnlyInApp || useRemindersStore.getState().permission === 'granted';

/** One that has just shown, and is no longer planned, is about something that has since changed. */
function withoutStale(due, reminders) {
  const isStale = ({ id, when }) =>
    id !== UPDATE_ID && when > Date.now() - LATE_MS && !reminders.some((reminder) => reminder.id === id);
  return due.filter((message) => !isStale(message));
}

async function bringIntoLine(describe) {
  const [{ reminders, sites }, permission] = await Promise.all([
    loadReminders(deviceTimeZone()),
    device.readPermission(),
  ]);
  setState(({ due }) => ({ permission, due: withoutStale(due, reminders) }));
  const hasReason = reminders.some(({ kind }) => kind !== 'motivation');
  setState({ isOffering: !canShow() && permission === 'askable' && hasReason && !readPreference(OFFER_ANSWERED) });
  const messages = canShow() ? reminders.map((reminder) => ({ ...reminder, ...describe(reminder, sites) })) : [];
  await align(messages, Date.now());
}

async function removeAll() {
  setState(NOTHING_YET);
  await align([], Date.now());
  await device.clearShown();
}

/**
 * Keeps the device's reminders in line with the account, in the words of `describe(reminder, sites)`.
 * Gives the way to stop, which removes them if the user has signed out.
 */
export function startReminders(connection, describe) {
  const accountId = useSessionStore.getState().account?.id;
  const isSignedIn = () => useSessionStore.getState().account?.id === accountId;
  let versionCheckedAt = 0;

  async function update() {
    if (!isSignedIn()) return;
    await bringIntoLine(describe);
    if (Date.now() - versionCheckedAt < CHECK_VERSION_EVERY_MS) return;
    versionCheckedAt = Date.now();
    alertIfOutdated().catch((error) => error.name === 'Refusal' || report(error));
  }

  const report = (error) => isSignedIn() && console.error(error);
  refresh = () => inTurn(update).catch(report);
  const hourly = setInterval(refresh, CHECK_VERSION_EVERY_MS);
  const stops = [
    afterChanges(connection, refresh),
    device.onDueInApp((message) => setState(({ due }) => ({ due: [...due, message] }))),
  ];

  return () => {
    clearInterval(hourly);
    stops.forEach((stop) => stop());
    if (!isSignedIn()) inTurn(removeAll).catch(console.error);
  };
}

export const dismissDue = (id) => setState(({ due }) => ({ due: due.filter((message) => message.id !== id) }));

export function closeOffer() {
  writePreference(OFFER_ANSWERED, true);
  setState({ isOffering: false });
}

export async function allowReminders() {
  closeOffer();
  setState({ permission: await device.askPermission() });
  await refresh();
}
