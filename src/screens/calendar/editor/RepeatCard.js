import { useEffect, useState } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { weekdayOf } from '../../../domain/days.js';
import { readDate } from '../../../domain/typed.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';

export function RepeatCard({ mode }) {
  const { setValue } = useFormContext();
  const [repeat, dateText] = useWatch({ name: ['repeat', 'date'] });
  const date = readDate(dateText, useToday()).value;

  // The weekday follows the date until the user chooses days.
  const [followsDate, setFollowsDate] = useState(mode === 'new');
  useEffect(() => {
    if (followsDate && date) setValue('weekdays', [weekdayOf(date)]);
  }, [followsDate, date, setValue]);

  const text = words.series;
  const weekdays = words.common.weekdays.map((label, place) => ({ value: place + 1, label }));
  const repeats = Object.entries(text.repeats).map(([value, label]) => ({ value, label }));
  return (
    <Card title={text.repeat} icon="repeat">
      <ChipsField
        name="repeat"
        unlabelled
        label={text.repeat}
        options={repeats.filter(({ value }) => mode === 'new' || value !== 'none')}
      />
      {repeat !== 'none' && (
        <>
          <ChipsField
            name="weekdays"
            label={text.weekdays}
            icon="calendar-week"
            options={weekdays}
            onChosen={() => setFollowsDate(false)}
          />
          <DateField name="until" label={text.until} hint={text.untilHint} />
        </>
      )}
    </Card>
  );
}
