import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { View } from '../../components/plain.js';
import { daysOfWeek } from '../../domain/days.js';
import { payersOn } from '../../domain/entries.js';
import { words } from '../../i18n/index.js';
import { DayColumn } from './DayColumn.js';
import { Legend } from './Legend.js';

export function WeekGrid({ week, today }) {
  const days = daysOfWeek(week.from);
  const payers = payersOn(week.entries, days);
  const navigation = useNavigation();
  const hasToday = days.includes(today);
  const showToday = () => navigation.setParams({ week: undefined });
  const showMonth = () => navigation.navigate('Month', { day: hasToday ? today : week.from });
  return (
    <Card style={styles.card}>
      <View role="group" aria-label={words.calendar.grid} style={styles.days}>
        {days.map((day, place) => (
          <DayColumn
            key={place}
            day={day}
            isToday={day === today}
            entries={week.entries}
            daysOff={week.daysOff.find((row) => row.first_day <= day && day <= row.last_day)}
            holiday={week.holidays.find(({ date, off }) => date === day && !off)}
          />
        ))}
      </View>
      <Legend label={words.calendar.legend} payers={payers}>
        {!hasToday && <ActionButton label={words.common.today} icon="calendar-today" onPress={showToday} />}
        <ActionButton label={words.calendar.month} icon="calendar-month-outline" onPress={showMonth} />
      </Legend>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 2, gap: 0 },
  days: { flexDirection: 'row', userSelect: 'none' },
});
