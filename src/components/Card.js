import { StyleSheet } from 'react-native';
import { RADIUS, SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** A soft card, with a heading if it has a `title`. `tight` suits a card of ListRows. */
export function Card({ title, icon, tight, style, children, ...props }) {
  const { colors } = useTheme();
  return (
    <View
      role={title && 'group'}
      aria-label={title}
      style={[styles.card, tight && styles.tight, { backgroundColor: colors.surface }, style]}
      {...props}
    >
      {title && (
        <Row style={tight && styles.tightTitle}>
          <Icon name={icon} color={colors.primary} />
          <Text role="heading" aria-level={2} variant="titleMedium" bold>
            {title}
          </Text>
        </Row>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: RADIUS.md, padding: SPACE.md, gap: 12, boxShadow: '0 1px 4px rgba(0, 0, 0, 0.12)' },
  tight: { paddingHorizontal: 0, paddingVertical: SPACE.sm, gap: 0 },
  tightTitle: { paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
});
