import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import { RADIUS, SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { hideToast, useToastStore } from '../stores/toast.js';
import { ActionButton } from './ActionButton.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { Text } from './Text.js';

function Note({ text, undo, isError }) {
  const { colors } = useTheme();
  function undoAndHide() {
    hideToast();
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

const KINDS = { note: ({ props, isVisible }) => isVisible && <Note {...props} /> };

// A message comes just as a screen is redrawn, and sliding it in would hold that up.
const AT_ONCE = { type: 'timing', duration: 0 };

/** Messages show over the page's title, where they cover no button. */
export function ToastHost() {
  useEffect(() => {
    // The library stops a message's timer only once the next is drawn, so it could take the next away unseen.
    let timer;
    function follow({ note }) {
      clearTimeout(timer);
      if (!note) return Toast.hide();
      Toast.show({ type: 'note', autoHide: false, props: note });
      timer = setTimeout(Toast.hide, note.forMs);
    }
    if (useToastStore.getState().note) follow(useToastStore.getState());
    const stop = useToastStore.subscribe(follow);
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, []);
  return <Toast config={KINDS} animationConfig={AT_ONCE} topOffset={useSafeAreaInsets().top + SPACE.xs} />;
}

const styles = StyleSheet.create({
  note: { minHeight: TOUCH_SIZE, maxWidth: '72%', paddingHorizontal: 12, borderRadius: RADIUS.md },
  text: { paddingVertical: SPACE.sm },
});
