import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { View } from 'react-native';
import { LeadTotal } from '../../components/LeadTotal.js';
import { PeriodBanner } from '../../components/PeriodBanner.js';
import { addDays } from '../../domain/days.js';
import { useSwipe } from '../../hooks/useSwipe.js';
import { formatDayRange, formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { GoalBar } from './GoalBar.js';
import { WeekGrid } from './WeekGrid.js';

export function Totals({ totals: { earnedCents, projectedCents, totalCents }, label }) {
  const text = words.calendar;
  const parts = [
    { label: text.earned, value: formatMoney(earnedCents), tone: 'secondary' },
    { label: text.projected, value: formatMoney(projectedCents), tone: 'tertiary' },
  ];
  return <LeadTotal label={label} value={formatMoney(totalCents)} parts={parts} />;
}

export const Week = memo(function Week({ week, today, onStep }) {
  const navigation = useNavigation();
  const swipe = useSwipe(onStep);
  const text = words.calendar;
  const title = formatDayRange(week.from, addDays(week.from, 6));
  return (
    <>
      <PeriodBanner
        title={title}
        steps={{ earlier: text.earlier, later: text.later, onStep }}
        pick={{ label: text.jump(title), onPress: () => navigation.navigate('JumpToDate', { day: week.from }) }}
      >
        <Totals totals={week.totals} label={text.total} />
        <GoalBar goalCents={week.goalCents} earnedCents={week.totals.earnedCents} />
      </PeriodBanner>
      <View {...swipe}>
        <WeekGrid week={week} today={today} />
      </View>
    </>
  );
});
