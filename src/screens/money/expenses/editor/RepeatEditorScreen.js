import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { FormPage } from '../../../../components/form/FormPage.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { GonePage } from '../../../../components/GonePage.js';
import { Notice } from '../../../../components/Notice.js';
import { repeatForm } from '../../../../domain/forms/expense.js';
import { INTERVALS } from '../../../../domain/records/expenses.js';
import { useQuery } from '../../../../hooks/useQuery.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatDate } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { useToday } from '../../../../stores/device.js';
import { changeRepeat, loadRepeat, resumeRepeat, stopRepeat } from '../../../../stores/expenses.js';
import { notify } from '../../../../stores/toast.js';
import {
  AmountField,
  CategoryField,
  DeductibleField,
  DescriptionField,
  IntervalField,
  RemindField,
  chargeAsText,
} from './chargeFields.js';

const text = words.expenseRepeats;

function RepeatForm({ repeat }) {
  const { goBack } = useNavigation();
  const { id, recurrence, next_due, remind, paidDays } = repeat;
  const [openingDue] = useState(next_due);
  const form = useTypedForm(repeatForm(useToday(), { next_due: openingDue, paidDays }), {
    ...chargeAsText(repeat),
    recurrence,
    next_due: formatDate(next_due),
    remind,
  });

  async function save(values) {
    await changeRepeat(id, form.changesIn(values));
    notify(words.common.saved);
  }

  async function stop() {
    form.reset();
    await stopRepeat(id);
    goBack();
    notify(text.stopped, { undo: () => resumeRepeat(id) });
  }

  return (
    <FormPage title={text.one} form={form} onSave={save}>
      <Notice text={text.pastStays} />
      <Card>
        <DescriptionField />

        <AmountField />
        <DateField name="next_due" label={text.nextDue} />

        <IntervalField values={INTERVALS} />
        <RemindField />
      </Card>
      <ActionButton look="danger" label={text.stop} icon="stop-circle-outline" onPress={stop} />
      <Card>
        <CategoryField />
        <DeductibleField />
      </Card>
    </FormPage>
  );
}

export function RepeatEditorScreen({ route }) {
  const repeat = useQuery(loadRepeat, route.params.id);
  if (repeat === undefined) return null;
  return repeat ? (
    <RepeatForm key={repeat.id} repeat={repeat} />
  ) : (
    <GonePage title={text.one} message={text.hasStopped} />
  );
}
