// Whether this device may show reminders, and the offers to allow them, each made once.
import { create } from 'zustand';
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { askForExactAlarms, needsExactAlarms } from '../../services/reminders/exactAlarms.js';
import { askPermission, readPermission, showsOnlyInApp } from '../../services/reminders/notifier.js';

export { needsExactAlarms, showsOnlyInApp };

const ANSWERED = { reminders: 'reminderOfferAnswered', onTime: 'onTimeOfferAnswered' };

/**
 * `permission` is 'granted', 'askable', 'blocked' or 'unavailable'. `offer` is 'reminders' or 'onTime' when the user
 * has something to be reminded of, and has not been asked. `alarmVisits` counts returns from Android's alarm setting.
 */
export const useReminderPermission = create(() => ({ permission: null, offer: null, alarmVisits: 0 }));

const { getState, setState } = useReminderPermission;

export const canShowReminders = () => showsOnlyInApp || getState().permission === 'granted';

function offerFor(permission) {
  if (permission === 'askable' && !showsOnlyInApp) return 'reminders';
  return permission === 'granted' && needsExactAlarms() ? 'onTime' : null;
}

export async function checkPermission(reminders) {
  const permission = await readPermission();
  const offer = reminders.some(({ kind }) => kind !== 'motivation') ? offerFor(permission) : null;
  setState({ permission, offer: offer && !readPreference(ANSWERED[offer]) ? offer : null });
}

export function closeOffer(offer) {
  writePreference(ANSWERED[offer], true);
  setState({ offer: null });
}

export async function allowReminders() {
  closeOffer('reminders');
  setState({ permission: await askPermission() });
}

export async function allowExactAlarms() {
  closeOffer('onTime');
  await askForExactAlarms();
  setState(({ alarmVisits }) => ({ alarmVisits: alarmVisits + 1 }));
}
