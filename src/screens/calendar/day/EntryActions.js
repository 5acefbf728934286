import { useState } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { entryTimesText } from '../../../components/EntryRow.js';
import { Row } from '../../../components/layout.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { CopyPicker } from '../month/CopyPicker.js';

// With less room than this, its label wraps too tightly, so the other buttons take a line of their own.
const LEAST_MAIN_WIDTH = 116;

/**
 * The foot of an entry's card: its next step, Edit, and a menu of the rest. `steps` change its state, likeliest first,
 * and `corrections` take one back. Both are lists of props for ActionButton, in which false is left out.
 */
export function EntryActions({ entry, steps, corrections, onEdit, onDelete }) {
  const [isCopying, setCopying] = useState(false);
  const { fontScale } = useWindowDimensions();
  const [main, ...otherSteps] = steps.filter(Boolean);
  const menu = [
    ...otherSteps.map((step) => ({ ...step, look: 'tonal' })),
    { label: words.day.copy, icon: 'content-copy', onPress: () => setCopying(true) },
    ...corrections,
    onDelete && { look: 'danger', label: words.common.delete, icon: 'trash-can-outline', onPress: onDelete },
  ].filter(Boolean);

  async function openMenu() {
    const choices = menu.map(({ onPress, ...button }) => ({ ...button, value: { onPress } }));
    const chosen = await ask({ title: entry.payer.name, message: entry.title ?? entryTimesText(entry), choices });
    await chosen?.onPress();
  }

  const more = menu.length > 1 ? { label: words.common.more, icon: 'dots-horizontal', onPress: openMenu } : menu[0];
  return (
    <Row wrap gap="xs" style={styles.row}>
      {main && <ActionButton {...main} style={[styles.main, { flexBasis: LEAST_MAIN_WIDTH * fontScale }]} />}
      <Row wrap gap="xs" style={styles.others}>
        {onEdit && <ActionButton label={words.common.edit} icon="pencil-outline" onPress={onEdit} />}
        <ActionButton {...more} />
      </Row>
      {isCopying && <CopyPicker entry={entry} onClose={() => setCopying(false)} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'flex-end' },
  others: { maxWidth: '100%' },
  main: { flexGrow: 1 },
});
