import { create } from 'zustand';
import { orStorageFull } from '../data/storageFull.js';
import { Refusal } from '../domain/refusal.js';
import { errorText } from '../i18n/index.js';

/** The last message, `{text, forMs, undo, isError}`, or null once it has been taken away. */
export const useToastStore = create(() => ({ note: null }));

const show = (note) => useToastStore.setState({ note });

export const hideToast = () => show(null);

/** A short message. With `undo`, it stays longer and has an Undo button. */
export function notify(text, { undo } = {}) {
  show({ text, forMs: undo ? 8000 : 3000, undo });
}

/** The words for anything thrown. Only a Refusal is expected, so the rest are logged too. */
export function messageFor(thrown) {
  const error = orStorageFull(thrown);
  if (!(error instanceof Refusal)) console.error(error);
  return errorText(error instanceof Refusal ? error.code : 'unknown');
}

export function notifyError(error) {
  show({ text: messageFor(error), forMs: 8000, isError: true });
}
