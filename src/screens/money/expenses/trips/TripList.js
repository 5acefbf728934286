import { useNavigation } from '@react-navigation/native';
import { FlatList, StyleSheet } from 'react-native';
import { EmptyState } from '../../../../components/EmptyState.js';
import { Stack } from '../../../../components/layout.js';
import { ListRow } from '../../../../components/ListRow.js';
import { Notice } from '../../../../components/Notice.js';
import { listContentStyle } from '../../../../components/Page.js';
import { PeriodBanner } from '../../../../components/PeriodBanner.js';
import { Text } from '../../../../components/Text.js';
import { Tiles } from '../../../../components/Tiles.js';
import { readTripYear } from '../../../../data/expenses/trips.js';
import { financialYearOf, isFinancialYear, stepFinancialYear } from '../../../../domain/financialYear.js';
import { useRead } from '../../../../hooks/useRead.js';
import { formatDate, formatKm, formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { useToday } from '../../../../stores/today.js';
import { CarClaimNotices } from '../DeductionLines.js';
import { ListEntry } from '../list/ListEntry.js';

function YearClaim({ year: { financialYear, car }, onStep }) {
  const text = words.trips;
  const tiles = [
    { label: text.driven, value: formatKm(car?.metres ?? 0), icon: 'car' },
    { label: text.deduction, value: formatMoney(car?.cents ?? 0), icon: 'bank-outline', tone: 'secondary' },
  ];
  return (
    <Stack style={styles.header}>
      <PeriodBanner
        title={words.tax.year(financialYear)}
        steps={{ earlier: words.tax.earlier, later: words.tax.later, onStep }}
      >
        <Tiles tiles={tiles} />
        {car && (
          <Text centred tone="onPrimaryContainer">
            {text.claimSum(car)}
          </Text>
        )}
      </PeriodBanner>
      {car && <CarClaimNotices car={car} />}
      <Notice tone="quiet" text={text.whatCounts} />
    </Stack>
  );
}

/** `params.year` is the financial year. */
export function TripList({ params }) {
  const text = words.trips;
  const { navigate, setParams } = useNavigation();
  const thisYear = financialYearOf(useToday());
  const financialYear = isFinancialYear(params.year) ? params.year : thisYear;
  const year = useRead(readTripYear, financialYear);
  if (!year) return null;
  const onStep = (steps) => setParams({ year: stepFinancialYear(financialYear, steps) });
  return (
    <FlatList
      data={year.trips}
      renderItem={({ item, index }) => (
        <ListEntry isFirst={index === 0} isLast={index === year.trips.length - 1}>
          <ListRow
            icon="car"
            title={item.description || text.one}
            subtitle={formatDate(item.date)}
            right={<Text bold>{formatKm(item.metres)}</Text>}
            onPress={() => navigate('TripEditor', { id: item.id })}
          />
        </ListEntry>
      )}
      ListHeaderComponent={<YearClaim year={year} onStep={onStep} />}
      ListEmptyComponent={<EmptyState icon="car" {...text.empty} />}
      contentContainerStyle={[listContentStyle(), styles.noGaps]}
    />
  );
}

const styles = StyleSheet.create({
  noGaps: { gap: 0 },
  header: { gap: 12, marginBottom: 12 },
});
