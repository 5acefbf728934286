import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card.js';
import { Row } from '../../components/layout.js';
import { PayerBadge } from '../../components/PayerBadge.js';
import { View } from '../../components/plain.js';
import { Text } from '../../components/Text.js';
import { SPACE } from '../../constants/theme.js';
import { daysOfWeek } from '../../domain/days.js';
import { payersOn } from '../../domain/entries.js';
import { words } from '../../i18n/index.js';
import { DayColumn } from './DayColumn.js';

export function WeekGrid({ week, today }) {
  const days = daysOfWeek(week.from);
  const payers = payersOn(week.entries, days);
  return (
    <Card style={styles.card}>
      <View role="group" aria-label={words.calendar.grid} style={styles.days}>
        {days.map((day, place) => (
          <DayColumn
            key={place}
            day={day}
            isToday={day === today}
            entries={week.entries}
            holiday={week.holidays.find(({ date, off }) => date === day && !off)}
          />
        ))}
      </View>
      {payers.length > 0 && (
        <Row wrap role="list" aria-label={words.calendar.legend} style={styles.legend}>
          {payers.map((payer) => (
            <Row key={payer.id} gap="xs" role="listitem" style={styles.payer}>
              <PayerBadge payer={payer} size={24} />
              <Text>{payer.name}</Text>
            </Row>
          ))}
        </Row>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 2, gap: 0 },
  days: { flexDirection: 'row', userSelect: 'none' },
  legend: { padding: SPACE.sm, columnGap: SPACE.md },
  payer: { maxWidth: '100%' },
});
