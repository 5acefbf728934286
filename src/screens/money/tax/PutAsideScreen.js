import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { WorkTypeChips } from '../../../components/GstCard.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { Text } from '../../../components/Text.js';
import { Tiles } from '../../../components/Tiles.js';
import { write } from '../../../data/live.js';
import { saveProfile } from '../../../data/profile.js';
import { formatDayAs, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { notifyError } from '../../../stores/toast.js';
import { useTaxYear } from './useTaxYear.js';

const Line = ({ cents, ...line }) => <AmountLine {...line} amount={formatMoney(cents)} />;

function SumCard({ year: { putAside: sum, abnCents, wagesCents, deductionsCents, gstCents, bas } }) {
  const text = words.putAside;
  const isCarried = sum.days < sum.yearDays;
  const pace = (cents) => isCarried && text.atPace(formatMoney(cents), sum.days);
  return (
    <Card title={words.tax.working} icon="calculator-variant-outline">
      <Line label={text.abnIncome} cents={abnCents} />
      <Line label={words.tax.deductions} cents={-deductionsCents} />
      <Line total label={text.profit} cents={sum.profitCents} />
      {wagesCents > 0 && <Line label={text.yearWages} note={pace(wagesCents)} cents={sum.yearWagesCents} />}
      {isCarried && <Line label={text.yearProfit} note={pace(sum.profitCents)} cents={sum.yearProfitCents} />}
      <Line total={!isCarried} label={text.addedTax} cents={sum.addedTaxCents} />
      {isCarried && (
        <Line total label={text.share} note={text.shareNote(sum.days, sum.yearDays)} cents={sum.taxCents} />
      )}
      {gstCents > 0 && <Line label={text.gst} note={text.gstNote} cents={gstCents} />}
      {bas.paidCents > 0 && <Line label={text.gstPaid} cents={-bas.paidCents} />}
      <Line total label={text.title} cents={sum.cents} tone="primary" />
    </Card>
  );
}

function BasCard({ year: { bas } }) {
  const text = words.putAside;
  const options = [
    { value: null, label: text.noBas },
    ...bas.quarters.map((day) => ({ value: day, label: text.basTo(formatDayAs(day, 'dayMonth')) })),
  ];
  const save = (day) => day !== bas.paidTo && write(saveProfile, { gst_paid_to: day }).catch(notifyError);
  return (
    <Card title={text.lastBas} icon="percent-outline">
      <Chips label={text.lastBas} options={options} value={bas.paidTo} onChange={save} />
    </Card>
  );
}

export function PutAsideScreen() {
  const text = words.putAside;
  const { year, banner } = useTaxYear();
  if (!year) return <Page wide title={text.title} />;
  const { putAside, companies } = year;
  const hasAbnWork = year.abnCents > 0 || year.gstCents > 0;
  const answer = (
    <>
      <PeriodBanner {...banner}>
        {putAside && (
          <Tiles tiles={[{ label: text.title, value: formatMoney(putAside.cents), icon: 'piggy-bank-outline' }]} />
        )}
        <Text centred tone="onPrimaryContainer">
          {!putAside ? text.askFirst : hasAbnWork ? text.soFar : text.wagesOnly}
        </Text>
      </PeriodBanner>
      {putAside && year.gstCents > 0 && year.bas.quarters.length > 0 && <BasCard year={year} />}
      {companies.length > 0 && (
        <Card title={text.howPaid} icon="domain">
          {companies.map((company) => (
            <WorkTypeChips key={company.id} company={company} />
          ))}
          <Text quiet>{text.clients}</Text>
        </Card>
      )}
    </>
  );
  const working = putAside && hasAbnWork && (
    <>
      <SumCard year={year} />
      <Notice tone="warning" icon="information-outline" text={words.tax.notAdvice} />
    </>
  );
  return (
    <Page wide title={text.title}>
      <Columns first={answer} second={working} />
    </Page>
  );
}
