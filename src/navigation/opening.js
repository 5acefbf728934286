/** The address that the app is opening at, or null if it isn't known. A phone says only later whether a link started it. */
export const openingAddress = () => null;
