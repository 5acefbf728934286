import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { payCycleForm } from '../../../domain/forms/payslip.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import {
  CYCLE_INTERVALS,
  PLAIN_WEEKS,
  lastFinishedPeriod,
  payPeriodAround,
  payWeekStartOf,
} from '../../../domain/payslips/cycle.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate, formatDayAs } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { thisPeriodText } from './PayCycleCard.js';

function CycleNotice({ cycle, today }) {
  const firstDay = payPeriodAround(cycle, today).from;
  const week = payWeekStartOf(cycle) && words.payCycle.weekStarts(formatDayAs(firstDay, 'weekday'));
  return <Notice text={[thisPeriodText(cycle, today), week].filter(Boolean).join('\n')} />;
}

function PayCycleForm({ company }) {
  const text = words.payCycle;
  const today = useToday();
  const schema = payCycleForm(today);
  const form = useTypedForm(schema, {
    interval: company.pay_cycle?.interval ?? 'weekly',
    last_day: formatDate(company.pay_cycle?.last_day ?? lastFinishedPeriod(PLAIN_WEEKS, today).to),
  });
  const texts = useWatch({ control: form.control });
  const cycle = readForm(schema, texts)?.pay_cycle;
  const options = [...CYCLE_INTERVALS, 'none'].map((value) => ({ value, label: text.intervals[value] }));
  const save = (values) => saveAskingAboutWorked({ company: { ...values, id: company.id } });
  return (
    <FormPage title={text.title} form={form} onSave={save}>
      <Card title={company.name} icon="calendar-sync-outline">
        <ChipsField name="interval" label={text.howOften} icon="repeat" options={options} />
        {texts.interval !== 'none' && <DateField name="last_day" label={text.lastDay} hint={text.lastDayHint} />}
      </Card>
      {cycle && <CycleNotice cycle={cycle} today={today} />}
    </FormPage>
  );
}

export function PayCycleScreen({ route }) {
  const companies = useRead(readCompanies);
  if (!companies) return null;
  const company = companies.find(({ id }) => id === route.params.id);
  return company ? <PayCycleForm company={company} /> : <GonePage title={words.payCycle.title} />;
}
