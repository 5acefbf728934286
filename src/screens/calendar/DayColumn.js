import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { entryTimesText } from '../../components/EntryRow.js';
import { Icon } from '../../components/Icon.js';
import { PlainText, Touchable, View } from '../../components/plain.js';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { weekdayOf } from '../../domain/days.js';
import { entriesEndingOn, entriesOn, totalOfEntries } from '../../domain/entries.js';
import { useIsWide } from '../../hooks/useIsWide.js';
import { useTheme } from '../../hooks/useTheme.js';
import {
  formatDollars,
  formatLongDate,
  formatMoney,
  formatShortTime,
  formatTime,
  initialsOf,
} from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

const MARKS = { worked: 'check', active: 'play', cancelled: 'cancel', leave: 'beach' };

// Seven columns leave no room for large text. The list under the grid says it all at full size.
const Small = (props) => <PlainText maxFontSizeMultiplier={1.15} {...props} />;

/** A line for each time. Where '10:30am' doesn't fit, it breaks after the minutes. */
const narrowTimes = (times) => times.join('\n').replace(/:\d\d(?=\S)/g, '$&\u200B');

/** Worked blocks are solid and planned ones tinted. */
export function blockColours({ payer, state }, { colors, dark }) {
  const isSolid = state === 'worked' || state === 'active';
  const tint = state === 'cancelled' ? colors.surfaceVariant : `${payer.colour}${dark ? '59' : '24'}`;
  return {
    color: isSolid ? colors.onPayer : colors.onSurface,
    backgroundColor: isSolid ? payer.colour : tint,
    borderColor: payer.colour,
  };
}

/** `isTail` is the part after midnight. */
function Block({ entry, isTail, isWide }) {
  const { payer, state, startTime, endTime } = entry;
  const { color, ...box } = blockColours(entry, useTheme());
  const start = isTail ? words.calendar.until : startTime && formatShortTime(startTime);
  const end = endTime ? formatShortTime(endTime) : state === 'active' && '…';
  const times = state === 'leave' ? [words.calendar.leave] : [start, end].filter(Boolean);
  const text = [isWide ? styles.wideText : styles.text, { color }, state === 'cancelled' && styles.struck];
  const mark = isTail || (entry.overnight && !MARKS[state]) ? 'weather-night' : MARKS[state];
  return (
    <View style={[styles.block, isWide && styles.wideBlock, box]}>
      <Small numberOfLines={2} style={[text, styles.bold]}>
        {isWide ? payer.name : initialsOf(payer.name)}
      </Small>
      {times.length > 0 && <Small style={text}>{isWide ? times.join(isTail ? ' ' : ' – ') : narrowTimes(times)}</Small>}
      {mark && <Icon name={mark} size={14} color={color} />}
    </View>
  );
}

function spokenDay({ day, isToday, holiday, daysOff, tails, own }) {
  return [
    formatLongDate(day),
    isToday && words.common.today,
    holiday?.name,
    daysOff && words.calendar.dayOff[daysOff.reason],
    ...tails.map((entry) => words.calendar.fromLastNight(entry.payer.name, formatTime(entry.endTime))),
    ...own.map(
      (entry) =>
        `${entry.payer.name} ${entryTimesText(entry)} ${formatMoney(entry.cents)} ${words.calendar.states[entry.state]}`,
    ),
  ]
    .filter(Boolean)
    .join(', ');
}

export function DayColumn({ day, isToday, holiday, daysOff, entries }) {
  const { colors } = useTheme();
  const navigation = useNavigation();
  const isWide = useIsWide();
  const [tails, own] = [entriesEndingOn(entries, day), entriesOn(entries, day)];
  const cents = totalOfEntries(own);
  return (
    <Touchable
      role="button"
      aria-label={spokenDay({ day, isToday, holiday, daysOff, tails, own })}
      borderless
      onPress={() => navigation.navigate('DayDetails', { day })}
      style={[
        styles.column,
        isWide && styles.wideColumn,
        (holiday || daysOff) && { backgroundColor: holiday ? colors.tertiaryContainer : colors.surfaceVariant },
      ]}
    >
      <View style={styles.content}>
        <Small style={[styles.weekday, { color: colors.onSurfaceVariant }]}>
          {words.format.shortWeekdays[weekdayOf(day) - 1]}
        </Small>
        <View style={[styles.number, isToday && { backgroundColor: colors.primary }]}>
          <Small style={[styles.numberText, { color: isToday ? colors.onPrimary : colors.onSurface }]}>
            {Number(day.slice(8))}
          </Small>
        </View>
        {holiday && (
          <View style={styles.holiday}>
            <Icon name="star" size={14} color={colors.tertiary} />
            <Small style={[styles.text, { color: colors.onTertiaryContainer }]}>
              {isWide ? holiday.name : words.rates.kinds.holiday}
            </Small>
          </View>
        )}
        {daysOff && (
          <View style={styles.holiday}>
            <Icon name="beach" size={14} />
            <Small style={[styles.text, { color: colors.onSurfaceVariant }]}>
              {isWide ? words.calendar.dayOff[daysOff.reason] : words.calendar.off}
            </Small>
          </View>
        )}
        {tails.map((entry) => (
          <Block key={entry.id} entry={entry} isTail isWide={isWide} />
        ))}
        {own.map((entry) => (
          <Block key={entry.id} entry={entry} isWide={isWide} />
        ))}
        {cents > 0 && (
          <Small style={[styles.pay, isWide && styles.widePay, { color: colors.onSurface }]}>
            {isWide ? formatMoney(cents) : formatDollars(cents)}
          </Small>
        )}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, minHeight: 140, borderRadius: RADIUS.md - 2 },
  wideColumn: { minHeight: 200, paddingHorizontal: SPACE.xs },
  content: { flexGrow: 1, gap: 3, paddingVertical: SPACE.sm, paddingHorizontal: 1 },
  weekday: { fontSize: 12, fontWeight: '500', textAlign: 'center' },
  number: {
    width: 30,
    height: 30,
    borderRadius: 15,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
  },
  numberText: { fontSize: 15, fontWeight: '700' },
  holiday: { alignItems: 'center' },
  block: { borderRadius: RADIUS.sm, borderTopWidth: 4, paddingVertical: 3, alignItems: 'center' },
  wideBlock: { padding: SPACE.sm, alignItems: 'flex-start', gap: 2 },
  text: { fontSize: 11, lineHeight: 14, letterSpacing: -0.5, textAlign: 'center' },
  pay: { marginTop: 'auto', paddingTop: 2, fontSize: 12, lineHeight: 16, fontWeight: '700', textAlign: 'center' },
  widePay: { fontSize: 15, lineHeight: 24 },
  wideText: { fontSize: 13, lineHeight: 17, maxWidth: '100%' },
  bold: { fontWeight: '700', letterSpacing: 0 },
  struck: { textDecorationLine: 'line-through' },
});
