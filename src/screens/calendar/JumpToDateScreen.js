import { DayPicker } from '../../components/pickers.js';
import { dayOr, mondayOf } from '../../domain/days.js';
import { words } from '../../i18n/index.js';
import { useToday } from '../../stores/today.js';

export function JumpToDateScreen({ navigation, route }) {
  const today = useToday();
  const show = (day) => navigation.popTo('Tabs', { screen: 'Calendar', params: { week: mondayOf(day) } });
  return (
    <DayPicker
      title={words.calendar.jumpTitle}
      day={dayOr(route.params?.day, today)}
      onPick={show}
      onClose={navigation.goBack}
    />
  );
}
