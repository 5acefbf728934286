import { StyleSheet } from 'react-native';
import { SPACE } from '../constants/theme.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { View } from './plain.js';

/** Side by side. `wrap` lets what doesn't fit go to the next line, and `spread` pushes the ends apart. */
export function Row({ wrap, spread, gap = 'sm', style, ...props }) {
  return <View style={[styles.row, gaps[gap], wrap && styles.wrap, spread && styles.spread, style]} {...props} />;
}

/** One above the other. `grow` takes the rest of a Row. */
export function Stack({ gap = 'sm', grow, style, ...props }) {
  return <View style={[gaps[gap], grow && styles.grow, style]} {...props} />;
}

/** Two columns on a wide window, and one on a phone. */
export function Columns({ first, second }) {
  const isWide = useIsWide();
  return (
    <View style={[styles.columns, isWide && styles.wideColumns]}>
      <Stack gap="md" grow={isWide}>
        {first}
      </Stack>
      <Stack gap="md" grow={isWide}>
        {second}
      </Stack>
    </View>
  );
}

const gaps = StyleSheet.create(Object.fromEntries(Object.entries(SPACE).map(([name, gap]) => [name, { gap }])));

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  grow: { flex: 1 },
  columns: { gap: SPACE.md },
  wideColumns: { flexDirection: 'row', alignItems: 'flex-start' },
});
