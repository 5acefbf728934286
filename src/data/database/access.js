/**
 * Takes the right to use this device's databases. On a phone the app always has it.
 * @returns {Promise<'granted' | 'otherTab' | 'needsHttps' | 'unsupported'>}
 */
export const claimStorage = async () => 'granted';

/** Tries again after a problem. A browser has to reload the page for that. */
export const startAgain = (start) => start();
