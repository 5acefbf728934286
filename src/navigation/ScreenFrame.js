import { useIsFocused } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ErrorBoundary } from '../components/ErrorBoundary.js';
import { View } from '../components/plain.js';

export function ScreenFrame({ children }) {
  // On the web, a covered screen would still take the keyboard's focus.
  return (
    <View inert={!useIsFocused()} style={styles.frame}>
      <ErrorBoundary>{children}</ErrorBoundary>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
});
