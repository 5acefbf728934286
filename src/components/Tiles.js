import { StyleSheet, useWindowDimensions } from 'react-native';
import { RADIUS, SPACE, WIDTH } from '../constants/theme.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { useTheme } from '../hooks/useTheme.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { View } from './plain.js';
import { Text } from './Text.js';

// What the page and a banner or card take from the window's width, and a digit's width for each point of its size.
const MARGINS = 48;
const DIGIT_WIDTH = 0.54;

/** Big coloured numbers in equal columns: as many as hold the longest. Each tile is `{label, value, icon, tone}`. */
export function Tiles({ tiles }) {
  const { colors, fonts } = useTheme();
  const { width, fontScale } = useWindowDimensions();
  const variant = useIsWide() ? 'headlineSmall' : 'titleMedium';
  const longest = Math.max(...tiles.map(({ value }) => value.length));
  const needed = longest * DIGIT_WIDTH * fonts[variant].fontSize * fontScale + 2 * SPACE.xs;
  const columns = Math.min(tiles.length, Math.floor((Math.min(width, WIDTH.form) - MARGINS) / needed));
  // Just too wide for one more to fit in the row. They then share what is left.
  const flexBasis = `${100 / (columns + 1)}%`;
  return (
    <View style={styles.tiles}>
      {tiles.map(({ label, value, icon, tone = 'primary' }) => (
        <View
          key={label}
          role="group"
          aria-label={label}
          style={[styles.tile, { flexBasis, backgroundColor: colors.surface }]}
        >
          <Text variant={variant} bold centred tone={tone} style={styles.fitted}>
            {value}
          </Text>
          <Row gap="xs" style={styles.fitted}>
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
    alignItems: 'center',
    borderRadius: RADIUS.md,
    paddingVertical: SPACE.sm,
    paddingHorizontal: SPACE.xs,
  },
  fitted: { maxWidth: '100%' },
});
