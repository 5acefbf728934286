/**
 * The languages on offer, each a folder here: docs/languages.md says how to add one. English is always loaded, since
 * invoices are written in it. `englishName` is what a language model is told.
 */
export const LANGUAGES = {
  en: { name: 'English', englishName: 'English' },
};

export const LANGUAGE_CODES = Object.keys(LANGUAGES);
