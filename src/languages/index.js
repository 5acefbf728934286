import ne from './ne/typed.json' with { type: 'json' };
import vi from './vi/typed.json' with { type: 'json' };
import zh from './zh/typed.json' with { type: 'json' };

/**
 * The languages on offer, each a folder here: docs/reference/languages.md says how to add one. English is always loaded, since
 * invoices are written in it. `englishName` is what a language model is told.
 */
export const LANGUAGES = {
  en: { name: 'English', englishName: 'English' },
  vi: { name: 'Tiếng Việt', englishName: 'Vietnamese', typed: vi, load: () => import('./vi/app.json') },
  zh: { name: '简体中文', englishName: 'Simplified Chinese', typed: zh, load: () => import('./zh/app.json') },
  ne: { name: 'नेपाली', englishName: 'Nepali', typed: ne, load: () => import('./ne/app.json') },
};

export const LANGUAGE_CODES = Object.keys(LANGUAGES);

/** The first language on offer among tags such as 'vi-VN', or English. */
export const firstOffered = (tags) =>
  tags.map((tag) => tag?.trim().toLowerCase().split(/[-_;]/)[0]).find((code) => LANGUAGE_CODES.includes(code)) ?? 'en';
