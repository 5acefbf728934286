import { repeatsLastTouch } from './repeatedTouch.js';

/** Whether a press is the second half of a double tap, whichever button the first half met. */
export const isSecondTap = (event) => repeatsLastTouch(event?.nativeEvent ?? {});

/** On a phone, a press already stays with the view that it began on. */
export function keepTapsOnTarget() {}
