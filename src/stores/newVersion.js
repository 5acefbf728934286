import { create } from 'zustand';
import { words } from '../i18n/index.js';
import { keepAppOnDevice } from '../services/offlineApp.js';
import { notify } from './toast.js';

/** `switchNow` is set while a new version of the web app is ready. */
export const useNewVersionStore = create(() => ({ switchNow: null }));

export function watchForNewVersion() {
  keepAppOnDevice((switchNow) => {
    useNewVersionStore.setState({ switchNow });
    notify(words.settings.newVersionToast);
  });
}
