import { createContext, useCallback, useContext, useState } from 'react';

/** A Map that lasts while one account is signed in. */
export const HandoverContext = createContext(null);

/** `useState` for the Calendar, which is drawn before the navigators and then again inside them, and must forget no tap. */
export function useHandedOverState(name, initial) {
  const kept = useContext(HandoverContext);
  const [value, setValue] = useState(() => kept.get(name) ?? initial);
  return [value, useCallback((next) => setValue(kept.set(name, next).get(name)), [kept, name])];
}
