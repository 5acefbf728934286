import { create } from 'zustand';
import { refreshAll } from '../data/live.js';
import { readPreference, writePreference } from '../data/preferences/preferences.js';
import { setLanguage, words } from '../i18n/index.js';
import { LANGUAGES, firstOffered } from '../languages/index.js';
import { announceLanguage, deviceLanguages } from '../services/deviceLanguage.js';

/** `code` is null until the first language has loaded. */
const useLanguageStore = create(() => ({ code: null }));

export const useLanguage = () => useLanguageStore((state) => state.code);

function show(code, loaded) {
  setLanguage(code, loaded?.default);
  announceLanguage(code, words.pickers.locale);
  refreshAll();
  useLanguageStore.setState({ code });
}

/** The choice made on this device, or else the device's own language. English stands in if that can't be loaded. */
export function startLanguage() {
  const code = firstOffered([readPreference('language'), ...deviceLanguages()]);
  const loading = LANGUAGES[code].load?.();
  if (!loading) return show(code);
  return loading.then(
    (loaded) => show(code, loaded),
    () => show('en'),
  );
}

let wanted = null;

/** Of two choices that are still loading, the later one counts. */
export async function chooseLanguage(code) {
  wanted = code;
  const loaded = await LANGUAGES[code].load?.();
  if (wanted !== code) return;
  show(code, loaded);
  writePreference('language', code);
}
