import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { dayOr } from '../../../domain/days.js';
import { windowEnd } from '../../../domain/schedule/series.js';
import { afterDrawing } from '../../../hooks/useAfterDrawing.js';
import { useSwipe } from '../../../hooks/useSwipe.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { AddMenu } from '../AddMenu.js';
import { Legend } from '../Legend.js';
import { Totals } from '../Week.js';
import { MonthDays } from './MonthDays.js';
import { useMonth } from './useMonth.js';

/** Params: `day`, any day of the month. */
export function MonthScreen({ navigation, route }) {
  const today = useToday();
  const { month, banner } = useMonth(dayOr(route.params?.day, today));
  const swipe = useSwipe(banner.steps.onStep);
  const text = words.month;

  // The address, which has every navigator drawn again, follows the month.
  const from = month?.from;
  useEffect(() => from && afterDrawing(() => navigation.setParams({ day: from })), [from, navigation]);

  const day = !month || (month.from <= today && today <= month.to) ? today : month.from;
  const showWeek = () => navigation.popTo('Tabs', { screen: 'Calendar', params: { week: day } });
  return (
    <Page wide title={text.title} floating={<AddMenu date={day} />}>
      {month && (
        <>
          <PeriodBanner {...banner}>
            <Totals totals={month.totals} label={text.total} />
          </PeriodBanner>
          <View {...swipe}>
            <Card style={styles.card}>
              <MonthDays month={month} onPress={(pressed) => navigation.navigate('DayDetails', { day: pressed })} />
              <Legend label={text.legend} payers={month.payers}>
                <ActionButton label={text.week} icon="calendar-week" onPress={showWeek} />
              </Legend>
            </Card>
          </View>
          {month.to > windowEnd(today, today) && (
            <Notice tone="quiet" icon="repeat" text={words.calendar.beyondWindow} />
          )}
        </>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ card: { padding: 2, gap: 0 } });
