import { QueryObserver } from '@tanstack/query-core';
import { createContext, use, useContext, useMemo, useRef, useSyncExternalStore } from 'react';
import { cache, dropIfTimed, liveQuery } from '../data/live.js';

/** True for a screen that is drawn out of sight, ahead of its first opening. It has no effects, so it waits for data. */
export const RehearsalContext = createContext(false);

/** `{isChosen(), onChosen(listener)}` inside a tab. Its reads rest while another tab is chosen. */
export const TabContext = createContext(null);

function watch(options, tab) {
  const observer = new QueryObserver(cache, { ...options, enabled: () => tab?.isChosen() ?? true });
  const stateNow = () => observer.getCurrentQuery().state;
  dropIfTimed(observer.getCurrentQuery());
  return {
    subscribe(onChange) {
      const stops = [observer.subscribe(onChange), tab?.onChosen(() => cache.prefetchQuery(options))];
      return () => stops.forEach((stop) => stop?.());
    },
    // A form takes its values from the first answer that it sees, so an outdated one is never handed out.
    outcome: () => stateNow().error ?? (stateNow().isInvalidated ? undefined : stateNow().data),
  };
}

/**
 * What `query(db, ...args)` gives, read again whenever a table that it uses changes. It is undefined until the first
 * answer, and holds the last answer while a newer one loads. `args` must be plain JSON.
 */
export function useRead(query, ...args) {
  const [tab, isRehearsal, key] = [useContext(TabContext), useContext(RehearsalContext), JSON.stringify(args)];
  const watcher = useMemo(() => watch(liveQuery(query, ...JSON.parse(key)), tab), [query, key, tab]);
  const last = useRef(undefined);
  const outcome = useSyncExternalStore(watcher.subscribe, () => (last.current = watcher.outcome() ?? last.current));
  if (outcome instanceof Error) throw outcome;
  return (outcome ?? (isRehearsal ? use(cache.fetchQuery(liveQuery(query, ...args))) : undefined))?.answer;
}
