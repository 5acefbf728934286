import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { ActionButton } from './ActionButton.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { Text } from './Text.js';

function Note({ text, undo, isError }) {
  const { colors } = useTheme();
  function undoAndHide() {
    Toast.hide();
    return undo();
  }
  return (
    <Row role={isError ? 'alert' : 'status'} style={[styles.note, { backgroundColor: colors.inverseSurface }]}>
      <Icon name={isError ? 'alert-circle-outline' : 'check'} color={colors.inverseOnSurface} />
      <Text tone="inverseOnSurface" style={styles.text}>
        {text}
      </Text>
      {undo && <ActionButton look="inverse" label={words.common.undo} icon="undo" onPress={undoAndHide} />}
    </Row>
  );
}

const KINDS = { note: ({ text1, props, isVisible }) => isVisible && <Note text={text1} {...props} /> };

// A message comes just as a screen is redrawn, and sliding it in would hold that up.
const AT_ONCE = { type: 'timing', duration: 0 };

/** Messages show over the page's title, where they cover no button. */
export function ToastHost() {
  return <Toast config={KINDS} animationConfig={AT_ONCE} topOffset={useSafeAreaInsets().top + SPACE.xs} />;
}

const styles = StyleSheet.create({
  note: { minHeight: TOUCH_SIZE, maxWidth: '72%', paddingHorizontal: 12, borderRadius: RADIUS.md },
  text: { paddingVertical: SPACE.sm },
});
