import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { FlatList } from 'react-native';
import { EmptyState } from '../../../components/EmptyState.js';
import { Stack } from '../../../components/layout.js';
import { listContentStyle } from '../../../components/Page.js';
import { PeriodPicker } from '../../../components/PeriodPicker.js';
import { Segments } from '../../../components/Segments.js';
import { readHistory } from '../../../data/history/history.js';
import { prefetch } from '../../../data/live.js';
import { readLedger } from '../../../data/payslips/reading.js';
import { GROUPINGS } from '../../../domain/history/summary.js';
import { afterDrawing } from '../../../hooks/useAfterDrawing.js';
import { useGrowingRead } from '../../../hooks/useGrowingRead.js';
import { words } from '../../../i18n/index.js';
import { OwedCard } from '../payslips/standing.js';
import { FilterCard } from './FilterCard.js';
import { paramsOfFilter } from './filterParams.js';
import { GroupCard } from './GroupCard.js';
import { NO_FILTER, useHistoryChoices } from './HistoryTools.js';
import { SummaryTotal } from './Summary.js';

const groupingOptions = () => GROUPINGS.map((value) => ({ value, label: words.history.groupings[value] }));

const companiesShown = ({ payers, filter }) =>
  payers.filter(({ id, kind }) => kind === 'company' && id === (filter.payerId ?? id));

function NoWork({ filter, onShowAll }) {
  const text = words.history;
  const navigation = useNavigation();
  if (Object.keys(paramsOfFilter(filter)).length > 0) {
    const action = { label: text.showAll, icon: 'history', onPress: onShowAll };
    return <EmptyState icon="magnify" title={text.nothingFound} message={text.nothingFoundMessage} action={action} />;
  }
  const action = {
    label: text.openCalendar,
    icon: 'calendar-month-outline',
    onPress: () => navigation.navigate('Calendar'),
  };
  return <EmptyState icon="history" title={text.empty} message={text.emptyMessage} action={action} />;
}

export function HistoryView() {
  const text = words.history;
  const { setParams } = useNavigation();
  const { filter, by, showsFilter } = useHistoryChoices();
  const [history, loadMore] = useGrowingRead(readHistory, { by, ...filter });
  useEffect(() => history && afterDrawing(() => prefetch(readLedger)), [history]);
  if (!history) return null;

  const header = (
    <Stack>
      <PeriodPicker period={filter.period} onChange={(period) => setParams({ period })}>
        <SummaryTotal summary={history.summary} />
      </PeriodPicker>
      {showsFilter && <FilterCard filter={filter} payers={history.payers} onChange={setParams} />}
      <Segments
        label={text.groupBy}
        options={groupingOptions()}
        value={by}
        onChange={(next) => setParams({ by: next })}
      />
      {by === 'period' && companiesShown(history).map((company) => <OwedCard key={company.id} company={company} />)}
    </Stack>
  );

  return (
    <FlatList
      data={history.groups}
      renderItem={({ item }) => <GroupCard group={item} by={history.by} mostCents={history.mostCents} />}
      keyExtractor={(_, place) => String(place)}
      ListHeaderComponent={header}
      ListEmptyComponent={
        <NoWork filter={history.filter} onShowAll={() => setParams({ ...NO_FILTER, period: undefined })} />
      }
      initialNumToRender={3}
      maxToRenderPerBatch={3}
      windowSize={3}
      onEndReached={loadMore}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={listContentStyle()}
    />
  );
}
