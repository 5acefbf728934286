import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Columns } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { Text } from '../../../components/Text.js';
import { Tiles } from '../../../components/Tiles.js';
import { deductionsCsv } from '../../../data/expenses/deductionsCsv.js';
import { read } from '../../../data/live.js';
import { daysOfFinancialYear } from '../../../domain/financialYear.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { periodText } from '../../../i18n/periodText.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { DeductionLines } from '../expenses/DeductionLines.js';
import { TableCard } from './TableCard.js';
import { useTaxYear } from './useTaxYear.js';
import { WorkingCard } from './WorkingCard.js';

function YearBanner({ year: { financialYear, incomeCents, deductionsCents, estimate, likely }, banner }) {
  const text = words.tax;
  const tile = (label, cents, icon, tone) => ({ label, value: formatMoney(cents), icon, tone });
  return (
    <PeriodBanner {...banner}>
      <Tiles
        tiles={[
          tile(text.income, incomeCents, 'arrow-down', 'secondary'),
          tile(text.deductions, deductionsCents, 'receipt-text-outline', 'tertiary'),
        ]}
      />
      <Tiles
        tiles={[
          tile(text.estimate, estimate.totalCents, 'bank-outline'),
          ...(likely.cuts.length > 0 ? [tile(text.likely, likely.cents, 'trending-down', 'secondary')] : []),
        ]}
      />
      <Text centred tone="onPrimaryContainer">
        {periodText(daysOfFinancialYear(financialYear))}
      </Text>
    </PeriodBanner>
  );
}

function PutAsideRow({ year: { putAside, likely }, onPress }) {
  const text = words.putAside;
  return (
    <Card tight>
      <ListRow
        icon="piggy-bank-outline"
        title={putAside ? text.amount(formatMoney(putAside.cents)) : text.workOut}
        subtitle={putAside?.cents > likely.cents ? text.whyMore : text.hint}
        onPress={onPress}
      />
    </Card>
  );
}

function DeductionsCard({ year: { financialYear, deductions } }) {
  const text = words.tax;
  return (
    <Card title={text.byCategory} icon="receipt-text-outline">
      <DeductionLines deductions={deductions} />
      {deductions.car || deductions.categories.length > 0 ? (
        <ActionButton
          look="tonal"
          label={text.export}
          icon="tray-arrow-down"
          onPress={() => read(deductionsCsv, financialYear).then(handOverFile)}
        />
      ) : (
        <Text quiet>{text.noDeductions}</Text>
      )}
    </Card>
  );
}

export function TaxEstimatorScreen({ navigation }) {
  const text = words.tax;
  const { year, banner } = useTaxYear();
  return (
    <Page wide title={text.title}>
      {year && (
        <Columns
          first={
            <>
              <YearBanner year={year} banner={banner} />
              <Notice tone="warning" icon="information-outline" text={`${text.notAdvice} ${text.soFar}`} />
              <PutAsideRow year={year} onPress={() => navigation.navigate('PutAside', { year: year.financialYear })} />
              {year.table.preset === 'workingHoliday' && <Notice text={text.holidayLevy} />}
              <WorkingCard year={year} />
            </>
          }
          second={
            <>
              <DeductionsCard year={year} />
              <TableCard financialYear={year.financialYear} table={year.table} />
            </>
          }
        />
      )}
    </Page>
  );
}
