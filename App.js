import { preventAutoHideAsync } from 'expo-splash-screen';
import { AppShell } from './src/navigation/AppShell.js';
import { useSessionStore } from './src/stores/session/session.js';

preventAutoHideAsync();

/** The screens' code first runs once the database has begun to open, so that the two go on together. */
export function App() {
  const storage = useSessionStore((state) => state.storage);
  return storage && <AppShell storage={storage} />;
}
