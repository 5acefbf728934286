import { useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { EntryRow } from '../../../components/EntryRow.js';
import { Row, Stack } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page, listContentStyle } from '../../../components/Page.js';
import { Text } from '../../../components/Text.js';
import { SPACE } from '../../../constants/theme.js';
import { read, write } from '../../../data/live.js';
import {
  cancelWork,
  confirmAllWork,
  confirmWork,
  readUnconfirmed,
  readUnconfirmedHolidays,
  unconfirmWork,
} from '../../../data/schedule/confirming.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { deviceTimeZone } from '../../../services/device.js';
import { ask } from '../../../stores/dialog.js';
import { notify } from '../../../stores/toast.js';

const PAGE = 30;
const EDITORS = { shift: 'ShiftEditor', job: 'JobEditor' };

async function confirm(entry) {
  await write(confirmWork, [entry]);
  notify(words.unconfirmed.confirmed(1), { undo: () => write(unconfirmWork, [entry]) });
}

async function cancel(entry) {
  await write(cancelWork, entry);
  notify(words.unconfirmed.cancelled, { undo: () => write(unconfirmWork, [entry]) });
}

/** The ids to leave unconfirmed, or undefined if the user backs out. */
async function askAboutHolidays() {
  const [entries, text] = [await read(readUnconfirmedHolidays), words.seriesHolidays];
  if (entries.length === 0) return [];
  return ask({
    title: text.confirmTitle(entries.length),
    message: text.confirmMessage,
    lines: entries.map(({ holiday, date, payer, cents }) =>
      [holiday, formatDate(date), payer.name, formatMoney(cents)].join(', '),
    ),
    choices: [
      { value: [], label: text.confirmAll, icon: 'check-all' },
      { value: entries.map(({ id }) => id), label: text.confirmOthers, icon: 'check' },
    ],
  });
}

async function confirmAll() {
  const text = words.unconfirmed;
  const except = await askAboutHolidays();
  if (!except) return;
  const { confirmed, leftCount } = await write(confirmAllWork, { timeZone: deviceTimeZone(), except });
  if (confirmed.length + leftCount === 0) return;
  const message = [confirmed.length > 0 && text.confirmed(confirmed.length), leftCount > 0 && text.left(leftCount)];
  notify(message.filter(Boolean).join('. '), { undo: confirmed.length > 0 && (() => write(unconfirmWork, confirmed)) });
}

function WorkCard({ entry, onChange }) {
  const text = words.unconfirmed;
  return (
    <Card tight role="group" aria-label={`${entry.payer.name}, ${formatDate(entry.date)}`}>
      <EntryRow entry={entry} />
      <Stack gap="xs" style={styles.answers}>
        {entry.holiday && (
          <Notice tone="warning" icon="star-outline" text={words.seriesHolidays.unconfirmed(entry.holiday)} />
        )}
        {entry.overlaps && <Notice tone="warning" text={text.overlaps[entry.overlaps]} />}
        <ActionButton look="good" label={text.confirm} icon="check" onPress={() => confirm(entry)} />
        <Row wrap spread gap="none">
          <ActionButton label={text.change} icon="pencil-outline" onPress={onChange} />
          <ActionButton label={text.cancel} icon="cancel" onPress={() => cancel(entry)} />
        </Row>
      </Stack>
    </Card>
  );
}

export function UnconfirmedScreen({ navigation }) {
  const text = words.unconfirmed;
  const [limit, setLimit] = useState(PAGE);
  const work = useRead(readUnconfirmed, { limit, timeZone: deviceTimeZone() });
  if (!work) return null;
  const footer = work.count > 1 && (
    <>
      <Text centred>{text.summary(work.count, formatMoney(work.cents))}</Text>
      <ActionButton look="filled" label={text.confirmAll} icon="check-all" onPress={confirmAll} />
    </>
  );
  return (
    <Page title={text.title} scroll={false} footer={footer}>
      <FlatList
        data={work.entries}
        renderItem={({ item }) => (
          <WorkCard
            entry={item}
            onChange={() => navigation.navigate(EDITORS[item.kind], { id: item.id, worked: '1' })}
          />
        )}
        initialNumToRender={4}
        windowSize={3}
        onEndReached={() => work.count > work.entries.length && setLimit(work.entries.length + PAGE)}
        ListEmptyComponent={<EmptyState icon="check-all" title={text.empty} message={text.emptyMessage} />}
        contentContainerStyle={listContentStyle()}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  answers: { paddingHorizontal: SPACE.md },
});
