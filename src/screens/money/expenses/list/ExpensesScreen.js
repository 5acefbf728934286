import { AddButton } from '../../../../components/AddButton.js';
import { Page } from '../../../../components/Page.js';
import { Segments } from '../../../../components/Segments.js';
import { words } from '../../../../i18n/index.js';
import { RepeatList } from './RepeatList.js';
import { SpentList } from './SpentList.js';

const views = () => [
  { value: 'spent', label: words.expenses.byMonth, icon: 'calendar-month-outline', Body: SpentList },
  { value: 'recurring', label: words.expenseRepeats.title, icon: 'repeat', Body: RepeatList },
];

export function ExpensesScreen({ navigation, route }) {
  const text = words.expenses;
  const { value, Body } = views().find((view) => view.value === route.params?.view) ?? views()[0];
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
      floating={<AddButton label={text.add} onPress={() => navigation.navigate('ExpenseEditor')} />}
    >
      <Body params={route.params ?? {}} />
    </Page>
  );
}
