import { en } from './en.js';

/** One for each of COACH_LANGUAGES. */
export const LANGUAGES = { en };
