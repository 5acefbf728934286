import { StyleSheet } from 'react-native';
import { ActionButton, IconButton } from '../../components/ActionButton.js';
import { Row } from '../../components/layout.js';
import { ListRow } from '../../components/ListRow.js';
import { View } from '../../components/plain.js';
import { SPACE, WIDTH } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { dismissDue, useDueReminders } from '../../stores/reminders/inApp.js';
import {
  allowExactAlarms,
  allowReminders,
  closeOffer,
  useReminderPermission,
} from '../../stores/reminders/permission.js';

const ACCEPT = { reminders: allowReminders, onTime: allowExactAlarms };

function Strip({ edges, children }) {
  const { colors } = useTheme();
  return (
    <View role="alert" style={[edges, { backgroundColor: colors.primaryContainer }]}>
      <View style={styles.column}>{children}</View>
    </View>
  );
}

/** A reminder that is due, or the offer to have them. */
export function ReminderStrip({ edges }) {
  const text = words.reminders;
  const message = useDueReminders(({ due }) => due[due.length - 1]);
  const offer = useReminderPermission((state) => state.offer);

  if (message) {
    const close = <IconButton label={text.dismiss} icon="close" onPress={() => dismissDue(message.id)} />;
    return (
      <Strip edges={edges}>
        <ListRow icon="bell-ring-outline" title={message.title} subtitle={message.body} right={close} />
      </Strip>
    );
  }
  return (
    offer && (
      <Strip edges={edges}>
        <ListRow icon="bell-outline" title={text.offers[offer].question} />
        <Row wrap style={styles.choices}>
          <ActionButton label={text.offerNo} icon="close" onPress={() => closeOffer(offer)} />
          <ActionButton look="filled" label={text.offers[offer].yes} icon="check" onPress={ACCEPT[offer]} />
        </Row>
      </Strip>
    )
  );
}

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: WIDTH.form, alignSelf: 'center' },
  choices: { justifyContent: 'flex-end', paddingHorizontal: SPACE.md, paddingBottom: SPACE.sm },
});
