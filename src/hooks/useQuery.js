import { dequal } from 'dequal/lite';
import { createContext, useContext, useEffect, useState } from 'react';
import { useDatabaseStore } from '../stores/database.js';
import { answerAhead } from '../stores/readAhead.js';

const SCREEN_FIRST_MS = 500;

/** Inside a screen, `{isInSight(), onMove(listener)}`. `onMove` gives the way to stop listening. */
export const ScreenContext = createContext(null);

/**
 * What `load(...args)` gives, kept up to date as data changes. It is undefined until the first answer,
 * and holds the last answer while new `args` load. A screen that is out of sight catches up on return.
 * `args` must be plain JSON.
 */
export function useQuery(load, ...args) {
  const screen = useContext(ScreenContext);
  const [result, setResult] = useState({});
  const key = JSON.stringify(args);

  useEffect(() => {
    let [isCurrent, isLoading, loadedRevision] = [true, false, null];
    const show = (next) => isCurrent && setResult((last) => (dequal(last, next) ? last : next));

    async function refresh() {
      const { revision } = useDatabaseStore.getState();
      const isWanted = loadedRevision === null || (screen?.isInSight() ?? true);
      if (!isCurrent || isLoading || !isWanted || revision === loadedRevision) return;
      [isLoading, loadedRevision] = [true, revision];
      show(
        await (answerAhead(load, key)?.promise ?? load(...JSON.parse(key))).then(
          (value) => ({ value }),
          (error) => ({ error }),
        ),
      );
      isLoading = false;
      refresh();
    }

    refresh();
    // What runs outside any screen waits, so that the screen in front shows a change first.
    const onChange = screen ? refresh : () => setTimeout(refresh, SCREEN_FIRST_MS);
    const subscriptions = [useDatabaseStore.subscribe(onChange), screen?.onMove(refresh)];
    return () => {
      isCurrent = false;
      subscriptions.forEach((unsubscribe) => unsubscribe?.());
    };
  }, [load, key, screen]);

  if (result.error) throw result.error;
  return answerAhead(load, key)?.value ?? result.value;
}
