import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { FormPage } from '../../components/form/FormPage.js';
import { TextField } from '../../components/form/TextField.js';
import { write } from '../../data/live.js';
import { readProfile } from '../../data/profile.js';
import { saveHoursLimit } from '../../data/schedule/hoursLimit.js';
import { hoursLimitForm } from '../../domain/forms/daysOff.js';
import { STUDENT_VISA_MINUTES } from '../../domain/schedule/hoursLimit.js';
import { useRead } from '../../hooks/useRead.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { formatMinutes } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { notify } from '../../stores/toast.js';

function LimitForm({ limit }) {
  const navigation = useNavigation();
  const text = words.hoursLimit;
  const form = useTypedForm(hoursLimitForm, { minutes: formatMinutes(limit ?? STUDENT_VISA_MINUTES) });

  async function remove() {
    form.reset();
    await write(saveHoursLimit, null);
    notify(text.removed, { undo: () => write(saveHoursLimit, limit) });
    navigation.goBack();
  }

  return (
    <FormPage title={text.title} form={form} onSave={({ minutes }) => write(saveHoursLimit, minutes)}>
      <Card>
        <TextField
          name="minutes"
          label={text.hours}
          hint={text.explained}
          icon="timer-sand"
          inputMode="decimal"
          selectTextOnFocus
        />
      </Card>
      {limit !== null && <ActionButton look="danger" label={text.remove} icon="delete-outline" onPress={remove} />}
    </FormPage>
  );
}

export function HoursLimitScreen() {
  const profile = useRead(readProfile);
  return profile && <LimitForm limit={profile.fortnight_limit_min} />;
}
