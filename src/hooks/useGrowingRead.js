import { useState } from 'react';
import { useRead } from './useRead.js';

const FIRST_LIMIT = 26;

/** `useRead` for a long list, as `[answer, loadMore]`. `load(request, limit)` gives an object with `hasMore`. */
export function useGrowingRead(load, request) {
  const key = JSON.stringify(request);
  const [grown, setGrown] = useState({});
  const limit = grown.key === key ? grown.limit : FIRST_LIMIT;
  const answer = useRead(load, request, limit);

  function loadMore() {
    if (answer?.hasMore && answer !== grown.from) setGrown({ key, limit: limit * 2, from: answer });
  }

  return [answer, loadMore];
}
