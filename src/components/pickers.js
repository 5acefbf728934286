// The date and time pickers, with days as 'YYYY-MM-DD' and times as 'HH:mm'.
import { useCallback, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Calendar, TimePicker as Clock } from 'react-native-paper-dates';
import { SPACE, WIDTH } from '../constants/theme.js';
import { FIRST_DAY, LAST_DAY, dayOfDate, deviceDate, minutesOfTime, timeOfMinutes } from '../domain/days.js';
import { words } from '../i18n/index.js';
import { ActionButton } from './ActionButton.js';
import { DialogFrame } from './DialogFrame.js';
import { Row } from './layout.js';
import { pickerLocale } from './pickerLocale.js';
import { View } from './plain.js';

export function PickerDialog({ confirm, children, ...frame }) {
  return (
    <DialogFrame snug {...frame}>
      {children}
      <Row wrap style={styles.buttons}>
        <ActionButton label={words.common.close} icon="close" onPress={frame.onClose} />
        {confirm && <ActionButton look="filled" icon="check" {...confirm} />}
      </Row>
    </DialogFrame>
  );
}

const YEARS = { startYear: Number(FIRST_DAY.slice(0, 4)), endYear: Number(LAST_DAY.slice(0, 4)) };

const Month = (props) => (
  <View style={styles.month}>
    <Calendar locale={pickerLocale()} startWeekOnMonday {...YEARS} {...props} />
  </View>
);

/** Picks as soon as a day is tapped. */
export function DayPicker({ day, onPick, ...dialog }) {
  return (
    <PickerDialog {...dialog}>
      <Month mode="single" date={deviceDate(day)} onChange={({ date }) => onPick(dayOfDate(date))} />
    </PickerDialog>
  );
}

export function TimePicker({ time, onPick, ...dialog }) {
  const [clock, setClock] = useState({
    hours: Math.floor(minutesOfTime(time) / 60),
    minutes: minutesOfTime(time) % 60,
    focused: 'hours',
  });
  const change = useCallback(
    ({ focused, ...rest }) => setClock((last) => ({ ...last, ...rest, focused: focused ?? last.focused })),
    [],
  );
  const focus = useCallback((focused) => change({ focused }), [change]);
  const confirm = { label: words.common.ok, onPress: () => onPick(timeOfMinutes(clock.hours * 60 + clock.minutes)) };
  return (
    <PickerDialog {...dialog} confirm={confirm} maxWidth={WIDTH.form}>
      <View style={styles.clock}>
        <Clock
          {...clock}
          locale={pickerLocale()}
          inputType="picker"
          use24HourClock={words.pickers.hoursOnClock === 24}
          onChange={change}
          onFocusInput={focus}
        />
      </View>
    </PickerDialog>
  );
}

const styles = StyleSheet.create({
  month: { height: 420 },
  clock: { alignItems: 'center' },
  buttons: { justifyContent: 'flex-end', paddingHorizontal: SPACE.md },
});
