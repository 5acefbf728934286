/**
 * Takes the right to use this device's databases. On a phone the app always has it.
 * @returns {Promise<'granted' | 'otherTab' | 'needsHttps' | 'unsupported' | 'blocked'>}
 */
export const claimStorage = async () => 'granted';

/** A problem that shows only when files are asked for: 'privateWindow', or null. */
export const findFileProblem = async () => null;

/** Tries again after a problem. A browser has to reload the page for that. */
export const startAgain = (start) => start();
