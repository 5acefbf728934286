import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FormPage, useFormExit } from '../../../components/form/FormPage.js';
import { MoneyField, TextField } from '../../../components/form/TextField.js';
import { write } from '../../../data/live.js';
import { saveLeave } from '../../../data/schedule/daysOff.js';
import { leaveForm } from '../../../domain/forms/daysOff.js';
import { centsFor } from '../../../domain/pay.js';
import { readHours } from '../../../domain/typed.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatAmount, formatDate, formatMinutes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

function UsualHoursButton({ id }) {
  const navigation = useNavigation();
  const { finish } = useFormExit();
  async function reset() {
    await write(saveLeave, id, null);
    finish();
    navigation.goBack();
  }
  return <ActionButton label={words.leave.usual} icon="undo" onPress={reset} />;
}

/** One day of paid leave. Its amount follows its hours. */
export function LeaveForm({ leave }) {
  const text = words.leave;
  const [line] = useState(leave.pay_lines[0]);
  const form = useTypedForm(leaveForm, { minutes: formatMinutes(line.minutes), cents: formatAmount(line.cents) });

  function changeHours(typed) {
    form.setValue('minutes', typed, { shouldDirty: true });
    const minutes = readHours(typed).value;
    if (minutes) form.setValue('cents', formatAmount(centsFor(minutes, line.rateCents)));
  }

  return (
    <FormPage title={text.one} form={form} onSave={(values) => write(saveLeave, leave.id, values)}>
      <Card title={formatDate(leave.date)} icon="beach">
        <TextField
          name="minutes"
          label={text.hours}
          icon="clock-outline"
          inputMode="decimal"
          selectTextOnFocus
          onChangeText={changeHours}
        />
        <MoneyField name="cents" label={text.amount} />
      </Card>
      {leave.edited_alone && <UsualHoursButton id={leave.id} />}
    </FormPage>
  );
}
