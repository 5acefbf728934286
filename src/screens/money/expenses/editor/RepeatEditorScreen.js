import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { FormPage } from '../../../../components/form/FormPage.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { GonePage } from '../../../../components/GonePage.js';
import { Notice } from '../../../../components/Notice.js';
import { changeRepeat, readRepeat, resumeRepeat, stopRepeat } from '../../../../data/expenses/repeats.js';
import { write } from '../../../../data/live.js';
import { repeatForm } from '../../../../domain/forms/expense.js';
import { INTERVALS } from '../../../../domain/records/expenses.js';
import { useRead } from '../../../../hooks/useRead.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatDate } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { notify } from '../../../../stores/toast.js';
import { useToday } from '../../../../stores/today.js';
import { AmountField, DescriptionField, IntervalField, RemindField, chargeAsText } from './chargeFields.js';
import { PurposeFields } from './PurposeFields.js';

function RepeatForm({ repeat }) {
  const text = words.expenseRepeats;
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
    await write(changeRepeat, id, form.changesIn(values));
    notify(words.common.saved);
  }

  async function stop() {
    form.reset();
    await write(stopRepeat, id);
    goBack();
    notify(text.stopped, { undo: () => write(resumeRepeat, id) });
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
        <PurposeFields />
      </Card>
    </FormPage>
  );
}

export function RepeatEditorScreen({ route }) {
  const text = words.expenseRepeats;
  const repeat = useRead(readRepeat, route.params.id);
  if (repeat === undefined) return null;
  return repeat ? (
    <RepeatForm key={repeat.id} repeat={repeat} />
  ) : (
    <GonePage title={text.one} message={text.hasStopped} />
  );
}
