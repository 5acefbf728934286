import { StyleSheet } from 'react-native';
import { SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { IconButton } from './ActionButton.js';
import { View } from './plain.js';

const SIZE = 56;

/** The round + for a Page's `floating` slot. `children` stand above it, as its menu. */
export function AddButton({ label, icon = 'plus', onPress, children }) {
  const { colors } = useTheme();
  return (
    <View style={styles.corner}>
      <IconButton
        label={label}
        icon={icon}
        color={colors.onPrimary}
        onPress={onPress}
        style={[styles.button, { backgroundColor: colors.primary }]}
      />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  corner: {
    position: 'absolute',
    right: SPACE.md,
    bottom: SPACE.md,
    flexDirection: 'column-reverse',
    alignItems: 'flex-end',
    gap: SPACE.sm,
    pointerEvents: 'box-none',
  },
  button: { width: SIZE, height: SIZE, borderRadius: SIZE / 2, boxShadow: '0 2px 8px rgba(0, 0, 0, 0.3)' },
});
