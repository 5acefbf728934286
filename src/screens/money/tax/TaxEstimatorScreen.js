import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { Text } from '../../../components/Text.js';
import { Tiles } from '../../../components/Tiles.js';
import { deductionsCsv } from '../../../data/expenses/deductionsCsv.js';
import { read } from '../../../data/live.js';
import { readTaxYear } from '../../../data/money/tax.js';
import {
  daysOfFinancialYear,
  financialYearOf,
  isFinancialYear,
  stepFinancialYear,
} from '../../../domain/financialYear.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { periodText } from '../../../i18n/periodText.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { useToday } from '../../../stores/today.js';
import { DeductionLines } from '../expenses/DeductionLines.js';
import { TableCard } from './TableCard.js';
import { WorkingCard } from './WorkingCard.js';

function YearBanner({ year: { financialYear, incomeCents, deductionsCents, estimate, relief }, onStep }) {
  const text = words.tax;
  const tile = (label, cents, icon, tone) => ({ label, value: formatMoney(cents), icon, tone });
  return (
    <PeriodBanner title={text.year(financialYear)} steps={{ earlier: text.earlier, later: text.later, onStep }}>
      <Tiles
        tiles={[
          tile(text.income, incomeCents, 'arrow-down', 'secondary'),
          tile(text.deductions, deductionsCents, 'receipt-text-outline', 'tertiary'),
        ]}
      />
      <Tiles
        tiles={[
          tile(text.estimate, estimate.totalCents, 'bank-outline'),
          ...(relief ? [tile(text.likely, relief.likelyCents, 'trending-down', 'secondary')] : []),
        ]}
      />
      <Text centred tone="onPrimaryContainer">
        {periodText(daysOfFinancialYear(financialYear))}
      </Text>
    </PeriodBanner>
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

export function TaxEstimatorScreen({ navigation, route }) {
  const text = words.tax;
  const thisYear = financialYearOf(useToday());
  const financialYear = isFinancialYear(route.params?.year) ? route.params.year : thisYear;
  const year = useRead(readTaxYear, financialYear);
  const onStep = (steps) => navigation.setParams({ year: stepFinancialYear(financialYear, steps) });
  return (
    <Page wide title={text.title}>
      {year && (
        <Columns
          first={
            <>
              <YearBanner year={year} onStep={onStep} />
              <Notice tone="warning" icon="information-outline" text={`${text.notAdvice} ${text.soFar}`} />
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
