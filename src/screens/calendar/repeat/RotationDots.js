import { useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { useDayReader } from '../../../components/form/pickerFields.js';
import { View } from '../../../components/plain.js';
import { addDays } from '../../../domain/days.js';
import { repeatDates } from '../../../domain/forms/repeat.js';
import { blockOn } from '../../../domain/schedule/rotation.js';
import { daysFromDraft } from '../../../domain/schedule/seriesDraft.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { formatDay } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { DayGrid, GridText } from '../month/DayGrid.js';

const DAYS_SHOWN = 31;

function useTypedDay(name) {
  return useDayReader(name)(useWatch({ name })).value ?? null;
}

/** A month from the form's date, with a dot on each work day. Blocks take turns at being round and square. */
export function RotationDots() {
  const { colors } = useTheme();
  const [date, cycleStart, until] = [useTypedDay('date'), useTypedDay('cycleStart'), useTypedDay('until')];
  const cycle = useWatch({ name: 'cycle' });
  if (!date) return null;
  const draft = { repeat: 'rotation', cycle, cycleStart, date, until };
  const period = { from: date, to: addDays(date, DAYS_SHOWN - 1) };
  const [dates, rule] = [repeatDates(draft, period.to), daysFromDraft(draft)];

  function renderDay(day) {
    const isWork = dates.includes(day);
    const isOtherBlock = isWork && blockOn(rule, day) % 2 === 1;
    const look = isOtherBlock
      ? [styles.square, { backgroundColor: colors.primary }]
      : { backgroundColor: colors.secondary };
    return (
      <View aria-hidden style={[styles.dot, isWork && look]}>
        <GridText style={[styles.number, { color: isWork ? colors.onSecondary : colors.onSurfaceVariant }]}>
          {Number(day.slice(8))}
        </GridText>
      </View>
    );
  }

  return (
    <DayGrid
      role="img"
      aria-label={words.rotation.workDays(dates.map(formatDay).join(', '))}
      period={period}
      renderDay={renderDay}
    />
  );
}

const styles = StyleSheet.create({
  dot: { width: 28, height: 28, borderRadius: 14, alignSelf: 'center', alignItems: 'center', justifyContent: 'center' },
  square: { borderRadius: 4 },
  number: { fontSize: 13, fontWeight: '500' },
});
