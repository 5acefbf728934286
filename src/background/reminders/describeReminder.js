import { entryTimesText } from '../../components/EntryRow.js';
import { locationOf } from '../../domain/calendarEvents.js';
import { formatDay, formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

const DESCRIBERS = {
  work: (entry, sites) => ({
    title: words.reminders.workTitle[entry.kind](entry.payer.name, entry.title),
    body: [`${formatDay(entry.date)}, ${entryTimesText(entry)}`, locationOf(entry, sites)].filter(Boolean).join('\n'),
  }),
  bill: ({ description, category, cents }) => ({
    title: words.reminders.billTitle(description || words.expenses.categories[category]),
    body: formatMoney(cents),
  }),
  motivation: ({ turn }) => ({
    title: words.reminders.motivationTitle,
    body: words.reminders.motivationLines[turn % words.reminders.motivationLines.length],
  }),
};

/** A Reminder's `{title, body}`. */
export const describeReminder = ({ kind, about }, sites) => DESCRIBERS[kind](about, sites);
