import { useNavigation, useRoute } from '@react-navigation/native';
import { useState } from 'react';
import { FlatList } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { Row, Stack } from '../../../components/layout.js';
import { listContentStyle } from '../../../components/Page.js';
import { PeriodPicker } from '../../../components/PeriodPicker.js';
import { Segments } from '../../../components/Segments.js';
import { readHistory } from '../../../data/history/history.js';
import { entriesCsv, groupsCsv } from '../../../data/history/historyCsv.js';
import { read } from '../../../data/live.js';
import { GROUPINGS } from '../../../domain/history/summary.js';
import { useGrowingRead } from '../../../hooks/useGrowingRead.js';
import { words } from '../../../i18n/index.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { ask } from '../../../stores/dialog.js';
import { useToday } from '../../../stores/today.js';
import { OwedCard } from '../payslips/standing.js';
import { FilterCard } from './FilterCard.js';
import { filterFromParams, paramsOfFilter } from './filterParams.js';
import { GroupCard } from './GroupCard.js';
import { SummaryTiles } from './Summary.js';

const ICONS = {
  week: 'calendar-week',
  month: 'calendar-month-outline',
  payer: 'domain',
  period: 'receipt-text-outline',
};
const groupingOptions = () =>
  GROUPINGS.map((value) => ({
    value,
    label: words.history.groupings[value],
    icon: ICONS[value],
  }));

async function askAndExport({ by, filter }) {
  const text = words.history;
  const makeCsv = await ask({
    title: text.exportTitle,
    choices: [
      { value: groupsCsv, label: text.exportGroups[by], icon: ICONS[by] },
      { value: entriesCsv, label: text.exportEntries, icon: 'format-list-bulleted' },
    ],
  });
  if (makeCsv) await handOverFile(await read(makeCsv, { by, ...filter }));
}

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
  const { navigate, setParams } = useNavigation();
  const { params } = useRoute();
  const filter = filterFromParams(params, useToday());
  const by = GROUPINGS.includes(params?.by) ? params.by : GROUPINGS[0];
  const [history, loadMore] = useGrowingRead(readHistory, { by, ...filter });
  const isNarrowed = Boolean(filter.payerId || filter.search);
  const [isFilterOpen, setFilterOpen] = useState(isNarrowed);
  if (!history) return null;

  function clearFilter(more) {
    setFilterOpen(false);
    setParams({ payer: undefined, search: undefined, ...more });
  }

  const showsFilter = isFilterOpen || isNarrowed;
  const header = (
    <Stack>
      <PeriodPicker period={filter.period} onChange={(period) => setParams({ period })}>
        <SummaryTiles summary={history.summary} />
      </PeriodPicker>
      <Row wrap spread gap="none">
        <ActionButton
          label={showsFilter ? text.clearFilter : text.filter}
          icon={showsFilter ? 'close' : 'magnify'}
          onPress={() => (showsFilter ? clearFilter() : setFilterOpen(true))}
        />
        <ActionButton
          label={words.payCheck.title}
          icon="scale-balance"
          onPress={() => navigate('PayCheck', paramsOfFilter({ ...filter, search: undefined }))}
        />
        {history.groups.length > 0 && (
          <ActionButton label={text.export} icon="tray-arrow-down" onPress={() => askAndExport(history)} />
        )}
      </Row>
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
      renderItem={({ item }) => <GroupCard group={item} by={history.by} />}
      keyExtractor={(_, place) => String(place)}
      ListHeaderComponent={header}
      ListEmptyComponent={<NoWork filter={history.filter} onShowAll={() => clearFilter({ period: undefined })} />}
      initialNumToRender={3}
      maxToRenderPerBatch={3}
      windowSize={3}
      onEndReached={loadMore}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={listContentStyle()}
    />
  );
}
