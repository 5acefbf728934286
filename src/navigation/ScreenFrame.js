import { useIsFocused } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ErrorBoundary } from '../components/ErrorBoundary.js';
import { View } from '../components/plain.js';
import { useAfterDrawing } from '../hooks/useAfterDrawing.js';

export function ScreenFrame({ children }) {
  const isCovered = !useIsFocused();
  // On the web, a covered screen would still take the keyboard's focus. Making it inert restyles all of it, which waits.
  const wasCovered = useAfterDrawing(isCovered, isCovered);
  return (
    <View aria-hidden={isCovered} inert={isCovered && wasCovered} style={styles.frame}>
      <ErrorBoundary>{children}</ErrorBoundary>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
});
