import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { EmptyState } from '../../components/EmptyState.js';
import { EntryRow } from '../../components/EntryRow.js';
import { Notice } from '../../components/Notice.js';
import { addDays, daysOfWeek } from '../../domain/days.js';
import { entriesOn } from '../../domain/entries.js';
import { windowEnd } from '../../domain/schedule/series.js';
import { useIsWide } from '../../hooks/useIsWide.js';
import { words } from '../../i18n/index.js';
import { copyToNextWeek, whyNotCopied } from './copying.js';
import { HoursLeft } from './HoursLeft.js';

/** The week's work in words, at full size. */
export const WeekList = memo(function WeekList({ week, today }) {
  const navigation = useNavigation();
  const text = words.calendar;
  const entries = daysOfWeek(week.from).flatMap((day) => entriesOn(week.entries, day));
  const isPaired = useIsWide() && entries.length > 1;
  return (
    <>
      <HoursLeft monday={week.from} />
      {addDays(week.from, 6) > windowEnd(today, today) && (
        <Notice tone="quiet" icon="repeat" text={text.beyondWindow} />
      )}
      <Card tight style={isPaired && styles.pairs}>
        {entries.length === 0 && (
          <EmptyState icon="calendar-blank-outline" title={text.empty} message={text.emptyMessage} />
        )}
        {entries.map((entry, place) => (
          <EntryRow
            key={place}
            entry={entry}
            style={isPaired && styles.half}
            onPress={() => navigation.navigate('DayDetails', { day: entry.date })}
          />
        ))}
      </Card>
      {!entries.every(whyNotCopied) && (
        <ActionButton label={text.copyWeek} icon="content-copy" onPress={() => copyToNextWeek(entries)} />
      )}
    </>
  );
});

const styles = StyleSheet.create({
  pairs: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  half: { width: '49%' },
});
