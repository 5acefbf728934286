import { useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { AddButton } from '../../../components/AddButton.js';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Tag } from '../../../components/Notice.js';
import { Page, listContentStyle } from '../../../components/Page.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { Text } from '../../../components/Text.js';
import { Tiles } from '../../../components/Tiles.js';
import { SPACE } from '../../../constants/theme.js';
import { readInvoiceList } from '../../../data/invoices/reading.js';
import { PAYER_COLOURS } from '../../../domain/colours.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDayAs, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { StateTag } from './StateTag.js';

const PAGE_SIZE = 40;

function InvoiceRow({ invoice, onPress }) {
  const text = words.invoices;
  const isOwed = invoice.status === 'sent';
  const day = formatDayAs(isOwed ? invoice.due : invoice.issued, 'dayMonthYear');
  const amount = (
    <Stack gap="xs" style={styles.amount}>
      <Text variant="titleMedium" bold style={invoice.status === 'void' && styles.struck}>
        {formatMoney(invoice.totalCents)}
      </Text>
      <StateTag invoice={invoice} />
      {invoice.clash_id && invoice.status !== 'void' && (
        <Tag tone="error" icon="alert-outline" text={text.needsALook} />
      )}
    </Stack>
  );
  return (
    <Card tight>
      <ListRow
        left={<PayerBadge payer={{ name: invoice.name, colour: invoice.colour ?? PAYER_COLOURS.grey }} />}
        title={invoice.name}
        subtitle={`${invoice.number}\n${isOwed ? text.dueOn(day) : day}`}
        right={amount}
        onPress={onPress}
      />
    </Card>
  );
}

export function InvoicesScreen({ navigation }) {
  const text = words.invoices;
  const [limit, setLimit] = useState(PAGE_SIZE);
  const list = useRead(readInvoiceList, useToday(), limit);
  const add = { label: text.add, icon: 'plus', onPress: () => navigation.navigate('InvoiceBuilder') };

  if (!list?.invoices.length) {
    return (
      <Page title={text.title}>
        {list && (
          <EmptyState icon="file-document-outline" title={text.emptyTitle} message={text.emptyMessage} action={add} />
        )}
      </Page>
    );
  }

  const tiles = [
    { label: text.owed, value: formatMoney(list.owedCents), icon: 'cash-clock' },
    {
      label: text.states.overdue,
      value: formatMoney(list.overdueCents),
      icon: 'clock-alert-outline',
      tone: list.overdueCents > 0 ? 'error' : 'onSurfaceVariant',
    },
  ];
  return (
    <Page title={text.title} scroll={false} floating={<AddButton {...add} />}>
      <FlatList
        data={list.invoices}
        initialNumToRender={8}
        contentContainerStyle={[listContentStyle(), styles.list]}
        ListHeaderComponent={<Tiles tiles={tiles} />}
        onEndReached={() => setLimit(Math.max(limit, list.invoices.length + PAGE_SIZE))}
        renderItem={({ item }) => (
          <InvoiceRow invoice={item} onPress={() => navigation.navigate('Invoice', { id: item.id })} />
        )}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.sm },
  amount: { alignItems: 'flex-end', maxWidth: '50%' },
  struck: { textDecorationLine: 'line-through' },
});
