import { StyleSheet } from 'react-native';
import { PlainText, View } from '../../../components/plain.js';
import { SPACE } from '../../../constants/theme.js';
import { daysOfWeek } from '../../../domain/days.js';
import { periodsWithin } from '../../../domain/periods.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { words } from '../../../i18n/index.js';

// Seven columns leave no room for large text. Each day's spoken name says it all.
export const GridText = (props) => <PlainText maxFontSizeMultiplier={1.15} {...props} />;

/** A period's days in rows of a week, under the weekdays' names. `renderDay` fills a day's cell. */
export function DayGrid({ period, renderDay, ...props }) {
  const { colors } = useTheme();
  return (
    <View style={styles.grid} {...props}>
      <View aria-hidden style={styles.week}>
        {words.format.shortWeekdays.map((name) => (
          <GridText key={name} style={[styles.cell, styles.weekday, { color: colors.onSurfaceVariant }]}>
            {name}
          </GridText>
        ))}
      </View>
      {periodsWithin(period, 'week').map(({ from }, row) => (
        <View key={row} style={styles.week}>
          {daysOfWeek(from).map((day, column) => (
            <View key={column} style={styles.cell}>
              {day >= period.from && day <= period.to && renderDay(day)}
            </View>
          ))}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { gap: 2, userSelect: 'none' },
  week: { flexDirection: 'row', gap: 2 },
  cell: { flex: 1, minWidth: 0 },
  weekday: { fontSize: 12, fontWeight: '500', textAlign: 'center', paddingVertical: SPACE.xs },
});
