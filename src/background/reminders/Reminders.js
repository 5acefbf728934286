import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ActionButton, IconButton } from '../../components/ActionButton.js';
import { Row } from '../../components/layout.js';
import { ListRow } from '../../components/ListRow.js';
import { View } from '../../components/plain.js';
import { SPACE, WIDTH } from '../../constants/theme.js';
import { currentConnection } from '../../data/live.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { updatePhoneCalendar } from '../../stores/calendarSync.js';
import { dismissDue, useDueReminders } from '../../stores/reminders/inApp.js';
import {
  allowExactAlarms,
  allowReminders,
  closeOffer,
  useReminderPermission,
} from '../../stores/reminders/permission.js';
import { afterChanges } from '../afterChanges.js';
import { startReminders } from './upkeep.js';

const ACCEPT = { reminders: allowReminders, onTime: allowExactAlarms };

function useUpkeep() {
  useEffect(() => {
    const started = currentConnection().then((connection) => [
      startReminders(connection),
      afterChanges(connection, () => updatePhoneCalendar(connection)),
    ]);
    return () => void started.then((stops) => stops.forEach((stop) => stop()));
  }, []);
}

/** A strip under the screen, where it covers nothing and waits to be read. */
function Strip({ children }) {
  const { colors } = useTheme();
  const { bottom } = useSafeAreaInsets();
  return (
    <View role="alert" style={{ backgroundColor: colors.primaryContainer, paddingBottom: bottom }}>
      <View style={styles.column}>{children}</View>
    </View>
  );
}

/** Keeps reminders and the phone's calendar in line. It shows a reminder that is due, or the offer to have them. */
export function Reminders() {
  const text = words.reminders;
  const message = useDueReminders(({ due }) => due[due.length - 1]);
  const offer = useReminderPermission((state) => state.offer);
  useUpkeep();

  if (message) {
    const close = <IconButton label={text.dismiss} icon="close" onPress={() => dismissDue(message.id)} />;
    return (
      <Strip>
        <ListRow icon="bell-ring-outline" title={message.title} subtitle={message.body} right={close} />
      </Strip>
    );
  }
  return (
    offer && (
      <Strip>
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
