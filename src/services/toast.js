import Toast from 'react-native-toast-message';
import { orStorageFull } from '../data/storageFull.js';
import { Refusal } from '../domain/refusal.js';
import { errorText } from '../i18n/index.js';

/** A short message. With `undo`, it stays longer and has an Undo button. */
export function notify(text, { undo } = {}) {
  Toast.show({ type: 'note', text1: text, visibilityTime: undo ? 8000 : 3000, props: { undo } });
}

/** The words for anything thrown. Only a Refusal is expected, so the rest are logged too. */
export function messageFor(thrown) {
  const error = orStorageFull(thrown);
  if (!(error instanceof Refusal)) console.error(error);
  return errorText(error instanceof Refusal ? error.code : 'unknown');
}

export function notifyError(error) {
  Toast.show({ type: 'note', text1: messageFor(error), visibilityTime: 8000, props: { isError: true } });
}
