import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { EmptyState } from '../../../../components/EmptyState.js';
import { Row, Stack } from '../../../../components/layout.js';
import { listContentStyle } from '../../../../components/Page.js';
import { PeriodBanner } from '../../../../components/PeriodBanner.js';
import { Tiles } from '../../../../components/Tiles.js';
import { readExpenseList } from '../../../../data/expenses/list.js';
import { addMonths, dayOr } from '../../../../domain/days.js';
import { CATEGORIES } from '../../../../domain/records/expenses.js';
import { useRead } from '../../../../hooks/useRead.js';
import { formatDayAs, formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { useToday } from '../../../../stores/today.js';
import { ImportButton } from '../bank/ImportButton.js';
import { ExpenseRow } from '../ChargeRow.js';
import { Filters } from './Filters.js';
import { ListEntry } from './ListEntry.js';

const PAGE = 100;

const Entry = memo(function Entry({ expense, isFirst, isLast }) {
  return (
    <ListEntry isFirst={isFirst} isLast={isLast}>
      <ExpenseRow expense={expense} />
    </ListEntry>
  );
});

function Totals({ list, onStep }) {
  const text = words.expenses;
  const tiles = [
    {
      label: list.personalCents === 0 ? text.spent : text.spentForWork,
      value: formatMoney(list.cents),
      icon: 'cash-minus',
    },
    { label: text.deductible, value: formatMoney(list.deductibleCents), icon: 'bank-outline', tone: 'secondary' },
    ...(list.personalCents === 0
      ? []
      : [
          {
            label: text.uses.personal,
            value: formatMoney(list.personalCents),
            icon: 'account-outline',
            tone: 'tertiary',
          },
        ]),
  ];
  return (
    <PeriodBanner
      title={list.isSearch ? text.found(list.count) : formatDayAs(list.month, 'month')}
      steps={!list.isSearch && { earlier: text.monthBefore, later: text.monthAfter, onStep }}
    >
      <Tiles tiles={tiles} />
    </PeriodBanner>
  );
}

/** `params` are the route's: `month` as YYYY-MM, `category`, and `deductible` as yes or no. */
export function SpentList({ params }) {
  const text = words.expenses;
  const { navigate, setParams } = useNavigation();
  const month = dayOr(`${params.month}-01`, `${useToday().slice(0, 7)}-01`);
  const category = CATEGORIES.find((each) => each === params.category);
  const deductible = ['yes', 'no'].find((each) => each === params.deductible);
  const [search, setSearch] = useState('');
  const [limit, setLimit] = useState(PAGE);
  const list = useRead(readExpenseList, {
    month,
    search,
    category,
    deductible: deductible && deductible === 'yes',
    limit,
  });
  if (!list) return null;

  if (!list.hasAny) {
    const action = { label: text.addFirst, icon: 'plus', onPress: () => navigate('ExpenseEditor') };
    return (
      <Stack style={styles.centred}>
        <EmptyState icon="receipt-text-outline" {...text.empty} action={action} />
        <ImportButton />
      </Stack>
    );
  }

  const step = (count) => setParams({ month: dayOr(addMonths(month, count), month).slice(0, 7) });
  const header = (
    <Stack style={styles.header}>
      <Totals list={list} onStep={step} />
      <Row wrap>
        <ActionButton
          look="tonal"
          label={text.analyse}
          icon="lightbulb-on-outline"
          style={styles.half}
          onPress={() => navigate('ExpenseAnalysis')}
        />
        <ImportButton style={styles.half} />
      </Row>
      <Filters search={search} onSearch={setSearch} category={category} deductible={deductible} />
    </Stack>
  );
  const isNarrowed = list.isSearch || category || deductible;
  return (
    <FlatList
      data={list.entries}
      renderItem={({ item, index }) => (
        <Entry expense={item} isFirst={index === 0} isLast={index === list.entries.length - 1} />
      )}
      ListHeaderComponent={header}
      ListEmptyComponent={<EmptyState icon="magnify" {...(isNarrowed ? text.noMatch : text.emptyMonth)} />}
      onEndReached={() => list.entries.length < list.count && setLimit(list.entries.length + PAGE)}
      initialNumToRender={8}
      windowSize={7}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[listContentStyle(), styles.noGaps]}
    />
  );
}

const styles = StyleSheet.create({
  noGaps: { gap: 0 },
  header: { gap: 12, marginBottom: 12 },
  centred: { alignItems: 'center' },
  half: { flexGrow: 1 },
});
