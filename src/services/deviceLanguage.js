import { getLocales } from 'expo-localization';

/** Tags such as 'vi-VN', the most wanted first. */
export const deviceLanguages = () => getLocales().map(({ languageTag }) => languageTag);

/** A phone holds every language, and has no page to mark. */
export const announceLanguage = () => {};
