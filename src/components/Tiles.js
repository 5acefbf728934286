import { StyleSheet } from 'react-native';
import { RADIUS, SPACE } from '../constants/theme.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { useTheme } from '../hooks/useTheme.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** Big coloured numbers. Each tile is `{label, value, icon, tone}`, and a long number takes a line of its own. */
export function Tiles({ tiles }) {
  const { colors } = useTheme();
  const variant = useIsWide() ? 'headlineSmall' : 'titleMedium';
  return (
    <View style={styles.tiles}>
      {tiles.map(({ label, value, icon, tone = 'primary' }) => (
        <View key={label} role="group" aria-label={label} style={[styles.tile, { backgroundColor: colors.surface }]}>
          <Text variant={variant} bold tone={tone}>
            {value}
          </Text>
          <Row gap="xs">
            <Icon name={icon} size={14} />
            <Text variant="labelMedium" quiet>
              {label}
            </Text>
          </Row>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs },
  tile: {
    flexGrow: 1,
    minWidth: '30%',
    alignItems: 'center',
    borderRadius: RADIUS.md,
    paddingVertical: SPACE.sm,
    paddingHorizontal: SPACE.xs,
  },
});
