import { useState } from 'react';
import { useFormContext } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { MoneyField, TextField, tidyWith } from '../../../components/form/TextField.js';
import { Stack } from '../../../components/layout.js';
import { readHours } from '../../../domain/typed.js';
import { formatAmount, formatMinutes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useRecoveredDraft } from '../../../stores/recoveredDraft.js';
import { ReceiptCard } from '../../money/expenses/editor/ReceiptCard.js';
import { PayVerdict, SuperVerdict } from './PayVerdict.js';

const written = (value, format) => (value == null ? '' : format(value));

export const payslipAsText = (payslip = {}) => ({
  gross_cents: written(payslip.gross_cents, formatAmount),
  minutes: written(payslip.minutes, formatMinutes),
  tax_cents: written(payslip.tax_cents, formatAmount),
  super_cents: written(payslip.super_cents, formatAmount),
  receipt_path: payslip.receipt_path ?? null,
});

/** The gross pay and the hours, with the verdict under them. */
export function PayslipCard({ found, company, check }) {
  const text = words.payCheck;
  return (
    <Card title={text.payslip} icon="receipt-text-outline">
      <FieldRow>
        <MoneyField half name="gross_cents" label={text.gross} hint={text.grossHint} />
        <TextField
          half
          name="minutes"
          label={text.hours}
          hint={text.hoursHint}
          icon="clock-outline"
          inputMode="decimal"
          selectTextOnFocus
          tidy={tidyWith(readHours, formatMinutes)}
        />
      </FieldRow>
      <Stack role="status">{check && <PayVerdict check={check} work={found.work} company={company} />}</Stack>
    </Card>
  );
}

/** Tax, super and a photo, behind one button until there is any. */
export function MoreOfPayslip({ found, company, superCents }) {
  const text = words.payslips;
  const { getValues } = useFormContext();
  const [isOpen, setOpen] = useState(() =>
    [...getValues(['tax_cents', 'super_cents', 'receipt_path']), useRecoveredDraft.getState().draft].some(Boolean),
  );
  if (!isOpen) return <ActionButton look="outlined" label={text.more} icon="plus" onPress={() => setOpen(true)} />;
  return (
    <>
      <Card title={text.taxAndSuper} icon="bank-outline">
        <MoneyField name="tax_cents" label={text.tax} />
        <MoneyField name="super_cents" label={text.super} />
        {superCents !== null && company.work_type !== 'abn' && <SuperVerdict found={found} superCents={superCents} />}
      </Card>
      <ReceiptCard title={text.photo} />
    </>
  );
}
