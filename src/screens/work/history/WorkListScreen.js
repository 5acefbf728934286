import { FlatList, StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { Row, Stack } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page, listContentStyle } from '../../../components/Page.js';
import { PeriodPicker } from '../../../components/PeriodPicker.js';
import { SPACE } from '../../../constants/theme.js';
import { readWorkList } from '../../../data/history/history.js';
import { entriesCsv } from '../../../data/history/historyCsv.js';
import { read } from '../../../data/live.js';
import { useGrowingRead } from '../../../hooks/useGrowingRead.js';
import { words } from '../../../i18n/index.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { useToday } from '../../../stores/today.js';
import { filterFromParams, paramsOfFilter } from './filterParams.js';
import { Split, SummaryCaption, SummaryTotal } from './Summary.js';
import { WorkRow } from './WorkRow.js';

const renderEntry = ({ item }) => (
  <Card style={styles.entry}>
    <WorkRow entry={item} />
  </Card>
);

/** One group of History, opened. */
export function WorkListScreen({ navigation, route }) {
  const text = words.history;
  const filter = filterFromParams(route.params, useToday());
  const [list, loadMore] = useGrowingRead(readWorkList, filter);
  if (!list) return null;
  const { summary, payer, entries } = list;

  function checkPay() {
    const payerId = entries.find((entry) => entry.kind === 'shift')?.payer.id;
    navigation.navigate('PayCheck', paramsOfFilter({ period: filter.period, payerId }));
  }

  const header = (
    <Stack>
      <PeriodPicker period={filter.period} onChange={(period) => navigation.setParams({ period })}>
        <SummaryTotal summary={summary} />
        <SummaryCaption summary={summary} />
      </PeriodPicker>
      {filter.search && <Notice tone="quiet" icon="magnify" text={text.searched(filter.search)} />}
      {entries.length > 0 && (
        <>
          <Card>
            <Split summary={summary} />
          </Card>
          <Row wrap spread gap="none">
            {summary.shiftCount > 0 && (
              <ActionButton label={words.payCheck.title} icon="scale-balance" onPress={checkPay} />
            )}
            <ActionButton
              label={text.export}
              icon="tray-arrow-down"
              onPress={() => read(entriesCsv, filter).then(handOverFile)}
            />
          </Row>
        </>
      )}
    </Stack>
  );

  return (
    <Page title={payer?.name ?? words.work.history} scroll={false}>
      <FlatList
        data={entries}
        renderItem={renderEntry}
        ListHeaderComponent={header}
        ListEmptyComponent={<EmptyState icon="magnify" title={text.nothingFound} message={text.emptyMessage} />}
        initialNumToRender={6}
        windowSize={5}
        onEndReached={loadMore}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[listContentStyle(), styles.list]}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.sm },
  entry: { padding: 0, overflow: 'hidden' },
});
