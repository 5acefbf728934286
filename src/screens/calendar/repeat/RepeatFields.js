// What the shift form and the job form share about repeating. `mode` is 'new' or 'future'.
import { useEffect, useState } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { DateField, useDayReader } from '../../../components/form/pickerFields.js';
import { Notice } from '../../../components/Notice.js';
import { weekdayOf } from '../../../domain/days.js';
import { REPEATS } from '../../../domain/forms/repeat.js';
import { FOUR_ON_FOUR_OFF } from '../../../domain/schedule/rotation.js';
import { changeReplacedBy } from '../../../domain/schedule/seriesDraft.js';
import { formatDate, formatDay } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { RotationFields } from './RotationFields.js';

/** A draft's date and repeat, as the fields hold them. */
export const repeatAsText = ({
  date,
  repeat = 'none',
  weekdays = [weekdayOf(date)],
  cycle = FOUR_ON_FOUR_OFF,
  cycleStart,
  until,
}) => ({
  date: formatDate(date),
  repeat,
  weekdays,
  cycle,
  cycleStart: cycleStart ? formatDate(cycleStart) : '',
  until: until ? formatDate(until) : '',
});

/** When "This and future" begins, and the later change that saving `draft` would replace. */
export function FutureNotes({ from, draft, payer, series }) {
  const replaced = draft && changeReplacedBy(draft, payer, series);
  return (
    <>
      <Notice text={words.shift.fromDate(formatDate(from))} />
      {replaced && <Notice tone="warning" text={words.series.replacesLater(formatDay(replaced))} />}
    </>
  );
}

export function FirstDateField() {
  const isOneOff = useWatch({ name: 'repeat' }) === 'none';
  return <DateField name="date" label={isOneOff ? words.shift.date : words.shift.firstDate} />;
}

/** `blockButtons` go under a rotation's steppers. */
export function RepeatFields({ mode, blockButtons }) {
  const { setValue } = useFormContext();
  const [repeat, dateText] = useWatch({ name: ['repeat', 'date'] });
  const date = useDayReader('date')(dateText).value;

  // The weekday follows the date until the user chooses days.
  const [followsDate, setFollowsDate] = useState(mode === 'new');
  useEffect(() => {
    if (followsDate && date) setValue('weekdays', [weekdayOf(date)]);
  }, [followsDate, date, setValue]);

  const text = words.series;
  const repeats = REPEATS.filter((value) => mode === 'new' || value !== 'none');
  return (
    <>
      <ChipsField
        name="repeat"
        icon="repeat"
        label={text.repeat}
        options={repeats.map((value) => ({ value, label: text.repeats[value] }))}
      />
      {repeat === 'rotation' && <RotationFields mode={mode}>{blockButtons}</RotationFields>}
      {(repeat === 'weekly' || repeat === 'fortnightly') && (
        <ChipsField
          name="weekdays"
          label={text.weekdays}
          icon="calendar-week"
          options={words.format.shortWeekdays.map((label, place) => ({ value: place + 1, label }))}
          onChosen={() => setFollowsDate(false)}
        />
      )}
      {repeat !== 'none' && <DateField name="until" label={text.until} hint={text.untilHint} />}
    </>
  );
}
