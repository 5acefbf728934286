import { readOldPay, readStillOwed, updateOldPay } from '../data/invoices/repricing.js';
import { write } from '../data/live.js';
import { sumOfChanges } from '../domain/schedule/payWeek.js';
import { useRead } from '../hooks/useRead.js';
import { formatMoney } from '../i18n/format.js';
import { words } from '../i18n/index.js';
import { ActionButton } from './ActionButton.js';
import { Notice } from './Notice.js';
import { askAboutWorked } from './saveAskingAboutWorked.js';

/** Points out worked shifts that were kept at a pay which their company's rates no longer give. */
export function OldPayNotice({ shiftIds }) {
  const changes = useRead(readOldPay, shiftIds);
  if (!changes?.length) return null;
  const text = words.oldPay;
  const { beforeCents, afterCents } = sumOfChanges(changes);
  const update = async () => (await askAboutWorked(changes)) && write(updateOldPay, shiftIds);
  return (
    <Notice icon="cash-clock" text={text.message(changes.length, formatMoney(beforeCents), formatMoney(afterCents))}>
      <ActionButton label={text.update} icon="cash-edit" onPress={update} />
    </Notice>
  );
}

/** For shifts on a sent invoice, which stay as they are when the rest of their week changes. */
export function StillOwedNotice({ shiftIds }) {
  const { beforeCents, afterCents, changeCents } = sumOfChanges(useRead(readStillOwed, shiftIds) ?? []);
  if (changeCents === 0) return null;
  const text = words.payChanges;
  const amounts = [Math.abs(changeCents), afterCents, beforeCents].map(formatMoney);
  const finding = (changeCents > 0 ? text.stillOwed : text.overcharged)(...amounts);
  return <Notice tone="warning" icon="cash-clock" text={`${finding} ${text.howToMend}`} />;
}
