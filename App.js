import { preventAutoHideAsync } from 'expo-splash-screen';
import { AppShell } from './src/navigation/AppShell.js';
import { useLanguage } from './src/stores/language.js';
import { useSessionStore } from './src/stores/session/session.js';

preventAutoHideAsync();

/** The screens' code first runs once the database has begun to open, so that the two go on together. */
export function App() {
  const storage = useSessionStore((state) => state.storage);
  const language = useLanguage();
  return storage && language && <AppShell storage={storage} />;
}
