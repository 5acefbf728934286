import { registerTranslation } from 'react-native-paper-dates';
import { deviceDay } from '../domain/days.js';
import { formatDayAs } from '../i18n/format.js';
import { words } from '../i18n/index.js';

const supplied = new Set();

/** The pickers ask Intl for the names of months and weekdays, and Chromium has none in Nepali. */
function supplyNames(locale) {
  supplied.add(locale);
  if (Intl.DateTimeFormat.supportedLocalesOf(locale).length > 0) return;
  Intl.DateTimeFormat = new Proxy(Intl.DateTimeFormat, {
    construct(DateTimeFormat, [wanted, options]) {
      if (wanted !== locale || !(options?.month || options?.weekday)) return new DateTimeFormat(wanted, options);
      const monthOf = (date) => words.format.months[date.getMonth()];
      return { format: options.month ? monthOf : (date) => formatDayAs(deviceDay(date), 'shortWeekday') };
    },
  });
}

/** Hands the language's words to the pickers, and gives the locale to ask for them by. */
export function pickerLocale() {
  const { locale } = words.pickers;
  registerTranslation(locale, words.pickers);
  if (!supplied.has(locale)) supplyNames(locale);
  return locale;
}
