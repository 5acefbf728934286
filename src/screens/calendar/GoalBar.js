import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon.js';
import { Row, Stack } from '../../components/layout.js';
import { View } from '../../components/plain.js';
import { Text } from '../../components/Text.js';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { goalProgress } from '../../domain/goals.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

/** For inside a PeriodBanner. It shows nothing in a week with no goal. */
export function GoalBar({ goalCents, earnedCents }) {
  const { colors } = useTheme();
  if (!goalCents) return null;
  const { percent, leftCents, isReached } = goalProgress(earnedCents, goalCents);
  return (
    <Stack gap="xs" style={styles.frame}>
      <Row spread wrap style={styles.words}>
        <Row gap="xs" style={styles.shrink}>
          <Icon name={isReached ? 'trophy-outline' : 'flag-outline'} size={16} color={colors.onPrimaryContainer} />
          <Text variant="labelLarge" tone="onPrimaryContainer">
            {words.goal.progress(percent, formatMoney(goalCents))}
          </Text>
        </Row>
        <Text variant="labelMedium" tone="onPrimaryContainer">
          {isReached ? words.goal.reached : words.goal.left(formatMoney(leftCents))}
        </Text>
      </Row>
      <View
        accessible
        role="progressbar"
        aria-label={words.goal.title}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        style={[styles.track, { backgroundColor: colors.surface, borderColor: colors.outline }]}
      >
        <View style={[styles.fill, { width: `${percent}%`, backgroundColor: colors.secondary }]} />
      </View>
    </Stack>
  );
}

const styles = StyleSheet.create({
  frame: { paddingHorizontal: SPACE.xs },
  words: { rowGap: 0 },
  shrink: { flexShrink: 1 },
  track: { height: 12, borderRadius: RADIUS.sm, borderWidth: 1, overflow: 'hidden' },
  fill: { height: '100%' },
});
