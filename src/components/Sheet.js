import { useIsFocused, useNavigation } from '@react-navigation/native';
import { Pressable, ScrollView, StyleSheet } from 'react-native';
import Modal from 'react-native-modal';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { RADIUS, SPACE, WIDTH } from '../constants/theme.js';
import { useEscapeKey } from '../hooks/useEscapeKey.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { IconButton } from './ActionButton.js';
import { Row } from './layout.js';
import { KeyboardAvoidingView, View } from './plain.js';
import { Text } from './Text.js';

/** The body of an `overlay` route: a sheet from the bottom, or a dialog on a wide window. Other screens can open over it. */
export function Sheet({ title, children }) {
  const { colors } = useTheme();
  const { goBack } = useNavigation();
  const isWide = useIsWide();
  const insets = useSafeAreaInsets();
  useEscapeKey(useIsFocused() ? goBack : null);
  return (
    <Modal
      isVisible
      coverScreen={false}
      hasBackdrop={false}
      animationIn="fadeIn"
      animationInTiming={120}
      onBackButtonPress={goBack}
      style={styles.modal}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[
          styles.frame,
          isWide && styles.wideFrame,
          { backgroundColor: colors.backdrop, paddingTop: insets.top + 56 },
        ]}
      >
        <Pressable accessible={false} tabIndex={-1} onPress={goBack} style={StyleSheet.absoluteFill} />
        <View
          role="dialog"
          aria-label={title}
          style={[styles.sheet, isWide && styles.wideSheet, { backgroundColor: colors.background }]}
        >
          <Row spread style={styles.header}>
            <Text role="heading" aria-level={1} variant="titleMedium" bold>
              {title}
            </Text>
            <IconButton label={words.common.close} icon="close" onPress={goBack} />
          </Row>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + SPACE.md }]}
          >
            {children}
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  modal: { margin: 0 },
  frame: { flex: 1, justifyContent: 'flex-end', alignItems: 'center' },
  wideFrame: { justifyContent: 'center' },
  sheet: {
    position: 'relative',
    width: '100%',
    maxWidth: WIDTH.form,
    flexShrink: 1,
    borderTopLeftRadius: RADIUS.lg,
    borderTopRightRadius: RADIUS.lg,
  },
  wideSheet: { borderRadius: RADIUS.lg, marginBottom: 56 },
  header: { paddingLeft: SPACE.md, padding: SPACE.xs },
  content: { paddingHorizontal: 12, paddingTop: SPACE.xs, gap: 12 },
});
