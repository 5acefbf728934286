import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { useSyncStatus } from '../stores/syncStatus.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { Touchable } from './plain.js';
import { Text } from './Text.js';

const LOOKS = {
  saved: { icon: 'cloud-off-outline', tone: 'onSurfaceVariant' },
  syncing: { icon: 'cloud-sync-outline', tone: 'onSurfaceVariant' },
  synced: { icon: 'cloud-check-outline', tone: 'secondary' },
  rejected: { icon: 'cloud-alert', tone: 'error' },
  outdated: { icon: 'cloud-alert', tone: 'error' },
};

function stateOf({ phase, problem, rejected }) {
  if (problem === 'appTooOld') return 'outdated';
  return rejected > 0 ? 'rejected' : phase;
}

/** The icon, tone and words for how sync stands. */
export function useSyncLook() {
  const state = useSyncStatus(stateOf);
  return { ...LOOKS[state], label: words.sync.phases[state] };
}

export function SyncMark() {
  const navigation = useNavigation();
  const { colors } = useTheme();
  const { icon, tone, label } = useSyncLook();
  return (
    <Touchable role="button" borderless onPress={() => navigation.navigate('Sync')} style={styles.mark}>
      <Row gap="xs">
        <Icon name={icon} size={18} color={colors[tone]} />
        <Text variant="labelSmall" tone={tone} maxFontSizeMultiplier={1.3}>
          {label}
        </Text>
      </Row>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  mark: {
    alignSelf: 'flex-start',
    justifyContent: 'center',
    minHeight: TOUCH_SIZE,
    maxWidth: '100%',
    paddingLeft: SPACE.sm,
    paddingRight: SPACE.xs,
    borderRadius: RADIUS.md,
  },
});
