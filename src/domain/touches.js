/** How far a finger that means to stay in one place may stray. */
export const FINGER_SLIP = 24;

export const distanceBetween = (one, other) => Math.hypot(one.pageX - other.pageX, one.pageY - other.pageY);
