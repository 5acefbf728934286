import { useCallback, useLayoutEffect, useRef, useState } from 'react';
import { notifyError } from '../stores/toast.js';

/**
 * Gives a lasting function that calls the latest `work` unless it is still running, and shows any error that it throws.
 * `onBusy(isBusy)` hears when it begins and ends. Each action needs its own, since a shared one drops the others.
 */
export function useSingleTap(work, onBusy) {
  const latest = useRef(work);
  const isRunning = useRef(false);
  useLayoutEffect(() => {
    latest.current = work;
  });

  return useCallback(
    async (...args) => {
      if (isRunning.current) return;
      isRunning.current = true;
      onBusy?.(true);
      try {
        await latest.current(...args);
      } catch (error) {
        notifyError(error);
      }
      isRunning.current = false;
      onBusy?.(false);
    },
    [onBusy],
  );
}

/** `useSingleTap` as `[run, isBusy]`. */
export function useOnce(work) {
  const [isBusy, setBusy] = useState(false);
  return [useSingleTap(work, setBusy), isBusy];
}
