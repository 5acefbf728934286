// Loads later.js without Suspense, which holds back what has loaded for 300 ms.
import { startTransition, useEffect, useState } from 'react';
import { EmptyState } from '../components/EmptyState.js';
import { afterDrawing } from '../hooks/useAfterDrawing.js';
import { words } from '../i18n/index.js';

let loaded = null;

export const hasLoaded = () => Boolean(loaded);

/** `{later}`, the module, once it has loaded. `{failure}` is the page to show if it could not. */
export function useLater(isWanted = true) {
  const [state, setState] = useState({ later: loaded });
  useEffect(() => {
    async function load() {
      try {
        loaded = await import('./later.js');
        startTransition(() => setState({ later: loaded }));
      } catch (error) {
        console.error(error);
        const action = { label: words.common.tryAgain, icon: 'refresh', onPress: load };
        setState({ failure: <EmptyState fullPage icon="wifi-off" {...words.notLoaded} action={action} /> });
      }
    }
    return isWanted && !state.later ? afterDrawing(load) : undefined;
  }, [isWanted, state.later]);
  return state;
}
