import { startTransition, useEffect, useState } from 'react';

// What was waiting for the frame, such as a tap, goes first.
const HEAD_START_MS = 8;

/** Calls `work` once the frame that is being made is on the screen. Gives the way to cancel. */
export function afterDrawing(work) {
  let timer;
  const frame = requestAnimationFrame(() => (timer = setTimeout(work, HEAD_START_MS)));
  return () => {
    cancelAnimationFrame(frame);
    clearTimeout(timer);
  };
}

/** Follows `value` a frame behind, beginning as `initial`, so that what depends on it holds up nothing above it. */
export function useAfterDrawing(value = true, initial = false) {
  const [drawn, setDrawn] = useState(initial);
  useEffect(() => afterDrawing(() => startTransition(() => setDrawn(value))), [value]);
  return drawn;
}
