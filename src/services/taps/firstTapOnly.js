import { isSecondTap } from './taps.js';

/** An `onPress` that lets a double tap's second half go by, even if another button has moved under the finger. */
export const firstTapOnly = (press) => (event) => (isSecondTap(event) ? undefined : press());
