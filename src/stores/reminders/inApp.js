// The reminders that show inside the web app. What it knows of each outlives the page, so that one which fell due
// while the app was closed shows at the next opening, and one that was closed stays closed.
import { create } from 'zustand';
import { readPreference, writePreference } from '../../data/preferences/preferences.js';
import { reviewReminders } from '../../domain/reminders/inApp.js';
import { UPDATE_ID } from './updateAlert.js';

const KNOWN = 'remindersKnown';

export const useDueReminders = create(() => ({ due: [] }));

const readKnown = () => readPreference(KNOWN) ?? {};
const changeDue = (change) => useDueReminders.setState(({ due }) => ({ due: change(due) }));
const without = (due, id) => due.filter((message) => message.id !== id);

/** `messages` are all that are planned. Any other that is showing is over, or about something that has changed. */
export function reviewDue(messages) {
  const { due, known } = reviewReminders(messages, readKnown(), Date.now());
  writePreference(KNOWN, known);
  changeDue((showing) => [...showing.filter(({ id }) => id === UPDATE_ID), ...due]);
}

export function showDue(message) {
  if (readKnown()[message.id] !== 'closed') changeDue((due) => [...without(due, message.id), message]);
}

export function dismissDue(id) {
  changeDue((due) => without(due, id));
  writePreference(KNOWN, { ...readKnown(), [id]: 'closed' });
}

export function forgetDue() {
  changeDue(() => []);
  writePreference(KNOWN, null);
}
