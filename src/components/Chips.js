import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { Touchable } from './plain.js';
import { Text } from './Text.js';

/** Browsers press only real buttons with the space bar. */
export const pressWithSpace = (onPress) => (event) => {
  if (event.key !== ' ') return;
  event.preventDefault();
  onPress();
};

function Chip({ option, role, isChosen, onPress }) {
  const { colors } = useTheme();
  const box = isChosen
    ? { backgroundColor: colors.secondaryContainer, borderColor: colors.secondary }
    : { borderColor: colors.outline };
  return (
    <Touchable
      role={role}
      aria-label={option.label}
      aria-checked={isChosen}
      borderless
      onPress={onPress}
      onKeyDown={pressWithSpace(onPress)}
      style={[styles.chip, box]}
    >
      <Row gap="xs" style={[styles.content, !isChosen && !option.icon && styles.roomForTick]}>
        {isChosen && <Icon name="check" size={18} color={colors.onSecondaryContainer} />}
        {option.left ?? (!isChosen && option.icon && <Icon name={option.icon} size={18} />)}
        <Text variant="labelLarge" tone={isChosen ? 'onSecondaryContainer' : 'onSurface'}>
          {option.label}
        </Text>
      </Row>
    </Touchable>
  );
}

/**
 * One choice, or several when `value` is a list.
 * @param {{label: string, options: {value: any, label: string, icon?: string, left?: any}[], value: any, onChange: Function}} props
 */
export function Chips({ label, options, value, onChange }) {
  const isMany = Array.isArray(value);
  const isChosen = (option) => (isMany ? value.includes(option.value) : value === option.value);
  const toggled = (option) =>
    isChosen(option) ? value.filter((each) => each !== option.value) : [...value, option.value];
  return (
    <Row wrap role={isMany ? 'group' : 'radiogroup'} aria-label={label}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          option={option}
          role={isMany ? 'checkbox' : 'radio'}
          isChosen={isChosen(option)}
          onPress={() => onChange(isMany ? toggled(option) : option.value)}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  chip: {
    minHeight: TOUCH_SIZE,
    minWidth: 56,
    maxWidth: '100%',
    borderRadius: RADIUS.md,
    borderWidth: 1,
    justifyContent: 'center',
  },
  // A chip keeps its width when it is chosen, so its neighbours don't move under the finger.
  roomForTick: { paddingHorizontal: SPACE.sm + (18 + SPACE.xs) / 2 },
  content: { paddingHorizontal: SPACE.sm, paddingVertical: SPACE.xs, justifyContent: 'center' },
});
