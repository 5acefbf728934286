import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { HolidaySwitch } from '../../../components/HolidaySwitch.js';
import { Row, Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Sheet } from '../../../components/Sheet.js';
import { Text } from '../../../components/Text.js';
import { SPACE } from '../../../constants/theme.js';
import { readWeek } from '../../../data/keptWeek.js';
import { dayOr, mondayOf } from '../../../domain/days.js';
import { entriesEndingOn, entriesOn, totalOfEntries } from '../../../domain/entries.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatLongDate, formatMoney, formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { DayOffCard } from '../daysOff/DayOffCard.js';
import { LeaveCard } from '../daysOff/LeaveCard.js';
import { DisputeCards } from '../timer/QuestionCard.js';
import { JobCard } from './JobCard.js';
import { ShiftCard } from './ShiftCard.js';

function DayHolidays({ day, states, holidays }) {
  return states.map((state) => {
    const holiday = holidays.find((each) => each.state === state && each.date === day) ?? {
      state,
      date: day,
      off: true,
    };
    const ownName = holiday.name !== words.holidays.one && holiday.name;
    const subtitle = [ownName, holiday.from && words.holidays.partDay(formatTime(holiday.from))]
      .filter(Boolean)
      .join(', ');
    return (
      <HolidaySwitch
        key={state}
        holiday={holiday}
        icon="star-outline"
        title={words.holidays.inState(state)}
        subtitle={subtitle}
      />
    );
  });
}

export function DayDetailsScreen({ navigation, route }) {
  const day = dayOr(route.params?.day, useToday());
  const week = useRead(readWeek, mondayOf(day));
  if (!week) return null;
  const [tails, entries] = [entriesEndingOn(week.entries, day), entriesOn(week.entries, day)];
  return (
    <Sheet title={formatLongDate(day)}>
      <DisputeCards day={day} />
      <DayOffCard day={day} />
      {tails.map(({ id, payer, date, endTime }) => (
        <Card key={id} tight>
          <ListRow
            icon="weather-night"
            title={words.calendar.fromLastNight(payer.name, formatTime(endTime))}
            onPress={() => navigation.setParams({ day: date })}
          />
        </Card>
      ))}
      {entries.map((entry) =>
        entry.kind === 'job' ? (
          <JobCard key={entry.id} entry={entry} />
        ) : entry.state === 'leave' ? (
          <LeaveCard key={entry.id} entry={entry} />
        ) : (
          <ShiftCard key={entry.id} entry={entry} holidayRows={week.holidayRows} />
        ),
      )}
      {entries.length > 1 && (
        <Stack style={styles.total}>
          <AmountLine label={words.pay.dayTotal} amount={formatMoney(totalOfEntries(entries))} />
        </Stack>
      )}
      {entries.length + tails.length === 0 && (
        <Text quiet centred>
          {words.day.empty}
        </Text>
      )}
      <Row wrap>
        <ActionButton
          look="tonal"
          label={words.day.addShift}
          icon="plus"
          style={styles.grow}
          onPress={() => navigation.navigate('ShiftEditor', { date: day })}
        />
        <ActionButton
          look="tonal"
          label={words.jobs.add}
          icon="plus"
          style={styles.grow}
          onPress={() => navigation.navigate('JobEditor', { date: day })}
        />
      </Row>
      <Card tight>
        <ListRow icon="beach" title={words.daysOff.add} onPress={() => navigation.navigate('DaysOff', { date: day })} />
        <DayHolidays day={day} states={week.states} holidays={week.holidays} />
      </Card>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  total: { paddingHorizontal: SPACE.md },
  grow: { flexGrow: 1 },
});
