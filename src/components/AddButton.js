import { StyleSheet } from 'react-native';
import { SPACE, WIDTH } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { IconButton } from './ActionButton.js';
import { View } from './plain.js';

/**
 * The round + for a Page's `floating` slot. It stands beside the title, where nothing scrolls under it, and `children`
 * hang from it as its menu. `wide` is as for the Page.
 */
export function AddButton({ label, icon = 'plus', wide, onPress, children }) {
  const { colors } = useTheme();
  return (
    <View style={[styles.corner, wide && styles.wide]}>
      <IconButton
        label={label}
        icon={icon}
        color={colors.onPrimary}
        onPress={onPress}
        style={{ backgroundColor: colors.primary }}
      />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  corner: {
    position: 'absolute',
    top: SPACE.xs,
    alignSelf: 'center',
    width: '100%',
    maxWidth: WIDTH.form,
    paddingHorizontal: 12,
    alignItems: 'flex-end',
    gap: SPACE.xs,
    pointerEvents: 'box-none',
  },
  wide: { maxWidth: WIDTH.page },
});
