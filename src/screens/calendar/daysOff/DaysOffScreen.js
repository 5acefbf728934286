import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { FormPage, useFormExit } from '../../../components/form/FormPage.js';
import { DateField, useDayReader } from '../../../components/form/pickerFields.js';
import { GonePage } from '../../../components/GonePage.js';
import { Row } from '../../../components/layout.js';
import { Page } from '../../../components/Page.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { SwitchRow } from '../../../components/SwitchRow.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import {
  previewDaysOff,
  readDaysOffEditor,
  removeDaysOff,
  restoreDaysOff,
  saveDaysOff,
} from '../../../data/schedule/daysOff.js';
import { idsOf } from '../../../domain/collections.js';
import { dayOr } from '../../../domain/days.js';
import { daysOffForm } from '../../../domain/forms/daysOff.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { DAYS_OFF_REASONS } from '../../../domain/records/daysOff.js';
import { changedDaysOff, daysOffFrom, getsPaidLeave } from '../../../domain/schedule/daysOff.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { notify } from '../../../stores/toast.js';
import { useToday } from '../../../stores/today.js';

const REASON_ICONS = { holiday: 'beach', sick: 'thermometer', unpaid: 'currency-usd-off' };

/** The last day follows the first while they are the same. It goes by days, or tidying the first would rewrite it. */
function DayFields() {
  const { getValues, setValue } = useFormContext();
  const first = useDayReader('first_day')(useWatch({ name: 'first_day' })).value;
  const previous = useRef(first);
  useEffect(() => {
    if (!first || first === previous.current) return;
    if (previous.current && getValues('last_day') === formatDate(previous.current))
      setValue('last_day', formatDate(first));
    previous.current = first;
  }, [first, getValues, setValue]);
  return (
    <FieldRow>
      <DateField half name="first_day" label={words.daysOff.firstDay} />
      <DateField half name="last_day" label={words.daysOff.lastDay} />
    </FieldRow>
  );
}

function PaidSwitches({ companies }) {
  const text = words.daysOff;
  const { field } = useController({ name: 'paidBy' });
  const [reason, payerIds] = useWatch({ name: ['reason', 'payerIds'] });
  const change = (id) => (isOn) =>
    field.onChange([...field.value.filter((each) => each !== id), ...(isOn ? [id] : [])]);
  return companies
    .filter(({ id }) => reason !== 'unpaid' && payerIds.includes(id))
    .map(({ id, name }) => (
      <SwitchRow
        key={id}
        flush
        icon="cash"
        title={text.paidBy(name)}
        subtitle={text.paidHint}
        value={field.value.includes(id)}
        onChange={change(id)}
      />
    ));
}

function Effect({ recordOf, schema }) {
  const values = readForm(schema, useWatch());
  const effect = useRead(previewDaysOff, values && recordOf(values));
  if (!effect) return null;
  return (
    <Row wrap spread aria-live="polite">
      <Text>{words.daysOff.shiftsOff(effect.shiftCount)}</Text>
      {effect.leaveCents > 0 && (
        <Text bold tone="secondary">
          {words.daysOff.leavePay(formatMoney(effect.leaveCents))}
        </Text>
      )}
      {effect.jobCount > 0 && <Text tone="tertiary">{words.daysOff.jobsStay(effect.jobCount)}</Text>}
    </Row>
  );
}

function RemoveButton({ id }) {
  const navigation = useNavigation();
  const { finish } = useFormExit();
  async function remove() {
    const removal = await write(removeDaysOff, id);
    notify(words.daysOff.removed, { undo: () => write(restoreDaysOff, removal) });
    finish();
    navigation.goBack();
  }
  return <ActionButton look="danger" label={words.daysOff.remove} icon="trash-can-outline" onPress={remove} />;
}

function DaysOffForm({ daysOff, companies, clients, date }) {
  const text = words.daysOff;
  const today = useToday();
  const [id] = useState(() => daysOff?.id ?? newId());
  const [schema] = useState(() => daysOffForm(today));
  const payers = [...companies, ...clients];
  const permanent = idsOf(companies.filter(getsPaidLeave));
  const form = useTypedForm(schema, {
    first_day: formatDate(daysOff?.first_day ?? date),
    last_day: formatDate(daysOff?.last_day ?? date),
    payerIds: daysOff?.payer_ids ?? idsOf(payers),
    reason: daysOff?.reason ?? (permanent.length > 0 ? 'holiday' : 'unpaid'),
    paidBy: daysOff && daysOff.reason !== 'unpaid' ? daysOff.paid_by : permanent,
  });
  const recordOf = (values) => ({ id, ...daysOffFrom(values, idsOf(payers)) });
  const [opening] = useState(() => daysOff);

  async function save(values) {
    await write(saveDaysOff, { id, ...changedDaysOff(opening, recordOf(values)) });
    notify(text.saved);
  }

  return (
    <FormPage title={text.title} form={form} onSave={save} summary={<Effect recordOf={recordOf} schema={schema} />}>
      <Card>
        <DayFields />
        <ChipsField
          name="payerIds"
          label={text.payers}
          icon="domain"
          hint={clients.length > 0 && text.repeatingJobs}
          options={payerOptions(payers)}
        />
      </Card>
      <Card>
        <ChipsField
          name="reason"
          label={text.reason}
          icon="help-circle-outline"
          options={DAYS_OFF_REASONS.map((value) => ({ value, label: text.reasons[value], icon: REASON_ICONS[value] }))}
        />
        <PaidSwitches companies={companies} />
      </Card>
      {daysOff && <RemoveButton id={id} />}
    </FormPage>
  );
}

/** Params: `id`, or the first `date` of new days off. */
export function DaysOffScreen({ route }) {
  const { id, date } = route.params ?? {};
  const today = useToday();
  const editor = useRead(readDaysOffEditor, id);
  if (!editor) return null;
  if (id && !editor.daysOff) return <GonePage title={words.daysOff.title} />;
  if (editor.companies.length + editor.clients.length > 0)
    return <DaysOffForm key={id} {...editor} date={dayOr(date, today)} />;
  return (
    <Page title={words.daysOff.title}>
      <FirstCompany />
    </Page>
  );
}
