import { AppState } from 'react-native';

const DELAY_MS = 2000;

/**
 * Calls `work` a little after the start, each change and each return to the app, so that it never slows a save.
 * Leaving the app doesn't wait, since a phone stops its timers then. Gives the way to stop.
 */
export function afterChanges(connection, work) {
  let timer = null;

  function run() {
    clearTimeout(timer);
    timer = null;
    work();
  }

  function runSoon() {
    if (AppState.currentState === 'background') run();
    else timer ??= setTimeout(run, DELAY_MS);
  }

  const appState = AppState.addEventListener('change', (state) => (state === 'active' ? runSoon() : timer && run()));
  const stopListening = connection.onChange(({ hasRecords }) => hasRecords && runSoon());
  runSoon();

  return () => {
    clearTimeout(timer);
    appState.remove();
    stopListening();
  };
}
