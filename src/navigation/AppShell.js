import { hideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { SafeAreaProvider, initialWindowMetrics } from 'react-native-safe-area-context';
import { ErrorBoundary } from '../components/ErrorBoundary.js';
import { useAppTheme } from '../hooks/useAppTheme.js';
import { ThemeContext } from '../hooks/useTheme.js';
import { StorageProblem } from '../screens/account/StorageProblem.js';
import { Root } from './Root.js';

// With no first guess, nothing is drawn until the edges have been measured.
const NO_EDGES = { insets: { top: 0, right: 0, bottom: 0, left: 0 }, frame: { x: 0, y: 0, width: 0, height: 0 } };

export function AppShell({ storage }) {
  const theme = useAppTheme();
  useEffect(() => void hideAsync(), []);
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics ?? NO_EDGES}>
      <ThemeContext value={theme}>
        <StatusBar style={theme.dark ? 'light' : 'dark'} />
        <ErrorBoundary>{storage === 'granted' ? <Root /> : <StorageProblem problem={storage} />}</ErrorBoundary>
      </ThemeContext>
    </SafeAreaProvider>
  );
}
