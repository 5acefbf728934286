import { useLayoutEffect } from 'react';
import { Keyboard, Modal, Platform, StyleSheet, View } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';

const always = () => true;

/**
 * Covers the whole app, and holds its touches and focus. On iOS a Modal is lost if another one, a picker or a share
 * sheet is showing or still closing, so there it is a view on top of the window.
 */
export function Overlay({ label, onClose, children }) {
  // The keyboard would cover the buttons. A child's `autoFocus` comes after this.
  useLayoutEffect(() => Keyboard.dismiss(), []);
  if (Platform.OS !== 'ios') {
    return (
      <Modal transparent statusBarTranslucent aria-label={label} onRequestClose={onClose}>
        {children}
      </Modal>
    );
  }
  return (
    <FullWindowOverlay>
      <View aria-label={label} onAccessibilityEscape={onClose} onStartShouldSetResponder={always} style={styles.fill}>
        {children}
      </View>
    </FullWindowOverlay>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
