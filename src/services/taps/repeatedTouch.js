import { FINGER_SLIP, distanceBetween } from '../../domain/touches.js';

const DOUBLE_TAP_MS = 350;

let last = null;

/** Notes a touch, and says whether it came hard on the last one and in the same place. */
export function repeatsLastTouch({ pageX, pageY }) {
  const [before, touch] = [last, { pageX, pageY, at: performance.now() }];
  const isRepeat =
    Boolean(before) && touch.at - before.at < DOUBLE_TAP_MS && distanceBetween(touch, before) < FINGER_SLIP;
  if (!isRepeat) last = touch;
  return isRepeat;
}
