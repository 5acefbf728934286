import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useOnce, useSingleTap } from '../hooks/useOnce.js';
import { useTheme } from '../hooks/useTheme.js';
import { firstTapOnly } from '../services/taps/firstTapOnly.js';
import { Icon } from './Icon.js';
import { Touchable, View } from './plain.js';
import { Text } from './Text.js';

const looksOf = (colors) => ({
  filled: { backgroundColor: colors.primary, color: colors.onPrimary },
  good: { backgroundColor: colors.secondary, color: colors.onSecondary },
  tonal: { backgroundColor: colors.primaryContainer, color: colors.onPrimaryContainer },
  outlined: { borderColor: colors.outline, color: colors.primary },
  plain: { color: colors.primary },
  danger: { color: colors.error },
  inverse: { color: colors.inversePrimary },
});

/**
 * A pill whose label wraps. `onPress` may be async: it runs once for a double tap, and its errors are shown.
 * `look` is one of the keys above, and `spoken` is a fuller name for screen readers.
 */
export function ActionButton({ label, spoken, icon, look = 'plain', onPress, style }) {
  const { color, ...box } = looksOf(useTheme().colors)[look];
  const [press, isBusy] = useOnce(onPress);
  const isBare = !box.backgroundColor && !box.borderColor;
  return (
    <View aria-disabled={isBusy} style={[styles.frame, style]}>
      <Touchable role="button" aria-label={spoken} borderless onPress={firstTapOnly(press)} style={[styles.pill, box]}>
        <View style={[styles.content, isBare && styles.bare]}>
          <Icon name={icon} color={color} />
          <Text variant="labelLarge" centred style={{ color }}>
            {label}
          </Text>
        </View>
      </Touchable>
    </View>
  );
}

/** A round button for an icon that everyone knows, such as a bin. With `repeats`, as for an arrow, each tap counts. */
export function IconButton({ label, icon, color, onPress, repeats, style }) {
  const press = useSingleTap(onPress);
  return (
    <Touchable
      role="button"
      aria-label={label}
      borderless
      onPress={repeats ? () => onPress() : firstTapOnly(press)}
      style={[styles.round, style]}
    >
      <Icon name={icon} size={24} color={color} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  frame: { maxWidth: '100%', flexShrink: 1 },
  pill: {
    borderRadius: RADIUS.lg,
    borderWidth: 1,
    borderColor: 'transparent',
    minHeight: TOUCH_SIZE,
    justifyContent: 'center',
  },
  content: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
  },
  bare: { paddingHorizontal: SPACE.sm, gap: 6 },
  round: {
    width: TOUCH_SIZE,
    height: TOUCH_SIZE,
    borderRadius: TOUCH_SIZE / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
