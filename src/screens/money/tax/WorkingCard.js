import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { LEVY } from '../../../domain/data/taxYears.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { spanText } from './spanText.js';

const TakenOff = ({ cents, ...line }) => <AmountLine {...line} amount={formatMoney(-cents)} />;

/** The estimate, line by line. */
export function WorkingCard({ year: { incomeCents, gstLeftOutCents, deductionsCents, estimate, likely, paid } }) {
  const text = words.tax;
  const taxable = formatMoney(estimate.taxableCents);
  return (
    <Card title={text.working} icon="calculator-variant-outline">
      <AmountLine
        label={text.income}
        note={gstLeftOutCents > 0 && words.gst.leftOut(formatMoney(gstLeftOutCents))}
        amount={formatMoney(incomeCents)}
      />
      <TakenOff label={text.deductions} cents={deductionsCents} />
      <AmountLine total label={text.taxable} amount={taxable} />
      {estimate.lines.map((line) => (
        <AmountLine
          key={line.fromCents}
          label={spanText(line)}
          note={text.part(line.percent, formatMoney(line.partCents))}
          amount={formatMoney(line.cents)}
        />
      ))}
      <AmountLine label={text.levy} note={text.part(LEVY.percent, taxable)} amount={formatMoney(estimate.levyCents)} />
      <AmountLine total label={text.estimate} amount={formatMoney(estimate.totalCents)} />
      {likely.cuts.map(({ kind, cents, deductionCents }) => (
        <TakenOff
          key={kind}
          label={text.cuts[kind]}
          note={deductionCents && text.notTaxed(formatMoney(deductionCents))}
          cents={cents}
        />
      ))}
      {likely.cuts.length > 0 && <AmountLine total label={text.likely} amount={formatMoney(likely.cents)} />}
      {paid.count > 0 && (
        <AmountLine label={text.paid} note={text.paidNote(paid.count)} amount={formatMoney(paid.cents)} />
      )}
      {paid.count > 0 && paid.leftCents !== null && (
        <AmountLine
          total
          label={paid.leftCents < 0 ? text.mayGetBack : text.leftToPay}
          amount={formatMoney(Math.abs(paid.leftCents))}
        />
      )}
    </Card>
  );
}
