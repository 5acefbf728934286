import { StyleSheet } from 'react-native';
import { SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { ActionButton } from './ActionButton.js';
import { Icon } from './Icon.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** Names the first step. `action` holds an ActionButton's props. `fullPage` is for when nothing else can show. */
export function EmptyState({ icon, title, message, action, fullPage }) {
  const { colors } = useTheme();
  return (
    <View style={[styles.box, fullPage && [styles.fullPage, { backgroundColor: colors.background }]]}>
      <View style={[styles.disc, { backgroundColor: colors.primaryContainer }]}>
        <Icon name={icon} size={32} color={colors.primary} />
      </View>
      <Text role="heading" aria-level={fullPage ? 1 : 2} variant="titleMedium" bold centred>
        {title}
      </Text>
      {message && (
        <Text quiet centred style={styles.message}>
          {message}
        </Text>
      )}
      {action && <ActionButton look="filled" {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { alignItems: 'center', gap: SPACE.sm, padding: SPACE.md },
  fullPage: { flex: 1, justifyContent: 'center' },
  disc: { width: 64, height: 64, borderRadius: 32, alignItems: 'center', justifyContent: 'center' },
  message: { maxWidth: 360, marginBottom: SPACE.xs },
});
