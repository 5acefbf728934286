import { useDeferredValue, useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { EmptyState } from '../../../../components/EmptyState.js';
import { Columns, Stack } from '../../../../components/layout.js';
import { Page } from '../../../../components/Page.js';
import { SavingsPlan } from '../../../../components/SavingsPlan.js';
import { Segments } from '../../../../components/Segments.js';
import { readAnalysis } from '../../../../data/expenses/findings.js';
import { useIsWide } from '../../../../hooks/useIsWide.js';
import { useRead } from '../../../../hooks/useRead.js';
import { words } from '../../../../i18n/index.js';
import { useToday } from '../../../../stores/today.js';
import { ImportButton } from '../bank/ImportButton.js';
import { Bills } from './Bills.js';
import { Dismissed } from './Dismissed.js';
import { FindingCard } from './FindingCard.js';
import { OutlookCards } from './OutlookCards.js';
import { SomeOf } from './SomeOf.js';
import { SpendingCards } from './SpendingCards.js';
import { Gaps, Summary } from './Summary.js';

const views = () => [
  { value: 'savings', label: words.findings.views.savings, icon: 'piggy-bank-outline' },
  { value: 'spending', label: words.findings.views.spending, icon: 'chart-bar' },
];

const FIRST_CARDS = 3;

/** The things most worth doing come first. The plan arrives late, so it stands under them and moves none. */
function Savings({ analysis }) {
  const { cards, bills, dismissed, gaps } = analysis;
  const findings = useMemo(() => [...cards, ...bills.cards].map((card) => card.finding), [cards, bills]);
  // What is below the fold is drawn after the first cards have shown.
  const hasShown = useDeferredValue(true, false);
  const draw = (card) => <FindingCard key={card.finding.key} card={card} />;
  return (
    <>
      <Summary analysis={analysis} />
      {cards.slice(0, FIRST_CARDS).map(draw)}
      {hasShown && (
        <>
          <SavingsPlan findings={findings} />
          <Bills {...bills} />
          <SomeOf items={cards.slice(FIRST_CARDS)} first={5}>
            {draw}
          </SomeOf>
          <Gaps gaps={gaps} />
          <Dismissed cards={dismissed} />
        </>
      )}
    </>
  );
}

/** A wide window shows the savings and the spending side by side, and a phone one at a time. */
export function ExpenseAnalysisScreen({ navigation, route }) {
  const text = words.findings;
  const today = useToday();
  const isWide = useIsWide();
  const analysis = useRead(readAnalysis, today);
  const view = route.params?.view === 'spending' ? 'spending' : 'savings';
  if (!analysis) return <Page wide title={text.title} />;

  if (analysis.expenseCount === 0) {
    const add = { label: words.expenses.add, icon: 'plus', onPress: () => navigation.navigate('ExpenseEditor') };
    return (
      <Page wide title={text.title}>
        <EmptyState icon="lightbulb-on-outline" {...text.empty} action={add} />
        <ImportButton style={styles.centred} />
      </Page>
    );
  }

  const spending = (isWide || view === 'spending') && (
    <>
      <SpendingCards today={today} />
      <OutlookCards today={today} analysis={analysis} />
    </>
  );
  const segments = !isWide && (
    <Segments
      label={text.title}
      options={views()}
      value={view}
      onChange={(next) => navigation.setParams({ view: next })}
    />
  );
  // The savings are hidden, not removed: a plan that opened again would spend another of the day's requests.
  const savings = (
    <Stack gap="md" style={!isWide && view === 'spending' && styles.hidden}>
      <Savings analysis={analysis} />
    </Stack>
  );
  return (
    <Page wide title={text.title}>
      {segments}
      <Columns
        first={
          <>
            {savings}
            {!isWide && spending}
          </>
        }
        second={isWide && spending}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  centred: { alignSelf: 'center' },
  hidden: { display: 'none' },
});
