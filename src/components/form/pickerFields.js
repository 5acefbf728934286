// Fields that can be typed in or picked.
import { useContext, useState } from 'react';
import { useFormContext } from 'react-hook-form';
import { readDate, readTime } from '../../domain/typed.js';
import { formatDate, formatTime } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { useToday } from '../../stores/today.js';
import { IconButton } from '../ActionButton.js';
import { DayPicker, TimePicker } from '../pickers.js';
import { DayReaderContext } from './contexts.js';
import { TextField, tidyWith, useCheckTyped } from './TextField.js';

function PickerField({ read, write, pickerIcon, renderPicker, ...field }) {
  const { getValues, setValue } = useFormContext();
  const checkTyped = useCheckTyped();
  const [isOpen, setOpen] = useState(false);

  function onPick(value) {
    setOpen(false);
    setValue(field.name, write(value), { shouldDirty: true });
    checkTyped();
  }

  const button = <IconButton label={words.form.pick(field.label)} icon={pickerIcon} onPress={() => setOpen(true)} />;
  return (
    <>
      <TextField
        selectTextOnFocus
        autoCapitalize="none"
        autoCorrect={false}
        tidy={tidyWith(read, write)}
        button={button}
        {...field}
      />
      {isOpen &&
        renderPicker(read(getValues(field.name)).value, { title: field.label, onPick, onClose: () => setOpen(false) })}
    </>
  );
}

/** Gives `read(text)`, which reads the date field `name` as its form will. */
export function useDayReader(name) {
  const today = useToday();
  const { getValues } = useFormContext();
  const readDay = useContext(DayReaderContext);
  return (text) => (readDay ? readDay(name, { ...getValues(), [name]: text }) : readDate(text, today));
}

export function DateField({ half, ...props }) {
  const today = useToday();
  const read = useDayReader(props.name);
  return (
    <PickerField
      half={half && 'wide'}
      icon="calendar-outline"
      pickerIcon="calendar-month-outline"
      read={read}
      write={formatDate}
      renderPicker={(day, picker) => <DayPicker day={day ?? today} {...picker} />}
      {...props}
    />
  );
}

export function TimeField(props) {
  return (
    <PickerField
      icon="clock-outline"
      pickerIcon="clock-edit-outline"
      read={readTime}
      write={formatTime}
      renderPicker={(time, picker) => <TimePicker time={time ?? '09:00'} {...picker} />}
      {...props}
    />
  );
}
