// Whether this device may show reminders, and the one offer to allow them.
import { create } from 'zustand';
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { askPermission, readPermission, showsOnlyInApp } from '../../services/reminders/notifier.js';

export { showsOnlyInApp };

const OFFER_ANSWERED = 'reminderOfferAnswered';

/**
 * `permission` is 'granted', 'askable', 'blocked' or 'unavailable'. `isOffering` says that the user now has something
 * to be reminded of, and has not been asked.
 */
export const useReminderPermission = create(() => ({ permission: null, isOffering: false }));

const { getState, setState } = useReminderPermission;

export const canShowReminders = () => showsOnlyInApp || getState().permission === 'granted';

export async function checkPermission(reminders) {
  const permission = await readPermission();
  const hasReason = reminders.some(({ kind }) => kind !== 'motivation');
  const isOffering = !showsOnlyInApp && permission === 'askable' && hasReason && !readPreference(OFFER_ANSWERED);
  setState({ permission, isOffering });
}

export function closeOffer() {
  writePreference(OFFER_ANSWERED, true);
  setState({ isOffering: false });
}

export async function allowReminders() {
  closeOffer();
  setState({ permission: await askPermission() });
}
