import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { FormPage, useFormExit } from '../../components/form/FormPage.js';
import { DateField, TimeField } from '../../components/form/pickerFields.js';
import { TextField } from '../../components/form/TextField.js';
import { GonePage } from '../../components/GonePage.js';
import { saveAskingAboutWorked } from '../../components/saveAskingAboutWorked.js';
import { readHolidayBook } from '../../data/schedule/calendar.js';
import { dayOr } from '../../domain/days.js';
import { holidayForm } from '../../domain/forms/holiday.js';
import { holidayFields, holidaysBetween } from '../../domain/holidays.js';
import { useRead } from '../../hooks/useRead.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { formatDate, formatDay, formatTime } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { ask } from '../../stores/dialog.js';
import { notify } from '../../stores/toast.js';
import { useToday } from '../../stores/today.js';

const describe = ({ name, from }) =>
  `${name}, ${from ? words.holidays.partDay(formatTime(from)) : words.holidays.wholeDay}`;

/** A day has one holiday, so a second takes the place of the first. */
function acceptsReplacing(existing, holiday) {
  const text = words.holidays;
  return ask({
    title: text.takenTitle(formatDay(existing.date)),
    lines: [text.takenBy(describe(existing)), text.wouldBe(describe(holiday))],
    choices: [{ value: true, label: text.replace, icon: 'swap-horizontal' }],
  });
}

function DeleteButton({ holiday }) {
  const text = words.holidays;
  const navigation = useNavigation();
  const { finish } = useFormExit();

  async function remove() {
    if (!(await saveAskingAboutWorked({ removedHoliday: holiday }))) return;
    finish();
    navigation.goBack();
    notify(holiday.added ? text.deleted : text.changeDeleted, {
      undo: () => saveAskingAboutWorked({ holiday: holidayFields(holiday) }),
    });
  }

  const label = holiday.added ? text.delete : text.deleteChange;
  return <ActionButton look="danger" label={label} icon="trash-can-outline" onPress={remove} />;
}

function HolidayForm({ state, holidayOn, date }) {
  const [opened] = useState(() => date && [holidayOn(date)].find((day) => day?.added || day?.changed));
  const text = words.holidays;
  const form = useTypedForm(holidayForm(useToday()), {
    date: opened ? formatDate(opened.date) : '',
    name: opened?.name ?? '',
    from: opened?.from ? formatTime(opened.from) : '',
  });
  if (date && !opened) return <GonePage title={text.one} />;

  async function save(values) {
    const holiday = { ...values, state, name: values.name ?? text.one, off: false };
    const isNewDay = holiday.date !== opened?.date;
    const existing = isNewDay && holidayOn(holiday.date);
    if (existing && !existing.off && !(await acceptsReplacing(existing, holiday))) return false;
    return saveAskingAboutWorked({ holiday: holidayFields(holiday), removedHoliday: isNewDay ? opened : null });
  }

  return (
    <FormPage title={opened ? text.edit : text.add} form={form} onSave={save}>
      <Card title={text.inState(state)} icon="star-outline">
        <DateField name="date" label={text.date} />
        <TextField name="name" label={text.name} icon="tag-outline" />
        <TimeField name="from" label={text.from} hint={text.fromHint} />
      </Card>
      {opened && <DeleteButton holiday={opened} />}
    </FormPage>
  );
}

/** Params: the `state`, and the `date` of a holiday to change. */
export function HolidayEditorScreen({ route: { params = {} } }) {
  const book = useRead(readHolidayBook);
  if (!book) return null;
  const holidayOn = (day) => holidaysBetween(params.state, day, day, book.holidayRows)[0];
  const date = dayOr(params.date, null);
  return <HolidayForm key={date} state={params.state} date={date} holidayOn={holidayOn} />;
}
