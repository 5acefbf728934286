// A shift form's times besides its first: a second time on the same day, and those of a rotation's later blocks.
import { useFormContext, useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { TimeField } from '../../../components/form/pickerFields.js';
import { LikelyTime } from '../../../components/form/ShiftTimeFields.js';
import { Row } from '../../../components/layout.js';
import { MAX_BLOCKS, withAnotherBlock, withoutLastBlock } from '../../../domain/schedule/rotation.js';
import { likelyAfternoonEnd, timesAfter } from '../../../domain/schedule/span.js';
import { readTime } from '../../../domain/typed.js';
import { formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const SPLIT_GAP_MINUTES = 120;

function useSetValues() {
  const { setValue, clearErrors } = useFormContext();
  return (values) => {
    for (const [name, value] of Object.entries(values)) setValue(name, value, { shouldDirty: true });
    clearErrors(Object.keys(values));
  };
}

/** As text, times of the same length that follow the typed ones. */
function textsAfter({ startTime, endTime }, gapMinutes) {
  const [start, end] = [startTime, endTime].map((text) => readTime(text).value);
  return start && end ? timesAfter(start, end, gapMinutes).map(formatTime) : ['', ''];
}

function TimePair({ names, labels }) {
  const [start, end] = useWatch({ name: names }).map((text) => readTime(text).value);
  return (
    <>
      <FieldRow>
        <TimeField half name={names[0]} label={labels[0]} icon="clock-start" />
        <TimeField half name={names[1]} label={labels[1]} icon="clock-end" />
      </FieldRow>
      <LikelyTime
        name={names[1]}
        time={start && end && likelyAfternoonEnd(start, end)}
        icon="clock-end"
        ask={words.shift.didYouMean}
      />
    </>
  );
}

export function SplitTimes() {
  const text = words.split;
  const { getValues } = useFormContext();
  const setValues = useSetValues();
  const setTimes = ([splitStart, splitEnd]) => setValues({ splitStart, splitEnd });
  if (useWatch({ name: 'splitStart' }) === null) {
    return (
      <ActionButton label={text.add} icon="plus" onPress={() => setTimes(textsAfter(getValues(), SPLIT_GAP_MINUTES))} />
    );
  }
  return (
    <>
      <TimePair names={['splitStart', 'splitEnd']} labels={[text.start, text.end]} />
      <ActionButton label={text.remove} icon="close" onPress={() => setTimes([null, null])} />
    </>
  );
}

export function BlockButtons() {
  const text = words.rotation;
  const { getValues } = useFormContext();
  const setValues = useSetValues();
  const cycle = useWatch({ name: 'cycle' });

  function add() {
    const { blockTimes, ...first } = getValues();
    const [startTime, endTime] = textsAfter(blockTimes[blockTimes.length - 1] ?? first, 0);
    setValues({ blockTimes: [...blockTimes, { startTime, endTime }], cycle: withAnotherBlock(cycle) });
  }

  const remove = () => setValues({ cycle: withoutLastBlock(cycle), blockTimes: getValues('blockTimes').slice(0, -1) });

  return (
    <Row wrap spread gap="none">
      {cycle.length < MAX_BLOCKS && <ActionButton label={text.addPart} icon="weather-night" onPress={add} />}
      {cycle.length > 1 && <ActionButton label={text.removePart(cycle.length)} icon="close" onPress={remove} />}
    </Row>
  );
}

export function BlockTimes() {
  const text = words.rotation;
  const [repeat, cycle] = useWatch({ name: ['repeat', 'cycle'] });
  return (repeat === 'rotation' ? cycle.slice(1) : []).map((_, place) => (
    <TimePair
      key={place}
      names={[`blockTimes.${place}.startTime`, `blockTimes.${place}.endTime`]}
      labels={[text.startOfPart(place + 2), text.endOfPart(place + 2)]}
    />
  ));
}
