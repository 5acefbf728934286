import { useIsFocused } from '@react-navigation/native';
import { useContext, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { ErrorBoundary } from '../components/ErrorBoundary.js';
import { ScreenContext } from '../hooks/useQuery.js';
import { ROUTES } from './routes/index.js';

/** Whether it is its navigator's front screen, or has only overlays above it. */
function isUncovered({ routes, index }, key) {
  const front = routes[index];
  return (
    front?.key === key || (Boolean(ROUTES[front?.name]?.overlay) && isUncovered({ routes, index: index - 1 }, key))
  );
}

function screenOf(navigation, key, outer) {
  return {
    isInSight: () => isUncovered(navigation.getState(), key) && (outer?.isInSight() ?? true),
    onMove(listener) {
      const subscriptions = [navigation.addListener('state', listener), outer?.onMove(listener)];
      return () => subscriptions.forEach((unsubscribe) => unsubscribe?.());
    },
  };
}

function ScreenFrame({ navigation, route, children }) {
  const outer = useContext(ScreenContext);
  const screen = useMemo(() => screenOf(navigation, route.key, outer), [navigation, route.key, outer]);
  // On the web, a covered screen would still take the keyboard's focus.
  return (
    <View inert={!useIsFocused()} style={styles.frame}>
      <ScreenContext value={screen}>
        <ErrorBoundary>{children}</ErrorBoundary>
      </ScreenContext>
    </View>
  );
}

export const frameScreen = (props) => <ScreenFrame {...props} />;

const styles = StyleSheet.create({
  frame: { flex: 1 },
});
