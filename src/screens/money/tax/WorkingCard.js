import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { LEVY } from '../../../domain/data/taxYears.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { spanText } from './spanText.js';

const TakenOff = ({ label, cents }) => <AmountLine label={label} amount={formatMoney(-cents)} />;

/** The estimate, line by line. */
export function WorkingCard({ year: { incomeCents, deductionsCents, estimate, relief } }) {
  const text = words.tax;
  const taxable = formatMoney(estimate.taxableCents);
  return (
    <Card title={text.working} icon="calculator-variant-outline">
      <AmountLine label={text.income} amount={formatMoney(incomeCents)} />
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
      {relief?.levyCutCents > 0 && <TakenOff label={text.levyCut} cents={relief.levyCutCents} />}
      {relief?.offsetCents > 0 && <TakenOff label={text.offset} cents={relief.offsetCents} />}
      {relief && <AmountLine total label={text.likely} amount={formatMoney(relief.likelyCents)} />}
    </Card>
  );
}
