import { useFormContext, useWatch } from 'react-hook-form';
import { endsNextDay, likelyAfternoonEnd, likelyNightStart, spanOn } from '../../domain/schedule/span.js';
import { readTime } from '../../domain/typed.js';
import { localDayOf, localTimeOf } from '../../domain/zones.js';
import { formatDay, formatTime, formatZone } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { ActionButton } from '../ActionButton.js';
import { isInOtherZone } from '../EntryRow.js';
import { Notice } from '../Notice.js';
import { View } from '../plain.js';
import { SwitchField } from './choiceFields.js';
import { FieldRow } from './FieldFrame.js';
import { TimeField, useDayReader } from './pickerFields.js';
import { TextField } from './TextField.js';

/** Explains a time that the clocks skip or repeat. */
function OddTime({ oddity, typed, instant, secondField }) {
  const time = formatTime(typed);
  if (oddity === 'skipped')
    return <Notice tone="warning" text={words.shift.skipped(time, formatTime(localTimeOf(instant)))} />;
  return (
    oddity && (
      <Notice tone="warning" text={words.shift.repeated(time)}>
        {secondField && <SwitchField name={secondField} label={words.shift.useSecond(time)} />}
      </Notice>
    )
  );
}

/** Offers the time that was more likely meant, if there is one. */
export function LikelyTime({ name, time, icon, ask }) {
  const { setValue } = useFormContext();
  if (!time) return null;
  const text = formatTime(time);
  // Leaving the field would show its error, and push this button from under the pointer before the click ends.
  const keepFocus = (event) => event.preventDefault();
  return (
    <View onMouseDown={keepFocus}>
      <ActionButton
        look="tonal"
        icon={icon}
        label={ask(text)}
        onPress={() => setValue(name, text, { shouldDirty: true })}
      />
    </View>
  );
}

function TimeNotes({ timeZone, repeats }) {
  const [dateText, ...timeTexts] = useWatch({ name: ['date', 'startTime', 'endTime'] });
  const date = useDayReader('date')(dateText).value;
  const [startTime, endTime] = timeTexts.map((text) => readTime(text).value);
  if (!date || !startTime || !endTime) return null;
  const span = spanOn({ date, startTime, endTime, timeZone });
  return (
    <>
      <LikelyTime
        name="endTime"
        time={likelyAfternoonEnd(startTime, endTime)}
        icon="clock-end"
        ask={words.shift.didYouMean}
      />
      <LikelyTime
        name="startTime"
        time={likelyNightStart(startTime, endTime)}
        icon="clock-start"
        ask={words.shift.didYouMeanStart}
      />
      {endsNextDay(span) && (
        <Notice icon="weather-night" text={words.shift.endsNextDay(repeats ? null : formatDay(localDayOf(span.end)))} />
      )}
      {isInOtherZone(span.start) && <Notice icon="earth" text={words.shift.zoneNote(formatZone(timeZone))} />}
      <OddTime
        oddity={span.startOddity}
        typed={startTime}
        instant={span.start}
        secondField={!repeats && 'secondStart'}
      />
      <OddTime oddity={span.endOddity} typed={endTime} instant={span.end} secondField={!repeats && 'secondEnd'} />
    </>
  );
}

/** Start, end and break, for a form with the `timeFields` of domain/forms/shift.js. */
export function ShiftTimeFields({ timeZone, repeats }) {
  return (
    <>
      <FieldRow>
        <TimeField half name="startTime" label={words.shift.start} icon="clock-start" />
        <TimeField half name="endTime" label={words.shift.end} icon="clock-end" />
      </FieldRow>
      <TextField
        name="breakMinutes"
        label={words.shift.break}
        icon="coffee-outline"
        inputMode="numeric"
        selectTextOnFocus
      />
      <TimeNotes timeZone={timeZone} repeats={repeats} />
    </>
  );
}
