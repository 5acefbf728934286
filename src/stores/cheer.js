import { create } from 'zustand';

const NOTHING = { shift: null, answer: null, celebration: null };

/**
 * What the coach's strip shows until it is closed or another screen opens: a `shift` just stopped, with the coach's
 * `answer` as `{reply}` or `{failure}`, and the words for a goal just reached.
 */
export const useCheerStore = create(() => NOTHING);

/** Call it with the saved shift. The coach is then asked in the background, so nothing here waits or fails. */
export const cheerAfterShift = (shift) => useCheerStore.setState({ shift, answer: null });

/** An answer that comes after its strip has gone is not shown. */
export const showAnswer = (shift, answer) => useCheerStore.setState((now) => (now.shift === shift ? { answer } : now));

export const showCelebration = (celebration) => useCheerStore.setState({ celebration });

export const closeCheer = () => useCheerStore.setState(NOTHING);
