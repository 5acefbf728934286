import { ScrollView, StyleSheet } from 'react-native';
import { RADIUS, SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Overlay } from './Overlay.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** A titled dialog. `snug` is for wide content. */
export function DialogFrame({ title, onClose, snug, maxWidth = 440, children }) {
  const { colors } = useTheme();
  return (
    <Overlay label={title} onClose={() => onClose()}>
      <View style={[styles.backdrop, snug && styles.snugBackdrop, { backgroundColor: colors.backdrop }]}>
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={[styles.dialog, { maxWidth, backgroundColor: colors.surface }]}
          contentContainerStyle={[styles.content, snug && styles.snugContent]}
        >
          <Text role="heading" aria-level={2} variant="titleLarge" bold centred={snug}>
            {title}
          </Text>
          {children}
        </ScrollView>
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  backdrop: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: SPACE.md,
    paddingVertical: 56,
  },
  snugBackdrop: { paddingHorizontal: SPACE.xs, paddingVertical: SPACE.xl },
  dialog: { flexGrow: 0, width: '100%', borderRadius: RADIUS.lg },
  content: { padding: SPACE.lg, gap: SPACE.md },
  snugContent: { paddingHorizontal: 0, paddingVertical: SPACE.md, gap: SPACE.sm },
});
