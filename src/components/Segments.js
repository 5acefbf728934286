import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { pressWithSpace } from './Chips.js';
import { Icon } from './Icon.js';
import { Touchable, View } from './plain.js';
import { Text } from './Text.js';

/** Switches between the views of one screen. `options` are `{value, label}`, and may have an `icon`. */
export function Segments({ label, options, value, onChange }) {
  const { colors } = useTheme();
  return (
    <View role="tablist" aria-label={label} style={[styles.bar, { borderColor: colors.outline }]}>
      {options.map((option) => {
        const isChosen = option.value === value;
        const tone = isChosen ? 'onPrimaryContainer' : 'onSurfaceVariant';
        const choose = () => onChange(option.value);
        return (
          <Touchable
            key={option.value}
            role="tab"
            aria-selected={isChosen}
            borderless
            onPress={choose}
            onKeyDown={pressWithSpace(choose)}
            style={[styles.segment, isChosen && { backgroundColor: colors.primaryContainer }]}
          >
            <View style={styles.content}>
              {option.icon && <Icon name={option.icon} size={18} color={colors[tone]} />}
              <Text variant="labelLarge" bold={isChosen} tone={tone}>
                {option.label}
              </Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', flexWrap: 'wrap', borderWidth: 1, borderRadius: RADIUS.lg + 1 },
  segment: { flexGrow: 1, minHeight: TOUCH_SIZE, borderRadius: RADIUS.lg, justifyContent: 'center' },
  content: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.xs,
  },
});
