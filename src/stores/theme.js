import { create } from 'zustand';
import { readPreference, writePreference } from '../data/preferences/preferences.js';
import { applySystemTheme } from '../services/systemTheme.js';

/** The profile's choice of 'system', 'light' or 'dark', kept where the app can read it before any database opens. */
export const useThemeStore = create(() => ({ choice: readPreference('theme') ?? 'system' }));

export function showTheme(choice) {
  applySystemTheme(choice);
  writePreference('theme', choice);
  useThemeStore.setState({ choice });
}
