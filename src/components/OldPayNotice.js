import { readOldPay, updateOldPay } from '../data/invoices/repricing.js';
import { write } from '../data/live.js';
import { sumOf } from '../domain/collections.js';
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
  const [kept, current] = ['shift', 'repriced'].map((side) =>
    formatMoney(sumOf(changes, (each) => each[side].pay_cents)),
  );

  async function update() {
    if (await askAboutWorked(changes))
      await write(
        updateOldPay,
        changes.map(({ shift }) => shift.id),
      );
  }

  return (
    <Notice icon="cash-clock" text={text.message(changes.length, kept, current)}>
      <ActionButton label={text.update} icon="cash-edit" onPress={update} />
    </Notice>
  );
}
