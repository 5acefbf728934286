import { AddButton } from '../../../../components/AddButton.js';
import { Page } from '../../../../components/Page.js';
import { Segments } from '../../../../components/Segments.js';
import { words } from '../../../../i18n/index.js';
import { TripList } from '../trips/TripList.js';
import { RepeatList } from './RepeatList.js';
import { SpentList } from './SpentList.js';

function views() {
  const addsExpense = { addLabel: words.expenses.add, editor: 'ExpenseEditor' };
  const addsTrip = { addLabel: words.trips.add, editor: 'TripEditor' };
  return [
    { value: 'spent', label: words.expenses.byMonth, icon: 'calendar-month-outline', Body: SpentList, ...addsExpense },
    { value: 'recurring', label: words.expenseRepeats.title, icon: 'repeat', Body: RepeatList, ...addsExpense },
    { value: 'trips', label: words.trips.title, icon: 'car', Body: TripList, ...addsTrip },
  ];
}

export function ExpensesScreen({ navigation, route }) {
  const text = words.expenses;
  const { value, Body, addLabel, editor } = views().find((view) => view.value === route.params?.view) ?? views()[0];
  return (
    <Page
      title={text.title}
      scroll={false}
      top={
        <Segments
          label={text.title}
          options={views()}
          value={value}
          onChange={(view) => navigation.setParams({ view })}
        />
      }
      floating={<AddButton label={addLabel} onPress={() => navigation.navigate(editor)} />}
    >
      <Body params={route.params ?? {}} />
    </Page>
  );
}
