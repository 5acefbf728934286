import { Notice } from '../../components/Notice.js';
import { noteOfChange } from '../../domain/schedule/payWeek.js';
import { words } from '../../i18n/index.js';
import { payChangeText } from '../../i18n/payText.js';

/** The worked shifts that saving a form would change: the `toTell` of its preview. */
export function PayChangesNote({ changes = [] }) {
  if (changes.length === 0) return null;
  const lines = changes.map(noteOfChange).map(payChangeText);
  return <Notice icon="cash-edit" text={[words.payChanges.willChange(changes.length), ...lines].join('\n')} />;
}
