import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { IconButton } from './ActionButton.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { Touchable, View } from './plain.js';
import { Text } from './Text.js';

/**
 * The pale blue banner that names a period, over its totals.
 * `steps` is `{earlier, later, onStep}` for arrows, and `pick` is `{label, onPress}` for a title that can be tapped.
 */
export function PeriodBanner({ title, steps, pick, children }) {
  const { colors } = useTheme();
  const color = colors.onPrimaryContainer;
  const heading = (
    <Row gap="xs" style={styles.title}>
      <Text variant="titleMedium" bold centred style={{ color }}>
        {title}
      </Text>
      {pick && <Icon name="menu-down" color={color} />}
    </Row>
  );
  return (
    <View style={[styles.banner, { backgroundColor: colors.primaryContainer }]}>
      <Row gap="none">
        {steps && (
          <IconButton
            repeats
            label={steps.earlier}
            icon="chevron-left"
            color={color}
            onPress={() => steps.onStep(-1)}
          />
        )}
        <View style={styles.grow}>
          {pick ? (
            <Touchable role="button" aria-label={pick.label} onPress={() => pick.onPress()}>
              {heading}
            </Touchable>
          ) : (
            heading
          )}
        </View>
        {steps && (
          <IconButton repeats label={steps.later} icon="chevron-right" color={color} onPress={() => steps.onStep(1)} />
        )}
      </Row>
      {children && <View style={styles.body}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { borderRadius: RADIUS.md },
  grow: { flex: 1 },
  title: { minHeight: TOUCH_SIZE, justifyContent: 'center' },
  body: { paddingHorizontal: SPACE.sm, paddingBottom: SPACE.sm, gap: SPACE.sm },
});
