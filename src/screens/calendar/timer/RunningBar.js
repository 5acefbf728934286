import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../../../components/Icon.js';
import { Row } from '../../../components/layout.js';
import { Touchable } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { SPACE, TOUCH_SIZE, toneColours } from '../../../constants/theme.js';
import { readRunning } from '../../../data/schedule/timer.js';
import { isPaused } from '../../../domain/schedule/timer.js';
import { useIsWide } from '../../../hooks/useIsWide.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { words } from '../../../i18n/index.js';
import { PaySoFar, TimeWorked, useIsOverdue, useTerms } from './liveFigures.js';

function stateOf({ count, shift, isOverdue }) {
  if (count > 1) return { tone: 'error', icon: 'alert-outline', label: words.timer.manyRunning(count) };
  if (isOverdue) return { tone: 'error', icon: 'alert-outline', label: words.timer.endTitle };
  return isPaused(shift)
    ? { tone: 'warning', icon: 'pause-circle', label: words.timer.paused, isLive: true }
    : { tone: 'good', icon: 'play-circle', label: words.calendar.states.active, isLive: true };
}

function Bar({ entries, holidayRows, around }) {
  const navigation = useNavigation();
  const [{ record: shift, payer }] = entries;
  const terms = useTerms(payer, holidayRows);
  const { tone, icon, label, isLive } = stateOf({ count: entries.length, shift, isOverdue: useIsOverdue(shift) });
  const { color, backgroundColor } = toneColours(useTheme(), tone);
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = useIsWide() ? bottom : 0;
  return (
    <Touchable
      role="button"
      aria-label={`${label}. ${words.timer.open}`}
      onPress={() => navigation.navigate('ActiveShift')}
      style={{ backgroundColor, paddingBottom }}
    >
      <Row style={styles.bar}>
        <Icon name={icon} size={24} color={color} />
        <Text variant="labelLarge" style={[styles.label, { color }]}>
          {label}
        </Text>
        {isLive && <TimeWorked shift={shift} variant="titleMedium" style={{ color }} />}
        {isLive && (
          <PaySoFar shift={shift} payAround={{ terms, around }} variant="titleMedium" style={[styles.pay, { color }]} />
        )}
        <Icon name="chevron-right" size={24} color={color} />
      </Row>
    </Touchable>
  );
}

/** Shows on every tab that a shift is running. */
export function RunningBar() {
  const running = useRead(readRunning);
  return running?.entries.length > 0 && <Bar {...running} />;
}

const styles = StyleSheet.create({
  bar: { minHeight: TOUCH_SIZE, paddingLeft: 12, paddingRight: SPACE.xs },
  label: { flex: 1 },
  pay: { marginLeft: SPACE.xs },
});
