import { read, write } from '../data/live.js';
import { saveTermsChange, workedShiftsChangedBy } from '../data/schedule/termsChanges.js';
import { sumOfChanges } from '../domain/schedule/payWeek.js';
import { formatChange, formatDate, formatMoney } from '../i18n/format.js';
import { words } from '../i18n/index.js';
import { ask } from '../stores/dialog.js';

/** True to change their pay, false to keep it, and undefined if the user backs out. */
export function askAboutWorked(changes) {
  const { beforeCents, afterCents, changeCents } = sumOfChanges(changes);
  return ask({
    title: words.rates.workedTitle(changes.length),
    message: words.rates.workedMessage(formatMoney(beforeCents), formatMoney(afterCents), formatChange(changeCents)),
    lines: changes.map(({ shift, repriced }) =>
      words.rates.workedLine(formatDate(shift.date), formatMoney(shift.pay_cents), formatMoney(repriced.pay_cents)),
    ),
    choices: [
      { value: true, label: words.rates.repriceWorked, icon: 'cash-edit' },
      { value: false, label: words.rates.keepWorked, icon: 'lock-outline' },
    ],
  });
}

/** Saves a change to a company or a holiday, asking first if worked shifts would change. False if the user backs out. */
export async function saveAskingAboutWorked(change) {
  const changes = await read(workedShiftsChangedBy, change);
  const repriceWorked = changes.length > 0 && (await askAboutWorked(changes));
  if (repriceWorked === undefined) return false;
  await write(saveTermsChange, change, { repriceWorked });
  return true;
}
