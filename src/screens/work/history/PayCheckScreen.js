import { FormProvider, useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { MoneyField, TextField, tidyWith } from '../../../components/form/TextField.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { PeriodPicker } from '../../../components/PeriodPicker.js';
import { View } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { readPayPeriod } from '../../../data/history/history.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { payslipForm } from '../../../domain/forms/payslip.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { checkPay, expectedPay } from '../../../domain/history/payCheck.js';
import { PERIOD_NAMES, periodFromParam } from '../../../domain/periods.js';
import { readHours } from '../../../domain/typed.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatChange, formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { payLineText } from '../../../i18n/payText.js';
import { useToday } from '../../../stores/today.js';
import { paramsOfFilter } from './filterParams.js';
import { PayCauses, PayVerdict } from './PayVerdict.js';

const PAY_PERIODS = PERIOD_NAMES.filter((name) => /week|fortnight|month/.test(name));

const countOf = (shifts, wanted) => shifts.filter(({ status }) => status === wanted).length;

function ExpectedCard({ shifts, payslip, check, onSeeShifts }) {
  const text = words.payCheck;
  const { lines, cents, minutes, isRounded } = expectedPay(shifts);
  const worked = countOf(shifts, 'completed');
  return (
    <Card title={text.expected} icon="calculator-variant-outline">
      {worked === 0 && <Text quiet>{text.noShifts}</Text>}
      {lines.map((line) => (
        <AmountLine key={`${line.kind} ${line.rateCents}`} label={payLineText(line)} amount={formatMoney(line.cents)} />
      ))}
      <AmountLine
        total
        label={`${text.total}, ${formatMinutes(minutes)}`}
        note={isRounded && text.rounded}
        amount={formatMoney(cents)}
      />
      {check && (
        <>
          <AmountLine label={text.payslip} amount={formatMoney(payslip.cents)} />
          <AmountLine
            total
            label={text.difference}
            amount={formatChange(check.differenceCents)}
            tone={check.verdict === 'under' ? 'error' : 'secondary'}
          />
        </>
      )}
      {worked > 0 && <ActionButton label={text.seeShifts(worked)} icon="format-list-bulleted" onPress={onSeeShifts} />}
    </Card>
  );
}

function PayCheck({ navigation, params, companies }) {
  const text = words.payCheck;
  const company = companies.find(({ id }) => id === params.payer) ?? companies[0];
  const period = periodFromParam(params.period, useToday(), 'last-week');
  const loaded = useRead(readPayPeriod, company.id, period);
  const form = useTypedForm(payslipForm, { cents: '', minutes: '' });
  const payslip = readForm(payslipForm, useWatch({ control: form.control }));
  const shifts = loaded?.every((shift) => shift.company_id === company.id) && loaded;
  const check = shifts && payslip && checkPay(shifts, company.rates, payslip);
  const seeShifts = () => navigation.navigate('WorkList', paramsOfFilter({ period, payerId: company.id }));

  const question = (
    <>
      <Chips
        label={words.companies.one}
        options={payerOptions(companies)}
        value={company.id}
        onChange={(payer) => navigation.setParams({ payer })}
      />
      <PeriodPicker period={period} names={PAY_PERIODS} onChange={(next) => navigation.setParams({ period: next })} />
      <Card title={text.payslip} icon="receipt-text-outline">
        <FormProvider {...form}>
          <FieldRow>
            <MoneyField half name="cents" label={text.gross} hint={text.grossHint} />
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
        </FormProvider>
        <View role="status">{check && <PayVerdict check={check} />}</View>
      </Card>
    </>
  );
  const unmarked = shifts ? countOf(shifts, 'scheduled') : 0;
  const answer = shifts && (
    <>
      {unmarked > 0 && (
        <Notice tone="warning" text={text.unmarked(unmarked)}>
          <ActionButton
            look="filled"
            label={words.unconfirmed.title}
            icon="clipboard-check-outline"
            onPress={() => navigation.navigate('Unconfirmed')}
          />
        </Notice>
      )}
      {check && <PayCauses check={check} shifts={shifts} company={company} hasUnmarked={unmarked > 0} />}
      <ExpectedCard shifts={shifts} payslip={payslip} check={check} onSeeShifts={seeShifts} />
    </>
  );
  return <Columns first={question} second={answer} />;
}

export function PayCheckScreen({ navigation, route }) {
  const companies = useRead(readCompanies);
  if (!companies) return null;
  return (
    <Page wide title={words.payCheck.title}>
      {companies.length > 0 ? (
        <PayCheck navigation={navigation} params={route.params ?? {}} companies={companies} />
      ) : (
        <FirstCompany />
      )}
    </Page>
  );
}
