import { createContext } from 'react';

/** What the Enter key does in the form. */
export const SubmitContext = createContext(undefined);

/** The form's `readDay`, if its dates lean. */
export const DayReaderContext = createContext(undefined);
