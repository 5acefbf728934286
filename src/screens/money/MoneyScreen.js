import { useDeferredValue } from 'react';
import { AddButton } from '../../components/AddButton.js';
import { Card } from '../../components/Card.js';
import { Columns } from '../../components/layout.js';
import { ListRow } from '../../components/ListRow.js';
import { Page } from '../../components/Page.js';
import { PeriodPicker } from '../../components/PeriodPicker.js';
import { Text } from '../../components/Text.js';
import { Tiles } from '../../components/Tiles.js';
import { readMoneyOverview } from '../../data/money/overview.js';
import { periodFromParam } from '../../domain/periods.js';
import { useRead } from '../../hooks/useRead.js';
import { formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { useToday } from '../../stores/today.js';
import { BalanceCard, PayersCard, TrendCard } from './MoneyCharts.js';

const links = () => [
  { route: 'Expenses', title: words.money.expenses, icon: 'receipt-text-outline' },
  { route: 'TaxEstimator', title: words.tax.title, icon: 'calculator-variant-outline' },
  { route: 'PutAside', title: words.putAside.title, icon: 'piggy-bank-outline' },
  { route: 'Invoices', title: words.money.invoices, icon: 'file-document-outline' },
];

const tilesOf = ({ incomeCents, expensesCents, balanceCents }) => [
  { label: words.money.income, value: formatMoney(incomeCents), icon: 'arrow-down', tone: 'secondary' },
  { label: words.money.expenses, value: formatMoney(expensesCents), icon: 'arrow-up', tone: 'tertiary' },
  {
    label: words.money.balance,
    value: formatMoney(balanceCents),
    icon: 'wallet-outline',
    tone: balanceCents < 0 ? 'error' : 'primary',
  },
];

export function MoneyScreen({ navigation, route }) {
  const today = useToday();
  const period = periodFromParam(route.params?.period, today, 'this-month');
  const overview = useRead(readMoneyOverview, period, today);
  // On a phone these two charts begin below the fold, so the rest is drawn first.
  const lower = useDeferredValue(overview);

  const addExpense = (
    <AddButton wide label={words.money.addExpense} onPress={() => navigation.navigate('ExpenseEditor')} />
  );
  return (
    <Page root wide title={words.tabs.Money} floating={addExpense}>
      {overview && (
        <>
          <PeriodPicker period={period} onChange={(next) => navigation.setParams({ period: next })}>
            <Tiles tiles={tilesOf(overview)} />
            {overview.gstLeftOutCents > 0 && (
              <Text centred tone="onPrimaryContainer">
                {words.gst.leftOut(formatMoney(overview.gstLeftOutCents))}
              </Text>
            )}
          </PeriodPicker>
          <Columns
            first={
              <>
                <Card tight>
                  {links().map(({ route: name, ...link }) => (
                    <ListRow key={name} {...link} onPress={() => navigation.navigate(name)} />
                  ))}
                </Card>
                <TrendCard weeks={overview.weeks} />
              </>
            }
            second={
              lower && (
                <>
                  <PayersCard byPayer={lower.byPayer} />
                  <BalanceCard balance={lower.balance} />
                </>
              )
            }
          />
        </>
      )}
    </Page>
  );
}
