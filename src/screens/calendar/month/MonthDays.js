import { StyleSheet } from 'react-native';
import { pressWithSpace } from '../../../components/Chips.js';
import { Icon } from '../../../components/Icon.js';
import { Touchable, View } from '../../../components/plain.js';
import { RADIUS } from '../../../constants/theme.js';
import { includesDay } from '../../../domain/schedule/daysOff.js';
import { useIsWide } from '../../../hooks/useIsWide.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { formatLongDate, formatShortTime, formatTime, initialsOf } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { blockColours } from '../DayColumn.js';
import { DayGrid, GridText } from './DayGrid.js';

const MOST_MARKS = 3;

function markText({ payer, startTime, state }, isRoomy) {
  if (!isRoomy) return state === 'leave' ? words.calendar.leave : initialsOf(payer.name);
  return [state === 'leave' ? words.calendar.leave : startTime && formatShortTime(startTime), payer.name]
    .filter(Boolean)
    .join(' ');
}

const spokenMark = ({ payer, startTime, state }) =>
  [payer.name, state !== 'leave' && startTime && formatTime(startTime), words.calendar.states[state]]
    .filter(Boolean)
    .join(' ');

/** With `chosen`, a list of days, each day is a checkbox. Otherwise it is a button. */
export function MonthDays({ month, chosen, onPress }) {
  const theme = useTheme();
  const { colors } = theme;
  const today = useToday();
  const isRoomy = useIsWide() && !chosen;

  function renderDay(day) {
    const marks = month.marks[day] ?? [];
    const holiday = month.holidays.find(({ date }) => date === day);
    const daysOff = month.daysOff.find((row) => includesDay(row, day));
    const [isToday, isChosen] = [day === today, chosen?.includes(day)];
    const spoken = [
      formatLongDate(day),
      isToday && words.common.today,
      holiday?.name,
      daysOff && words.calendar.dayOff[daysOff.reason],
      ...marks.map(spokenMark),
    ];
    const shown = marks.length > MOST_MARKS ? marks.slice(0, MOST_MARKS - 1) : marks;
    const backgroundColor = isChosen
      ? colors.secondaryContainer
      : holiday
        ? colors.tertiaryContainer
        : daysOff && colors.surfaceVariant;
    const borderColor = isChosen ? colors.secondary : isToday ? colors.primary : 'transparent';
    const icon = isChosen ? 'check' : holiday ? 'star' : daysOff && 'beach';
    return (
      <Touchable
        role={chosen ? 'checkbox' : 'button'}
        aria-checked={isChosen}
        aria-label={spoken.filter(Boolean).join(', ')}
        borderless
        onPress={() => onPress(day)}
        onKeyDown={chosen && pressWithSpace(() => onPress(day))}
        style={[styles.day, isRoomy && styles.roomyDay, { backgroundColor, borderColor }]}
      >
        <View style={styles.content}>
          <View style={styles.heading}>
            <GridText style={[styles.number, { color: isToday ? colors.primary : colors.onSurface }]}>
              {Number(day.slice(8))}
            </GridText>
            {icon && <Icon name={icon} size={12} />}
          </View>
          {shown.map((mark, place) => (
            <GridText
              key={place}
              style={[styles.mark, mark.state === 'leave' && styles.leave, blockColours(mark, theme)]}
            >
              {markText(mark, isRoomy)}
            </GridText>
          ))}
          {shown !== marks && (
            <GridText style={[styles.note, { color: colors.onSurface }]}>+{marks.length - shown.length}</GridText>
          )}
          {daysOff && marks.length === 0 && (
            <GridText style={[styles.note, { color: colors.onSurfaceVariant }]}>{words.calendar.off}</GridText>
          )}
        </View>
      </Touchable>
    );
  }

  return <DayGrid role="group" aria-label={words.month.grid} period={month} renderDay={renderDay} />;
}

const styles = StyleSheet.create({
  day: { flexGrow: 1, minHeight: 60, borderRadius: RADIUS.sm, borderWidth: 2 },
  roomyDay: { minHeight: 88 },
  content: { gap: 2, paddingVertical: 2 },
  heading: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 1 },
  number: { fontSize: 14, fontWeight: '700' },
  mark: {
    fontSize: 12,
    lineHeight: 16,
    fontWeight: '700',
    textAlign: 'center',
    borderRadius: 4,
    borderStyle: 'solid',
    borderWidth: 0,
    borderTopWidth: 3,
    overflow: 'hidden',
  },
  leave: { fontSize: 11, fontWeight: '400' },
  note: { fontSize: 12, textAlign: 'center' },
});
