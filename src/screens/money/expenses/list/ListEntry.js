import { StyleSheet } from 'react-native';
import { View } from '../../../../components/plain.js';
import { RADIUS } from '../../../../constants/theme.js';
import { useTheme } from '../../../../hooks/useTheme.js';

/** One row of a long list, drawn so that the rows together look like a card. */
export function ListEntry({ isFirst, isLast, children }) {
  const { colors } = useTheme();
  const look = { backgroundColor: colors.surface, borderColor: colors.outlineVariant };
  return <View style={[styles.entry, look, isFirst && styles.first, isLast && styles.last]}>{children}</View>;
}

const styles = StyleSheet.create({
  entry: { borderWidth: 1, borderTopWidth: 0, overflow: 'hidden' },
  first: { borderTopWidth: 1, borderTopLeftRadius: RADIUS.md, borderTopRightRadius: RADIUS.md },
  last: { borderBottomLeftRadius: RADIUS.md, borderBottomRightRadius: RADIUS.md },
});
