import { useState } from 'react';
import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { MoneyField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { write } from '../../../data/live.js';
import { readLedger } from '../../../data/payslips/reading.js';
import { addBackPayment } from '../../../data/payslips/writing.js';
import { backPaymentForm } from '../../../domain/forms/payslip.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatAmount, formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';
import { daysText } from './standing.js';

function BackPaymentForm({ payslip }) {
  const text = words.backPay;
  const [today, [id]] = [useToday(), useState(newId)];
  const form = useTypedForm(backPaymentForm(today), {
    cents: formatAmount(payslip.owedCents),
    date: formatDate(today),
  });
  const save = (values) => write(addBackPayment, payslip.id, { ...values, id, in_payslip: false });
  return (
    <FormPage title={text.title} form={form} onSave={save}>
      <Card title={text.forPeriod(daysText(payslip))} icon="cash-refund">
        <MoneyField name="cents" label={text.amount} />
        <DateField name="date" label={text.date} />
      </Card>
      <Notice tone="quiet" text={text.hint} />
    </FormPage>
  );
}

/** Records money that came by itself, for the short payslip `id`. */
export function BackPaymentScreen({ route }) {
  const payslips = useRead(readLedger);
  if (!payslips) return null;
  const payslip = payslips.find(({ id }) => id === route.params.id);
  return payslip ? <BackPaymentForm payslip={payslip} /> : <GonePage title={words.backPay.title} />;
}
